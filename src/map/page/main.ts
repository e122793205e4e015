import { Map, type LayerSpecification, type StyleSpecification } from "maplibre-gl";
import { PALETTES, type Scheme } from "@/ui/palette";
import { listen, tell } from "./bridge";
import { frame, resize, reveal, viewportOf, zoomBy } from "./camera";
import { boxFeature, draw } from "./geometry";
import { watchGestures } from "./gestures";
import { paintMissingImages } from "./images";
import type { Scene, ToPage } from "./messages";
import { outlineFeatures, overlayFeatures } from "./overlay";
import { showPin } from "./pin";
import { drawPoints, fetchCells, forgetCells } from "./points";
import { allowDrawing, showRectangle } from "./rectangle";
import { styleFor } from "./style";
import { reportDamagedTiles, retryTiles, TILE_URL } from "./tiles";

/** Filled in by scripts/buildMapPage.ts. */
declare const BASE_LAYERS: Record<Scheme, LayerSpecification[]>;

window.addEventListener("error", ({ error }) => error && tell({ type: "broken" }));

// The map starts on a guess at the scheme, to be warm by the time the app has said what to show.
const scene = {
  scheme: matchMedia("(prefers-color-scheme: dark)").matches ? "dark" : "light",
} as Scene;

function currentStyle(): StyleSpecification {
  document.body.style.setProperty("--action", PALETTES[scene.scheme].action);
  return styleFor(scene.scheme, BASE_LAYERS[scene.scheme], TILE_URL);
}

const map = new Map({
  container: "map",
  style: currentStyle(),
  minZoom: 4,
  maxZoom: 19,
  attributionControl: false,
  renderWorldCopies: false,
  validateStyle: false,
  trackResize: false,
  fadeDuration: 0,
  dragRotate: false,
  touchPitch: false,
});
map.touchZoomRotate.disableRotation();
map.keyboard.disableRotation();

// Behind another screen a browser gives the page no size; the map then keeps the one it had.
const sized = new Promise((resolve) => {
  new ResizeObserver(
    ([{ contentRect }]) => contentRect.width > 0 && resolve(resize(map, scene)),
  ).observe(map.getContainer());
});

async function refreshPoints(): Promise<void> {
  const points = scene.points ? null : await fetchCells(map);
  if (points && !scene.points) drawPoints(map, points);
}

function show(changes: Partial<Scene>): void {
  const restyled = changes.scheme && changes.scheme !== scene.scheme;
  Object.assign(scene, changes);
  if (restyled) {
    map.setStyle(currentStyle(), { validate: false });
    obey({ type: "stalePoints", positions: null });
  }

  const any = (...parts: (keyof Scene)[]): boolean =>
    restyled || parts.some((part) => part in changes);
  if (any("user", "incident", "chosen")) draw(map, "overlay", overlayFeatures(scene));
  if (any("outlines")) draw(map, "outlines", outlineFeatures(scene));
  if (any("boxes")) draw(map, "boxes", scene.boxes?.map(boxFeature) ?? []);
  if (any("rectangle")) showRectangle(map, scene.rectangle);
  if (any("drawing")) allowDrawing(map, Boolean(scene.drawing));
  if (any("pin")) showPin(map, scene.pin);
  if (any("points") && scene.points) drawPoints(map, scene.points);
}

function open(message: ToPage & { type: "open" }): void {
  map.on("move", refreshPoints);
  map.on("moveend", ({ originalEvent }) =>
    tell({
      type: "moved",
      viewport: viewportOf(map, scene.insets),
      byUser: Boolean(originalEvent),
    }),
  );
  map.on("render", () => document.body.setAttribute("aria-busy", "true"));
  map.on("idle", () => document.body.setAttribute("aria-busy", "false"));
  scene.insets = message.scene.insets;
  frame(map, message.framing, scene.insets, false);
  // Asks for the tiles now, not a frame later.
  map.redraw();
  show(Object.fromEntries(Object.entries(message.scene).filter(([, part]) => part)));
}

function obey(message: ToPage): void {
  switch (message.type) {
    case "open":
      return open(message);
    case "scene":
      return show(message.changes);
    case "stalePoints":
      forgetCells(message.positions);
      return void refreshPoints();
    case "frame":
      return frame(map, message.framing, scene.insets);
    case "reveal":
      return reveal(map, message.position, scene.insets);
    case "zoom":
      return zoomBy(map, message.by, scene.insets);
    case "follow":
      if (!map.isMoving()) frame(map, { centre: message.position }, scene.insets);
      return;
    case "retryTiles":
      return retryTiles(map);
  }
}

paintMissingImages(map);
reportDamagedTiles(map);
watchGestures(map);
map.on("webglcontextlost", () => tell({ type: "broken" }));
listen(obey);
void Promise.all([sized, map.once("style.load")]).then(() => tell({ type: "ready" }));
