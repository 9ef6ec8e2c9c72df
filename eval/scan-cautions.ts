// Whether spoilt photos get a caution: npx tsx eval/scan-cautions.ts DIR FILE [COUNT]
// FILE is what eval/scan.ts wrote for DIR. COUNT of its fridges are each spoilt in one way and scanned again.
import { readFileSync } from "node:fs";
import { join } from "node:path";
import { householdOf } from "@fridge/core";
import sharp, { type Sharp } from "sharp";
import { preparePhoto } from "../api/src/photo";
import { createScanner } from "../api/src/scanners";
import { readSettings } from "../api/src/settings";
import { namesOf, share } from "./scan/figures";
import { readLabelledFolder } from "./scan/labels";
import { mark } from "./scan/marking";
import { readRecordedFridges } from "./scan/recorded";

const FEWEST_FOUND = 4;
const SENSOR_NOISE = 5;
const GREY = 128;

type Spoil = (photo: Buffer, size: { width: number; height: number }) => Sharp | Promise<Sharp>;

/** Less light, and the noise that comes with it. */
const darken =
  (light: number): Spoil =>
  async (photo, { width, height }) => {
    const dim = await sharp(photo).toColourspace("srgb").linear(light, 0).raw().toBuffer();
    const noise = { type: "gaussian", mean: GREY, sigma: SENSOR_NOISE } as const;
    const grain = await sharp({ create: { width, height, channels: 3, background: "black", noise } })
      .raw()
      .toBuffer();
    const pixels = Uint8ClampedArray.from(dim, (value, at) => value + (grain[at] ?? GREY) - GREY);
    return sharp(pixels, { raw: { width, height, channels: 3 } });
  };

const defocus =
  (shareOfEdge: number): Spoil =>
  (photo, { width, height }) =>
    sharp(photo).blur(shareOfEdge * Math.max(width, height));

const shake =
  (shareOfEdge: number): Spoil =>
  (photo, size) => {
    const width = Math.round(shareOfEdge * Math.max(size.width, size.height)) | 1;
    const line = (weight: number) => new Array<number>(width).fill(weight);
    return sharp(photo).convolve({ width, height: 3, kernel: [...line(0), ...line(1), ...line(0)] });
  };

const SPOILS = Object.entries({
  "a quarter of the light": darken(0.25),
  "a tenth of the light": darken(0.1),
  "a twentieth of the light": darken(0.05),
  "defocused by 0.25%": defocus(0.0025),
  "defocused by 0.5%": defocus(0.005),
  "defocused by 1%": defocus(0.01),
  "shaken by 1.5%": shake(0.015),
  "shaken by 3%": shake(0.03),
});

const [folder, file, count] = process.argv.slice(2);
if (!folder || !file) throw new Error("Usage: npx tsx eval/scan-cautions.ts DIR FILE [COUNT]");
const { labels, accepted } = readLabelledFolder(folder);
const fridges = readRecordedFridges(file, labels)
  .map(({ label, reply }) => ({ label, before: mark(namesOf(reply.items), label, accepted).found }))
  .filter(({ before }) => before >= FEWEST_FOUND)
  .slice(0, Number(count ?? Infinity));

const scanner = createScanner(readSettings(process.env));
const rows = [];
try {
  await scanner.ready;
  for (const [at, { label, before }] of fridges.entries()) {
    const [way, spoil] = SPOILS[at % SPOILS.length] ?? [];
    if (!spoil) continue;
    const photo = await preparePhoto(readFileSync(join(folder, label.file)));
    const spoilt = await (await spoil(photo, await sharp(photo).metadata())).jpeg().toBuffer();
    const { isFridge, items, caution } = await scanner.scan(await preparePhoto(spoilt), householdOf());
    const after = mark(namesOf(items), label, accepted).found;
    rows.push({ file: label.file, way, before, after, isFridge, caution });
  }
} finally {
  await scanner.close();
}

console.table(rows);
const halved = rows.filter(({ before, after }) => after <= before / 2);
console.log(
  `Of those that lost half their foods, cautioned: ${share(halved.filter(row => row.caution).length, halved.length)}`,
);
console.log(`Turned away as no fridge: ${share(halved.filter(row => !row.isFridge).length, halved.length)}`);
