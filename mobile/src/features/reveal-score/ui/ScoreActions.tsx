import { router } from "expo-router";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { Button, IconButton, RADIUS, SIZE, SPACE, themed } from "@/shared/ui";
import type { Sharing } from "../model/use-share-card";

export function ScoreActions({ sharing, canCook }: { sharing: Sharing; canCook: boolean }) {
  const { t } = useTranslation("score");
  const styles = useStyleSheet();
  return (
    <View style={styles.actions}>
      <View style={styles.share}>
        <Button
          icon="share-outline"
          label={t("share.button")}
          busy={sharing.drawing?.isToSend === true}
          onPress={sharing.share}
          style={styles.send}
        />
        <IconButton
          icon="eye-outline"
          color="onAccent"
          label={t("share.preview")}
          onPress={sharing.preview}
          style={styles.preview}
        />
      </View>
      {canCook && (
        <Button
          variant="outline"
          label={t("cookTonight")}
          onPress={() => router.push("/tonight")}
          style={styles.cook}
        />
      )}
    </View>
  );
}

const useStyleSheet = themed(palette => ({
  actions: { flexDirection: "row", flexWrap: "wrap", gap: SPACE.sm },
  share: { flexGrow: 2, flexDirection: "row", gap: 2 },
  send: { flexGrow: 1, paddingHorizontal: SPACE.sm, borderTopRightRadius: 0, borderBottomRightRadius: 0 },
  preview: {
    width: SIZE.button,
    height: "auto",
    borderRadius: 0,
    borderTopRightRadius: RADIUS.control,
    borderBottomRightRadius: RADIUS.control,
    backgroundColor: palette.accent,
  },
  cook: { flexGrow: 1, paddingHorizontal: SPACE.sm },
}));
