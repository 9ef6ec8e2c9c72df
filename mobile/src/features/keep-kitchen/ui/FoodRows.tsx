import { displayName, type KitchenFood } from "@fridge/core";
import upperFirst from "lodash/upperFirst";
import moment from "moment";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { formatDay } from "@/shared/lib/dates";
import { Button, Row, RowGroup, Section } from "@/shared/ui";
import { keepFood, removeFood } from "../model/kitchen-actions";

function FoodRow({ food: { ref, origin, at, doubt, neededOn, shouldFreeze } }: { food: KitchenFood }) {
  const { t } = useTranslation("kitchen");
  const name = displayName(ref);
  const facts = [
    t(`origin.${origin}`, { day: formatDay(at) }),
    doubt === "used" && t("mayBeUsed"),
    neededOn !== undefined && t("neededOn", { day: moment(neededOn).format("dddd") }),
    shouldFreeze && t("freeze"),
  ];
  return (
    <Row
      food={ref}
      title={upperFirst(name)}
      caption={facts.filter(Boolean).join(" · ")}
      trailing={
        <View style={styles.answers}>
          {doubt && (
            <Button
              compact
              variant="quiet"
              label={t("yes")}
              spokenLabel={t("yesNamed", { name })}
              onPress={() => keepFood(ref)}
            />
          )}
          <Button
            compact
            variant="quiet"
            label={t("gone")}
            spokenLabel={t("goneNamed", { name })}
            onPress={() => removeFood(ref)}
          />
        </View>
      }
    />
  );
}

/** The foods that want a look, each with why. */
export function FoodRows({ title, foods }: { title: string; foods: readonly KitchenFood[] }) {
  if (foods.length === 0) return null;
  return (
    <Section title={title}>
      <RowGroup>
        {foods.map(food => (
          <FoodRow key={food.ref.key} food={food} />
        ))}
      </RowGroup>
    </Section>
  );
}

const styles = StyleSheet.create({ answers: { flexDirection: "row" } });
