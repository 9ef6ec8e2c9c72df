import { readFile } from "node:fs/promises";
import { overallScore, type Diet, type Ratings, type ScanItem, type ScanReply } from "@fridge/core";
import { preparePhoto } from "../photo";
import { modelProgressBar } from "../progress-bar";
import { createScanner } from "../scanners";
import type { Settings } from "../settings";

// Nothing is uploaded here, so a photo straight from a camera needs no shrinking first.
const CAMERA_LIMITS = { megabytes: 100, megapixels: 250 };

export async function scanFile(path: string, diets: Diet[], settings: Settings): Promise<ScanReply> {
  const bytes = await readFile(path).catch(({ code }: NodeJS.ErrnoException) => {
    throw new Error(code === "ENOENT" ? `There is no file at ${path}.` : `Can't read ${path} (${code}).`);
  });
  const photo = await preparePhoto(bytes, CAMERA_LIMITS);

  const bar = modelProgressBar();
  const scanner = createScanner(settings, { onProgress: bar.show });
  try {
    await scanner.ready.finally(bar.end);
    return await scanner.scan(photo, diets);
  } finally {
    await scanner.close();
  }
}

const BARS: [keyof Ratings, string, string][] = [
  ["protein", "Protein", ""],
  ["vegetables", "Vegetables", ""],
  ["processed", "Processed", " (lower is better)"],
  ["balance", "Balance", ""],
];

const names = (items: ScanItem[]) => items.map(({ name }) => name).join(", ");
const labelled = (label: string, text: string) => (text ? [`${label.padEnd(12)}${text}`] : []);

export function describeScan(reply: ScanReply): string {
  if (!reply.isFridge) return "That doesn't look like a fridge.";
  const maybe = labelled("Maybe", names(reply.maybe));
  if (reply.items.length === 0) {
    return ["No food could be made out, so there is no score. Try a closer, brighter photo.", ...maybe].join("\n");
  }
  const bars = BARS.flatMap(([key, label, note]) =>
    labelled(label, `${"█".repeat(reply[key]).padEnd(10, "░")} ${reply[key]}${note}`),
  );
  return [
    `Score: ${overallScore(reply)}/10  ${reply.title ?? ""}${reply.scanner === "stand-in" ? " (a sample result)" : ""}`,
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
