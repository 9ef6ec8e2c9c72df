import {
  adjustRatings,
  overallScore,
  rateFridge,
  ratingsSchema,
  writeCommentary,
  type Diet,
  type ScanItem,
  type ScanReply,
} from "@fridge/core";
import differenceBy from "lodash/differenceBy";
import intersectionBy from "lodash/intersectionBy";
import uniqBy from "lodash/uniqBy";
import without from "lodash/without";
import { timedId, timeOfId } from "@/shared/lib/ids";
import { foodKey, type Scan } from "./scan";
import { recentScans } from "./scans";

const SCANS_REMEMBERED = 3;
const JOKES_REMEMBERED = 40;

function withWords(scan: Scan, diets: readonly Diet[], seed: number, alsoAvoid: readonly string[] = []): Scan {
  const earlier = recentScans(SCANS_REMEMBERED + 1)
    .filter(({ id }) => id !== scan.id)
    .slice(0, SCANS_REMEMBERED)
    .reverse();
  const { commentary, missing, swap, title, jokeIds } = writeCommentary({
    items: scan.items,
    maybe: differenceBy(scan.maybe, scan.items, foodKey),
    diets,
    seed,
    avoid: [...earlier.flatMap(told => told.jokeIds ?? []), ...alsoAvoid],
  });
  const toldSoFar = [...without(scan.jokeIds, ...jokeIds), ...jokeIds].slice(-JOKES_REMEMBERED);
  return { ...scan, commentary, missing, swap, title, jokeIds: toldSoFar };
}

interface Circumstances {
  diets: readonly Diet[];
  now: number;
  carriedOver: ScanItem[];
}

/** Not yet saved. */
export function scanFromReply({ isFridge: _, ...reply }: ScanReply, { diets, now, carriedOver }: Circumstances): Scan {
  const [previous] = recentScans(1);
  // A clock that was set back must not file the new scan behind the last one.
  const time = Math.max(now, previous ? timeOfId(previous.id) + 1 : 0);
  const items = uniqBy(reply.items, foodKey);
  // A model's ratings of a fridge in which it saw nothing are no base for corrections.
  const rated = items.length > 0 ? reply : { ...reply, ...rateFridge(items) };
  const scan: Scan = {
    ...rated,
    items,
    id: timedId(time),
    createdAt: new Date(now).toISOString(),
    overall: overallScore(rated),
    carriedOver,
  };
  // The backend keeps no history, so only the app can avoid the jokes it told last time.
  return reply.scanner === "embedded" ? withWords(scan, diets, time) : scan;
}

/** The same foods always give the same result, whatever corrections led to them. */
export function correctScan(scan: Scan, foods: readonly ScanItem[], diets: readonly Diet[]): Scan {
  const asScanned = scan.asScanned ?? { ...ratingsSchema.parse(scan), items: scan.items };
  const { items: seen, ...scannedRatings } = asScanned;
  // Surest first, and the user is surer than any model.
  const items = uniqBy([...differenceBy(foods, seen, foodKey), ...intersectionBy(seen, foods, foodKey)], foodKey);
  const ratings = adjustRatings(scannedRatings, seen, items);
  return withWords({ ...scan, ...ratings, overall: overallScore(ratings), items, asScanned }, diets, timeOfId(scan.id));
}

export const retellScan = (scan: Scan, diets: readonly Diet[], seed: number): Scan =>
  withWords(scan, diets, seed, scan.jokeIds);
