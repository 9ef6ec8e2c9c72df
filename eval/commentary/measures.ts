import { checkCommentary, markItems, overallScore, rateFridge, type ScanItem } from "@fridge/core";
import fc from "fast-check";
import mean from "lodash/mean";
import { type Sample, writeFor } from "./samples";

const TAKES = 10;

const percent = (share: number) => `${(share * 100).toFixed(1)}%`;
const score = (items: ScanItem[]) => overallScore(rateFridge(items));

/** A scanner that finds 55% of a fridge, and names one wrong food for every four right ones. */
function agreementWhenHalfSeen(stocked: ScanItem[][]) {
  const scans = stocked.flatMap((items, seed) => {
    const chance = fc.noBias(fc.integer({ min: 0, max: 99 }));
    const glance = fc.tuple(chance, chance, fc.noBias(fc.constantFrom(...stocked.flat())));
    return fc.sample(fc.tuple(...items.map(() => glance)), { seed, numRuns: 200 }).map(glances => ({
      items,
      seen: items.flatMap((item, i) => {
        const [finds = 0, errs = 0, wrong = item] = glances[i] ?? [];
        return finds < 55 ? [item, ...(errs < 25 ? [wrong] : [])] : [];
      }),
    }));
  });
  const scored = scans.filter(({ seen }) => seen.length > 0);
  return mean(scored.map(({ items, seen }) => Number(Math.abs(score(items) - score(seen)) <= 1)));
}

export function printMeasures(fridges: readonly Sample[]): void {
  const stocked = fridges.filter(({ items }) => items.length > 0);
  const takes = writeFor(stocked, TAKES * stocked.length, 1);
  const names = (text: string, items: ScanItem[]) => markItems(text, items).some(({ isItem }) => isItem);
  const count = (test: (take: (typeof takes)[number]) => boolean) => `${takes.filter(test).length} of ${takes.length}`;
  const lengths = takes.map(({ written }) => written.commentary.length);

  console.table({
    "Overall scores given": [...new Set(fridges.map(({ items }) => score(items)))].sort((a, b) => a - b).join(" "),
    "Within one point when half seen (simulated)": percent(agreementWhenHalfSeen(stocked.map(({ items }) => items))),
    "Commentaries that break a rule": count(take => checkCommentary(take.written, take).length > 0),
    "Punchlines that name a detected item": count(({ written, items }) => names(written.punchline, items)),
    "Commentaries that name an item that is not there": count(({ written, items, wrong }) =>
      names(
        written.commentary,
        items.filter(({ name }) => wrong.includes(name)),
      ),
    ),
    "Length: shortest, mean, longest": [Math.min(...lengths), Math.round(mean(lengths)), Math.max(...lengths)].join(
      ", ",
    ),
  });
}
