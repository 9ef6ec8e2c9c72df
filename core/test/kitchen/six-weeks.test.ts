import {
  alternativesFor,
  answersFor,
  buildKitchen,
  buyLine,
  fillWeek,
  haveLine,
  keepingOf,
  linesOf,
  NO_BALANCE,
  pickTonight,
  readFood,
  SCANNABLE_FOODS,
  supplies,
  tickLine,
  toRecipe,
  untickLine,
  withStatus,
} from "@fridge/core";
import fc from "fast-check";
import { expect, test } from "vitest";
import { houseRecipes } from "../../../api/src/cookbook";
import { Life } from "../support/life";

const DAY = 24 * 60 * 60 * 1000;
const recipes = houseRecipes().map(toRecipe);
const COMMON = ["egg", "milk", "tomato", "onion", "chicken", "cheddar", "spinach", "lemon", "tofu", "carrot", "yogurt"];
const seen = fc.uniqueArray(fc.oneof(fc.constantFrom(...COMMON), fc.constantFrom(...SCANNABLE_FOODS)), {
  maxLength: 14,
});

const ACTS = {
  scan: (life, _, foods) => life.scan(foods),
  correct(life, _, foods) {
    const latest = life.scans.at(-1);
    if (!latest || latest.at < life.kitchen.today) return;
    life.scans = life.scans.with(-1, { ...latest, seen: latest.seen.slice(1), confirmed: foods.slice(0, 2) });
  },
  shop: life => life.buyAll(),
  tick: (life, pick) => onLine(life, linesOf(life.list), pick, tickLine),
  untick: (life, pick) => onLine(life, linesOf(life.list), pick, untickLine),
  buy: (life, pick) => onLine(life, life.list.checks, pick, buyLine),
  have: (life, pick) => onLine(life, life.list.checks, pick, haveLine),
  cookPlanned(life) {
    const [dinner] = life.kitchen.dinners;
    if (dinner) life.cook(dinner.recipe);
  },
  cookTonight(life, pick) {
    const meal = oneOf(pickTonight(choosing(life)), pick);
    if (meal) life.cook(meal.recipe);
  },
  swap(life, pick) {
    const [other] = alternativesFor(pick % 7, life.dinners, choosing(life), pick);
    if (other) life.swap(pick % 7, other);
  },
  gone(life, pick) {
    const lot = oneOf(life.kitchen.lots, pick);
    if (lot) life.say("gone", lot.name);
  },
  restart: life => life.restart(),
};

const oneOf = (things, pick) => things[pick % things.length];
const choosing = life => ({ recipes, kitchen: life.kitchen, cooked: life.cooks, now: life.now });

function onLine(life, lines, pick, action) {
  const line = oneOf(lines, pick);
  if (line) life.change((kitchen, now) => action(kitchen, line, now));
}

const keysOf = answers => answers.map(({ need }) => need.purchase.key).sort();

function expectScreensToAgree(life) {
  const { kitchen, list } = life;
  const toBuy = linesOf(list).filter(({ ticked }) => !ticked);
  const planned = kitchen.dinners.flatMap(({ recipe }) => answersFor(recipe, kitchen));
  expect(toBuy.map(({ key }) => key).sort()).toEqual(keysOf(withStatus("missing", planned)));
  expect(list.checks.map(({ key }) => key.replace("check ", "")).sort()).toEqual(keysOf(withStatus("check", planned)));
  for (const { recipe, missing, checks } of pickTonight(choosing(life))) {
    const answers = answersFor(recipe, kitchen);
    expect([keysOf(missing), keysOf(checks)]).toEqual(
      ["missing", "check"].map(status => keysOf(withStatus(status, answers))),
    );
  }
}

/** Worked out from the log of what was done, not from the kitchen's own lots. */
function expectPurchasesToLast(life, log) {
  const { kitchen } = life;
  for (const { name, at } of log.bought.filter(({ id }) => !log.unticked.has(id))) {
    const ref = readFood(name, "fridge");
    const isOld = life.now >= at + keepingOf(ref).days * DAY;
    const passed = life.history.dinners.filter(({ date }) => date + DAY > at && date < kitchen.today);
    const mayBeUsed = [...life.cooks, ...passed.map(dinner => ({ ...dinner, at }))].some(
      cook =>
        cook.at >= at &&
        answersFor(cook.recipe, kitchen).some(
          ({ need }) => need.purchase.ref.food?.group === ref.food?.group || supplies(ref, need.ref),
        ),
    );
    const isGone = log.said.some(word => word.at >= at && word.name === name);
    if (!isOld && !mayBeUsed && !isGone) expect(kitchen.lots.map(lot => lot.name)).toContain(name);
  }
}

function expectUsedUpToStayGone(life, log) {
  const endings = [
    ...log.said.filter(({ says }) => says === "gone").map(word => ({ ...word, isAll: true })),
    ...life.cooks.flatMap(({ at, usedUp }) => usedUp.map(name => ({ at, name, isAll: false }))),
  ];
  for (const { at, name, isAll } of endings) {
    const left = life.kitchen.lots.filter(lot => lot.name === name && lot.at < at && lot.origin !== "always");
    expect(left.filter(lot => isAll || lot.origin !== "bought")).toEqual([]);
  }
}

const stockIn = ({ lots }) => lots.map(({ name, origin, packs }) => `${name} ${origin} ${packs.toFixed(3)}`);

const act = fc.tuple(fc.constantFrom(...Object.keys(ACTS), "shop", "cookPlanned", "cookPlanned"), fc.nat(99), seen);
const sixWeeks = fc.array(fc.array(act, { maxLength: 3 }), { minLength: 42, maxLength: 42 });
const diets = fc.constantFrom([], ["gluten-free"], ["vegan"]);

test("six weeks of scans, shopping, cooking, swaps, corrections and restarts", () => {
  fc.assert(
    fc.property(sixWeeks, diets, (days, chosen) => {
      const life = new Life([], { diets: chosen });
      const everything = new Map();
      const log = { bought: [], said: [], unticked: new Set() };
      days.forEach((acts, day) => {
        if (day % 7 === 0) life.plan(fillWeek([], choosing(life), day).map(({ recipe }) => recipe));
        for (const [name, pick, foods] of acts) {
          const before = life.entries;
          ACTS[name](life, pick, foods);
          for (const entry of life.entries.filter(({ id }) => !everything.has(id))) log[entry.kind]?.push(entry);
          for (const { id } of name === "untick" ? before.filter(entry => !life.entries.includes(entry)) : []) {
            log.unticked.add(id);
            everything.delete(id);
          }
          for (const entry of life.entries) everything.set(entry.id, entry);
          if (name === "shop") expect(life.toBuy).toEqual([]);
        }
        expectScreensToAgree(life);
        expectPurchasesToLast(life, log);
        expectUsedUpToStayGone(life, log);
        const wasAllBought = life.toBuy.length + life.toCheck.length === 0;
        life.wait(1);
        // Overnight, a dinner that was fully shopped for never comes to lack what was bought for it.
        if (wasAllBought && day % 7 < 6) expect(life.toBuy).toEqual([]);
      });
      const unsettled = { ...life.history, balance: NO_BALANCE, entries: [...everything.values()] };
      expect(stockIn(life.restart().kitchen)).toEqual(stockIn(buildKitchen(unsettled, life.household, life.now)));
      expect(life.balance.at).toBeGreaterThan(0);
    }),
    { numRuns: 4, endOnFailure: true },
  );
});
