const CAPACITY = 20_000;
const LONGEST_KEY = 400;

/** Memoises a function of text. The store is bounded, because the text comes from users and providers. */
export function remember<Result>(compute: (text: string) => Result): (text: string) => Result {
  const results = new Map<string, Result>();
  return text => {
    const known = results.get(text);
    if (known !== undefined || results.has(text)) return known as Result;
    const result = compute(text);
    if (results.size >= CAPACITY) results.clear();
    if (text.length <= LONGEST_KEY) results.set(text, result);
    return result;
  };
}
