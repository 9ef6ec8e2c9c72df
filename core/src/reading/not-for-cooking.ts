import { isFiller } from "../foods/filler";
import type { Word } from "../foods/words";
import type { Described } from "./sole-food";

const SCRAPS =
  /\b(?:tops|stems|skins|ends|fronds|toast|(?:cheese|parmesan) rinds?|celery leaves)$|^(?:squeezed|juiced|zested) \w+$/;
const PULPED = new Set(["mashed", "pureed", "riced"]);
const PURPOSES = new Set(["for", "to"]);

/** "Chicken for the dog" is spoken for. "Oil for frying" is not. */
function isSpokenFor({ remark }: Described): boolean {
  const purpose = remark.findIndex(word => PURPOSES.has(word.text));
  return purpose >= 0 && !remark.slice(purpose).every(isFiller);
}

function isScrap({ food, description }: Described, words: readonly Word[]): boolean {
  const scrap = SCRAPS.exec(words.map(word => word.text).join(" "))?.[0];
  if (!scrap) return description.some(word => PULPED.has(word.text));
  return food.group !== "leafy green" && ![food.name, food.plural].some(name => name?.endsWith(scrap));
}

/** A recipe may ask for mashed banana or parmesan rind, but having those at home is not having the food. */
export const isNotForCooking = (described: Described, words: readonly Word[]): boolean =>
  isSpokenFor(described) || isScrap(described, words);
