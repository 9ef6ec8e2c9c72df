import { useTranslation } from "react-i18next";
import { ActivityIndicator, StyleSheet, View } from "react-native";
import { PhotoImage } from "@/entities/scan";
import { Icon, RADIUS, SIZE, Text, themed, Touchable, usePalette } from "@/shared/ui";
import { isWaiting, type TakenPhoto } from "../model/session";

interface ThumbnailProps {
  photo: TakenPhoto;
  number: number;
  /** What a tap does. Without it the thumbnail only shows how far its photo has got. */
  action?: { kind: "remove" | "show"; onPress: () => void } | undefined;
  isShown?: boolean;
}

export function Thumbnail({ photo, number, action, isShown }: ThumbnailProps) {
  const { t } = useTranslation("camera");
  const styles = useStyleSheet();
  const { onNight } = usePalette();
  const state = isWaiting(photo) ? "waiting" : photo.reply ? "scanned" : "failed";
  const label = t(`thumbnail.${state}`, { number });
  const face = (
    <>
      <PhotoImage photo={photo} style={StyleSheet.absoluteFill} />
      {state !== "scanned" && (
        <View style={[StyleSheet.absoluteFill, styles.veil]}>
          {state === "waiting" ? (
            <ActivityIndicator color={onNight} aria-hidden />
          ) : (
            <Icon name="alert-circle" color="onNightAccent" />
          )}
        </View>
      )}
      <Text variant="caption" color="onNight" allowFontScaling={false} style={[styles.badge, styles.number]}>
        {number}
      </Text>
      {action?.kind === "remove" && (
        <View style={[styles.badge, styles.cross]}>
          <Icon name="close" size={16} color="onNight" />
        </View>
      )}
    </>
  );
  if (!action) {
    return (
      <View accessible role="img" aria-label={label} style={styles.tile}>
        {face}
      </View>
    );
  }
  return (
    <Touchable
      aria-label={t(`thumbnail.${action.kind}`, { photo: label })}
      aria-current={isShown}
      onPress={action.onPress}
      style={[styles.tile, isShown && styles.shown]}
    >
      {face}
    </Touchable>
  );
}

const useStyleSheet = themed(palette => ({
  tile: {
    width: SIZE.button,
    height: SIZE.button,
    borderRadius: RADIUS.control,
    overflow: "hidden",
    backgroundColor: palette.toast,
  },
  shown: { borderWidth: 3, borderColor: palette.accentGraphic },
  veil: { alignItems: "center", justifyContent: "center", backgroundColor: palette.nightGlass },
  badge: { position: "absolute", backgroundColor: palette.toast },
  number: { left: 0, bottom: 0, paddingHorizontal: 4, borderTopRightRadius: RADIUS.badge },
  cross: { right: 0, top: 0, borderBottomLeftRadius: RADIUS.badge },
}));
