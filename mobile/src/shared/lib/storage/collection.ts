import attempt from "lodash/attempt";
import sortedIndex from "lodash/sortedIndex";
import type { z } from "zod";
import { create } from "zustand";
import { changes } from "./derived";
import { needsUpdate, report, setNeedsUpdate } from "./faults";
import { defineFormat, type Migration, type Reading } from "./format";
import { generation, listKeys, readText, writeTexts, type Write } from "./store";
import { BULKY_STORES, type StoreName } from "./store-names";

interface Changes<T> {
  put?: readonly (readonly [id: string, record: T])[];
  remove?: readonly string[];
}

const upgrades: (() => Generator<void>)[] = [];

/** Rewrites every record that is in an older form. It yields after each, so that the caller can pause. */
export function* upgradeRecords(): Generator<void> {
  for (const upgrade of upgrades) yield* upgrade();
}

/**
 * Records under their own keys: each is written at once and read only when asked for,
 * so neither saving nor starting slows down as history grows.
 */
export function defineCollection<T>(store: StoreName, schema: z.ZodType<T>, migrations: readonly Migration[] = []) {
  const format = defineFormat(schema, migrations, BULKY_STORES.has(store));
  const readings = new Map<string, Reading<T> & { text: string }>();
  let sortedIds: readonly string[] | undefined;
  const useRevision = create(() => 0);
  function announce() {
    changes.setState(count => count + 1);
    useRevision.setState(revision => revision + 1);
  }

  generation.subscribe(() => {
    readings.clear();
    sortedIds = undefined;
    announce();
  });

  /** In ascending order. */
  const ids = () => (sortedIds ??= listKeys(store).sort());

  /** Always what the file holds now, so that a change made from it keeps what another tab wrote. */
  function read(id: string) {
    const text = readText(store, id);
    if (text === undefined) return undefined;
    const known = readings.get(id);
    if (known?.text === text) return known;
    const reading = { ...format.read(text), text };
    readings.set(id, reading);
    if (reading.state === "newer") setNeedsUpdate(true);
    if (reading.state === "damaged") setTimeout(() => void (setAside(id) && announce()));
    return reading;
  }

  const get = (id: string): T | undefined => read(id)?.record;

  /** Moves a damaged record whole to where nothing overwrites it. True when none is left under the id. */
  function setAside(id: string): boolean {
    const reading = read(id);
    if (reading?.state !== "damaged") return true;
    if (needsUpdate()) return false;
    const copy = JSON.stringify({ v: 1, data: reading.text });
    const isMoved = writeTexts("set-aside", [[`${store}/${id}/${Date.now()}`, copy]]) && write([[id, undefined]]);
    if (isMoved) report("unreadable");
    return isMoved;
  }

  function write(writes: readonly Write[]): boolean {
    if (needsUpdate() || !writeTexts(store, writes)) return false;
    const all = [...ids()];
    let isSameSet = true;
    for (const [id, text] of writes) {
      const place = sortedIndex(all, id);
      if ((all[place] === id) === (text !== undefined)) continue;
      isSameSet = false;
      if (text === undefined) all.splice(place, 1);
      else all.splice(place, 0, id);
    }
    if (!isSameSet) sortedIds = all;
    return true;
  }

  /** As `apply`, for what the user did not ask to save: they are not told of a failure. */
  function applyQuietly({ put = [], remove = [] }: Changes<T>): boolean {
    const written = attempt(() => put.map(([id, record]) => ({ id, record, text: format.write(record) })));
    // What breaks its schema would be gone after a restart.
    if (written instanceof Error) return false;
    // Removals come last, so that being killed in between loses nothing.
    const writes = [...written.map(({ id, text }): Write => [id, text]), ...remove.map((id): Write => [id, undefined])];
    if (!writes.every(([id]) => setAside(id)) || !write(writes)) return false;
    for (const { id, record, text } of written) readings.set(id, { state: "read", record, text });
    for (const id of remove) readings.delete(id);
    announce();
    return true;
  }

  /** All or nothing. False when it was not saved: nothing has changed, and the user has been told. */
  function apply(asked: Changes<T>): boolean {
    const isSaved = applyQuietly(asked);
    if (!isSaved && !needsUpdate()) report("unsaved");
    return isSaved;
  }

  /** Each record is one write, and either form of it can be read, so this may be killed at any point. */
  upgrades.push(function* () {
    for (const id of ids()) {
      const text = readText(store, id);
      const record = text === undefined || format.isLatest(text) ? undefined : get(id);
      if (record !== undefined && write([[id, format.write(record)]])) readings.delete(id);
      yield;
    }
  });

  /** The readable records with the highest ids, highest first. */
  function newest(count: number): T[] {
    const found: T[] = [];
    const all = ids();
    for (let index = all.length - 1; index >= 0 && found.length < count; index--) {
      const record = get(all[index] ?? "");
      if (record !== undefined) found.push(record);
    }
    return found;
  }

  /** The readable records from this id on, lowest first. */
  const since = (id: string): T[] =>
    ids()
      .slice(sortedIndex(ids(), id))
      .map(get)
      .filter(record => record !== undefined);

  /** Draws again when `select` gives something else, so it must return a primitive or a stable reference. */
  const useSelected = <Selected>(select: () => Selected) => useRevision(select);

  return {
    ids,
    get,
    newest,
    since,
    apply,
    applyQuietly,
    put: (id: string, record: T) => apply({ put: [[id, record]] }),
    remove: (id: string) => apply({ remove: [id] }),
    useSelected,
    useIds: () => useSelected(ids),
    useRecord: (id: string) => useSelected(() => get(id)),
  };
}
