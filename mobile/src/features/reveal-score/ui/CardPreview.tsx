import { Image } from "expo-image";
import { useTranslation } from "react-i18next";
import { ActivityIndicator, useWindowDimensions, View } from "react-native";
import type { Scan } from "@/entities/scan";
import { Button, Chip, Notice, RADIUS, Sheet, SPACE, Text, themed, usePalette } from "@/shared/ui";
import { CARD_SIZES, wordsOnCard } from "../model/card";
import type { Sharing } from "../model/use-share-card";

/** The sheet's heading, choice and button, and the gap above it. */
const AROUND = 300;

/** The card as it will be sent, in either size. A browser that cannot share a picture saves it from here. */
export function CardPreview({ scan, sharing }: { scan: Scan; sharing: Sharing }) {
  const { t } = useTranslation("score");
  const styles = useStyleSheet();
  const palette = usePalette();
  const screen = useWindowDimensions();
  const { size, png, drawing, savesInstead } = sharing;
  // One height suits both sizes, so that the choice stays under the thumb.
  const widest = Math.min(screen.width - 2 * SPACE.lg, 400);
  const height = Math.max(
    200,
    Math.min(screen.height - AROUND, (widest * CARD_SIZES.post.height) / CARD_SIZES.post.width),
  );
  const frame = [styles.picture, { height, width: (height * CARD_SIZES[size].width) / CARD_SIZES[size].height }];
  const action = !png && !drawing ? "words" : savesInstead ? "save" : "send";
  return (
    <Sheet
      title={t("share.sheet")}
      onClose={sharing.closePreview}
      footer={
        <Button
          icon={action === "save" ? "download-outline" : "share-outline"}
          label={t(`share.${action}`)}
          busy={Boolean(drawing)}
          onPress={sharing.sendPreviewed}
        />
      }
    >
      <View style={styles.sizes}>
        {(["post", "story"] as const).map(option => (
          <Chip
            key={option}
            label={t(`share.sizes.${option}`)}
            chosen={option === size}
            onPress={() => option !== size && sharing.preview(option)}
          />
        ))}
      </View>
      {png ? (
        <Image
          source={{ uri: `data:image/png;base64,${png}` }}
          accessibilityLabel={t("share.picture", { score: scan.overall, commentary: wordsOnCard(scan) })}
          cachePolicy="none"
          style={frame}
        />
      ) : drawing ? (
        <View style={frame}>
          <ActivityIndicator aria-hidden color={palette.muted} />
        </View>
      ) : (
        <Notice tone="warning" title={t("share.noPicture")} />
      )}
      {savesInstead && (
        <Text variant="small" color="muted" centered>
          {t("share.hold")}
        </Text>
      )}
    </Sheet>
  );
}

const useStyleSheet = themed(palette => ({
  sizes: { flexDirection: "row", flexWrap: "wrap", justifyContent: "center", gap: SPACE.sm },
  picture: {
    alignSelf: "center",
    justifyContent: "center",
    borderRadius: RADIUS.card,
    borderWidth: 1,
    borderColor: palette.border,
    backgroundColor: palette.inset,
  },
}));
