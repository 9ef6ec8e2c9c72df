export { findRecipe } from "../model/recipe-stores";
