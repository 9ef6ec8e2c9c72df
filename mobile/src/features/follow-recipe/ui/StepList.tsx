import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { RADIUS, Section, SPACE, themed, Text } from "@/shared/ui";

export function StepList({ steps }: { steps: readonly string[] }) {
  const { t } = useTranslation("recipe");
  const styles = useStyleSheet();
  return (
    <Section title={t("steps.title")}>
      {steps.length === 0 ? (
        <Text color="muted">{t("steps.none")}</Text>
      ) : (
        <View role="list" style={styles.list}>
          {steps.map((step, index) => (
            <View key={index} role="listitem" accessible style={styles.step}>
              <View style={styles.number}>
                <Text variant="smallStrong" color="accentText">
                  {index + 1}
                </Text>
              </View>
              <Text style={styles.words}>{step}</Text>
            </View>
          ))}
        </View>
      )}
    </Section>
  );
}

const useStyleSheet = themed(palette => ({
  list: { gap: SPACE.lg },
  step: { flexDirection: "row", alignItems: "flex-start", gap: SPACE.md },
  number: {
    minWidth: 26,
    minHeight: 26,
    borderRadius: RADIUS.round,
    backgroundColor: palette.accentTint,
    alignItems: "center",
    justifyContent: "center",
  },
  words: { flex: 1 },
}));
