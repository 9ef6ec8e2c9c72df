import { z } from "zod";
import { defineCollection, eraseUserStores, onStorageFault } from "@/shared/lib/storage";
import { fileNamed, relaunch } from "./phone";

const notes = defineCollection("scans", z.object({ text: z.string() }));
const faults = [];
onStorageFault(fault => faults.push(fault));
jest.useFakeTimers();

beforeEach(() => {
  jest.restoreAllMocks();
  eraseUserStores();
  faults.length = 0;
});

test("a record is on disk as soon as it is put, with its format version", () => {
  notes.put("1", { text: "first" });
  expect(JSON.parse(fileNamed("scans").getString("1"))).toEqual({ v: 1, data: { text: "first" } });
});

test.each([
  ["cut short", '{"v":1,"data":{"te'],
  ["of the wrong shape", '{"v":1,"data":{"text":7}}'],
])("a record %s is set aside whole and costs no other", (_, damaged) => {
  notes.put("1", { text: "first" });
  fileNamed("scans").set("2", damaged);
  relaunch();

  expect(notes.newest(5)).toEqual([{ text: "first" }]);
  notes.put("2", { text: "second" });
  jest.runAllTimers();

  const aside = fileNamed("set-aside");
  expect(aside.getAllKeys().map(key => JSON.parse(aside.getString(key)).data)).toEqual([damaged]);
  expect(faults).toEqual(["unreadable"]);
  expect(notes.ids()).toEqual(["1", "2"]);
});

function fillDisk() {
  return jest.spyOn(fileNamed("scans"), "set").mockImplementation(() => {
    throw new Error("No space left");
  });
}

test("a failed write is reported and changes nothing", () => {
  notes.put("1", { text: "first" });
  fillDisk();
  expect(notes.put("1", { text: "changed" })).toBe(false);
  expect(notes.put("2", { text: "second" })).toBe(false);
  expect(faults).toEqual(["unsaved", "unsaved"]);
  expect(notes.since("")).toEqual([{ text: "first" }]);
});
