import { isKindOf } from "../foods";
import { readFood, type FoodRef } from "../reading";
import type { Choice } from "../reading/contents/choices";
import type { Compound } from "../reading/contents/compounds";
import { isIdentified, type Contents } from "../reading/contents/contents";
import { unlistedFoods } from "../reading/contents/unlisted";
import { portionsOf, type Ingredient, type Recipe } from "../recipes";
import type { Diet } from "../wire";
import { dietsBrokenBy, examine, type Finding } from "./examine";
import { cooksNotes } from "./notes";
import { KETO_LIMITS } from "./rules";
import { ruledOut, SUITS, type Suitability } from "./verdict";

const KCAL_PER_GRAM_OF_FAT = 9;

function hasKetoMacros({ kcal, fatG, netCarbsG, carbsG }: Recipe): boolean {
  const carbs = netCarbsG ?? carbsG;
  if (!kcal || fatG === null || carbs === null) return false;
  return carbs <= KETO_LIMITS.netCarbsG && (fatG * KCAL_PER_GRAM_OF_FAT) / kcal >= KETO_LIMITS.fatShare;
}

/** The author's line, and the name that a provider cut from it. Either may name what the other lacks. */
interface Readings {
  line: FoodRef;
  name: FoodRef;
}

const readingsOf = ({ name, original }: Ingredient): Readings => ({
  line: readFood(original, "recipe"),
  name: readFood(name, "recipe"),
});

/** The name "chicken broth", or "broth", settles nothing when the line says "chicken or vegetable broth". */
function toExamine({ line, name }: Readings): Contents[] {
  const isNamed = ([part, other]: Compound) => part && !other && name.food && isKindOf(part.food, name.food.name);
  const isOption = line.contents().choices.some(choice => choice.length > 1 && choice.some(isNamed));
  return isOption ? [line.contents()] : [name.contents(), line.contents()];
}

/** A way round counts only if the shopping list can take it too. */
const brokenByPortions = (ingredient: Ingredient, diets: readonly Diet[]): Diet[] =>
  portionsOf(ingredient).flatMap(({ options }) => {
    const broken = options.map(option => examine(option.contents(), diets).broken);
    return broken.every(some => some.length > 0) ? broken.flat() : [];
  });

/** A clear name vouches for a chatty line, but only if the line names some food: providers misread lines. */
function unidentified({ line, name }: Readings): FoodRef[] {
  const written = line.contents();
  if (isIdentified(written)) return [];
  if (!isIdentified(name.contents())) return [name];
  return written.compounds.length === 0 && written.hasUnknownWords ? [line] : [];
}

const unlistedByRecipe = new WeakMap<Recipe, Choice[]>();

function unlistedIn(recipe: Recipe, lines: readonly Readings[]): Choice[] {
  let choices = unlistedByRecipe.get(recipe);
  if (!choices) {
    const listed = lines.flatMap(({ line, name }) => [name.contents(), line.contents()]);
    unlistedByRecipe.set(recipe, (choices = unlistedFoods([recipe.title, ...recipe.steps], listed)));
  }
  return choices;
}

/** Whether a recipe fits all the diets. It reads the recipe itself, so a provider's flag never outvotes an ingredient. */
export function judgeRecipe(recipe: Recipe, diets: readonly Diet[]): Suitability {
  if (recipe.ingredients.length === 0) return ruledOut(diets, diets);
  const broken: Diet[] = diets.includes("keto") && !hasKetoMacros(recipe) ? ["keto"] : [];
  const isSettled = () => diets.every(diet => broken.includes(diet));

  const lines: Readings[] = [];
  const findings: Finding[] = [];
  for (const ingredient of recipe.ingredients) {
    if (isSettled()) break;
    const readings = readingsOf(ingredient);
    lines.push(readings);
    for (const contents of toExamine(readings)) {
      const finding = examine(contents, diets);
      findings.push(finding);
      broken.push(...finding.broken);
      if (finding.picks.length > 0) broken.push(...brokenByPortions(ingredient, diets));
    }
  }

  const unknown = isSettled() ? [] : lines.flatMap(unidentified);
  if (unknown.length > 0) broken.push(...diets.filter(diet => !recipe.claimedDiets.includes(diet)));
  for (const choice of isSettled() ? [] : unlistedIn(recipe, lines)) broken.push(...dietsBrokenBy(choice, diets));
  if (broken.length > 0) return ruledOut(broken, diets);

  const notes = new Set([
    ...findings.flatMap(finding => finding.picks.map(name => `use the ${name}`)),
    ...cooksNotes(findings.flatMap(finding => finding.doubts)),
    ...unknown.map(({ words }) => `check the ${words.trim() || "unnamed ingredient"}`),
  ]);
  return notes.size > 0 ? { fit: "depends", broken: [], notes: [...notes] } : SUITS;
}
