export { aisleFor } from "./aisle";
export { keepingOf } from "./keeping";
export { NUMBER, NUMBER_WORD, readNumber } from "./numbers";
export { inOneMeasure } from "./one-measure";
export { packsBought, packsUsed } from "./packs";
export { purchaseFor, soldUnitOf, SWELLING, type Purchase } from "./purchase";
export * from "./quantity";
export { CONTAINERS, GRAMS, isSize, ML, quantityOf, readUnit, TRACES } from "./units";
