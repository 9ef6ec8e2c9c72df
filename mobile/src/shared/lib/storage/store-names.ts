/** Each store is its own MMKV file, so that a damaged one costs no other. */
export const USER_STORES = [
  "profile",
  "account",
  "scans",
  "trend",
  "cooked",
  "kept-recipes",
  "searches",
  "plans",
  "lists",
  "list-preferences",
  "kitchen-entries",
  "kitchen-balance",
  "sent-lists",
  "errands",
  "set-aside",
  // Format 1's. Each is emptied into its successor.
  "recipe-cache",
  "meal-search",
] as const;

/** These outlast "Delete all my data". Android's backup rule names the `trial` file. */
type LastingStore = "trial" | "entitlement" | "store-account";

export type StoreName = (typeof USER_STORES)[number] | LastingStore;

/** Years of these would fill a browser's storage, so there they are compressed. */
export const BULKY_STORES: ReadonlySet<StoreName> = new Set([
  "scans",
  "cooked",
  "plans",
  "kept-recipes",
  "searches",
  "sent-lists",
]);
