import { foldText, isKindOf, type Food } from "../../foods";
import { wordsOf } from "../../foods/words";
import { readFood, type FoodRef } from "../../reading";
import { withoutMethod, withoutPreparation } from "./wording";
import { foodsMentioned } from "./mentions";

const read = (text: string): FoodRef => readFood(text, "recipe");

const EQUIPMENT =
  /\b(?:bowl|pan|skillet|dish|tray|mold|mould|rack|knife|spoon|machine|maker|cutter|grater|sieve|thermometer|blender|processor|cooker)s?$/i;
const HEADING =
  /^(?:optional|garnish|topping|filling|ingredient|note|equipment|direction|instruction|other|batter|crust)e?s?$|\b(?:out|off|removed)$/i;
const PART_OF_A_DISH = /^(?:the )?(?:sauce|marinade|dressing|glaze|dough|seasoning|spice)s?$/i;
const TITLE_OF_A_PART =
  /^(?:[A-Z][A-Za-z-]+ )+(?:Dressing|Mayo|Mash|Marinade|Glaze|Topping|Filling|Frosting|Batter|Mixture|Layer)$/;
const SPEAKS_TO_THE_COOK = /\b(?:you|your|we|please)\b/i;
const LONGEST_NAME_IN_WORDS = 7;

const FORM_WORD = /\b(?:frozen|canned|dried|cooked|ground|smoked|pickled)\b/i;

const stemsIn = (text: string): string[] => wordsOf(text).map(({ stem }) => stem);

/** The provider's name, if it adds no word of its own and keeps the noun and every food: "pork boneless loin roast". */
function faithfulHint(words: string, hint: FoodRef): FoodRef | undefined {
  const [written, hinted] = [stemsIn(words), stemsIn(hint.words)];
  const foodWords = foodsMentioned(words).flatMap(({ start, end }) => stemsIn(words.slice(start, end)));
  const addsNothing = hinted.every(stem => written.includes(stem) || stem === "canned");
  return addsNothing && [...foodWords, written.at(-1) ?? ""].every(stem => hinted.includes(stem)) ? hint : undefined;
}

/** The only food named, if the name ends in it and the provider took it for much the same: "Acme Mexican salsa". */
function closingFood(words: string, hinted: Food): FoodRef | undefined {
  const [only, another] = foodsMentioned(words);
  const ref = only && !another ? read(words.slice(only.start)) : undefined;
  return ref?.food && (isKindOf(ref.food, hinted.name) || hinted.name === ref.food.parent) ? ref : undefined;
}

const ORIGIN =
  /\b(?:american|asian|californian?|chinese|english|french|greek|indian|italian|japanese|korean|mexican|sicilian|spanish|thai) /i;

/** "Korean radish" is its own vegetable, but a name as exact as "sushi rice" or "cherry tomato" needs no more words. */
function exactFood(words: string): FoodRef | undefined {
  const [named, another] = foodsMentioned(words);
  if (!named || another || !words.slice(named.start, named.end).includes(" ")) return undefined;
  // Each country has its own chili sauce and curry powder.
  if (named.food.group === "sauce" || named.food.group === "spice") return undefined;
  const lead = words.slice(0, named.start).replace(ORIGIN, "");
  const ref = read((named.food.aisle === "Produce" ? lead.replace(/\bsweet /i, "") : lead) + words.slice(named.start));
  return ref.food && ref;
}

/** An unknown name without its brand or adjective. A word that changes what it holds, such as "vegan", is never lost. */
function agreedFood({ words, contents }: FoodRef, hint: FoodRef): FoodRef | undefined {
  const ref = (hint.food && (closingFood(words, hint.food) ?? faithfulHint(words, hint))) ?? exactFood(words);
  const isQualified = () => contents().compounds.some(parts => parts.some(part => part.contents !== part.food));
  return ref && !isQualified() ? inForm(ref, FORM_WORD.exec(words)?.[0].toLowerCase()) : undefined;
}

/** The table's wording of "Italian-style breadcrumbs" or "tomatoes and green chilies". */
function asListed(words: string): string {
  const reworded = words.replace(/[- ]style\b/i, "").replace(" and ", " with ");
  return !read(words).food && read(reworded).food ? reworded : words;
}

interface Clues {
  /** What the provider took the line's food to be. */
  hint: string;
  /** Said elsewhere in the line, and belongs before the name: "canned", "gluten-free". */
  form: string | undefined;
  isMeasured: boolean;
  line: string;
}

function inForm(ref: FoodRef, form: string | undefined): FoodRef {
  const formed = form && !ref.words.toLowerCase().includes(form) ? read(`${form} ${ref.words}`) : ref;
  return formed.food || /free|vegan/.test(form ?? "") ? formed : ref;
}

/** The foods in one of a line's names: nearly always one, and none for equipment, a heading or a stray remark. */
export function foodsNamed(words: string, { hint, form, isMeasured, line }: Clues): FoodRef[] {
  if (!isMeasured && PART_OF_A_DISH.test(words)) return [];
  const bought = asListed(withoutMethod(words));
  const name = read(bought).food ? bought : withoutPreparation(bought);
  const whole = read(name).food ? read(name) : agreedFood(read(name), read(hint));
  if (whole) return whole.food?.group === "not food" ? [] : [inForm(whole, form)];
  const mentioned = foodsMentioned(name).map(({ start, end }) => read(name.slice(start, end)));
  const isEquipment = EQUIPMENT.test(name) || mentioned.at(-1)?.food?.group === "not food";
  if (name.length < 2 || isEquipment || HEADING.test(name) || TITLE_OF_A_PART.test(line)) return [];
  // Seasonings get run together, as in "salt pepper".
  if (mentioned.length > 1 && mentioned.every(({ food }) => food?.group === "spice") && !isMeasured) return mentioned;
  if (!isMeasured && SPEAKS_TO_THE_COOK.test(name)) return [];
  const length = name.split(" ").length;
  if (length > LONGEST_NAME_IN_WORDS) return mentioned.slice(-1);
  const isVouchedFor = isMeasured || mentioned.length > 0 || (length <= 3 && foldText(name).includes(foldText(hint)));
  return isVouchedFor ? [read(name.toLowerCase())] : [];
}
