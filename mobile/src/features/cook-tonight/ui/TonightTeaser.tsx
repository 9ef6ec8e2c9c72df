import { router } from "expo-router";
import { useDeferredValue } from "react";
import { useTranslation } from "react-i18next";
import { ScrollView, StyleSheet } from "react-native";
import { useAccess } from "@/entities/member";
import { useLatestScan } from "@/entities/scan";
import { Button, Row, RowGroup, Section, SPACE } from "@/shared/ui";
import { useTonight } from "../model/use-tonight";
import { MealCard } from "./MealCard";

const TEASED_MEALS = 4;

const WHY_NONE = {
  ready: "teaser.nothing",
  loading: "searching",
  offline: "teaser.unavailable",
  failed: "teaser.unavailable",
} as const;

const openTonight = () => router.push("/tonight");

export function TonightTeaser() {
  const { t } = useTranslation("tonight");
  const { hasAccess } = useAccess();
  const hasScan = useLatestScan() !== undefined;
  // Choosing meals reads the whole recipe cache, so Home is drawn first.
  const isHomeDrawn = useDeferredValue(true, false);
  if (!hasAccess) return <WayIn caption={t("teaser.lapsed")} />;
  if (!hasScan) return <WayIn caption={t("teaser.noScan")} />;
  return isHomeDrawn ? <Carousel /> : <WayIn caption={t("searching")} />;
}

function WayIn({ caption }: { caption: string }) {
  const { t } = useTranslation("tonight");
  return (
    <Section title={t("teaser.title")}>
      <RowGroup>
        <Row icon="restaurant-outline" title={t("title")} caption={caption} onPress={openTonight} />
      </RowGroup>
    </Section>
  );
}

function Carousel() {
  const { t } = useTranslation("tonight");
  const { meals, status } = useTonight();
  if (meals.length === 0) return <WayIn caption={t(WHY_NONE[status])} />;
  return (
    <Section
      title={t("teaser.title")}
      aside={
        <Button
          compact
          variant="quiet"
          label={t("teaser.seeAll")}
          spokenLabel={t("teaser.seeAllSpoken")}
          onPress={openTonight}
          style={styles.seeAll}
        />
      }
    >
      <ScrollView
        horizontal
        showsHorizontalScrollIndicator={false}
        style={styles.strip}
        contentContainerStyle={styles.cards}
      >
        {meals.slice(0, TEASED_MEALS).map(meal => (
          <MealCard key={meal.recipe.id} meal={meal} compact />
        ))}
      </ScrollView>
    </Section>
  );
}

const styles = StyleSheet.create({
  seeAll: { margin: -SPACE.md },
  strip: { marginHorizontal: -SPACE.lg },
  cards: { paddingHorizontal: SPACE.lg, gap: SPACE.md },
});
