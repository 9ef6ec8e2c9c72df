import { DIETS } from "@fridge/core";
import { useTranslation } from "react-i18next";
import { Platform } from "react-native";
import { openWebLink } from "@/shared/lib/navigation";
import { Notice, Row, RowGroup, Screen, Section, Text } from "@/shared/ui";
import { ScoringMethod } from "./ScoringMethod";

const RECIPE_SOURCES = [
  { key: "spoonacular", url: "https://spoonacular.com/food-api" },
  { key: "house", url: null },
  { key: "usda", url: "https://fdc.nal.usda.gov/" },
  { key: "foodKeeper", url: "https://www.foodsafety.gov/keep-food-safe/foodkeeper-app" },
] as const;

const FLUENT_EMOJI = "https://github.com/microsoft/fluentui-emoji";
const HEIC_DECODER = "https://github.com/catdad-experiments/libheif-js";

export function SourcesScreen() {
  const { t } = useTranslation(["sources", "common", "taste"]);
  return (
    <Screen title={t("common:sources")}>
      <Notice title={t("disclaimer")} detail={t("common:disclaimer")} />
      <Section title={t("finding.title")}>
        <Text>{t("finding.model")}</Text>
        <Text variant="small" color="muted">
          {t("finding.other")}
        </Text>
      </Section>
      <Section title={t("scoring.title")}>
        <ScoringMethod />
      </Section>
      <Section title={t("recipes.title")}>
        <RowGroup>
          {RECIPE_SOURCES.map(({ key, url }) => (
            <Row
              key={key}
              title={t(`recipes.${key}.name`)}
              caption={t(`recipes.${key}.detail`)}
              onPress={url ? () => openWebLink(url) : undefined}
            />
          ))}
        </RowGroup>
      </Section>
      <Section title={t("diets.title")}>
        <RowGroup>
          {DIETS.map(diet => (
            <Row key={diet} title={t(`taste:diets.${diet}.name`)} caption={t(`taste:diets.${diet}.definition`)} />
          ))}
        </RowGroup>
        <Notice tone="warning" title={t("diets.allergies")} detail={t("diets.allergiesDetail")} />
      </Section>
      <Section title={t("art.title")}>
        <RowGroup>
          <Row title={t("art.name")} caption={t("art.detail")} onPress={() => openWebLink(FLUENT_EMOJI)} />
        </RowGroup>
      </Section>
      <Section title={t("privacy.title")}>
        <Text>{t("privacy.photo")}</Text>
        <Text>{t("privacy.data")}</Text>
      </Section>
      {Platform.OS === "web" && (
        <RowGroup>
          <Row title={t("heic.name")} caption={t("heic.detail")} onPress={() => openWebLink(HEIC_DECODER)} />
        </RowGroup>
      )}
    </Screen>
  );
}
