import { nearestFood, type FoodRef } from "../reading";
import { byFood } from "./food-table";
import { formApart } from "./form";
import { ONE_CUP, ONE_PIECE, ROUGH_CUP, ROUGH_PIECE, ROUGH_SLICE } from "./tables/weights";
import { GRAMS, ML } from "./units";

const [onePiece, oneCup] = [byFood(ONE_PIECE), byFood(ONE_CUP)];
const [roughPiece, roughCup, roughSlice] = [byFood(ROUGH_PIECE), byFood(ROUGH_CUP), byFood(ROUGH_SLICE)];

/** A cup of canned mushrooms or frozen spinach holds far more than a cup of fresh. */
function isWilted(ref: FoodRef): boolean {
  const form = formApart(ref);
  return form === "cooked" || form === "canned" || (form === "frozen" && ref.food?.group === "leafy green");
}
const WILTED_CUP = 160;

/** Plain "mushrooms" are buttons, whose weight says nothing of the other kinds. */
const BUTTON_MUSHROOM = 18;

/** The grams in a cup or a piece where they are known well enough to put on a list, and else 0. */
const cupOnRecord = (ref: FoodRef): number => (isWilted(ref) ? 0 : (oneCup(ref.food) ?? 0));
export const pieceOnRecord = (ref: FoodRef): number =>
  ref.key === "mushroom" ? BUTTON_MUSHROOM : (onePiece(ref.food) ?? 0);

export const cupWeight = (ref: FoodRef): number =>
  isWilted(ref) ? WILTED_CUP : cupOnRecord(ref) || (roughCup(nearestFood(ref)) ?? ML.cup);

/** Otherwise a cup is taken to weigh what water does. */
export const hasCupWeight = (ref: FoodRef): boolean => cupWeight(ref) !== ML.cup;

/** Undefined for what is not counted in pieces. */
export const pieceWeight = (ref: FoodRef): number | undefined =>
  pieceOnRecord(ref) || onePiece(nearestFood(ref)) || roughPiece(nearestFood(ref));

export const sliceWeight = (ref: FoodRef): number => roughSlice(nearestFood(ref)) ?? GRAMS.ounce;
