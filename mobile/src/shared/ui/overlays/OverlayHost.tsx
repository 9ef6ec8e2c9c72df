import { useTranslation } from "react-i18next";
import { Modal, ScrollView, View } from "react-native";
import { Button } from "../kit/Button";
import { Text } from "../kit/Text";
import { themed } from "../theme";
import { RADIUS, SPACE } from "../tokens/scales";
import { useOverlays } from "./overlay-store";
import { TapShield } from "./TapShield";
import { ToastBar } from "./ToastBar";

export function OverlayHost() {
  const { t } = useTranslation();
  const styles = useStyleSheet();
  const question = useOverlays(state => state.question);
  const isSheetOpen = useOverlays(state => state.openSheets > 0);
  return (
    <>
      {!isSheetOpen && <ToastBar />}
      <TapShield />
      {question && (
        <Modal
          transparent
          statusBarTranslucent
          aria-label={question.title}
          onRequestClose={() => question.answer(false)}
        >
          <View style={styles.scrim}>
            <View style={styles.dialog}>
              <ScrollView contentContainerStyle={styles.words}>
                <Text role="heading" variant="bar" centered>
                  {question.title}
                </Text>
                <Text variant="small" color="muted" centered>
                  {question.message}
                </Text>
              </ScrollView>
              <View style={styles.choices}>
                <Button
                  variant="quiet"
                  label={t("cancel")}
                  onPress={() => question.answer(false)}
                  style={styles.choice}
                />
                <View style={styles.hairline} />
                <Button
                  variant="destructive"
                  label={question.confirmLabel}
                  onPress={() => question.answer(true)}
                  style={styles.choice}
                />
              </View>
            </View>
          </View>
          <TapShield />
        </Modal>
      )}
    </>
  );
}

const useStyleSheet = themed(palette => ({
  scrim: { flex: 1, backgroundColor: palette.scrim, alignItems: "center", justifyContent: "center" },
  dialog: {
    width: "80%",
    maxWidth: 320,
    maxHeight: "80%",
    borderRadius: RADIUS.dialog,
    backgroundColor: palette.raised,
    overflow: "hidden",
  },
  words: { padding: SPACE.xl, gap: SPACE.sm },
  choices: { flexDirection: "row", borderTopWidth: 1, borderColor: palette.border },
  choice: { flex: 1, borderRadius: 0 },
  hairline: { width: 1, backgroundColor: palette.border },
}));
