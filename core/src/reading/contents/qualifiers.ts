import type { Food, Trait } from "../../foods/food";
import { withTags, type Tagged } from "../../foods/tags";
import type { Word } from "../../foods/words";

/** Words that change what a food holds, with the change in the food table's notation. */
export interface Qualifier {
  tags: string[];
  from: number;
  to: number;
}

/** "Hedged" is "gluten-free if needed", and "denied" is "not dairy-free". */
export type Force = "firm" | "hedged" | "denied";

const VEGETARIAN = "-meat -fish -shellfish -rennet -cured";
export const VEGAN = `${VEGETARIAN} -dairy -egg -honey -fining`;

// prettier-ignore
const PHRASES: [phrases: string, tags: string][] = [
  ["vegan, plant based", VEGAN],
  ["vegetarian, meatless, meat free, chickenless, beefless, fishless", VEGETARIAN],
  ["gardein, lightlife, yves, boca, morningstar, morning star", `${VEGETARIAN} legume soy additive`],
  ["daiya, violife, miyokos, miyoko, so delicious, follow your heart, alpro, naturli, nuttelex", "-dairy -rennet -egg additive?"],
  ["tofutti", "-dairy -rennet -egg soy additive?"],
  ["kite hill", "-dairy -rennet -egg tree-nut additive?"],
  ["planters, fisher, nutty", "peanut? tree-nut?"],
  ["udis, schar, glutino, tinkyada, banza, pamelas, canyon bakehouse", "-gluten"],
  // These makers sell mixes, soups and cereals under the bare name of a flavour.
  ["pillsbury, betty crocker, duncan hines, nabisco, keebler, kelloggs, pepperidge farm, campbells, progresso, lipton", "gluten? soy? additive?"],
  ["barilla, ronzoni, buitoni, quaker, annies", "gluten?"],
  ["hormel, tyson, perdue, butterball, johnsonville, hillshire, smithfield, applegate", "meat?"],
  ["vegetarian fed, mock tender", ""],
  ["dairy free, df, milk free", "-dairy -rennet"],
  // The label "non-dairy" allows casein, and mock crab is made of fish.
  ["non dairy, nondairy", "-dairy -rennet ~dairy"],
  ["mock, faux", `${VEGETARIAN} ~fish`],
  ["rennet free, microbial", "-rennet"],
  ["fish free, anchovy free", "-fish"],
  ["egg free, eggless", "-egg"],
  ["nut free, nutless", "-peanut -tree-nut"],
  ["tree nut free", "-tree-nut"],
  ["peanut free", "-peanut"],
  ["soy free, soya free", "-soy"],
  ["sesame free", "-sesame"],
  ["shellfish free", "-shellfish"],
  ["wheat free", "-wheat"],
  ["gluten free, glutenfree, gf, flourless", "-gluten"],
  ["grain free, grainless", "-gluten -grain"],
  ["unsweetened, no sugar added, no added sugar, no sugar, refined sugar free", "-sugar"],
  ["sugar free, sugarfree, sugarless, zero sugar, sf", "-sugar additive?"],
  ["keto, low carb", "-sugar -carb"],
  ["paleo, whole 30", "-gluten -grain -legume -dairy -sugar -seed-oil -additive -cured"],
  ["sweetened, candied, glazed, sugared, frosted, crystallized, crystallised, glace, sugar coated", "sugar carb"],
  ["breaded, battered, crumbed, tempura, milanese, en croute", "gluten carb egg? dairy?"],
  ["floured, malted", "gluten carb"],
  ["buttered, buttery, cheesy, au gratin", "dairy"],
  ["beefy", "meat"],
  ["condensed", "gluten? sugar?"],
  ["diet", "-sugar additive"],
  ["coated, crusted, dredged, blackened", "gluten?"],
  ["multigrain, multi grain, mixed grain, mixed grains, ancient grain, ancient grains, grain blend", "gluten? sesame? grain carb"],
  ["creamed", "dairy?"],
  ["honeyed", "honey carb"],
  ["pickled", "sugar?"],
  ["seasoned, flavored, flavoured, flavor, flavour, flavoring, flavouring", "gluten? sugar? soy?"],
  ["marinated, barbecued", "gluten? sugar? soy? sesame?"],
  ["stuffed, filled", "meat? fish? shellfish? tree-nut? dairy? egg? gluten?"],
  ["fried", "seed-oil? gluten? peanut? soy? ~dairy"],
];

