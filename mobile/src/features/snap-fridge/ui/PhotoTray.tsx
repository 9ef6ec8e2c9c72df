import { useTranslation } from "react-i18next";
import { ScrollView, View } from "react-native";
import { Icon, RADIUS, SIZE, SPACE, Text, themed, Touchable } from "@/shared/ui";
import { takeMore } from "../model/open-camera";
import { hasRoom, useSession } from "../model/session";
import { Thumbnail } from "./Thumbnail";

/** A scan's photos, and an empty place for the next. */
export function PhotoTray({ shownId, onShow }: { shownId?: number | undefined; onShow?: (id: number) => void }) {
  const { t } = useTranslation("camera");
  const styles = useStyleSheet();
  const photos = useSession(session => session.photos);
  const isAlone = photos.length < 2;
  const add = (
    <Touchable aria-label={t("more.add")} onPress={takeMore} style={styles.add}>
      {isAlone && (
        <Text variant="smallStrong" color="accentText" style={styles.words}>
          {t("more.add")}
        </Text>
      )}
      <View style={styles.place}>
        <Icon name="add" size={24} color="accentText" />
      </View>
    </Touchable>
  );
  if (isAlone) return add;
  return (
    <ScrollView horizontal style={styles.tray} contentContainerStyle={styles.thumbnails}>
      {photos.map((photo, place) => (
        <Thumbnail
          key={photo.id}
          photo={photo}
          number={place + 1}
          isShown={photo.id === shownId}
          action={photo.reply && onShow && { kind: "show", onPress: () => onShow(photo.id) }}
        />
      ))}
      {hasRoom(photos) && add}
    </ScrollView>
  );
}

const useStyleSheet = themed(palette => ({
  add: { flexDirection: "row", alignItems: "center", gap: SPACE.sm },
  words: { flexShrink: 1, maxWidth: 170, textAlign: "right" },
  place: {
    width: SIZE.button,
    height: SIZE.button,
    alignItems: "center",
    justifyContent: "center",
    borderRadius: RADIUS.control,
    borderWidth: 1.5,
    borderStyle: "dashed",
    borderColor: palette.accentGraphic,
  },
  tray: { flexGrow: 0, maxWidth: "100%" },
  thumbnails: { gap: SPACE.xs },
}));
