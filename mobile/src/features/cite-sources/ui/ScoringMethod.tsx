import { ratingsSchema, RUBRIC_RULES } from "@fridge/core";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { RowGroup, SPACE, Text } from "@/shared/ui";

export function ScoringMethod() {
  const { t } = useTranslation(["sources", "common"]);
  return (
    <RowGroup>
      <View style={styles.part}>
        <Text variant="strong">{t("scoring.overall")}</Text>
        <Text variant="smallStrong" color="accentText">
          {t("scoring.formula")}
        </Text>
        <Text variant="small" color="muted">
          {t("scoring.rounding")}
        </Text>
      </View>
      {ratingsSchema.keyof().options.map(rating => (
        <View key={rating} style={styles.part}>
          <Text variant="strong">{t(`common:ratings.${rating}`)}</Text>
          {RUBRIC_RULES[rating].map(rule => (
            <Text key={rule} variant="small" color="muted">
              {rule}
            </Text>
          ))}
        </View>
      ))}
    </RowGroup>
  );
}

const styles = StyleSheet.create({ part: { padding: SPACE.lg, gap: SPACE.sm } });
