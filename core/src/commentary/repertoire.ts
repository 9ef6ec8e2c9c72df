import groupBy from "lodash/groupBy";
import once from "lodash/once";
import { suitability } from "../household";
import { kindKey } from "../scoring/stock";
import { SCAN_LIMITS } from "../wire";
import { pickByWeight, preferring } from "./chance";
import type { Fridge } from "./fridge";
import type { Noun } from "./grammar";
import { agreesWith, type Cast, castFor, type Joke, kindOfRole, parseJoke, render } from "./joke";
import { EMPTY_FRIDGE_JOKES, FOOD_JOKES } from "./material";
import { ANY_FOOD } from "./material/kinds";
import type { Subject } from "./subjects";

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

/** Jokes with the same roles, in the order of the material, which is best first. */
const sets = once(() => Object.values(groupBy(FOOD_JOKES.map(parseJoke), ({ roles }) => [...roles].sort().join())));
const emptyFridgeJokes = once(() => EMPTY_FRIDGE_JOKES.map(parseJoke));

/** The more a joke could only be about this fridge, the more it is favored. */
const FAVOR = { food: 1, kind: 0.2, anyFood: 0.005, secondRole: 4, sameAgain: 0.15 };

function favorOf(roles: readonly string[]): number {
  const favors = roles
    .map(kindOfRole)
    .map(kind => (kind === ANY_FOOD ? FAVOR.anyFood : kind ? FAVOR.kind : FAVOR.food));
  return Math.max(...favors) * (roles.length > 1 ? FAVOR.secondRole * Math.sqrt(Math.min(...favors)) : 1);
}

/** A food that the household does not eat may be a housemate's, so it stars only when nothing else can. */
export const starsOf = ({ sure, household }: Fridge): readonly Subject[] =>
  preferring(sure, ({ ref }) => suitability(ref, household).fit !== "no");

/** `told` holds the ids of earlier jokes, oldest first. */
function foodOptions(fridge: Fridge, told: readonly string[]): Option[] {
  const stars = starsOf(fridge);
  const heard = new Set(told);
  return (stars.length > 0 ? sets() : [emptyFridgeJokes()]).flatMap(jokes => {
    const roles = jokes[0]?.roles ?? [];
    const cast = castFor(roles, stars);
    if (!cast) return [];
    const favor = favorOf(roles) * (jokes.some(({ id }) => id === told.at(-1)) ? FAVOR.sameAgain : 1);
    let place = 0;
    return jokes.map(joke => ({ joke, cast, weight: favor / (heard.has(joke.id) ? 1 : ++place + 2) ** 1.5 }));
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
