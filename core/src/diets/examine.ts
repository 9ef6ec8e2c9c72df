import union from "lodash/union";
import type { Food, Trait } from "../foods/food";
import { optionName, type Choice } from "../reading/contents/choices";
import type { Compound } from "../reading/contents/compounds";
import type { Contents } from "../reading/contents/contents";
import type { Diet } from "../wire";
import { breaks, doubtsAbout } from "./rules";

export interface Doubt {
  food: Food;
  trait: Trait;
  diet: Diet;
}

export interface Finding {
  /** The diets that something on the line breaks, where the line offers no way round it. */
  broken: Diet[];
  doubts: Doubt[];
  /** The options to take, where the line offers some that fit and some that do not. */
  picks: string[];
}

const isOut = (option: Compound, diet: Diet) => option.some(part => breaks(part.contents, diet));

const fitting = (choice: Choice, diets: readonly Diet[]) =>
  choice.filter(option => !diets.some(diet => isOut(option, diet)));

/** One option must suit all the diets, so "honey or barley malt" breaks vegan and gluten-free together. */
export function dietsBrokenBy(choice: Choice, diets: readonly Diet[]): Diet[] {
  if (fitting(choice, diets).length > 0) return [];
  const alone = diets.filter(diet => choice.every(option => isOut(option, diet)));
  return alone.length > 0 ? alone : diets.filter(diet => choice.some(option => isOut(option, diet)));
}

/** Checks the foods that one name or line holds against all the diets at once. */
export function examine({ words, choices }: Contents, diets: readonly Diet[]): Finding {
  const finding: Finding = { broken: [], doubts: [], picks: [] };
  for (const choice of choices) {
    const options = fitting(choice, diets);
    const [first] = options;
    const pick = options.length < choice.length ? first : undefined;
    if (!first) finding.broken = union(finding.broken, dietsBrokenBy(choice, diets));
    if (pick) finding.picks.push(optionName(words, pick));
    for (const option of pick ? [pick] : options)
      for (const { food, contents } of option)
        for (const diet of diets)
          for (const trait of doubtsAbout(contents, diet)) finding.doubts.push({ food, trait, diet });
  }
  return finding;
}
