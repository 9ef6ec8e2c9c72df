import { PHOTOS_PER_SCAN } from "@fridge/core";
import { useTranslation } from "react-i18next";
import { ScrollView, View } from "react-native";
import { haptics } from "@/shared/lib/haptics";
import { Icon, IconButton, RADIUS, SIZE, SPACE, Text, themed, Touchable } from "@/shared/ui";
import { dropPhoto, type Setback } from "../model/session";
import type { PhotoSource } from "../model/use-photo-source";
import { Thumbnail } from "./Thumbnail";
import { useSetbackWords } from "./use-setback-words";

function WhyLeftOut({ number, setback }: { number: number; setback: Setback }) {
  const { t } = useTranslation("camera");
  const styles = useStyleSheet();
  const reason = useSetbackWords(setback);
  return (
    <View role="alert" style={styles.strip}>
      <Icon name="alert-circle" color="onNightAccent" />
      <Text variant="small" color="onNight" style={styles.words}>
        {t("more.notAddedBecause", { number, reason })}
      </Text>
    </View>
  );
}

/** The camera's switch for taking several photos, which becomes their strip once there is one. */
export function SeveralPhotos({ source }: { source: PhotoSource }) {
  const { t } = useTranslation("camera");
  const styles = useStyleSheet();
  const { taken, takesSeveral, purpose } = source;
  if (purpose === "retake") return null;

  if (taken.length === 0) {
    const ink = takesSeveral ? "onAccent" : "onNight";
    return (
      <Touchable
        role="checkbox"
        aria-checked={takesSeveral}
        onPress={() => {
          haptics.select();
          source.toggleSeveral();
        }}
        style={[styles.toggle, takesSeveral && styles.orange]}
      >
        <Icon name={takesSeveral ? "checkmark" : "copy-outline"} color={ink} />
        <Text variant="smallStrong" color={ink} style={styles.words}>
          {t(purpose ? "more.several" : "more.add")}
        </Text>
      </Touchable>
    );
  }
  const leftOut = taken.findLast(({ setback }) => setback);
  return (
    <View style={styles.stack}>
      {leftOut?.setback && <WhyLeftOut number={taken.indexOf(leftOut) + 1} setback={leftOut.setback} />}
      <View style={styles.strip}>
        <ScrollView horizontal contentContainerStyle={styles.thumbnails}>
          {taken.map((photo, place) => (
            <Thumbnail
              key={photo.id}
              photo={photo}
              number={place + 1}
              action={{ kind: "remove", onPress: () => dropPhoto(photo.id) }}
            />
          ))}
        </ScrollView>
        {!purpose && (
          <Text variant="caption" color="onNight">
            {t("more.count", { taken: taken.length, most: PHOTOS_PER_SCAN })}
          </Text>
        )}
        <IconButton
          icon="checkmark"
          color="onAccent"
          label={t("more.finish", { count: taken.length })}
          onPress={() => !source.isBusy && source.finish()}
          style={styles.orange}
        />
      </View>
    </View>
  );
}

const useStyleSheet = themed(palette => ({
  toggle: {
    minHeight: SIZE.touch,
    maxWidth: "100%",
    alignSelf: "center",
    paddingHorizontal: SPACE.lg,
    paddingVertical: SPACE.xs,
    flexDirection: "row",
    alignItems: "center",
    gap: SPACE.sm,
    borderRadius: RADIUS.round,
    backgroundColor: palette.toast,
  },
  words: { flexShrink: 1 },
  orange: { backgroundColor: palette.accent },
  stack: { gap: SPACE.xs },
  strip: {
    padding: SPACE.sm,
    flexDirection: "row",
    alignItems: "center",
    gap: SPACE.sm,
    borderRadius: RADIUS.card,
    backgroundColor: palette.toast,
  },
  thumbnails: { gap: SPACE.sm },
}));
