import { z } from "zod";

/** Turns a record's data into that of the next version. It may throw on data that it does not recognise. */
export type Migration = (data: unknown) => unknown;

const envelopeSchema = z.object({ v: z.int().min(1), data: z.unknown().optional() });

export type Reading<T> = { state: "current" | "older"; record: T } | { state: "newer" | "damaged"; record?: undefined };

/** One kind of record as text. Its version is one more than the number of its migrations. */
export function defineFormat<T>(schema: z.ZodType<T>, migrations: readonly Migration[]) {
  const version = migrations.length + 1;

  function read(text: string): Reading<T> {
    try {
      const { v, data } = envelopeSchema.parse(JSON.parse(text));
      if (v > version) return { state: "newer" };
      const record = schema.parse(migrations.slice(v - 1).reduce((older, migrate) => migrate(older), data));
      return { state: v < version ? "older" : "current", record };
    } catch {
      return { state: "damaged" };
    }
  }

  const write = (record: T): string =>
    JSON.stringify({ v: version, data: schema instanceof z.ZodCodec ? schema.encode(record) : record });

  return { read, write };
}
