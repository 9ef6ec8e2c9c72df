import type { Aisle, Category } from "../wire";
import type { Food, FoodGroup } from "./food";
import { withTags } from "./tags";

/**
 * A run of the food table. Each line of `rows` is `name | synonyms | tags`.
 * - `(s)` marks the word that takes the plural; without it the food is a mass noun.
 * - Names parted by `;` are separate foods with the same tags.
 * - An indented line is a variety of the line above it, and starts from that food's tags.
 * - Tags: `dairy` contains, `dairy?` may contain, `~dairy` seldom does, `-dairy` does not.
 * - `@pantry` sets the aisle, and `#processed` the category.
 * - A tag for `gluten` holds for `wheat` too, unless a later one says otherwise.
 */
export interface Section {
  group: FoodGroup;
  category: Category;
  aisle: Aisle;
  /** Tags that every row starts from. */
  tags?: string;
  /** The food that the unindented rows are varieties of. */
  parent?: string;
  rows: string;
}

function pluralOf(word: string): string {
  if (/(ch|sh|ato|mango|chili)$/.test(word)) return `${word}es`;
  if (word.endsWith("leaf")) return `${word.slice(0, -1)}ves`;
  return /[^aeiou]y$/.test(word) ? `${word.slice(0, -1)}ies` : `${word}s`;
}

export function rowsOf({ group, category, aisle, tags, parent, rows }: Section): Food[] {
  const defaults = withTags({ category, aisle, contains: [], mayContain: [], seldomContains: [] }, tags);
  const foods: Food[] = [];
  const lineage: Food[] = [];
  for (const line of rows.split("\n").filter(Boolean)) {
    const depth = (line.length - line.trimStart().length) / 2;
    const cells = line.split("|");
    const synonyms = cells[1]?.trim();
    const above = depth > 0 ? lineage[depth - 1] : undefined;
    const { category, aisle, contains, mayContain, seldomContains } = withTags(above ?? defaults, cells[2]?.trim());
    for (const label of cells[0]?.trim().split("; ") ?? []) {
      const mark = label.indexOf("(s)");
      const name = label.replace("(s)", "");
      const plural = mark < 0 ? null : pluralOf(name.slice(0, mark)) + name.slice(mark);
      const food = {
        name,
        plural,
        synonyms: synonyms ? synonyms.split(", ") : [],
        parent: above?.name ?? parent ?? null,
        group,
        category,
        aisle,
        contains,
        mayContain,
        seldomContains,
      };
      lineage[depth] = food;
      foods.push(food);
    }
  }
  return foods;
}
