import { boxCentre, type Position } from "@wassertrupp/domain/geo";
import type { Map } from "maplibre-gl";
import { STREET_ZOOM, UNCLUSTERED_ZOOM } from "../zooms";
import { lonLat, positionOf } from "./geometry";
import type { Framing, Insets, Scene, Viewport } from "./messages";

const NO_INSETS: Insets = { top: 0, right: 0, bottom: 0, left: 0 };

/** The insets plus a margin, shrunk where they would leave no room on a small screen. */
function paddingFor(map: Map, insets: Insets | null, margin: number): Insets {
  const { top, right, bottom, left } = insets ?? NO_INSETS;
  const room = Math.max(0, map.getContainer().clientHeight - bottom - 2 * margin - 64);
  return {
    top: Math.min(top, room) + margin,
    right: right + margin,
    bottom: bottom + margin,
    left: left + margin,
  };
}

/** From the middle of the canvas to the middle of its free part. */
function offsetFor(map: Map, insets: Insets | null): [number, number] {
  const { top, right, bottom, left } = paddingFor(map, insets, 0);
  return [(left - right) / 2, (top - bottom) / 2];
}

export function viewportOf(map: Map, insets: Insets | null): Viewport {
  const [[west, south], [east, north]] = map.getBounds().toArray();
  const { x, y } = map.project(map.getCenter());
  const [across, down] = offsetFor(map, insets);
  return {
    centre: positionOf(map.unproject([x + across, y + down])),
    zoom: map.getZoom(),
    box: [west, south, east, north],
  };
}

export function frame(map: Map, framing: Framing, insets: Insets | null, animate = true): void {
  if ("box" in framing) {
    const zoom =
      map.cameraForBounds([...framing.box], { padding: paddingFor(map, insets, 12) })?.zoom ?? 0;
    return frame(
      map,
      { centre: boxCentre(framing.box), zoom: Math.max(zoom, framing.minZoom ?? 0) },
      insets,
      false,
    );
  }
  const center = lonLat(framing.centre);
  map.easeTo({
    center,
    zoom: framing.zoom ?? map.getZoom(),
    offset: offsetFor(map, insets),
    // Gliding to a far place would load every tile on the way.
    duration:
      animate && map.areTilesLoaded() && map.getZoom() > 12 && map.getBounds().contains(center)
        ? 250
        : 0,
  });
}

export function zoomBy(map: Map, by: number, insets: Insets | null): void {
  const { centre, zoom } = viewportOf(map, insets);
  frame(map, { centre, zoom: zoom + by }, insets);
}

function isClear(map: Map, position: Position, { top, right, bottom, left }: Insets): boolean {
  const { clientWidth, clientHeight } = map.getCanvas();
  const { x, y } = map.project(lonLat(position));
  return x > left && x < clientWidth - right && y > top && y < clientHeight - bottom;
}

/** Moves the map only if the position is covered, out of view or seen from far away. */
export function reveal(map: Map, centre: Position, insets: Insets | null): void {
  if (map.getZoom() < UNCLUSTERED_ZOOM) return frame(map, { centre, zoom: STREET_ZOOM }, insets);
  if (!isClear(map, centre, paddingFor(map, insets, 28)) || map.isMoving())
    frame(map, { centre }, insets);
}

/** Takes the container's size. A rectangle that was wholly in view stays so. */
export function resize(map: Map, { rectangle: box, insets }: Scene): void {
  const corners = box
    ? [
        { lon: box[0], lat: box[1] },
        { lon: box[2], lat: box[3] },
      ]
    : [];
  const inView = (): boolean => corners.every((at) => isClear(map, at, insets ?? NO_INSETS));
  const wasInView = inView();
  map.resize();
  if (box && wasInView && !inView()) frame(map, { box }, insets);
}
