import {
  buildList,
  inventoryOf,
  linesOf,
  say,
  stampFor,
  tickAll,
  toScanItem,
  usedUpQuestions,
  weekStartOf,
} from "@fridge/core";
import * as fc from "fast-check";
import { logCook, removeCook } from "@/entities/cook-log";
import { changeKitchen, getKitchen, tidyKitchen } from "@/entities/kitchen";
import { createProfile, getHousehold, setListPreferences } from "@/entities/member";
import { keepRecipe } from "@/entities/recipe";
import { correctScan, removeScan, saveScan, scanFromReply } from "@/entities/scan";
import { savePlan } from "@/entities/week-plan";
import { recipe } from "../../core/test/support/recipes";
import { fileNamed, reinstall, relaunch } from "./phone";

const MONDAY = new Date(2027, 0, 4, 9).getTime();
const DAY = 24 * 60 * 60 * 1000;
jest.useFakeTimers();

function install() {
  jest.setSystemTime(MONDAY);
  reinstall();
  createProfile({ diets: [], cuisines: [] });
  setListPreferences({ system: "metric" });
}

function plan(dinners) {
  const recipes = dinners.map((lines, day) => recipe(day + 1, lines));
  recipes.forEach(keepRecipe);
  savePlan(
    weekStartOf(Date.now()),
    recipes.map((planned, day) => ({ day, recipe: planned })),
  );
}

function scan(foods) {
  const ratings = { protein: 5, vegetables: 5, processed: 5, balance: 5 };
  const words = { commentary: "", missing: [], swap: "", scanner: "embedded" };
  const reply = { isFridge: true, ...ratings, ...words, items: foods.map(name => toScanItem(name)), maybe: [] };
  const made = scanFromReply(reply, { household: getHousehold(), now: Date.now(), carriedOver: [] });
  saveScan(made);
  return made;
}

function cook(dinner) {
  const at = stampFor(getKitchen(), Date.now());
  const usedUp = usedUpQuestions(dinner, getKitchen(), at).flatMap(({ ref, isLikely }) => (isLikely ? ref.name : []));
  return logCook(dinner, { at, fromPlan: true, usedUp });
}

const buyAll = () => changeKitchen((kitchen, now) => tickAll(kitchen, buildList(kitchen), now));
const foods = () => inventoryOf(getKitchen()).map(({ ref }) => ref.name);

function list() {
  const built = buildList(getKitchen());
  const named = lines => lines.map(({ ref }) => ref.name);
  const lines = linesOf(built);
  return {
    toBuy: named(lines.filter(({ ticked }) => !ticked)),
    ticked: named(lines.filter(({ ticked }) => ticked)),
    checks: named(built.checks),
    had: named(built.have),
  };
}

beforeEach(install);

test("an item and a set amount that were stored as numbers open as words", () => {
  install();
  plan([["2||leeks"]]);
  const amount = { quantity: { each: 5 }, inPlaceOf: { each: 2 } };
  const stored = [
    { kind: "item", id: "a", at: MONDAY, name: "feta", quantity: { g: 125 } },
    { kind: "edit", id: "b", at: MONDAY, name: "leek", amount, until: MONDAY },
  ];
  for (const data of stored) fileNamed("kitchen-entries").set(data.id, JSON.stringify({ v: 1, data }));
  relaunch();
  expect(linesOf(buildList(getKitchen())).map(({ text }) => text)).toEqual(["5 leeks", "125 g feta"]);
});

test("all that format 1 recorded on a list is kept, before and after it is moved", () => {
  scan(["egg"]);
  plan([[], [], [], [], ["2||leeks", "2||limes", "3||eggs", "1||lemon", "2||onions", "1|tsp|salt"]]);
  const mark = (name, more) => ({ key: name, name, ticks: [], ...more });
  const ticks = (total, added = {}) => [{ at: MONDAY, total, added }];
  const marks = [
    mark("leek", { ticks: ticks({ each: 2 }) }),
    mark("lime", { place: "have" }),
    mark("egg", { place: "list" }),
    mark("salt", { place: "list" }),
    mark("onion", { added: { each: 9 }, replaces: { each: 2 }, isOnlyResized: true }),
    mark("oat milk", { label: "Oatly", added: { each: 3 }, ticks: ticks({ each: 1 }, { each: 1 }), place: "list" }),
  ];
  const data = {
    weekStart: "2027-01-04",
    marks,
    aisles: [{ key: "lemon", aisle: "Pantry" }],
    boughtEarlier: [{ name: "allspice", at: MONDAY - 5 * DAY }],
  };
  fileNamed("lists").set("current", JSON.stringify({ v: 1, data }));
  jest.setSystemTime(MONDAY + 1000);

  for (const open of [relaunch, tidyKitchen, relaunch]) {
    open();
    expect(list()).toEqual({
      toBuy: ["onion", "egg", "oat milk", "lemon", "salt"],
      ticked: ["leek", "oat milk"],
      checks: [],
      had: ["lime", "salt"],
    });
    const texts = linesOf(buildList(getKitchen())).map(({ text }) => text);
    expect(texts).toEqual(expect.arrayContaining(["9 onions", "2 Oatly", "1 Oatly"]));
    expect(foods()).toContain("allspice");
  }
  expect(fileNamed("lists").getAllKeys()).toEqual([]);
});

