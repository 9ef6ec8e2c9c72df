import { Image } from "expo-image";
import { useTranslation } from "react-i18next";
import { StyleSheet } from "react-native";
import type { Scan } from "@/entities/scan";
import { Button, RADIUS, Sheet, Text } from "@/shared/ui";
import { CARD_PIXELS } from "../model/card-size";

interface SaveCardSheetProps {
  scan: Scan;
  png: string;
  save: () => void;
  onClose: () => void;
}

/** For browsers that cannot share a picture. */
export function SaveCardSheet({ scan, png, save, onClose }: SaveCardSheetProps) {
  const { t } = useTranslation("score");
  return (
    <Sheet
      title={t("share.sheet")}
      onClose={onClose}
      footer={<Button icon="download-outline" label={t("share.save")} onPress={save} />}
    >
      <Image
        source={{ uri: `data:image/png;base64,${png}` }}
        accessibilityLabel={t("share.picture", { score: scan.overall, commentary: scan.commentary })}
        cachePolicy="none"
        style={styles.picture}
      />
      <Text variant="small" color="muted" centered>
        {t("share.hold")}
      </Text>
    </Sheet>
  );
}

const styles = StyleSheet.create({
  picture: {
    width: "100%",
    maxWidth: 400,
    aspectRatio: CARD_PIXELS.width / CARD_PIXELS.height,
    alignSelf: "center",
    borderRadius: RADIUS.card,
  },
});
