/** The kind that every food belongs to, known to the table or not. */
export const ANY_FOOD = "food";

/** The food groups and foods behind a slot such as {@sauce}. A kind that is not listed is the group of that name. */
// prettier-ignore
export const KINDS: Readonly<Record<string, readonly string[]>> = {
  // Only those that keep for months.
  sauce: [
    "ketchup", "mustard", "dijon mustard", "mayonnaise", "hot sauce", "chili sauce", "sriracha", "soy sauce",
    "barbecue sauce", "fish sauce", "oyster sauce", "teriyaki sauce", "worcestershire sauce", "salad dressing",
    "horseradish", "relish", "hoisin sauce", "tartar sauce", "gochujang", "chutney",
  ],
  vegetable: ["vegetable", "starchy vegetable", "leafy green"],
  fruit: ["berry", "apple", "apricot", "cherry", "fig", "grape", "peach", "pear", "persimmon", "plum", "nectarine"],
  meat: ["red meat", "poultry"],
};

/** Varieties that can tell a food's jokes under their own names. */
export const STAND_INS: Readonly<Record<string, readonly string[]>> = {
  cheese: ["cheddar"],
  juice: ["orange juice", "apple juice", "cranberry juice"],
  "hot sauce": ["chili sauce", "sriracha"],
  mustard: ["dijon mustard"],
  onion: ["red onion"],
  cabbage: ["red cabbage"],
  yogurt: ["greek yogurt"],
};
