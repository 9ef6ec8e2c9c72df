import { buildList, linesOf } from "@fridge/core";
import { act, renderHook } from "@testing-library/react-native";
import { files } from "react-native-mmkv";
import { startHousekeeping } from "@/app/start-up/housekeeping";
import { getKitchen, tidyKitchen } from "@/entities/kitchen";
import { findRecipe } from "@/entities/recipe";
import { saveScan, useScanPoints } from "@/entities/scan";
import { scansSince } from "@/entities/scan/@x/kitchen";
import { queryClient } from "@/shared/api";
import stored from "./fixtures/format-1.json";
import { fileNamed, reinstall, relaunch } from "./phone";

jest.useFakeTimers({ now: Date.parse("2027-01-06T10:20:00Z") });

const dataIn = store => Object.values(stored[store]).map(({ data }) => data);
const recipes = [...dataIn("kept-recipes"), ...dataIn("recipe-cache")];
const [scan] = dataIn("scans");
const REWRITTEN = ["scans", "trend", "recipe-cache", "meal-search", "lists"];
const SAME_DATA = [
  "account",
  "cooked",
  "entitlement",
  "plans",
  "profile",
  "store-account",
  "trial",
  "kept-recipes",
  "list-preferences",
];

function restart() {
  jest.restoreAllMocks();
  queryClient.clear();
  relaunch();
}

function installFormat1() {
  jest.restoreAllMocks();
  reinstall();
  for (const store of [...REWRITTEN, ...SAME_DATA]) {
    for (const [key, envelope] of Object.entries(stored[store])) fileNamed(store).set(key, JSON.stringify(envelope));
  }
  for (const store of ["searches", "kitchen-entries", "kitchen-balance"]) fileNamed(store);
  restart();
}

/** As when the process is killed: only so many writes reach the files. Returns whether any was cut off. */
function killAfter(allowed, work) {
  let writes = 0;
  for (const file of files.values()) {
    for (const method of ["set", "remove"]) {
      const real = file[method];
      jest.spyOn(file, method).mockImplementation((...given) => ++writes > allowed || real(...given));
    }
  }
  act(() => void work());
  restart();
  return writes > allowed;
}

function tidy() {
  tidyKitchen();
  startHousekeeping();
  jest.runAllTimers();
}

function points() {
  const { result, unmount } = renderHook(useScanPoints);
  unmount();
  return result.current;
}

const listLines = () =>
  linesOf(buildList(getKitchen())).map(({ key, quantity, ticked }) => ({ key, quantity, ticked }));

let listBefore;
beforeAll(() => {
  installFormat1();
  listBefore = listLines();
  expect(listBefore.filter(({ ticked }) => ticked)).toHaveLength(1);
});

function expectWhole() {
  expect(listLines()).toEqual(listBefore);
  expect(scansSince("")).toEqual([scan]);
  const { id, overall, protein, vegetables, processed, balance } = scan;
  const time = Date.parse(scan.createdAt);
  expect(points()).toEqual([{ id, time, overall, protein, vegetables, processed, balance, isProvisional: false }]);
  expect(recipes.map(({ id }) => findRecipe(id))).toEqual(recipes);
  for (const store of SAME_DATA) {
    for (const [key, { data }] of Object.entries(stored[store])) {
      expect(JSON.parse(fileNamed(store).getString(key))).toMatchObject({ data });
    }
  }
  expect(fileNamed("set-aside").getAllKeys()).toEqual([]);
}

test("an upgrade from format 1 that is killed at any write loses nothing, and finishes at the next start", () => {
  let allowed = 0;
  for (let wasKilled = true; wasKilled; allowed++) {
    installFormat1();
    wasKilled = killAfter(allowed, tidy);
    expectWhole();

    act(tidy);
    restart();
    expectWhole();
    expect(JSON.parse(fileNamed("scans").getString(scan.id)).v).toBe(2);
    expect(JSON.parse(fileNamed("trend").getString(scan.id)).data).toEqual([
      Date.parse(scan.createdAt),
      scan.overall,
      scan.protein,
      scan.vegetables,
      scan.processed,
      scan.balance,
      false,
    ]);
    expect(["recipe-cache", "meal-search", "lists"].flatMap(store => fileNamed(store).getAllKeys())).toEqual([]);
    expect(killAfter(0, tidy)).toBe(false);
  }
  expect(allowed).toBeGreaterThan(5);
});

test("with no room for the upgrade, everything still opens", () => {
  installFormat1();
  for (const file of files.values()) {
    jest.spyOn(file, "set").mockImplementation(() => {
      throw new Error("No space left");
    });
  }
  act(tidy);
  expectWhole();
});

test("a correction that is killed at any write leaves the chart and the scan agreeing", () => {
  for (let allowed = 0, wasKilled = true; wasKilled; allowed++) {
    installFormat1();
    act(tidy);
    wasKilled = killAfter(allowed, () => saveScan({ ...scan, overall: 4 }));
    expect(points().map(({ overall }) => overall)).toEqual(scansSince("").map(({ overall }) => overall));
  }
  expect(points()).toMatchObject([{ overall: 4 }]);
});
