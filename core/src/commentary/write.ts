import { householdOf, type Restrictions } from "../household";
import { kindKey } from "../scoring/stock";
import { type Advice, advise, type BestSwap } from "./advice";
import { type Fridge, fridgeOf, type Seen } from "./fridge";
import { type Take, tellFoodJoke } from "./repertoire";
import { tagFor } from "./tag";
import { titleFor } from "./title";

export interface CommentaryRequest extends Seen, Partial<Restrictions> {
  /** Chooses the joke. The advice does not depend on it. */
  seed: number;
  /** The `jokeIds` of earlier results, oldest first. Their jokes are passed over. */
  avoid?: readonly string[] | undefined;
}

interface Commentary extends Advice {
  /** The joke, which stands alone. */
  punchline: string;
  /** The punchline, then the gap and the swap. */
  commentary: string;
  title: string;
  jokeIds: string[];
}

export const wordsFor = ({ punchline }: Take, bestSwap: BestSwap, fridge: Fridge) => ({
  punchline,
  commentary: `${punchline} ${tagFor(bestSwap, fridge)}`,
});

/** The words for one look at a fridge, with no history behind it. */
export function writeCommentary({ seed, avoid = [], ...seen }: CommentaryRequest): Commentary {
  const fridge = fridgeOf(seen, householdOf(seen));
  const occasion = fridge.stock.map(({ ref }) => kindKey(ref)).join();
  const advice = advise(fridge, occasion);
  const { take, jokeId } = tellFoodJoke(fridge, avoid, `${seed}/${occasion}`);
  return {
    ...advice,
    ...wordsFor(take, advice.bestSwap, fridge),
    title: titleFor(fridge, occasion),
    jokeIds: [jokeId],
  };
}
