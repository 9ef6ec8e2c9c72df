import escapeRegExp from "lodash/escapeRegExp";
import pluralize from "pluralize";
import { findFoods } from "../foods";
import type { FoodRef } from "../reading";
import type { ScanItem } from "../wire";
import { tidyName } from "./subjects";

export interface Span {
  start: number;
  end: number;
}

const isWordCharacter = (character: string) => /[\p{L}\p{N}]/u.test(character);

function isInside(name: Span, food: Span, text: string): boolean {
  if (name.start < food.start || food.end < name.end) return false;
  return food.start < name.start || !/^(?:['’]s?)?$/.test(text.slice(name.end, food.end));
}

/** Where a name stands as whole words, singular or plural, and not inside a longer food ("butter" in "peanut butter"). */
export function spansOf(name: string, text: string, foods: readonly Span[]): Span[] {
  const tidy = tidyName(name);
  if (!tidy) return [];
  const forms = [pluralize.plural(tidy), `${tidy}s`, tidy, pluralize.singular(tidy)].filter(Boolean);
  const longestFirst = forms.sort((one, other) => other.length - one.length).map(escapeRegExp);
  return [...text.matchAll(new RegExp(longestFirst.join("|").replaceAll(" ", "\\s+"), "gi"))]
    .map(({ 0: found, index }) => ({ start: index, end: index + found.length }))
    .filter(({ start, end }) => !isWordCharacter(text.charAt(start - 1)) && !isWordCharacter(text.charAt(end)))
    .filter(span => !foods.some(food => isInside(span, food, text)));
}

/** Those of `foods` that a text names. */
export function namedIn<T extends { ref: FoodRef }>(text: string, foods: readonly T[]): T[] {
  const found = findFoods(text);
  return foods.filter(({ ref }) => spansOf(ref.words, text, found).length > 0);
}

/** Splits a commentary so that the items it names can be set apart. The parts join up to the whole text. */
export function markItems(commentary: string, items: readonly ScanItem[]): { text: string; isItem: boolean }[] {
  const foods = findFoods(commentary);
  const spans = items
    .flatMap(({ name }) => spansOf(name, commentary, foods))
    .sort((one, other) => one.start - other.start || other.end - one.end);

  const parts = [];
  let done = 0;
  for (const { start, end } of spans) {
    if (start < done) continue;
    parts.push(
      { text: commentary.slice(done, start), isItem: false },
      { text: commentary.slice(start, end), isItem: true },
    );
    done = end;
  }
  return [...parts, { text: commentary.slice(done), isItem: false }].filter(({ text }) => text);
}
