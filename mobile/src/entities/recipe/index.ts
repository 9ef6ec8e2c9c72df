export { findRecipe, keepRecipe, pruneKeptRecipes } from "./model/kept-recipes";
export { moveOldSearches } from "./model/stored-searches";
export { useMealSearch, type MealSearch } from "./model/use-meal-search";
export { RecipeArt } from "./ui/RecipeArt";
export { useRecipeFacts } from "./ui/use-recipe-facts";
export { SearchFault } from "./ui/SearchFault";
