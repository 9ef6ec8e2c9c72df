import differenceBy from "lodash/differenceBy";
import floor from "lodash/floor";
import intersectionBy from "lodash/intersectionBy";
import uniqBy from "lodash/uniqBy";
import { advise, swapFor } from "../commentary/advice";
import { fridgeOf, holds } from "../commentary/fridge";
import { namedIn } from "../commentary/mentions";
import { titleFor } from "../commentary/title";
import { findFoods, type Food } from "../foods";
import { suitability } from "../household";
import { readFood, refTo } from "../reading";
import { adjustRatings, overallScore, rateFridge } from "../scoring";
import { ratingsSchema, type ScanItem, type ScanReply, type SeenItem } from "../wire";
import { itemKey, type Scan } from "./scan";
import { fridgeIn, isTrue, type ScanContext, showing, takesOf, withNewTake } from "./takes";

interface NewScan extends ScanContext {
  id: string;
  now: number;
  /** Foods to ask "Still there?" about. */
  carriedOver: readonly ScanItem[];
}

/** Fresh advice, under the chosen take while it is true, else the latest that is, else a new one. */
export function rewritten(scan: Scan, context: ScanContext): Scan {
  const [fridge, { history }] = [fridgeIn(scan, context), context];
  const advised = { ...scan, ...advise(fridge, scan.id), title: titleFor(fridge, scan.id, history.scans) };
  const takes = takesOf(scan);
  const take = [takes[scan.chosenTake ?? 0], ...[...takes].reverse()].find(
    option => option && isTrue(option, fridge, scan.overall),
  );
  return take ? showing(take, advised, fridge) : withNewTake(advised, fridge, history, scan.id);
}

/** A model's words stay as it wrote them, and its swap is read back as data. */
function withModelsSwap(scan: Scan, { household }: ScanContext): Scan {
  const fridge = fridgeOf(scan, household);
  const missing = scan.missing.map(name => ({ ref: readFood(name, "list") }));
  const add = namedIn(scan.swap, missing)[0] ?? missing[0];
  const traded = /^(?:swap|trade|replace) (.+?) (?:for|with) /i.exec(scan.swap)?.[1] ?? "";
  const [out] = namedIn(traded, fridge.stock);
  return add ? { ...scan, bestSwap: swapFor(fridge, add.ref, out) } : scan;
}

/** A box is a place in a photo that is not kept. Rounding down saves space and makes no food surer than it was. */
const asStored = ({ name, category, confidence }: SeenItem): SeenItem =>
  confidence === undefined ? { name, category } : { name, category, confidence: floor(confidence, 2) };

export function scanFromReply({ isFridge: _, ...reply }: ScanReply, context: NewScan): Scan {
  const items = uniqBy(reply.items, itemKey).map(asStored);
  // A model's ratings of a fridge in which it saw nothing are no base for corrections.
  const rated = items.length > 0 ? reply : { ...reply, ...rateFridge(items) };
  const scan: Scan = {
    ...rated,
    items,
    maybe: reply.maybe.map(asStored),
    id: context.id,
    createdAt: new Date(context.now).toISOString(),
    overall: overallScore(rated),
    carriedOver: differenceBy(context.carriedOver, items, itemKey),
  };
  // The backend keeps no history, so only the phone can remember, and avoid the jokes it has told.
  if (reply.scanner === "embedded") return rewritten({ ...scan, punchline: undefined }, context);
  // Nor does a model know the kitchen.
  const { atHome } = fridgeIn(scan, context);
  const advisesWhatIsHad = scan.missing.some(name => holds(atHome, readFood(name, "list")));
  return advisesWhatIsHad ? rewritten(scan, context) : withModelsSwap(scan, context);
}

/** The same foods always give the same score and advice, whatever corrections led to them. */
export function correctScan(scan: Scan, foods: readonly ScanItem[], context: ScanContext): Scan {
  const asScanned = scan.asScanned ?? { ...ratingsSchema.parse(scan), items: scan.items };
  const { items: seen, ...scannedRatings } = asScanned;
  // Surest first, and the user is surer than any model.
  const confirmed = differenceBy(foods, seen, itemKey).map(({ name, category }) => ({ name, category, confidence: 1 }));
  const items = uniqBy([...confirmed, ...intersectionBy(seen, foods, itemKey)], itemKey);
  const ratings = adjustRatings(scannedRatings, seen, items);
  const takes = takesOf(scan);
  return rewritten({ ...scan, ...ratings, overall: overallScore(ratings), items, asScanned, takes }, context);
}

/** The scan to show as today's, whose words follow the restrictions chosen since. It is the same object while they still fit. */
export function withCurrentAdvice(scan: Scan, context: ScanContext): Scan {
  const fridge = fridgeOf(scan, context.household);
  const take = takesOf(scan).find(({ punchline }) => punchline === scan.punchline);
  // A model may advise a food that fits only in some brands. The writer never does.
  const isUnfit = (name: string) => {
    const { fit, unsure } = suitability(readFood(name, "list"), context.household);
    return scan.scanner === "endpoint" ? fit === "no" || unsure.length > 0 : fit !== "yes";
  };
  const isAdvisable = (food: Food) =>
    holds(fridge.stock, refTo(food)) || suitability(refTo(food), { ...context.household, diets: [] }).fit === "yes";
  // A model's sentences may advise more than its list does.
  const inModelsWords = scan.scanner === "endpoint" ? findFoods(`${scan.commentary}. ${scan.swap}`) : [];
  const stillFits =
    !scan.missing.some(isUnfit) &&
    inModelsWords.every(({ food }) => isAdvisable(food)) &&
    (!take || isTrue(take, fridge, scan.overall));
  return stillFits ? scan : rewritten(scan, context);
}
