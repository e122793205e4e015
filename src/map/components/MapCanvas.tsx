import { GERMANY, intersectBoxes, type Bbox, type Position } from "@wassertrupp/domain/geo";
import { SOURCE_TYPES, type SourceType } from "@wassertrupp/domain/sources";
import { MIN_ZOOM } from "@wassertrupp/domain/tiles";
import {
  use,
  useCallback,
  useImperativeHandle,
  useLayoutEffect,
  useState,
  type ReactNode,
  type Ref,
} from "react";
import { useTranslation } from "react-i18next";
import { View, type StyleProp, type ViewStyle } from "react-native";
import { currentReplica } from "@/account/session";
import { device } from "@/device";
import type { MapHostHandle } from "@/device/types";
import { Empty } from "@/ui/States";
import { Text } from "@/ui/Text";
import { SchemeContext, themed } from "@/ui/theme";
import { useOutlines } from "../hooks/useOutlines";
import { useRevival } from "../hooks/useRevival";
import { MAP_PAGE } from "../page/html.generated";
import type { Framing, FromPage, Scene, Viewport } from "../page/messages";
import { createPageLink } from "../pageLink";

export type MapHandle = {
  frame(framing: Framing): void;
  /** Moves only if the position is covered or out of view. */
  reveal(position: Position): void;
  /** Centres it at the present zoom, unless the map is moving. */
  follow(position: Position): void;
  zoom(by: number): void;
};

type Props = Partial<Omit<Scene, "scheme" | "outlines">> & {
  ref?: Ref<MapHandle>;
  /** The page opens here once it has loaded and this is known; until then the handle does nothing. */
  start: Framing | null;
  types?: readonly SourceType[];
  /** A picture that takes no gestures. */
  still?: boolean;
  /** Where the credit stands, if not on the bottom inset. */
  creditBottom?: number;
  style?: StyleProp<ViewStyle>;
  onMoved?(viewport: Viewport, byUser: boolean): void;
  onTap?(sourceIds: string[]): void;
  onLongPress?(position: Position): void;
  onPin?(position: Position): void;
  onRectangle?(box: Bbox): void;
};

export function MapCanvas({ ref, start, types = SOURCE_TYPES, still, ...props }: Props): ReactNode {
  const { t } = useTranslation();
  const styles = useStyles();
  const scheme = use(SchemeContext);
  const [link] = useState(() => createPageLink(currentReplica()));
  const [farView, setFarView] = useState<Bbox | null>(null);
  const outlines = useOutlines(farView);
  const { life, givenUp, revive, tryAgain } = useRevival();
  const attach = useCallback((host: MapHostHandle) => link.attach(host.post), [link]);

  useLayoutEffect(() => {
    const { insets = null, points = null, user = null, incident = null, chosen = null } = props;
    const { pin = null, rectangle = null, drawing = null, boxes = null } = props;
    const scene = {
      scheme,
      outlines,
      insets,
      points,
      user,
      incident,
      chosen,
      pin,
      rectangle,
      drawing,
      boxes,
    };
    link.show({ scene, start, types });
  });

  useImperativeHandle(ref, () => ({
    frame: (framing) => link.send({ type: "frame", framing }),
    reveal: (position) => link.send({ type: "reveal", position }),
    follow: (position) => link.send({ type: "follow", position }),
    zoom: (by) => link.send({ type: "zoom", by }),
  }));

  function receive(text: string): void {
    const message = JSON.parse(text) as FromPage;
    link.receive(message);
    if (message.type === "broken") revive();
    if (message.type === "tap") props.onTap?.(message.ids);
    if (message.type === "longPress") props.onLongPress?.(message.position);
    if (message.type === "pin") props.onPin?.(message.position);
    if (message.type === "rectangle") props.onRectangle?.(message.box);
    if (message.type !== "moved") return;
    setFarView(
      message.viewport.zoom < MIN_ZOOM ? intersectBoxes(message.viewport.box, GERMANY) : null,
    );
    props.onMoved?.(message.viewport, message.byUser);
  }

  const { top = 0, bottom = 0, left = 0 } = props.insets ?? {};
  return (
    <View style={[styles.map, still && styles.still, props.style]}>
      {givenUp ? (
        <View style={[styles.failed, { top, bottom, left }]}>
          <Empty
            icon="map-outline"
            title={t("map.broken")}
            action={{ label: t("common.retry"), onPress: tryAgain }}
          />
        </View>
      ) : (
        <device.MapHost
          key={life}
          ref={attach}
          html={MAP_PAGE}
          label={t("map.label")}
          onMessage={receive}
          onGone={revive}
        />
      )}
      <Text
        color="quiet"
        allowFontScaling={false}
        style={[styles.credit, { bottom: props.creditBottom ?? bottom, left }]}
      >
        {t(farView ? "map.boundaryCredit" : "map.credit")}
      </Text>
    </View>
  );
}

const useStyles = themed((colors) => ({
  map: { flexGrow: 1, overflow: "hidden", backgroundColor: colors.page },
  still: { pointerEvents: "none" },
  failed: { position: "absolute", right: 0 },
  credit: {
    position: "absolute",
    margin: 8,
    paddingHorizontal: 6,
    borderRadius: 8,
    fontSize: 11,
    lineHeight: 16,
    backgroundColor: colors.card,
    opacity: 0.9,
    pointerEvents: "none",
  },
}));
