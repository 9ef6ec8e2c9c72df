import { isHouseRecipe, type Recipe } from "@fridge/core";
import { router } from "expo-router";
import { useTranslation } from "react-i18next";
import { isWebLink, openWebLink } from "@/shared/lib/navigation";
import { Row, RowGroup, Section, Text } from "@/shared/ui";

export function Credits({ recipe }: { recipe: Recipe }) {
  const { t } = useTranslation(["recipe", "common"]);
  const { sourceName, sourceUrl } = recipe;
  const link = isWebLink(sourceUrl) ? sourceUrl : undefined;
  const site = link?.split("/")[2];
  return (
    <Section title={t("credit.title")}>
      <RowGroup>
        <Row
          icon={link ? "open-outline" : "book-outline"}
          title={sourceName ?? site ?? t("credit.unnamed")}
          caption={isHouseRecipe(recipe) ? undefined : t("credit.provider")}
          onPress={link ? () => openWebLink(link) : undefined}
        />
        <Row
          icon="information-circle-outline"
          title={t("common:sources")}
          caption={t("credit.sources")}
          onPress={() => router.push("/sources")}
        />
      </RowGroup>
      <Text variant="caption" color="muted">
        {t("common:disclaimer")}
      </Text>
    </Section>
  );
}
