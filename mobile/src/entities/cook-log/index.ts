export {
  cookedRecipeIds,
  logCook,
  removeCook,
  setUsedUp,
  useCook,
  useCookIds,
  useHasCooked,
  useRecentCooks,
} from "./model/cook-log";
