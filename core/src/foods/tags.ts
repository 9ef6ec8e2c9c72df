import { CATEGORIES, type Aisle } from "../wire";
import { TRAITS, type Food } from "./food";

export type Tagged = Pick<Food, "category" | "aisle" | "contains" | "mayContain" | "seldomContains">;

const AISLE_TAGS = new Map<string, Aisle>([
  ["@produce", "Produce"],
  ["@meat", "Meat & Fish"],
  ["@dairy", "Dairy & Eggs"],
  ["@pantry", "Pantry"],
]);

const CATEGORY_TAGS = new Map(CATEGORIES.map(category => [`#${category}`, category]));
const TRAIT_TAGS = new Map(
  TRAITS.flatMap(trait => [trait, `${trait}?`, `~${trait}`, `-${trait}`].map(tag => [tag, trait] as const)),
);

function withTag({ category, aisle, contains, mayContain, seldomContains }: Tagged, tag: string): Tagged {
  const trait = TRAIT_TAGS.get(tag);
  if (!trait && !AISLE_TAGS.has(tag) && !CATEGORY_TAGS.has(tag))
    throw new Error(`The food table has an unknown tag: ${tag}`);
  const tagged = {
    category: CATEGORY_TAGS.get(tag) ?? category,
    aisle: AISLE_TAGS.get(tag) ?? aisle,
    contains: contains.filter(other => other !== trait),
    mayContain: mayContain.filter(other => other !== trait),
    seldomContains: seldomContains.filter(other => other !== trait),
  };
  if (trait && tag === trait) tagged.contains.push(trait);
  if (trait && tag.endsWith("?")) tagged.mayContain.push(trait);
  if (trait && tag.startsWith("~")) tagged.seldomContains.push(trait);
  return tagged;
}

/** Nearly all gluten is wheat's, so a tag for gluten is one for wheat too. Barley and rye then say "-wheat". */
const spelledOut = (tags: string) => tags.replace(/(-?)gluten(\??)/g, "$& $1wheat$2").split(" ");

/** Applies tags such as "dairy gluten? -meat @pantry", in the notation of the food table. */
export const withTags = (base: Tagged, tags = ""): Tagged => (tags ? spelledOut(tags).reduce(withTag, base) : base);
