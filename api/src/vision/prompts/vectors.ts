import { createHash } from "node:crypto";
import { readFileSync, writeFileSync } from "node:fs";
import { MODEL } from "../model";
import { rowsOf } from "../network/matrix";
import { CUES, PROMPTS } from ".";

/*
 * The prompts as the model's text half sees them. They ship with the code, which spares each user a download four times
 * the size. The file holds a checksum of the model and the prompts, then each vector's direction in signed bytes.
 */
const FILE = new URL("vectors.bin", import.meta.url);
const LARGEST_BYTE = 127;
/** Each of a food's prompts moves this far towards their average, which evens out the accidents of wording. */
const TOWARDS_AVERAGE = 0.4;

const checksum = () =>
  createHash("sha256")
    .update([MODEL.revision, ...PROMPTS.map(({ text }) => text)].join("\n"))
    .digest();

function scaleToUnit(vector: Float32Array) {
  const length = Math.hypot(...vector);
  vector.forEach((value, at) => (vector[at] = value / length));
}

function drawTogether(vectors: readonly Float32Array[]) {
  const average = new Float32Array(MODEL.width).map(
    (_, at) => vectors.reduce((sum, vector) => sum + (vector[at] ?? 0), 0) / vectors.length,
  );
  for (const vector of vectors) {
    vector.forEach((value, at) => (vector[at] = value + TOWARDS_AVERAGE * ((average[at] ?? 0) - value)));
    scaleToUnit(vector);
  }
}

/** A unit vector for each prompt, end to end. */
export function readPromptVectors(): Float32Array {
  const bytes = readFileSync(FILE);
  const expected = checksum();
  if (!bytes.subarray(0, expected.length).equals(expected)) {
    throw new Error("The prompts have changed. Run: npx tsx api/scripts/embed-prompts.ts");
  }
  const values = new Float32Array(new Int8Array(bytes.subarray(expected.length)));
  const vectors = rowsOf({ shape: [PROMPTS.length, MODEL.width], values });
  vectors.forEach(scaleToUnit);
  const cues = PROMPTS.map(prompt => prompt.kind === "food" && prompt.cue);
  for (const cue of CUES) drawTogether(vectors.filter((_, at) => cues[at] === cue));
  return values;
}

export function writePromptVectors(vectors: readonly Float32Array[]): void {
  const rows = vectors.map(vector => {
    const peak = Math.max(...vector.map(Math.abs));
    return new Uint8Array(Int8Array.from(vector, value => Math.round((LARGEST_BYTE * value) / peak)).buffer);
  });
  writeFileSync(FILE, Buffer.concat([checksum(), ...rows]));
}
