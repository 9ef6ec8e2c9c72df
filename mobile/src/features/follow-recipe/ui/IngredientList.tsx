import {
  answersFor,
  confirmCheck,
  displayName,
  isLeftOut,
  portionsOf,
  withStatus,
  type Answer,
  type Kitchen,
  type Recipe,
} from "@fridge/core";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { changeKitchen, useCheckReason } from "@/entities/kitchen";
import { useAccess } from "@/entities/member";
import { Button, Icon, Notice, Section, SPACE, Text } from "@/shared/ui";

const MARKS = {
  have: { name: "checkmark-circle", color: "success" },
  check: { name: "help-circle-outline", color: "warning" },
  leftOut: { name: "remove-circle-outline", color: "muted" },
  missing: { name: "ellipse-outline", color: "muted" },
} as const;

interface Line {
  line: string;
  answers: readonly Answer[];
  /** Its disliked foods. */
  leftOut: string[];
}

const isAllLeftOut = ({ answers, leftOut }: Line) => answers.length === 0 && leftOut.length > 0;

function IngredientLine({ line, answers, leftOut }: Line) {
  const { t } = useTranslation(["recipe", "kitchen"]);
  const { hasAccess } = useAccess();
  const reasonFor = useCheckReason();
  const open = answers.find(({ status }) => status === "missing") ?? answers.find(({ check }) => check);
  const status = open?.status ?? (isAllLeftOut({ line, answers, leftOut }) ? "leftOut" : "have");
  const check = open?.check;
  const omission = leftOut.length > 0 && t("ingredients.leftOut", { foods: leftOut.join(", ") });
  const reason = [check && reasonFor(check.doubt, check.lot.ref), omission].filter(Boolean).join(". ") || undefined;
  const yes = check?.doubt === "diet" ? "fits" : "haveIt";
  return (
    <View role="listitem" style={styles.line}>
      <View
        role="group"
        accessible
        aria-label={t(`ingredients.spoken.${status}`, { line, reason })}
        style={[styles.line, styles.words]}
      >
        <Icon size={22} {...MARKS[status]} />
        <View style={styles.words}>
          <Text>{line}</Text>
          {reason && (
            <Text variant="small" color="warning">
              {reason}
            </Text>
          )}
        </View>
      </View>
      {check && hasAccess && (
        <Button
          compact
          variant="quiet"
          label={t(`kitchen:${yes}`)}
          spokenLabel={t(`kitchen:${yes}Named`, { name: displayName(check.lot.ref) })}
          onPress={() => changeKitchen((kitchen, now) => confirmCheck(kitchen, open, now))}
          style={styles.confirm}
        />
      )}
    </View>
  );
}

export function IngredientList({ recipe, kitchen }: { recipe: Recipe; kitchen: Kitchen }) {
  const { t } = useTranslation("recipe");
  const all = answersFor(recipe, kitchen);
  const lines = recipe.ingredients.map(ingredient => ({
    line: ingredient.original,
    answers: all.filter(({ need }) => need.portion.ingredient.original === ingredient.original),
    leftOut: portionsOf(ingredient)
      .filter(portion => isLeftOut(portion, kitchen.household))
      .map(({ options }) => displayName(options[0])),
  }));
  const wanted = lines.filter(line => !isAllLeftOut(line));
  const [missing, another] = withStatus("missing", all);
  const owned = wanted.filter(({ answers }) => answers.every(({ status }) => status === "have")).length;
  return (
    <Section
      title={t("ingredients.title")}
      aside={
        <Text variant="caption" color="muted">
          {t("ingredients.tally", { owned, total: wanted.length })}
        </Text>
      }
    >
      {missing && !another && (
        <Notice
          tone="warning"
          icon="cart-outline"
          title={t("ingredients.missing", { name: displayName(missing.need.ref) })}
        />
      )}
      <View role="list" style={styles.list}>
        {lines.map((line, index) => (
          <IngredientLine key={index} {...line} />
        ))}
      </View>
    </Section>
  );
}

const styles = StyleSheet.create({
  list: { gap: SPACE.sm },
  line: { flexDirection: "row", gap: SPACE.md },
  words: { flex: 1 },
  confirm: { alignSelf: "flex-start", marginRight: -SPACE.md },
});
