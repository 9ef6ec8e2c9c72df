/** From "2 | cloves | garlic", with the author's own wording after a further bar. */
function ingredient(line) {
  const [amount, unit, name, original] = line.split("|").map(cell => cell.trim());
  // A provider writes "servings" where the author gave no amount.
  const written = unit === "servings" ? name : `${amount} ${unit} ${name}`.replace("  ", " ");
  return { amount: Number(amount), unit, name, original: original ?? written, aisle: null };
}

export const recipe = (id, lines, more = {}) => ({
  id,
  title: `Dinner ${id}`,
  ingredients: lines.map(ingredient),
  steps: [],
  cuisines: [],
  claimedDiets: [],
  ...{ imageUrl: null, readyInMinutes: null, servings: null, sourceName: null, sourceUrl: null },
  ...{ kcal: null, proteinG: null, carbsG: null, netCarbsG: null, fatG: null },
  ...more,
});
