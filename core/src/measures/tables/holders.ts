import type { Row } from "../food-table";

/** What a packed food comes in. Anything else comes in a pack. */
// prettier-ignore
export const HOLDERS: readonly Row<string>[] = [
  ["#vegetable @pantry|#starchy vegetable @pantry|#fruit @pantry|#legume|#milk @pantry|#plant milk @pantry", "can"],
  ["#fish @pantry|#shellfish @pantry|#poultry @pantry|condensed soup|tomato soup|tomato sauce|tomato puree|chipotle in adobo", "can"],
  ["#spice|#spread|#pickle|honey|nut butter|tahini|mayonnaise|mustard|pasta sauce|passata|pesto|curry paste|curry sauce|chili paste|harissa|salsa|ghee|coconut oil", "jar"],
  ["sun-dried tomato|roasted red pepper|red pepper paste|pimento|maraschino cherry|applesauce|grape leaf", "jar"],
  ["#sauce|#vinegar|#alcohol|#soft drink|#water|cooking oil|sesame oil|maple syrup|agave syrup|clam juice|kefir", "bottle"],
  ["#milk|#plant milk|#juice|#stock|#cream", "carton"],
  ["#yogurt|#dip|vegan yogurt|sour cream|creme fraiche|ricotta|cottage cheese|cream cheese|mascarpone|miso|margarine", "tub"],
  ["#leafy green|#grain|#nut or seed|#dried fruit|#snack|flour|sugar|lentil|split pea|mung bean|toor dal|moong dal|chana dal|urad dal", "bag"],
  ["celery|asparagus|radish", "bunch"],
  ["bread", "loaf"],
  ["#egg", "dozen"],
  ["bouillon|dashi|kombu dashi|tomato paste|salt|seaweed|bonito flake|tamarind|dried chili|milk powder|coconut milk powder", "pack"],
  ["dried shrimp|dried fish|banana leaf|vegan cheese|quail egg|liquid egg", "pack"],
];
