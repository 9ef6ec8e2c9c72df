import { isKindOf } from "../foods";
import { displayName, readFood, type FoodRef } from "../reading";
import type { Compound } from "../reading/contents/compounds";
import { isIdentified, type Contents } from "../reading/contents/contents";
import { unlistedFoods, type Unlisted } from "../reading/contents/unlisted";
import { portionsOf, type Ingredient, type Portion, type Recipe } from "../recipes";
import { examine } from "./examine";
import { cooksNotes } from "./notes";
import { KETO_LIMITS, type Rule } from "./rules";
import { dependsOn, ruledOut, SUITS, type Objection, type Suitability } from "./verdict";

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

const isDislike = ({ kind }: Rule) => kind === "dislike";

const GARNISH = /\b(?:garnish\w*|if (?:desired|liked|using|you like))\b/i;

/** Whether a dislike lets the cook leave the food out. */
export function isOmitted({ options, isOptional, ingredient }: Portion, rules: readonly Rule[]): boolean {
  if (!rules.some(isDislike)) return false;
  // "1 cup cilantro, plus more to garnish" is wanted in the dish too.
  const isGarnish =
    GARNISH.test(ingredient.original) && !/\b(?:plus|more|extra|divided)\b|\+/i.test(ingredient.original);
  if (!isOptional && !isGarnish) return false;
  const broken = options.map(option => examine(option.contents(), rules).broken);
  return broken.every(some => some.length > 0) && broken.flat().some(isDislike);
}

const omittedFrom = (ingredient: Ingredient, rules: readonly Rule[]) =>
  rules.some(isDislike) ? portionsOf(ingredient).filter(portion => isOmitted(portion, rules)) : [];

/** A way round counts only if the shopping list can take it too. */
const brokenByPortions = (ingredient: Ingredient, rules: readonly Rule[]): Rule[] =>
  portionsOf(ingredient).flatMap(portion => {
    const broken = portion.options.map(option => examine(option.contents(), rules).broken);
    return broken.every(some => some.length > 0) && !isOmitted(portion, rules) ? broken.flat() : [];
  });

/** Leaving a food out answers a dislike, but never a diet or an allergy. */
function examineLine(ingredient: Ingredient, rules: readonly Rule[]) {
  const isLightened = omittedFrom(ingredient, rules).length > 0;
  const binding = isLightened ? rules.filter(rule => !isDislike(rule)) : rules;
  const findings = toExamine(readingsOf(ingredient)).map(contents => examine(contents, binding));
  // The list reads a line for itself, and must never be led to an allergen or a dislike that was missed here.
  const isListRead = findings.some(({ picks }) => picks.length > 0) || rules.some(({ kind }) => kind !== "diet");
  const broken = findings.flatMap(finding => finding.broken);
  return { findings, broken: broken.length === 0 && isListRead ? brokenByPortions(ingredient, rules) : broken };
}

/** For a diet a clear name vouches for a chatty line, but only if the line names some food: providers misread lines. */
function unidentified({ line, name }: Readings): FoodRef[] {
  const written = line.contents();
  if (isIdentified(written)) return [];
  if (!isIdentified(name.contents())) return [name];
  return written.compounds.length === 0 && written.hasUnknownWords ? [line] : [];
}

/** The provider's flag can stand in for an unknown ingredient with a diet. With an allergy nothing of the provider's can. */
function unanswered(recipe: Recipe, ingredient: Ingredient, rules: readonly Rule[]): Rule[] {
  const readings = readingsOf(ingredient);
  const isUnknown = unidentified(readings).length > 0;
  const written = readings.line.contents();
  const isUnread = written.hasUnknownWords ? !written.isUnknownVariety : isUnknown;
  return rules.filter(({ kind, name }) =>
    kind === "diet" ? isUnknown && !recipe.claimedDiets.includes(name) : kind === "allergy" && isUnread,
  );
}

