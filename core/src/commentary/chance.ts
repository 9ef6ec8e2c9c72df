import sumBy from "lodash/sumBy";

/** FNV-1a with a final mix, as an unsigned 32-bit number. */
export function hashOf(text: string): number {
  let hash = 0x811c9dc5;
  for (let i = 0; i < text.length; i++) hash = Math.imul(hash ^ text.charCodeAt(i), 0x01000193);
  hash = Math.imul(hash ^ (hash >>> 16), 0x85ebca6b);
  hash = Math.imul(hash ^ (hash >>> 13), 0xc2b2ae35);
  return (hash ^ (hash >>> 16)) >>> 0;
}

/** The same seed always makes the same choice. */
export function pickByWeight<T extends { weight: number }>(options: readonly T[], seed: string): T | undefined {
  let left = (hashOf(seed) / 2 ** 32) * sumBy(options, "weight");
  return options.find(({ weight }) => (left -= weight) < 0) ?? options.at(-1);
}

/** The options that pass, or all of them when none does. */
export function preferring<T>(options: readonly T[], passes: (option: T) => boolean): readonly T[] {
  const passing = options.filter(passes);
  return passing.length > 0 ? passing : options;
}
