export { hasFewDinners, impliedBy } from "./combinations";
export { cuisinesOf, matchesCuisines } from "./cuisines";
