import { describe, expect, it } from "vitest";
import { buildKitchen, correctScan, householdOf, isSwapInKitchen, NO_BALANCE, readFood, say } from "../../src";
import { DAY, phone, START, sure } from "./phone";

const EMPTY = { balance: NO_BALANCE, entries: [], scans: [], cooks: [], dinners: [], cupboard: [] };

/** The kitchen at `now` of someone who said at `at` that they have this food. */
function having(name: string, at: number, now: number) {
  const household = householdOf({});
  const { put } = say(buildKitchen(EMPTY, household, at), "have", [readFood(name, "list")], at);
  return buildKitchen({ ...EMPTY, entries: put }, household, now);
}

describe("a food that the kitchen has", () => {
  const now = START + DAY;

  it.each(["embedded", "endpoint"])("is not advised by a new %s scan, nor after a correction", scanner => {
    const { bestSwap } = phone().scan(sure("egg"), { now, scanner });
    const [app, kitchen] = [phone(), having(bestSwap.add, START, now)];
    const scan = app.scan(sure("egg"), { now, scanner, kitchen });
    expect(scan.missing).not.toContain(bestSwap.add);
    expect(correctScan(scan, scan.items, { ...app.context(), kitchen }).missing).toEqual(scan.missing);
    expect(isSwapInKitchen(scan, kitchen)).toBe(false);
  });

  it("is remembered when it was the last scan's advice, though the photo misses it", () => {
    const app = phone();
    const { bestSwap } = app.scan(sure("egg"));
    const scan = app.scan(sure("egg"), { now, kitchen: having(bestSwap.add, START + 1, now) });
    expect(scan.punchline).toContain(bestSwap.add);
    expect(scan.punchline).toMatch(/egg/);
  });

  it("settles the swap of an earlier scan, whose advice stays", () => {
    const app = phone();
    const scan = app.scan(sure("egg"));
    const kitchen = having(scan.bestSwap.add, START + 1, now);
    expect(isSwapInKitchen(scan, kitchen)).toBe(true);
    expect(correctScan(scan, scan.items, { ...app.context(), kitchen }).swap).toBe(scan.swap);
  });
});
