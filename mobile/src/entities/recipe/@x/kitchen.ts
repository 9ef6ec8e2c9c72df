export { findRecipe } from "../model/kept-recipes";
