import { DIETS, hasFewDinners, householdOf, suitability, toRecipe } from "@fridge/core";
import { expect, it } from "vitest";
import { houseRecipes } from "../../src/cookbook";

it("the diet picker warns of the combinations that leave the fewest house dinners", () => {
  const dinners = houseRecipes().map(toRecipe);
  const combinations = DIETS.reduce((sets, diet) => [...sets, ...sets.map(set => [...set, diet])], [[]]);
  const countsWhere = isWarned =>
    combinations
      .filter(diets => hasFewDinners(diets) === isWarned)
      .map(diets => dinners.filter(dinner => suitability(dinner, householdOf({ diets })).fit !== "no").length);

  const [mostWarned, fewestUnwarned] = [Math.max(...countsWhere(true)), Math.min(...countsWhere(false))];
  const twoMonths = 60;
  expect(mostWarned).toBeLessThan(fewestUnwarned);
  expect(mostWarned).toBeLessThan(twoMonths);
});
