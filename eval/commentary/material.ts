import { allFoods, readFood, SCANNABLE_FOODS, toScanItem } from "@fridge/core";
import sortBy from "lodash/sortBy";
import uniqBy from "lodash/uniqBy";
import { fillsRole, parseJoke, render } from "../../core/src/commentary/joke";
import { BEST_JOKES, EMPTY_FRIDGE_JOKES, GOOD_JOKES, SPARE_JOKES } from "../../core/src/commentary/material";
import { MEMORY_JOKES } from "../../core/src/commentary/material/memories";
import { nounFor, sureSubjects } from "../../core/src/commentary/subjects";
import { takeStock } from "../../core/src/scoring/stock";

const FAMILIAR = ["egg", "milk", "carrot", "ketchup", "mustard", "apple", "chicken", "spinach", "cheese"];
const REMEMBERED = "tofu";
const FACTS = {
  count: { said: "five", isPlural: false },
  day: { said: "Tuesday", isPlural: false },
  cooked: nounFor(readFood(REMEMBERED, "fridge")),
  bought: nounFor(readFood(REMEMBERED, "fridge")),
};

const foods = sortBy(allFoods(), [
  ({ name }) => !FAMILIAR.includes(name),
  ({ name }) => !SCANNABLE_FOODS.includes(name),
]);

/** Every line of the material as a user would read it: once for a singular food and once for a plural, where both fit. */
export function everyJoke() {
  const lines = [
    ...BEST_JOKES,
    ...GOOD_JOKES,
    ...SPARE_JOKES,
    ...Object.values(MEMORY_JOKES).flat(),
    ...EMPTY_FRIDGE_JOKES,
  ];
  return lines.map(parseJoke).map(joke => {
    const tellings = [false, true].flatMap(wantsPlural => {
      const names: string[] = [];
      for (const role of joke.roles) {
        const fitting = foods.filter(food => fillsRole(role, food) && !names.includes(food.name));
        const own = fitting.find(({ name }) => name === role);
        const food = own ?? fitting.find(({ plural }) => !!plural === wantsPlural) ?? fitting[0];
        if (!food) return [];
        names.push(food.name);
      }
      const subjects = sureSubjects(takeStock(names.map(name => ({ ...toScanItem(name), confidence: 1 }))));
      const cast = new Map(subjects.map((subject, place) => [joke.roles[place] ?? "", subject]));
      return {
        text: render(joke, cast, FACTS),
        foods: names,
        remembered: /#cooked|#bought/.test(joke.line) ? [REMEMBERED] : [],
      };
    });
    return { ...joke, tellings: uniqBy(tellings, "text") };
  });
}
