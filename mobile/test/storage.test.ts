import { z } from "zod";
import {
  defineCollection,
  defineDocument,
  eraseUserStores,
  onStorageFault,
  upgradeRecords,
} from "@/shared/lib/storage";
import { needsUpdate } from "@/shared/lib/storage/faults";
import { fileNamed, relaunch } from "./phone";

const notes = defineCollection("scans", z.object({ text: z.string() }));
const names = defineDocument("profile", z.array(z.string()), [], [name => ({ name }), ({ name }) => name.split(" ")]);
const faults = [];
onStorageFault(fault => faults.push(fault));
jest.useFakeTimers();

beforeEach(() => {
  jest.restoreAllMocks();
  eraseUserStores();
  relaunch();
  faults.length = 0;
});

const onDisk = (store, key) => JSON.parse(fileNamed(store).getString(key));

function fillDisk(store, isRefused = _key => true) {
  const file = fileNamed(store);
  const { set } = file;
  return jest.spyOn(file, "set").mockImplementation((key, text) => {
    if (isRefused(key)) throw new Error("No space left");
    set(key, text);
  });
}

test("a record is on disk as soon as it is put, with its kind's version and only its schema's fields", () => {
  notes.put("1", { text: "first", photo: "..." });
  names.set(["Ann"]);
  expect(onDisk("scans", "1")).toEqual({ v: 1, data: { text: "first" } });
  expect(onDisk("profile", "current")).toEqual({ v: 3, data: ["Ann"] });
});

test.each([
  [1, "Ann Lee"],
  [2, { name: "Ann Lee" }],
  [3, ["Ann", "Lee"]],
])("version %d is read through the migrations after it, before and after it is rewritten", (v, data) => {
  fileNamed("profile").set("current", JSON.stringify({ v, data }));
  expect(names.get()).toEqual(["Ann", "Lee"]);
  Array.from(upgradeRecords());
  expect(onDisk("profile", "current")).toEqual({ v: 3, data: ["Ann", "Lee"] });
  expect(names.get()).toEqual(["Ann", "Lee"]);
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

  const aside = fileNamed("set-aside").getAllKeys();
  expect(aside.map(key => onDisk("set-aside", key).data)).toEqual([damaged]);
  expect(faults).toEqual(["unreadable"]);
  expect(notes.ids()).toEqual(["1", "2"]);
});

test("a damaged record that cannot be set aside is not overwritten", () => {
  fileNamed("scans").set("1", "{");
  fillDisk("set-aside");
  expect(notes.put("1", { text: "first" })).toBe(false);
  jest.runAllTimers();
  expect(fileNamed("scans").getString("1")).toBe("{");
  expect(faults).toEqual(["unsaved"]);
});

test.each([
  ["read", () => notes.get("1")],
  ["overwritten", () => notes.put("1", { text: "mine" })],
  ["removed", () => notes.remove("1")],
  ["upgraded", () => Array.from(upgradeRecords())],
])("a later release's record that is to be %s stays, and stops all writing", (_, meet) => {
  const newer = { v: 2, data: { text: "new" } };
  fileNamed("scans").set("1", JSON.stringify(newer));
  meet();
  jest.runAllTimers();

  expect(needsUpdate()).toBe(true);
  expect(names.set(["Ann"])).toBe(false);
  expect(onDisk("scans", "1")).toEqual(newer);
  expect([...fileNamed("set-aside").getAllKeys(), ...fileNamed("profile").getAllKeys(), ...faults]).toEqual([]);
});

test("a failed write is reported and changes nothing, then or later", () => {
  notes.put("1", { text: "first" });
  const fullDisk = fillDisk("scans");
  expect(notes.put("1", { text: "changed" })).toBe(false);
  expect(notes.put("2", { text: "second" })).toBe(false);
  expect(notes.applyQuietly({ put: [["2", { text: "second" }]] })).toBe(false);
  expect(faults).toEqual(["unsaved", "unsaved"]);
  expect(notes.since("")).toEqual([{ text: "first" }]);

  fullDisk.mockRestore();
  notes.put("3", { text: "third" });
  relaunch();
  expect(notes.since("")).toEqual([{ text: "first" }, { text: "third" }]);
});

test("a record that could not be read back is not called saved", () => {
  expect(notes.put("1", { text: 7 })).toBe(false);
  expect([notes.ids(), faults]).toEqual([[], ["unsaved"]]);
});

test("several changes are made together or not at all", () => {
  const entry = (id, text) => [id, { text }];
  notes.apply({ put: [entry("3", "c"), entry("1", "a")] });
  const changes = { put: [entry("1", "A"), entry("2", "B"), entry("4", "D")], remove: ["3"] };

  const fullDisk = fillDisk("scans", key => key === "4");
  expect(notes.apply(changes)).toBe(false);
  expect(notes.since("")).toEqual([{ text: "a" }, { text: "c" }]);
  expect(fileNamed("scans").getAllKeys().sort()).toEqual(["1", "3"]);

  fullDisk.mockRestore();
  expect(notes.apply(changes)).toBe(true);
  expect(notes.ids()).toEqual(["1", "2", "4"]);
  expect(notes.since("2")).toEqual([{ text: "B" }, { text: "D" }]);
});
