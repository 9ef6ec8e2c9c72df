import { z } from "zod";
import { compression } from "./compression";

/** Turns a record's data into that of the next version. It may throw on data that it does not recognise. */
export type Migration = (data: unknown) => unknown;

/** For new optional fields. They need a version too, or an older release would drop them when it saves. */
export const onlyAddsFields: Migration = data => data;

const envelopeSchema = z.object({ v: z.int().min(1), data: z.unknown().optional(), zip: z.unknown().optional() });

export type Reading<T> = { state: "read"; record: T } | { state: "newer" | "damaged"; record?: undefined };

/** One kind of record as text. Its version is one more than the number of its migrations. */
export function defineFormat<T>(schema: z.ZodType<T>, migrations: readonly Migration[], isBulky: boolean) {
  const version = migrations.length + 1;
  const zipper = isBulky ? compression : undefined;
  const opening = `{"v":${version},"${zipper ? "zip" : "data"}":`;

  function read(text: string): Reading<T> {
    try {
      const { v, data, zip } = envelopeSchema.parse(JSON.parse(text));
      if (v > version) return { state: "newer" };
      const stored: unknown = compression && typeof zip === "string" ? JSON.parse(compression.unzip(zip)) : data;
      const migrated = migrations.slice(v - 1).reduce((older, migrate) => migrate(older), stored);
      return { state: "read", record: schema.parse(migrated) };
    } catch {
      return { state: "damaged" };
    }
  }

  /** Only the schema's fields. It throws when the record breaks the schema. */
  function write(record: T): string {
    const data = schema.parse(record);
    return JSON.stringify(zipper ? { v: version, zip: zipper.zip(JSON.stringify(data)) } : { v: version, data });
  }

  return { read, write, isLatest: (text: string) => text.startsWith(opening) };
}