const unlistedByRecipe = new WeakMap<Recipe, Unlisted[]>();

function unlistedIn(recipe: Recipe): Unlisted[] {
  let foods = unlistedByRecipe.get(recipe);
  if (!foods) {
    const listed = recipe.ingredients.map(readingsOf).flatMap(({ line, name }) => [name.contents(), line.contents()]);
    unlistedByRecipe.set(recipe, (foods = unlistedFoods([recipe.title, ...recipe.steps], listed)));
  }
  return foods;
}

/** A word that the table lacks is looked for in the ingredients only: a step may be speaking of one that is left out. */
const examineUnlisted = ({ words, choice }: Unlisted, rules: readonly Rule[]) =>
  examine(
    { words, choices: [choice] },
    rules.filter(rule => !rule.isSpelledIn),
  );

const objecting = (rules: readonly Rule[], cause: Objection["cause"], words: string) =>
  [...new Set(rules)].map(to => ({ to, cause, words }));

/** The recipe itself is read, so a provider's flag never outvotes an ingredient. The cheapest checks come first. */
export function* objectionsIn(recipe: Recipe, rules: readonly Rule[]): Generator<Objection & { to: Rule }> {
  if (recipe.ingredients.length === 0)
    yield* objecting(
      rules.filter(rule => !isDislike(rule)),
      "unknown",
      "",
    );
  const keto = rules.filter(({ kind, name }) => kind === "diet" && name === "keto");
  if (!hasKetoMacros(recipe)) yield* objecting(keto, "nutrition", "");
  for (const ingredient of recipe.ingredients) {
    const { broken } = examineLine(ingredient, rules);
    const words = ingredient.original || ingredient.name;
    yield* objecting(broken, "line", words);
    yield* objecting(
      unanswered(recipe, ingredient, rules).filter(rule => !broken.includes(rule)),
      "unknown",
      words,
    );
  }
  for (const unlisted of unlistedIn(recipe)) {
    const words = unlisted.choice.map(option => option.map(({ food }) => food.name).join(" ")).join(" or ");
    yield* objecting(examineUnlisted(unlisted, rules).broken, "unlisted", words);
  }
}

function withConditions(recipe: Recipe, rules: readonly Rule[]): Suitability {
  const allergies = rules.filter(({ kind }) => kind === "allergy");
  const findings = [
    ...recipe.ingredients.flatMap(ingredient => examineLine(ingredient, rules).findings),
    ...(allergies.length > 0 ? unlistedIn(recipe).map(unlisted => examineUnlisted(unlisted, allergies)) : []),
  ];
  const doubts = findings.flatMap(finding => finding.doubts);
  const toCheck = (readings: Readings) =>
    allergies.length > 0 && readings.line.contents().hasUnknownWords ? [readings.line] : unidentified(readings);
  const omitted = recipe.ingredients.flatMap(ingredient => omittedFrom(ingredient, rules));
  const unknown = rules.every(isDislike) ? [] : recipe.ingredients.map(readingsOf).flatMap(toCheck);
  const notes = new Set([
    ...findings.flatMap(finding => finding.picks.map(name => `use the ${name}`)),
    ...cooksNotes(doubts),
    ...omitted.map(({ options }) => `leave out the ${options.map(displayName).join(" or ")}`),
    ...unknown.map(({ words }) => `check the ${words.trim() || "unnamed ingredient"}`),
  ]);
  return notes.size > 0
    ? dependsOn(
        [...notes],
        doubts.map(({ rule }) => rule),
      )
    : SUITS;
}

/** Whether a recipe suits under all the rules at once. */
export function judgeRecipe(recipe: Recipe, rules: readonly Rule[]): Suitability {
  const broken = new Set<Rule>();
  for (const { to } of objectionsIn(recipe, rules)) if (broken.add(to).size === rules.length) break;
  return broken.size > 0 ? ruledOut(rules.filter(rule => broken.has(rule))) : withConditions(recipe, rules);
}
