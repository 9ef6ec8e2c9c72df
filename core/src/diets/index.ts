export { dietNote, judgeIngredient, judgeRecipe } from "./by-text";
export { hasFewDinners, impliedBy } from "./combinations";
export { cuisinesOf, matchesCuisines } from "./cuisines";
