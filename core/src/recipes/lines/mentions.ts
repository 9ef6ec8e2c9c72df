import { findFoods } from "../../foods";
import { remember } from "../../foods/remember";

/** Each step of reading a line asks this of the same few words. */
export const foodsMentioned = remember(findFoods);
