import { overallScore, rateFridge, type ScanReply, type SeenItem, toScanItem } from "@fridge/core";
import sumBy from "lodash/sumBy";
import type { AcceptedNames, Label } from "./labels";
import { mark } from "./marking";

/** One photo's scan. A scan that failed has no reply. */
export interface Scanned {
  label: Label;
  reply?: ScanReply | undefined;
}

const BANDS = [0, 0.1, 0.25, 0.4, 0.55, 0.7, 0.85, 0.95];

export const share = (count: number, of: number) => (of ? `${((100 * count) / of).toFixed(1)}% (${count}/${of})` : "-");
export const namesOf = (items: readonly SeenItem[] = []) => items.map(({ name }) => name);

export function accuracy(scans: readonly Scanned[], accepted: AcceptedNames) {
  const marks = scans.map(({ label, reply }) => mark(namesOf(reply?.items), label, accepted));
  const labelled = sumBy(scans, ({ label }) => label.items.length);
  const found = sumBy(marks, one => one.found);
  const withMaybe = sumBy(
    scans,
    ({ label, reply }) => mark([...namesOf(reply?.items), ...namesOf(reply?.maybe)], label, accepted).found,
  );
  const close = scans.filter(
    ({ label, reply }) =>
      reply?.isFridge && Math.abs(overallScore(reply) - overallScore(rateFridge(label.items.map(toScanItem)))) <= 1,
  );
  return {
    recall: share(found, labelled),
    precision: share(found, found + sumBy(marks, ({ wrong }) => wrong.length)),
    "recall with maybe": share(withMaybe, labelled),
    "score within 1": share(close.length, scans.length),
  };
}

/** For each band of confidence, how many of its foods were really there. Those that the labels leave open are left out. */
export function reliability(scans: readonly Scanned[], accepted: AcceptedNames) {
  const judged = scans.flatMap(({ label, reply }) =>
    [...(reply?.items ?? []), ...(reply?.maybe ?? [])].flatMap(({ name, confidence }) => {
      const { found, wrong } = mark([name], label, accepted);
      return confidence !== undefined && found + wrong.length > 0 ? { confidence, found } : [];
    }),
  );
  return BANDS.map((from, at) => {
    const band = judged.filter(({ confidence }) => confidence >= from && confidence < (BANDS[at + 1] ?? Infinity));
    return {
      "confidence from": from,
      mean: Number((sumBy(band, ({ confidence }) => confidence) / band.length).toFixed(2)),
      "really there": share(
        sumBy(band, ({ found }) => found),
        band.length,
      ),
    };
  });
}
