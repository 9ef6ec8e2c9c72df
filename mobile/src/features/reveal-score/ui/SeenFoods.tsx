import { readFood } from "@fridge/core";
import { router } from "expo-router";
import { useTranslation } from "react-i18next";
import type { Scan } from "@/entities/scan";
import { Chip, ChipWrap, Row, RowGroup, Section } from "@/shared/ui";

/** The foods of a scan that is history. What has changed since is told to the kitchen. */
export function SeenFoods({ scan, leadsToKitchen }: { scan: Scan; leadsToKitchen: boolean }) {
  const { t } = useTranslation("score");
  return (
    <>
      {scan.items.length > 0 && (
        <Section title={t("foods.seen")}>
          <ChipWrap>
            {scan.items.map(({ name }) => (
              <Chip key={name} food={readFood(name, "fridge")} label={name} />
            ))}
          </ChipWrap>
        </Section>
      )}
      {leadsToKitchen && (
        <RowGroup>
          <Row
            icon="create-outline"
            title={t("foods.change")}
            caption={t("foods.changeDetail")}
            onPress={() => router.push("/kitchen")}
          />
        </RowGroup>
      )}
    </>
  );
}
