import type { Bbox } from "@wassertrupp/domain/geo";
import { useRef, useState, type ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { MapCanvas, type MapHandle } from "@/map/components/MapCanvas";
import type { Framing, Viewport } from "@/map/page/messages";
import { IconButton } from "@/ui/IconButton";
import { BAR_TEXT_SCALE, Text } from "@/ui/Text";
import { themed } from "@/ui/theme";

type Props = { start: Framing; held: Bbox[]; value: Bbox | null; onChange(box: Bbox): void };

/** Keeps the corners clear of the hint, the credit, the buttons and the phone's edge gestures. */
const INSETS = { top: 48, right: 16, bottom: 96, left: 16 };
const ABOVE_BUTTONS = 64;

/** Leaves the corners in view and within a finger's reach. */
function middleOf([west, south, east, north]: Bbox): Bbox {
  const [width, height] = [east - west, north - south];
  return [west + width * 0.12, south + height * 0.3, east - width * 0.12, north - height * 0.18];
}

export function RectanglePicker({ start, held, value, onChange }: Props): ReactNode {
  const { t } = useTranslation();
  const styles = useStyles();
  const map = useRef<MapHandle>(null);
  const view = useRef<Bbox>(null);
  const [drawing, setDrawing] = useState(false);

  function take(box: Bbox): void {
    setDrawing(false);
    onChange(box);
  }

  function follow({ box }: Viewport): void {
    view.current = box;
    if (!value) take(middleOf(box));
  }

  return (
    <View style={styles.picker}>
      <MapCanvas
        ref={map}
        start={start}
        insets={INSETS}
        creditBottom={ABOVE_BUTTONS}
        points={[]}
        boxes={held}
        rectangle={drawing ? null : value}
        drawing={drawing}
        onRectangle={take}
        onMoved={follow}
      />
      <Text
        variant="small"
        role="status"
        maxFontSizeMultiplier={BAR_TEXT_SCALE}
        style={styles.hint}
      >
        {t(drawing ? "areas.drawHint" : "areas.adjustHint")}
      </Text>
      <View style={styles.controls}>
        <IconButton
          floating
          icon={drawing ? "close" : "crop-outline"}
          label={t(drawing ? "areas.stopDrawing" : "areas.draw")}
          onPress={() => setDrawing(!drawing)}
        />
        <IconButton
          floating
          icon="scan-outline"
          label={t("areas.takeView")}
          onPress={() => view.current && take(middleOf(view.current))}
        />
        <View style={styles.gap} />
        <IconButton
          floating
          icon="remove"
          label={t("map.zoomOut")}
          onPress={() => map.current?.zoom(-1)}
        />
        <IconButton
          floating
          icon="add"
          label={t("map.zoomIn")}
          onPress={() => map.current?.zoom(1)}
        />
      </View>
    </View>
  );
}

const useStyles = themed((colors) => ({
  picker: { flex: 1, minHeight: 140, overflow: "hidden" },
  hint: {
    position: "absolute",
    alignSelf: "center",
    margin: 8,
    paddingHorizontal: 12,
    paddingVertical: 6,
    borderRadius: 16,
    backgroundColor: colors.card,
    boxShadow: colors.lift,
    pointerEvents: "none",
  },
  controls: {
    position: "absolute",
    left: 12,
    right: 12,
    bottom: 12,
    flexDirection: "row",
    gap: 8,
    pointerEvents: "box-none",
  },
  gap: { flex: 1, pointerEvents: "none" },
}));
