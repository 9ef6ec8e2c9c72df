import groupBy from "lodash/groupBy";
import once from "lodash/once";
import { suitability } from "../household";
import { kindKey, type Stocked } from "../scoring/stock";
import { SCAN_LIMITS } from "../wire";
import { pickByWeight } from "./chance";
import type { Fridge } from "./fridge";
import type { Noun } from "./grammar";
import { agreesWith, type Cast, castFor, type Joke, kindOfRole, parseJoke, render } from "./joke";
import { BEST_JOKES, EMPTY_FRIDGE_JOKES, GOOD_JOKES, SPARE_JOKES } from "./material";
import { ANY_FOOD } from "./material/kinds";
import { nameable, type Subject, subjectOf } from "./subjects";

/** One telling of a joke. It is true for as long as its foods are in the scan and the score holds. */
export interface Take {
  punchline: string;
  foods: string[];
  minScore?: number | undefined;
}

/** A joke that can be told of this fridge. */
export interface Option {
  joke: Joke;
  cast: Cast;
  weight: number;
  facts?: Readonly<Record<string, Noun>>;
  minScore?: number | undefined;
}

/** The more a joke could only be about this fridge, the more it is favored. Being one of the best counts for most. */
const FAVOR = { best: 600, good: 200, food: 1, kind: 0.3, anyFood: 0.002, secondRole: 2, sameAgain: 0.15 };

/** Jokes that have the same roles and are as good as one another. */
function setsOf(lines: readonly string[], merit = 1) {
  const byRoles = groupBy(lines.map(parseJoke), ({ roles }) => [...roles].sort().join());
  return Object.values(byRoles).map(jokes => ({ jokes, merit }));
}

const foodSets = once(() => [
  ...setsOf(BEST_JOKES, FAVOR.best),
  ...setsOf(GOOD_JOKES, FAVOR.good),
  ...setsOf(SPARE_JOKES),
]);
const anyFoodSets = once(() => foodSets().filter(({ jokes }) => jokes[0]?.roles.join() === `@${ANY_FOOD}`));
const emptyFridgeSets = once(() => setsOf(EMPTY_FRIDGE_JOKES));

function favorOf(roles: readonly string[]): number {
  const favors = roles
    .map(kindOfRole)
    .map(kind => (kind === ANY_FOOD ? FAVOR.anyFood : kind ? FAVOR.kind : FAVOR.food));
  return (
    Math.max(FAVOR.anyFood, ...favors) * (roles.length > 1 ? FAVOR.secondRole * Math.sqrt(Math.min(...favors)) : 1)
  );
}

export const isEaten = ({ ref }: Stocked, { household }: Fridge): boolean => suitability(ref, household).fit !== "no";

/** A food that the household does not eat may be a housemate's, so it stars only when no other was seen. */
export function starsOf(fridge: Fridge): readonly Subject[] {
  const sure = fridge.sure.filter(food => isEaten(food, fridge));
  if (sure.length > 0) return sure;
  const likeliest = nameable(fridge.stock).find(food => isEaten(food, fridge));
  return likeliest ? [subjectOf(likeliest)] : fridge.sure;
}

/** Whether a punchline is one that may be told of a food that the household does not eat. */
export function suitsAnyFood(punchline: string, food: Stocked, fridge: Fridge): boolean {
  if (starsOf(fridge).some(star => isEaten(star, fridge))) return false;
  const cast = new Map([[`@${ANY_FOOD}`, subjectOf(food)]]);
  return anyFoodSets().some(({ jokes }) => jokes.some(joke => render(joke, cast) === punchline));
}

/** No joke is about cooking or eating a food that the household does not eat. */
function setsFor(stars: readonly Subject[], fridge: Fridge) {
  if (stars.length === 0) return emptyFridgeSets();
  return stars.every(star => isEaten(star, fridge)) ? foodSets() : anyFoodSets();
}

/** `told` holds the ids of earlier jokes, oldest first. */
function foodOptions(fridge: Fridge, told: readonly string[]): Option[] {
  const stars = starsOf(fridge);
  const heard = new Set(told);
  return setsFor(stars, fridge).flatMap(({ jokes, merit }) => {
    const roles = jokes[0]?.roles ?? [];
    const cast = castFor(roles, stars);
    if (!cast) return [];
    const favor = merit * favorOf(roles) * (jokes.some(({ id }) => id === told.at(-1)) ? FAVOR.sameAgain : 1);
    // A food with many jokes left is heard more often, but does not drown out the others.
    const untold = jokes.filter(({ id }) => !heard.has(id)).length;
    return jokes.map(joke => ({ joke, cast, weight: favor / Math.sqrt(untold || 1) }));
  });
}

export interface Told {
  take: Take;
  jokeId: string;
}

function tell({ joke, cast, facts, minScore }: Option): Told | undefined {
  const punchline = render(joke, cast, facts);
  if (punchline.length > SCAN_LIMITS.punchlineLength || !agreesWith(joke, cast)) return undefined;
  const foods = [...cast.values()].map(({ ref }) => kindKey(ref));
  return { take: { punchline, foods, ...(minScore !== undefined && { minScore }) }, jokeId: joke.id };
}

/** One of the jokes not yet told, by weight. */
export function tellFresh(options: readonly Option[], told: readonly string[], seed: string): Told | undefined {
  const heard = new Set(told);
  let left = options.filter(({ joke }) => !heard.has(joke.id));
  for (let option: Option | undefined; (option = pickByWeight(left, `${seed}/${left.length}`));) {
    const result = tell(option);
    if (result) return result;
    left = left.filter(other => other !== option);
  }
  return undefined;
}

/** A fresh joke about the foods, or else the one told longest ago. */
export function tellFoodJoke(fridge: Fridge, told: readonly string[], seed: string): Told {
  const options = foodOptions(fridge, told);
  const oldestFirst = () =>
    options.sort((one, other) => told.lastIndexOf(one.joke.id) - told.lastIndexOf(other.joke.id));
  const result = tellFresh(options, told, seed) ?? oldestFirst().map(tell).find(Boolean);
  if (!result)
    throw new Error(`No joke fits these items: a name may have at most ${SCAN_LIMITS.nameLength} characters.`);
  return result;
}
