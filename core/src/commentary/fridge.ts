import { type Food, isKindOf } from "../foods";
import type { Household } from "../household";
import { type FoodRef, nearestFood } from "../reading";
import { eachRating, rateStock } from "../scoring/rubric";
import { type Stocked, stocked, takeStock } from "../scoring/stock";
import type { Caution, Ratings, SeenItem } from "../wire";
import { type Subject, sureSubjects } from "./subjects";

/** A scan as the advice and the jokes see it. */
export interface Fridge {
  stock: readonly Stocked[];
  /** The stock and what may be there. None of it is ever called missing. */
  inView: readonly Stocked[];
  /** What the kitchen has, whether or not the photo shows it. None of it is advised. */
  atHome: readonly Stocked[];
  /** The only foods that the words may name as present. */
  sure: readonly Subject[];
  /** The bars on screen. */
  ratings: Ratings;
  /** The photo may have hidden whole shelves, and the user has not checked the foods. */
  isUnclear: boolean;
  household: Household;
}

export interface Seen extends Partial<Ratings> {
  /** Surest first. */
  items: readonly SeenItem[];
  maybe?: readonly SeenItem[] | undefined;
  caution?: Caution | undefined;
  /** Set once the user has checked the foods. */
  asScanned?: object | undefined;
}

/** Ratings that are not given are the rubric's. */
export function fridgeOf(seen: Seen, household: Household, atHome: readonly FoodRef[] = []): Fridge {
  const stock = takeStock(seen.items);
  const rubric = rateStock(stock);
  return {
    stock,
    inView: [...stock, ...takeStock(seen.maybe ?? [])],
    atHome: atHome.map(ref => stocked(ref)),
    sure: sureSubjects(stock),
    ratings: eachRating(key => seen[key] ?? rubric[key]),
    isUnclear: seen.caution !== undefined && !seen.asScanned,
    household,
  };
}

/** Whether one is a variety of the other. "Fish" covers its whole group. */
const areKin = (one: Food, other: Food): boolean =>
  isKindOf(one, other.name) || isKindOf(other, one.name) || one.name === other.group || other.name === one.group;

/** Errs toward yes: beside an unknown "chicken thing", nobody wants to hear that there is no chicken. */
export function holds(stock: readonly Stocked[], wanted: FoodRef): boolean {
  return stock.some(({ ref }) => {
    const food = ref.food ?? nearestFood(ref);
    return food && wanted.food ? areKin(food, wanted.food) : ref.key === wanted.key;
  });
}
