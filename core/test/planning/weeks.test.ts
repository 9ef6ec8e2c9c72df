import { datedDinners, dayOfWeek, weekStartOf } from "@fridge/core";
import fc from "fast-check";
import { afterEach, expect, test, vi } from "vitest";

afterEach(() => vi.unstubAllEnvs());

test.each([
  ["Europe/London", "2027-03-29T00:30:00+01:00", "2027-03-29", "2027-03-22"],
  ["Europe/London", "2027-03-28T23:59:00+01:00", "2027-03-22", "2027-03-15"],
  ["America/New_York", "2027-11-07T23:30:00-05:00", "2027-11-01", "2027-10-25"],
  ["Pacific/Kiritimati", "2027-01-04T00:00:00+14:00", "2027-01-04", "2026-12-28"],
  ["Pacific/Pago_Pago", "2027-01-03T23:59:00-11:00", "2026-12-28", "2026-12-21"],
  ["Asia/Kathmandu", "2027-01-01T00:00:00+05:45", "2026-12-28", "2026-12-21"],
  ["America/Santiago", "2027-09-05T01:00:00-03:00", "2027-08-30", "2027-08-23"],
])("in %s, %s is in the week of %s", (zone, time, monday, mondayBefore) => {
  vi.stubEnv("TZ", zone);
  expect(weekStartOf(Date.parse(time))).toBe(monday);
  expect(dayOfWeek(monday, -7)).toBe(mondayBefore);
});

test("anywhere and at any time, today is its weekday's place in the week", () => {
  const zones = fc.constantFrom("Europe/London", "America/Los_Angeles", "Australia/Lord_Howe", "Africa/Cairo");
  fc.assert(
    fc.property(zones, fc.integer({ min: Date.UTC(2024, 0), max: Date.UTC(2034, 0) }), (timeZone, now) => {
      vi.stubEnv("TZ", timeZone);
      const today = new Date(now).toLocaleDateString("en-CA", { timeZone });
      expect(dayOfWeek(weekStartOf(now), (new Date(today).getUTCDay() + 6) % 7)).toBe(today);
    }),
  );
});

test("a dinner belongs to the week it was cooked in by the phone's clock", () => {
  vi.stubEnv("TZ", "Pacific/Auckland");
  const cooked = [
    { recipeId: 1, cookedAt: "2027-01-03T10:59:00.000Z" },
    { recipeId: 2, cookedAt: "2027-01-03T11:01:00.000Z" },
    { recipeId: 3, cookedAt: "2027-01-10T11:01:00.000Z" },
  ];
  const dinners = [1, 2, 3].map(id => ({ day: id, recipe: { id }, plannedAt: 0 }));
  expect(datedDinners("2027-01-04", dinners, cooked).map(({ isCooked }) => isCooked)).toEqual([false, true, false]);
});
