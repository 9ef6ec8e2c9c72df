/** Each store is its own MMKV file, so that a damaged one costs no other. */
export const USER_STORES = [
  "profile",
  "account",
  "scans",
  "trend",
  "cooked",
  "kept-recipes",
  "recipe-cache",
  "meal-search",
  "plans",
  "lists",
  "list-preferences",
  "kitchen-entries",
  "kitchen-balance",
  "set-aside",
] as const;

/** These outlast "Delete all my data". Android's backup rule names the `trial` file. */
type LastingStore = "trial" | "entitlement" | "store-account";

export type StoreName = (typeof USER_STORES)[number] | LastingStore;
