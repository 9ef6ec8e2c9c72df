import { allFoods, householdOf, overallScore, rateFridge, SCAN_LIMITS, toScanItem } from "@fridge/core";
import { act, renderHook } from "@testing-library/react-native";
import * as fc from "fast-check";
import { correctScan, retellScan, saveScan, scanFromReply, useLatestScan } from "@/entities/scan";
import { scanSchema } from "@/entities/scan/model/scan";
import { useChecklist } from "@/entities/scan/model/use-checklist";
import "@/shared/lib/i18n";
import { reinstall } from "./phone";

const NOW = Date.parse("2027-03-20T12:00:00Z");
const household = householdOf();
const RUNS = { seed: 7, numRuns: 60 };

const foods = (...names) => names.map(name => toScanItem(name));
const namesOf = items => items.map(({ name }) => name);

function scanned(items, { now = NOW, carriedOver = [], ...reply } = {}) {
  const words = { commentary: "A model's words.", missing: [], swap: "" };
  const sighting = { isFridge: true, items, maybe: [], scanner: "embedded" };
  return scanFromReply({ ...sighting, ...rateFridge(items), ...words, ...reply }, { household, now, carriedOver });
}

const anyName = fc.oneof(
  fc.constantFrom(...namesOf(allFoods())),
  fc.string({ unit: "grapheme", minLength: 1, maxLength: 12 }).filter(name => name.trim()),
);
const anyFoods = fc.array(anyName, { minLength: 1, maxLength: 12 }).map(names => foods(...names));
const anyRating = fc.integer({ min: 1, max: 10 });
const anyRatings = fc.record({ protein: anyRating, vegetables: anyRating, processed: anyRating, balance: anyRating });

beforeEach(reinstall);

test("a corrected scan is scored by the rubric, and can be stored and read back whole", () => {
  fc.assert(
    fc.property(anyFoods, anyFoods, (seen, corrected) => {
      const scan = correctScan(scanned(seen), corrected, household);
      expect(scan).toMatchObject({ ...rateFridge(scan.items), overall: overallScore(rateFridge(scan.items)) });
      expect(scanSchema.parse(JSON.parse(JSON.stringify(scan)))).toEqual(scan);
    }),
    RUNS,
  );
});

test("taking corrections back restores an endpoint's own ratings, even from the ends of the scale", () => {
  fc.assert(
    fc.property(anyFoods, anyFoods, anyRatings, (seen, detour, ratings) => {
      const scan = scanned(seen, { scanner: "endpoint", ...ratings });
      expect(correctScan(correctScan(scan, detour, household), scan.items, household)).toMatchObject(ratings);
    }),
    RUNS,
  );
});

test("each further take is a new joke", () => {
  let scan = scanned(foods("egg", "milk", "ketchup", "carrot", "lemon"));
  for (let take = 0; take < 30; take++) {
    const next = retellScan(scan, household, take);
    expect(next.commentary).not.toBe(scan.commentary);
    scan = next;
  }
});

test("Still there? leaves out what was seen again", () => {
  const scan = scanned([{ name: "Eggs", category: "protein" }], { carriedOver: foods("egg", "leek") });
  expect(namesOf(scan.carriedOver)).toEqual(["leek"]);
});

test("a year of saved weekly scans tells no joke twice", () => {
  const told = Array.from({ length: 52 }, (_, week) => {
    const scan = scanned(foods("egg", "milk"), { now: NOW + week * 7 * 86_400_000 });
    saveScan(scan);
    return scan.jokeIds[0];
  });
  expect(new Set(told).size).toBe(52);
});

test("a scan made after the clock was set back is still the latest", () => {
  saveScan(scanned(foods("egg")));
  saveScan(scanned(foods("kale"), { now: NOW - 3_600_000 }));
  expect(namesOf(renderHook(useLatestScan).result.current.items)).toEqual(["kale"]);
});

test("a food past the limit of a stored scan is refused", () => {
  const full = Array.from({ length: SCAN_LIMITS.items }, (_, jar) => ({ name: `jar ${jar}`, category: "other" }));
  const onChange = jest.fn();
  const { result } = renderHook(() => useChecklist({ items: full, maybe: [] }, onChange));
  act(() => result.current.addTyped(["kale"]));
  expect(onChange).not.toHaveBeenCalled();
  act(() => result.current.toggle(full[0]));
  expect(onChange.mock.calls[0][0]).toHaveLength(SCAN_LIMITS.items - 1);
});

test("a food added on another screen gets a chip, which stays once it is removed", () => {
  const scan = scanned(foods("egg"));
  const { result, rerender } = renderHook(shown => useChecklist(shown, jest.fn()), { initialProps: scan });
  rerender(correctScan(scan, foods("egg", "kale"), household));
  rerender(scan);
  expect(namesOf(result.current.groups.typed)).toEqual(["kale"]);
});
