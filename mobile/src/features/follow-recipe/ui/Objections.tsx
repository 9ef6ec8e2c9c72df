import { displayName, readFood, type Objection } from "@fridge/core";
import groupBy from "lodash/groupBy";
import uniq from "lodash/uniq";
import { useTranslation } from "react-i18next";
import { Notice, Text } from "@/shared/ui";

/** One notice for each diet, allergy or dislike that a recipe goes against, with the ingredients that do. */
export function Objections({ objections }: { objections: readonly Objection[] }) {
  const { t } = useTranslation(["recipe", "taste"]);
  const titleFor = ({ to }: Objection) => {
    if (to.kind === "diet") return t("diets.breaks.diet", { name: t(`taste:diets.${to.name}.name`) });
    if (to.kind === "dislike") return t("diets.breaks.dislike", { name: displayName(readFood(to.name, "fridge")) });
    return t("diets.breaks.allergy", { name: t(`taste:allergies.${to.name}`).toLowerCase() });
  };
  return Object.entries(groupBy(objections, titleFor)).map(([title, reasons]) => (
    <Notice key={title} tone="danger" title={title}>
      {uniq(reasons.map(({ cause, words }) => t(`diets.because.${cause}`, { words }))).map(reason => (
        <Text key={reason} variant="small">
          {reason}
        </Text>
      ))}
    </Notice>
  ));
}