const TAGS = new Map(
  PHRASES.flatMap(([phrases, tags]) =>
    phrases.split(", ").map(phrase => [phrase, tags.split(" ").filter(Boolean)] as const),
  ),
);
const OPENERS = new Set([...TAGS.keys()].map(phrase => phrase.split(" ")[0]));

export const opensQualifier = (word: Word): boolean => OPENERS.has(word.text);

/** The qualifier that starts at a word. Any other "something-free" is one that changes nothing. */
export function qualifierAt(words: readonly Word[], from: number): Qualifier | undefined {
  const first = words[from];
  if (!first || !(opensQualifier(first) || words[from + 1]?.text === "free")) return undefined;
  const texts = words.slice(from, from + 3).flatMap(word => (word.clause === first.clause ? word.text : []));
  for (let length = texts.length; length > 0; length -= 1) {
    const tags = TAGS.get(texts.slice(0, length).join(" "));
    if (tags) return { tags, from, to: from + length };
  }
  return texts[1] === "free" && texts[2] !== "range" ? { tags: [], from, to: from + 2 } : undefined;
}

/** A buttered pan passes its butter on, though a seasoned one passes on nothing. Vegan butter is buttery without any. */
export function appliesTo({ name, group }: Food, { from, tags }: Qualifier, words: readonly Word[]): boolean {
  if (group === "not food") return ["buttered", "floured"].includes(words[from]?.text ?? "");
  return !(name.startsWith("vegan ") && tags.includes("dairy"));
}

/** What is likely to take the place of something removed. */
const STAND_INS = new Map<Trait, string[]>([
  ["meat", ["gluten?", "egg?", "soy?", "additive"]],
  ["fish", ["gluten?", "soy?", "additive"]],
  ["shellfish", ["gluten?", "soy?", "additive"]],
  ["dairy", ["soy?", "tree-nut?", "additive?"]],
  ["egg", ["soy?"]],
  ["gluten", ["grain"]],
  ["peanut", ["soy?", "sesame?"]],
]);

export function qualified(food: Tagged, tags: readonly string[], force: Force): Tagged {
  const isRemoved = (trait: Trait) => tags.includes(`-${trait}`);
  const isHeld = (name?: string) =>
    [...food.contains, ...food.mayContain].some(trait => trait === name && !isRemoved(trait));
  // A doubt never weakens what is already more certain.
  const isNews = (tag: string) =>
    !food.contains.some(trait => tag === `${trait}?`) && !isHeld(tag.match(/^~(.+)/)?.[1]);
  const removed = food.contains.filter(isRemoved);
  if (force === "denied") return withTags(food, food.mayContain.filter(isRemoved).join(" "));
  if (force === "hedged") {
    const added = tags.filter(tag => !/^[-~]/.test(tag) && isNews(tag));
    const kept = removed.includes("gluten") ? ["grain"] : [];
    return withTags(food, [...added, ...kept, ...removed.map(trait => `${trait}?`)].join(" "));
  }
  // Taking out the sugar lightens a syrup, but not a cookie.
  const isLighter = removed.includes("sugar") && food.contains.includes("carb") && !food.contains.some(isStarch);
  // Where sugar or dairy was the point of a food, something else now does its work.
  const isRemade =
    removed.length > 0 && (tags.includes("additive?") || (food.category === "dairy" && isRemoved("dairy")));
  const standIns = removed.flatMap(trait => STAND_INS.get(trait) ?? []);
  // Baking without flour or starch is mostly done with ground almonds.
  const nuts = removed.includes("gluten") && (isRemoved("grain") || isRemoved("carb")) ? ["tree-nut?"] : [];
  const changes = [...standIns, ...nuts, ...(isLighter ? ["carb?"] : []), ...tags, ...(isRemade ? ["additive"] : [])];
  return withTags(food, changes.filter(tag => tag === "carb?" || isNews(tag)).join(" "));
}

const isStarch = (trait: Trait) => trait === "gluten" || trait === "grain";
