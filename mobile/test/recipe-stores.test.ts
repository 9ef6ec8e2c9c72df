import { findRecipe, keepRecipe, rememberSearch } from "@/entities/recipe/model/recipe-stores";
import { fileNamed, relaunch } from "./phone";

const unstated = { imageUrl: null, readyInMinutes: null, servings: null, sourceName: null, sourceUrl: null };
const nutrition = { kcal: null, proteinG: null, carbsG: null, netCarbsG: null, fatG: null };
const recipe = id => ({
  id,
  title: `Dinner ${id}`,
  ingredients: [],
  steps: [],
  cuisines: [],
  claimedDiets: [],
  ...unstated,
  ...nutrition,
});

test("the cache is bounded, and trimming it spares what a plan or the history points to", () => {
  rememberSearch("first", [recipe(1), recipe(2)]);
  keepRecipe(recipe(1));
  for (let page = 1; page <= 5; page++) {
    rememberSearch(
      `page ${page}`,
      Array.from({ length: 100 }, (_, index) => recipe(page * 100 + index)),
    );
  }
  relaunch();

  expect(fileNamed("recipe-cache").getAllKeys()).toHaveLength(250);
  expect(findRecipe(1)).toEqual(recipe(1));
  expect(findRecipe(2)).toBeUndefined();
  expect(findRecipe(599)).toEqual(recipe(599));
});
