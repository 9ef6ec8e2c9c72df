import { linesOf, tickLine, untickLine } from "@fridge/core";
import fc from "fast-check";
import { expect, test } from "vitest";
import { Life } from "../support/life";

// prettier-ignore
const FOODS = [
  "onion", "yellow onions", "garlic", "lemon", "lemon juice", "lemon zest", "eggs", "egg yolks", "milk", "whole milk",
  "butter", "unsalted butter", "cilantro", "chicken thighs", "cheddar", "cheese", "rice", "salt", "olive oil", "zorblat",
];
const food = fc.constantFrom(...FOODS);
const line = fc
  .tuple(fc.constantFrom(0.25, 0.5, 1, 2, 7), fc.constantFrom("", "g", "oz", "cup", "tbsp", "can", "servings"), food)
  .map(cells => cells.join("|"));
const dinner = fc.array(line, { maxLength: 6 });
const dinners = fc.array(dinner, { minLength: 1, maxLength: 7 });
const fridge = fc.subarray(FOODS);

const step = fc.oneof(
  fc.record({ swap: fc.tuple(fc.nat(6), dinner) }),
  fc.record({ rescan: fridge }),
  fc.record({ cook: fc.nat() }),
  fc.record({ tick: fc.nat() }),
  fc.record({ add: fc.constantFrom("2 lemons", "milk", "Dish soap", "500 g rice", "3 eggs", "Oatly") }),
);
const steps = fc.array(step, { maxLength: 20 });

const tickIt = (life, line) => life.change((kitchen, now) => tickLine(kitchen, line, now));

function take(life, { swap, rescan, cook, tick, add }) {
  const lines = linesOf(life.list);
  if (swap) life.swap(...swap);
  if (rescan) life.scan(rescan);
  if (add) life.add(add);
  if (cook !== undefined) life.cook(life.dinners[cook % life.dinners.length].day);
  if (tick !== undefined && lines.length > 0) tickIt(life, lines[tick % lines.length]);
  return life;
}

const shown = lines => lines.map(({ key, text, aisle, ticked, note }) => ({ key, text, aisle, ticked, note }));

test("the order of a scan's foods does not matter", () => {
  fc.assert(
    fc.property(dinners, fridge, (plan, seen) => {
      const [forwards, backwards] = [seen, seen.toReversed()].map(foods => new Life(plan, { fridge: foods }));
      expect(shown(backwards.lines)).toEqual(shown(forwards.lines));
    }),
  );
});

test("straight after a scan, nothing that it saw is in an aisle", () => {
  fc.assert(
    fc.property(dinners, fridge, steps, (plan, seen, run) => {
      const life = run.reduce(take, new Life(plan)).scan(seen);
      const missing = life.kitchen.dinners.flatMap(({ answers }) => answers.filter(one => one.status === "missing"));
      const keys = life.kitchen.lots.filter(({ origin }) => origin === "seen").map(({ ref }) => ref.key);
      expect(missing.filter(({ need }) => keys.includes(need.ref.key))).toEqual([]);
    }),
  );
});

test("every ingredient of a dinner still to cook is on a line: listed, to check or had", () => {
  fc.assert(
    fc.property(dinners, fridge, steps, (plan, seen, run) => {
      const life = run.reduce(take, new Life(plan, { fridge: seen }));
      const needed = life.kitchen.dinners.flatMap(({ date, recipe }) =>
        recipe.ingredients.map(({ original }) => `${date} ${original}`),
      );
      const uses = life.lines.flatMap(({ uses }) => uses.map(({ date, wording }) => `${date} ${wording}`));
      expect(new Set(uses)).toEqual(new Set(needed));
    }),
  );
});

test("no run of swaps, rescans, cooking and ticks loses a tick or an added item", () => {
  fc.assert(
    fc.property(dinners, fridge, steps, (plan, seen, run) => {
      const life = new Life(plan, { fridge: seen });
      const isBought = line => line.ticked || line.boughtSoFar !== null;
      for (const next of run) {
        const before = linesOf(life.list);
        const after = new Map(linesOf(take(life, next).list).map(line => [line.key, line]));
        for (const line of before) {
          const hasOwnTick = line.tickIds.some(id => id.endsWith(`_${line.key}`));
          if (hasOwnTick) expect(isBought(after.get(line.key))).toBe(true);
          if (line.itemId) expect(after.has(line.key)).toBe(true);
        }
      }
    }),
  );
});

test("a tick always takes, moves no row that is to buy and keeps its words, and unticking leaves no trace", () => {
  fc.assert(
    fc.property(dinners, fridge, steps, fc.nat(), (plan, seen, run, pick) => {
      const life = run.reduce(take, new Life(plan, { fridge: seen }));
      const before = life.list;
      const open = linesOf(before).filter(line => !line.ticked);
      fc.pre(open.length > 0);
      const line = open[pick % open.length];
      const after = linesOf(tickIt(life, line).list);
      const ticked = after.find(({ key }) => key === line.key);
      expect(shown([ticked])).toEqual(shown([{ ...line, ticked: true }]));
      const rows = linesOf(before).map(({ key }) => key);
      expect(after.map(({ key }) => key).filter(key => rows.includes(key))).toEqual(rows);
      expect(life.change(kitchen => untickLine(kitchen, ticked)).list).toEqual(before);
    }),
  );
});
