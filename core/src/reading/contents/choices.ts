import type { Food } from "../../foods/food";
import { foodSpelled } from "../../foods/lookup";
import type { Word } from "../../foods/words";
import { isJoiner, isOr, type Compound } from "./compounds";

/** The options that a line offers for one ingredient. Usually there is just one. */
export type Choice = Compound[];

type Link = "or" | "comma" | "and";

function linkBetween(words: readonly Word[], left: Compound, right: Compound): Link {
  const [end, start] = [left.at(-1)?.to ?? 0, right[0]?.from ?? 0];
  const gap = words.slice(end, start);
  if (gap.length === 0) return "comma";
  // The stroke in "1/2" offers no choice.
  const at = gap.findIndex(
    (word, index) => word.text === "or" || (isOr(word) && !/^\d/.test(gap[index + 1]?.text ?? "")),
  );
  const or = gap[at];
  if (!or || or.clause !== words[start]?.clause) return "and";
  // In "yogurt, plain or vanilla" the "or" offers another yogurt, not vanilla.
  const followsFood = or.clause === words[end - 1]?.clause || gap[at - 1]?.clause !== or.clause;
  const hasOtherJoin = gap.some(word => !isOr(word) && isJoiner(word));
  return followsFood && !hasOtherJoin ? "or" : "and";
}

const PLAIN = new Set(["plain", "original"]);

const isDish = (food: Food) => ["dessert", "bread", "pasta", "yogurt", "snack", "ready meal"].includes(food.group);

/** In "chicken or vegetable stock" both options are stocks, and in "mango or vanilla ice cream" both are ice creams. */
function completed(words: readonly Word[], option: Compound, last: Compound): Compound {
  const [first] = option;
  // Where lines have run together, as in "chicken or vegetable broth kosher salt", the salt is no part of the choice.
  const isRunOn =
    last.length > 1 && last.at(-1)?.food.group === "spice" && (last[0]?.to ?? 0) - (last[0]?.from ?? 0) > 1;
  const noun = isRunOn ? last[0] : last.at(-1);
  // In "spinach or plain fettuccine" the spinach is a kind of fettuccine.
  const isPlainKind = first && noun && PLAIN.has(words[noun.from - 1]?.text ?? "") && isDish(noun.food);
  if (isPlainKind && first.food.group !== noun.food.group && first.contents === first.food) return [...option, noun];
  if (!first || !noun || option.length > 1 || noun.to - (last[0]?.from ?? 0) < 2) return option;
  const own = words.slice(first.from, first.to);
  for (let from = (last[0]?.from ?? 0) + 1; from < noun.to; from += 1) {
    const ending = words.slice(from, noun.to);
    const food = foodSpelled([...own, ...ending]);
    if (food && first.contents === first.food) return [{ ...first, food, contents: food }];
    const isFlavor = own.length === 1 && first.food.group !== noun.food.group && first.food.group !== "water";
    if (isFlavor && isDish(noun.food) && foodSpelled(ending)) return [first, noun];
  }
  return option;
}

/** Groups the foods of a line into what is needed: "butter or oil, and salt" is two choices. */
export function choicesIn(words: readonly Word[], compounds: readonly Compound[]): Choice[] {
  const choices: Choice[] = [];
  // Read backwards, because only the closing "or" shows that "honey, agave or syrup" is a list of options.
  for (const compound of [...compounds].reverse()) {
    const choice = choices.at(-1);
    const [last, next] = [choice?.[0], choice?.at(-1)];
    const link = next && linkBetween(words, compound, next);
    const isListed =
      link === "comma" && choice && choice.length > 1 && next?.at(-1)?.food.group === compound.at(-1)?.food.group;
    if (choice && last && (link === "or" || isListed)) choice.push(completed(words, compound, last));
    else choices.push([compound]);
  }
  return choices.map(choice => choice.reverse()).reverse();
}

/** What to call an option when advising it: "vegetable broth", "vegan butter". */
export function optionName(words: readonly Word[], option: Compound): string {
  const named = option.filter(({ food }, at) => at === 0 || food.group !== "spice");
  const name = named.map(part => part.food.name).join(" ");
  const from = option[0]?.from ?? 0;
  const opening = words.slice(Math.max(0, from - 3), from).map(word => word.text);
  const isQualified = option.some(part => part.contents !== part.food);
  return isQualified ? [...opening.slice(opening.lastIndexOf("or") + 1), name].join(" ") : name;
}
