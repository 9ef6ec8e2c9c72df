import { ITEM_CONFIDENCE, scanReplySchema } from "@fridge/core";
import fc from "fast-check";
import { expect, test } from "vitest";
import { backdropOf, glimpse } from "../../src/vision/chances";
import { judge } from "../../src/vision/confidence";
import { chooseCrops } from "../../src/vision/crops";
import { weighEvidence } from "../../src/vision/evidence";
import { CUES, PROMPTS } from "../../src/vision/prompts";
import { nameFoods, sawLittle } from "../../src/vision/verdict";

const PICTURE = { width: 1000, height: 500 };

/** A window that matches these phrases equally well, and nothing else. */
const windowOf = (phrases: string[], left = 100, top = 100) => ({
  rect: { left, top, width: 100, height: 100 },
  cosines: Float32Array.from(PROMPTS, ({ text }) => (phrases.some(one => text === `a photo of ${one}.`) ? 0.3 : 0)),
});
type Window = ReturnType<typeof windowOf>;
const shelf = windowOf(["an empty fridge shelf"], 500, 400);
/** A food's window is never alone: those that overlap it show mostly shelf. */
const withNeighbours = (window: Window) => [window, ...[1, 2, 3, 4].map(() => ({ ...shelf, rect: window.rect }))];
const glimpses = (windows: Window[]) =>
  windows.flatMap(withNeighbours).map(window => glimpse(window, backdropOf([shelf]), 1));

const findings = (first: Window[], second = first) => judge(glimpses([shelf, ...first]), glimpses(second));
const seen = (first: Window[], second = first) => nameFoods(findings(first, second), PICTURE);

function said(first: Window[], second = first) {
  const { items, maybe } = seen(first, second);
  return { items: items.map(({ name }) => name), maybe: maybe.map(({ name }) => name) };
}

test("bare shelves name nothing", () => {
  expect(said([])).toEqual({ items: [], maybe: [] });
});

test("a brand names its food", () => {
  expect(said([windowOf(["philadelphia cream cheese"])])).toEqual({ items: ["cream cheese"], maybe: [] });
});

test.each(["cheddar", "ground beef", "orange juice"])("a clear %s is said once, without its general names", name => {
  expect(said([windowOf([name])])).toEqual({ items: [name], maybe: [] });
});

test("doubt between kinds of one food gives the general name", () => {
  expect(said([windowOf(["cheddar", "mozzarella"])])).toEqual({ items: ["cheese"], maybe: [] });
});

test("doubt between unrelated foods offers both, the commoner first", () => {
  expect(said([windowOf(["sour cream", "yogurt", "a plastic tub"])])).toEqual({
    items: [],
    maybe: ["yogurt", "sour cream"],
  });
});

test("a second look settles the doubt", () => {
  const closer = windowOf(["sour cream"]);
  expect(said([windowOf(["sour cream", "yogurt"])], [closer, closer, closer]).items).toEqual(["sour cream"]);
});

test("a food's box lies where it was seen best, not between two sightings", () => {
  const { items } = seen([windowOf(["egg"], 800, 300), windowOf(["egg", "a bowl"], 0, 0)]);
  expect(items[0].box).toEqual({ x: 0.8, y: 0.6, width: 0.1, height: 0.2 });
});

test("a lone window that echoes a food does not take its box", () => {
  const carton = Array.from({ length: 3 }, () => windowOf(["egg", "a carton"], 800, 300));
  const echo = [windowOf(["egg"], 0, 0), ...Array.from({ length: 3 }, () => windowOf(["a wall"], 0, 0))];
  const { items, maybe } = seen([...echo, ...carton]);
  expect([...items, ...maybe][0].box).toMatchObject({ x: 0.8, y: 0.6 });
});

test("only foods in doubt get a closer look, and two in one place share it", () => {
  const sure = Array.from({ length: 5 }, () => windowOf(["banana"], 0, 0));
  const evidence = weighEvidence(glimpses([...sure, windowOf(["sour cream", "yogurt"], 900, 200)]));
  expect(chooseCrops(evidence, PICTURE, 200)).toEqual([{ left: 800, top: 150, width: 200, height: 200 }]);
});

test("few foods are a reason for caution only if much else seems to be there", () => {
  const lookAlikes = CUES.filter(([, commonness]) => commonness === "occasional").map(([name]) => name);
  const vague = lookAlikes.slice(0, 40).map((name, at) => windowOf([name, "a plastic bag"], 200 * at, 300));
  const banana = windowOf(["banana"]);
  const little = (windows: Window[]) => sawLittle(findings(windows), seen(windows).items);
  expect([little([]), little([banana]), little([banana, ...vague])]).toEqual([false, false, true]);
});

test("any sighting fits the reply: no food twice, surest first, and boxes inside the photo", () => {
  const window = fc.tuple(
    fc.uniqueArray(fc.constantFrom(...CUES.map(([name]) => name)), { minLength: 1, maxLength: 3 }),
    fc.nat(900),
    fc.nat(400),
  );
  fc.assert(
    fc.property(fc.array(window, { maxLength: 30, size: "max" }), windows => {
      const { items, maybe } = scanReplySchema
        .pick({ items: true, maybe: true })
        .parse(seen(windows.map(parts => windowOf(...parts))));
      const all = [...items, ...maybe];
      expect(new Set(all.map(({ name }) => name)).size).toBe(all.length);
      expect(all).toEqual(all.toSorted((a, b) => b.confidence - a.confidence));
      expect(items.every(({ confidence }) => confidence >= ITEM_CONFIDENCE)).toBe(true);
      expect(all.every(({ box }) => box.x + box.width < 1.001 && box.y + box.height < 1.001)).toBe(true);
    }),
    { numRuns: 20, seed: 1 },
  );
});
