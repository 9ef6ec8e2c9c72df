export { findRecipe, keepRecipe } from "./model/recipe-stores";
export { useMealSearch } from "./model/use-meal-search";
export { RecipeArt } from "./ui/RecipeArt";
export { useRecipeFacts } from "./ui/use-recipe-facts";
export { SearchFault } from "./ui/SearchFault";
