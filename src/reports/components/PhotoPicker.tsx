import { MAX_PHOTOS } from "@wassertrupp/domain/reports";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { Button } from "@/ui/Button";
import { Inline, SideBySide } from "@/ui/Flex";
import { Icon } from "@/ui/Icon";
import { Section } from "@/ui/Section";
import { themed } from "@/ui/theme";
import { Touchable } from "@/ui/Touchable";
import type { FormPhotos } from "../hooks/useFormPhotos";
import { photoUri } from "../photos";
import { Thumbnail } from "./Thumbnail";

export function PhotoPicker({ photos, add, remove }: FormPhotos): ReactNode {
  const { t } = useTranslation();
  const styles = useStyles();
  return (
    <Section title={t("reports.form.photos", { taken: photos.length, max: MAX_PHOTOS })}>
      {photos.length > 0 && (
        <Inline>
          {photos.map((photo, index) => (
            <Thumbnail key={photo.path} uri={photoUri(photo.bytes)}>
              <Touchable
                aria-label={t("reports.form.removePhoto", { number: index + 1 })}
                onPress={() => remove(photo)}
                style={styles.corner}
              >
                <View style={styles.disc}>
                  <Icon name="close" size={20} color="text" />
                </View>
              </Touchable>
            </Thumbnail>
          ))}
        </Inline>
      )}
      {photos.length < MAX_PHOTOS && (
        <SideBySide basis={130}>
          <Button
            variant="secondary"
            icon="camera-outline"
            label={t("reports.form.camera")}
            onPress={() => add("camera")}
          />
          <Button
            variant="secondary"
            icon="image-outline"
            label={t("reports.form.library")}
            onPress={() => add("library")}
          />
        </SideBySide>
      )}
    </Section>
  );
}

const useStyles = themed((colors) => ({
  corner: { position: "absolute", top: 0, right: 0, width: 48, height: 48, alignItems: "flex-end" },
  disc: { margin: 4, padding: 4, borderRadius: 14, backgroundColor: colors.card },
}));
