import { readFileSync } from "node:fs";
import sharp from "sharp";
import { describe, expect, test } from "vitest";
import { findFlaw } from "../../src/vision/flaws";

const SHAKE = { width: 31, height: 3, kernel: [0, 1, 0].flatMap(weight => new Array(31).fill(weight)) };

describe.each(["fridge", "lived-in-fridge"])("%s", name => {
  const photo = readFileSync(new URL(`../photos/${name}.jpg`, import.meta.url));
  const flawOf = async (change: (image: sharp.Sharp) => sharp.Sharp) =>
    findFlaw(await change(sharp(photo)).jpeg().toBuffer());

  test("has no flaw as it is, a little dim, or lit in a dark kitchen", async () => {
    expect(await findFlaw(photo)).toBeUndefined();
    expect(await flawOf(image => image.linear(0.6, 0))).toBeUndefined();
    expect(await flawOf(image => image.extend({ left: 600, right: 600, background: "black" }))).toBeUndefined();
  });

  test("is dark with little light, blurred or not", async () => {
    expect(await flawOf(image => image.linear(0.15, 0))).toBe("dark");
    expect(await flawOf(image => image.linear(0.15, 0).blur(6))).toBe("dark");
  });

  test("is blurred when out of focus, or shaken either way", async () => {
    expect(await flawOf(image => image.blur(6))).toBe("blurred");
    expect(await flawOf(image => image.convolve(SHAKE))).toBe("blurred");
    const shaken = await sharp(photo).convolve(SHAKE).toBuffer();
    expect(await findFlaw(await sharp(shaken).rotate(90).toBuffer())).toBe("blurred");
  });
});