test("a format 1 tick still meets a line that is now measured otherwise", () => {
  plan([[], [], ["12||chicken wings|12 chicken wings, whole (about 1.2 kg in all)"]]);
  const marks = [
    { key: "chicken wing", name: "chicken wing", ticks: [{ at: MONDAY, total: { each: 12 }, added: {} }] },
  ];
  const data = { weekStart: "2027-01-04", marks, aisles: [], boughtEarlier: [] };
  fileNamed("lists").set("current", JSON.stringify({ v: 1, data }));
  jest.setSystemTime(MONDAY + 2 * DAY);
  relaunch();
  expect(list()).toMatchObject({ toBuy: [], had: ["chicken wing"] });
});

test("deleting a scan or a cooked meal withdraws its facts", () => {
  scan(["mustard"]);
  const { id } = scan(["shrimp", "ketchup"]);
  const dinner = recipe(9, ["400|g|shrimp"]);
  keepRecipe(dinner);
  const cookId = cook(dinner);
  expect(foods()).toEqual(["ketchup"]);
  removeCook(cookId);
  expect(foods()).toEqual(["ketchup", "shrimp"]);
  removeScan(id);
  expect(foods()).toEqual(["mustard"]);
});

const FOODS = ["egg", "milk", "tomato", "chicken", "cheddar", "spinach", "mustard", "carrot"];
const WEEK = [
  ["3||eggs", "100|g|cheddar"],
  ["400|g|chicken", "1|tsp|cumin", "150|g|rice"],
  ["4||tomatoes", "200|g|penne"],
  ["200|g|spinach", "2||eggs"],
  ["3||carrots", "1|can|chickpeas", "1|tsp|cumin"],
];

test("over six weeks, housekeeping changes no answer, keeps the stores small and touches no past scan", () => {
  const act = fc.tuple(
    fc.constantFrom("scan", "correct", "shop", "cook", "gone"),
    fc.subarray(FOODS, { minLength: 1 }),
  );
  const days = fc.array(fc.array(act, { maxLength: 3 }), { minLength: 42, maxLength: 42 });
  const storedScans = () =>
    fileNamed("scans")
      .getAllKeys()
      .sort()
      .map(id => fileNamed("scans").getString(id));
  fc.assert(
    fc.property(days, weeks => {
      install();
      weeks.forEach((acts, day) => {
        jest.setSystemTime(MONDAY + day * DAY);
        if (day % 7 === 0) plan(WEEK);
        const past = storedScans();
        let todaysScan;
        for (const [name, some] of acts) {
          jest.setSystemTime(Date.now() + 60_000);
          const [dinner] = getKitchen().dinners;
          const items = some.map(food => toScanItem(food));
          if (name === "scan") todaysScan = scan(some);
          if (name === "correct" && todaysScan) saveScan(correctScan(todaysScan, items, getHousehold()));
          if (name === "shop") buyAll();
          if (name === "cook" && dinner) cook(dinner.recipe);
          if (name === "gone")
            changeKitchen((kitchen, now) =>
              say(
                kitchen,
                "gone",
                inventoryOf(kitchen)
                  .slice(0, 2)
                  .map(({ ref }) => ref),
                now,
              ),
            );
        }
        const before = [list(), foods()];
        tidyKitchen();
        relaunch();
        expect([list(), foods()]).toEqual(before);
        expect(storedScans().slice(0, past.length)).toEqual(past);
      });
      expect(getKitchen().entries.filter(({ at }) => at < Date.now() - 17 * DAY)).toEqual([]);
    }),
    { numRuns: 4, seed: Number(process.env.SEED ?? 1), endOnFailure: true },
  );
});
