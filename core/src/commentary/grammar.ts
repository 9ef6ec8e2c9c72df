import upperFirst from "lodash/upperFirst";
import pluralize from "pluralize";

export interface Noun {
  said: string;
  isPlural: boolean;
}

// prettier-ignore
const PLURAL_FORMS = new Map(Object.entries({
  is: "are", was: "were", has: "have", does: "do", goes: "go",
  "isn't": "aren't", "wasn't": "weren't", "hasn't": "haven't", "doesn't": "don't",
  it: "they", its: "their", itself: "themselves", "it's": "they're", "it'll": "they'll",
}));

/** Takes a verb or pronoun in the singular ("wants", "its"), or the object pronoun "them". */
export function agree(word: string, { isPlural }: Noun): string {
  if (word === "them") return isPlural ? word : "it";
  if (!isPlural) return word;
  return PLURAL_FORMS.get(word) ?? word.replace(/([^aeiou])ies$/, "$1y").replace(/(ch|sh|ss|x)es$|s$/, "$1");
}

/** Goes by the head noun: "cans of beans" are, but a "bag of peas" is. */
export function soundsPlural(name: string): boolean {
  const head = name.split(/ (?:of|in|with|on) /)[0] ?? name;
  return /[^su']s$/.test(head) && !/(molasses|swiss|bitters)$/.test(head) && pluralize.isPlural(head);
}

// prettier-ignore
const PROPER_WORDS = /\b(greek|worcestershire|brussels|swiss|french|italian|dijon|thai|english|chinese|caesar)\b/g;

export const withProperCapitals = (name: string): string => name.replace(PROPER_WORDS, upperFirst);
