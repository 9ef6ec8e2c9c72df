import * as fc from "fast-check";
import { compression } from "@/shared/lib/storage/compression.web";

test("any record survives a browser's compression, in characters that JSON leaves alone", () => {
  const survives = record => {
    const text = JSON.stringify(record);
    const zipped = compression.zip(text);
    expect(compression.unzip(zipped)).toBe(text);
    expect(JSON.stringify(zipped)).toBe(`"${zipped}"`);
  };
  fc.assert(fc.property(fc.array(fc.string({ unit: "binary" }), { size: "medium" }), survives), { seed: 1 });
});
