import once from "lodash/once";
import type { Food } from "./food";
import { remember } from "./remember";
import { rowsOf } from "./section";
import { SECTIONS } from "./table";
import { stemOf, stemsOf } from "./words";

interface Branch {
  food?: Food;
  next?: Map<string, Branch>;
}

export const allFoods: () => readonly Food[] = once(() => SECTIONS.flatMap(rowsOf));

const byInitial = once(() => {
  const lists = new Map<string, [name: string, food: Food][]>();
  const file = (name: string, food: Food) => {
    const list = lists.get(name.charAt(0));
    if (list) list.push([name, food]);
    else lists.set(name.charAt(0), [[name, food]]);
  };
  for (const food of allFoods()) {
    file(food.name, food);
    for (const name of food.synonyms) file(name, food);
  }
  return lists;
});

/** The names that start with a letter. Indexing one letter at a time keeps the first look-up short. */
export const namesUnder = remember(initial => {
  const trie: Branch = {};
  const closedUp = new Map<string, Food>();
  for (const [name, food] of byInitial().get(initial) ?? []) {
    const stems = stemsOf(name);
    let branch = trie;
    for (const stem of stems) {
      const next: Map<string, Branch> = (branch.next ??= new Map());
      branch = next.get(stem) ?? {};
      next.set(stem, branch);
    }
    branch.food = food;
    closedUp.set(stems.join(""), food);
  }
  return { trie, closedUp };
});

const allNames = once(() =>
  allFoods()
    .map(food => `${food.name} ${food.synonyms.join(" ")}`)
    .join(" ")
    .replace(/'/g, ""),
);

/** The stems that start with a letter, from every word in a food's name. */
export const vocabularyUnder = remember((initial): ReadonlySet<string> => {
  const words = /[a-z]/.test(initial) ? allNames().match(new RegExp(`\\b${initial}[a-z]*`, "g")) : null;
  return new Set([...new Set(words)].map(stemOf));
});
