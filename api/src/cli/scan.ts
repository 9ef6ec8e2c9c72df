import { readFile } from "node:fs/promises";
import {
  mergeReplies,
  overallScore,
  PHOTOS_PER_SCAN,
  type Caution,
  type Restrictions,
  type Ratings,
  type ScanItem,
  type ScanReply,
} from "@fridge/core";
import { wordsForOperator } from "../fault";
import { preparePhoto } from "../photo";
import { modelProgressBar } from "../progress-bar";
import { createScanner } from "../scanners";
import type { Settings } from "../settings";

// Nothing is uploaded here, so a photo straight from a camera needs no shrinking first.
const CAMERA_LIMITS = { megabytes: 100, megapixels: 250 };
const NO_FRIDGE = "That doesn't look like a fridge.";

async function readPhoto(path: string) {
  const bytes = await readFile(path).catch(({ code }: NodeJS.ErrnoException) => {
    throw new Error(code === "ENOENT" ? `There is no file at ${path}.` : `Can't read ${path} (${code}).`);
  });
  return preparePhoto(bytes, CAMERA_LIMITS).catch((error: Error) => {
    throw new Error(`${path}: ${wordsForOperator(error)}`);
  });
}

/** One reply for photos of one fridge. Of several, one that fails or shows no fridge is named and left out. */
export async function scanFiles(paths: string[], restrictions: Restrictions, settings: Settings): Promise<ScanReply> {
  if (paths.length > PHOTOS_PER_SCAN) throw new Error(`One scan takes ${PHOTOS_PER_SCAN} photos at most.`);
  const photos = [];
  for (const path of paths) photos.push({ path, photo: await readPhoto(path) });

  const bar = modelProgressBar();
  const scanner = createScanner(settings, { onProgress: bar.show });
  const replies: ScanReply[] = [];
  const failures: Error[] = [];
  const leftOut: string[] = [];
  try {
    await scanner.ready.finally(bar.end);
    for (const { path, photo } of photos) {
      try {
        const reply = await scanner.scan(photo, restrictions);
        replies.push(reply);
        if (!reply.isFridge) leftOut.push(`${path}: ${NO_FRIDGE}`);
      } catch (error) {
        failures.push(error as Error);
        leftOut.push(`${path}: ${wordsForOperator(error as Error)}`);
      }
    }
  } finally {
    await scanner.close();
  }

  const merged = mergeReplies(replies, restrictions);
  const reply = merged ?? (failures.length === 0 ? replies[0] : undefined);
  if (!reply) throw failures[0];
  if (merged) for (const note of leftOut) console.error(`Left out ${note}`);
  if (failures.length > 0) process.exitCode = 1;
  return reply;
}

const CAUTIONS: Record<Caution, string> = {
  dark: "Provisional: a photo is too dark to show everything.",
  blurred: "Provisional: a photo is too blurred to show everything.",
  "little-seen": "Provisional: little could be made out.",
};

const BARS: [keyof Ratings, string, string][] = [
  ["protein", "Protein", ""],
  ["vegetables", "Vegetables", ""],
  ["processed", "Processed", " (lower is better)"],
  ["balance", "Balance", ""],
];

const names = (items: ScanItem[]) => items.map(({ name }) => name).join(", ");
const labelled = (label: string, text: string) => (text ? [`${label.padEnd(12)}${text}`] : []);

export function describeScan(reply: ScanReply): string {
  if (!reply.isFridge) return NO_FRIDGE;
  const maybe = labelled("Maybe", names(reply.maybe));
  if (reply.items.length === 0) {
    return ["No food could be made out, so there is no score. Try a closer, brighter photo.", ...maybe].join("\n");
  }
  const bars = BARS.flatMap(([key, label, note]) =>
    labelled(label, `${"█".repeat(reply[key]).padEnd(10, "░")} ${reply[key]}${note}`),
  );
  return [
    `Score: ${overallScore(reply)}/10  ${reply.title ?? ""}${reply.scanner === "stand-in" ? " (a sample result)" : ""}`,
    ...(reply.caution ? [CAUTIONS[reply.caution]] : []),
    bars.join("\n"),
    reply.commentary,
    [
      ...labelled("Seen", names(reply.items)),
      ...maybe,
      ...labelled("Missing", reply.missing.join(", ")),
      ...labelled("Swap", reply.swap),
    ].join("\n"),
    "For information and entertainment only. Not medical advice.",
  ].join("\n\n");
}
