import type { z } from "zod";
import { defineCollection } from "./collection";
import type { Migration } from "./format";
import type { StoreName } from "./store-names";

const KEY = "current";

/** A store that holds one value. */
export function defineDocument<T>(
  store: StoreName,
  schema: z.ZodType<T>,
  initial: T,
  migrations?: readonly Migration[],
) {
  const { get: read, put, remove, applyQuietly, useSelected } = defineCollection(store, schema, migrations);
  const get = () => read(KEY) ?? initial;
  return {
    get,
    /** False when it was not saved: nothing has changed, and the user has been told. */
    set: (value: T) => put(KEY, value),
    /** For what the user did not ask to save: they are not told of a failure. */
    setQuietly: (value: T) => applyQuietly({ put: [[KEY, value]] }),
    /** Back to the initial value. */
    remove: () => remove(KEY),
    useValue: () => useSelected(get),
  };
}
