import type { Food, FoodGroup } from "../../foods/food";
import { isKindOf } from "../../foods/lookup";
import type { Word } from "../../foods/words";
import { isJoiner, type Compound } from "./compounds";

// prettier-ignore
const PLAIN_GROUPS: readonly FoodGroup[] = [
  "leafy green", "vegetable", "starchy vegetable", "mushroom", "herb", "aromatic", "fruit", "berry", "citrus", "vinegar",
];
const PLAIN_KINDS = ["salt", "olive oil", "olive", "honey", "wine", "liquor", "paprika", "cinnamon", "black pepper"];

/** After an unknown word these are more likely a dish. */
const VAGUE = ["salad", "vegetable", "leafy greens", "fruit", "sprout"];

const isPlain = (food: Food) =>
  !VAGUE.includes(food.name) && (PLAIN_GROUPS.includes(food.group) || PLAIN_KINDS.some(kind => isKindOf(food, kind)));

const MOST_WORDS = 2;

/** Whether the words that say something are one plain food, and a word or two in front of it. */
export function isVarietyName(
  words: readonly Word[],
  compounds: readonly Compound[],
  telling: readonly Word[],
): boolean {
  const [part, another] = compounds.flat();
  if (!part || another || !isPlain(part.food)) return false;
  const name = words.slice(part.from, part.to);
  const unknown = telling.filter(word => !name.includes(word));
  const opening = words.slice(0, part.from).filter(word => word.start >= (unknown[0]?.start ?? 0));
  return (
    unknown.length <= MOST_WORDS &&
    unknown.every(word => opening.includes(word)) &&
    opening.every(word => word.clause === name[0]?.clause && !isJoiner(word))
  );
}
