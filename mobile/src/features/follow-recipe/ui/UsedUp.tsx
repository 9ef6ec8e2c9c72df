import { displayName } from "@fridge/core";
import { useTranslation } from "react-i18next";
import { Chip, ChipWrap, Section, Text } from "@/shared/ui";
import type { useCooking } from "../model/use-cooking";

/** Its likely answers are saved already, so ignoring it is fine. */
export function UsedUp({ questions, toggleUsedUp }: Pick<ReturnType<typeof useCooking>, "questions" | "toggleUsedUp">) {
  const { t } = useTranslation("recipe");
  if (questions.length === 0) return null;
  return (
    <Section
      title={t("cooked.usedUp")}
      aside={
        <Text variant="caption" color="muted">
          {t("cooked.usedUpHint")}
        </Text>
      }
    >
      <ChipWrap>
        {questions.map(({ ref, isUsedUp }) => (
          <Chip
            key={ref.key}
            food={ref}
            label={displayName(ref)}
            icon={isUsedUp ? "checkmark-circle" : "ellipse-outline"}
            chosen={isUsedUp}
            onPress={() => toggleUsedUp(ref)}
          />
        ))}
      </ChipWrap>
    </Section>
  );
}
