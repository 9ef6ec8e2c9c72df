import union from "lodash/union";
import type { Food, Trait } from "../foods/food";
import type { Word } from "../foods/words";
import { optionName } from "../reading/contents/choices";
import type { Compound } from "../reading/contents/compounds";
import type { Contents } from "../reading/contents/contents";
import type { Rule } from "./rules";

export interface Doubt {
  food: Food;
  trait: Trait;
  rule: Rule;
}

export interface Finding {
  /** The rules that something on the line breaks, where the line offers no way round it. */
  broken: Rule[];
  doubts: Doubt[];
  /** The options to take, where the line offers some that fit and some that do not. */
  picks: string[];
}

const isOut = (option: Compound, rule: Rule, words: readonly Word[]) => option.some(part => rule.bars(part, words));

/** One option must suit all the rules, so "honey or barley malt" breaks vegan and gluten-free together. */
function brokenBy(choice: readonly Compound[], rules: readonly Rule[], words: readonly Word[]): Rule[] {
  const alone = rules.filter(rule => choice.every(option => isOut(option, rule, words)));
  return alone.length > 0 ? alone : rules.filter(rule => choice.some(option => isOut(option, rule, words)));
}

/** Checks the foods that one name or line holds against all the rules at once. */
export function examine({ words, choices }: Pick<Contents, "words" | "choices">, rules: readonly Rule[]): Finding {
  const finding: Finding = { broken: rules.filter(rule => rule.isSpelledIn?.(words)), doubts: [], picks: [] };
  for (const choice of choices) {
    const options = choice.filter(option => !rules.some(rule => isOut(option, rule, words)));
    const [first] = options;
    if (!first) finding.broken = union(finding.broken, brokenBy(choice, rules, words));
    if (first && options.length < choice.length) finding.picks.push(optionName(words, first));
    // The kitchen may take any option that fits, so an allergy is warned of in each.
    for (const option of options) {
      const isAdvised = option === first || options.length === choice.length;
      for (const rule of rules.filter(({ kind }) => isAdvised || kind === "allergy"))
        for (const part of option)
          for (const trait of rule.doubts(part)) finding.doubts.push({ food: part.food, trait, rule });
    }
  }
  return finding;
}
