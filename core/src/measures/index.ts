export { aisleFor } from "./aisle";
export { keepingOf } from "./keeping";
export { inOneMeasure } from "./one-measure";
export { packOf, packsBought, packsUsed } from "./packs";
export { purchaseFor, soldUnitOf, type Purchase } from "./purchase";
export * from "./quantity";
export type { Keeping } from "./tables/keeping";
export { GRAMS, ML, quantityOf, readUnit, TRACES } from "./units";
