import type { Row } from "../food-table";

// Grams, rounded from USDA SR28 where it lists the food. A group's figure is a rough middle.

/** One medium piece: the edible part of what a recipe counts. Zero says that a variety is not counted as its kind is. */
// prettier-ignore
export const ONE_PIECE: readonly Row<number>[] = [
  ["#vegetable|#starchy vegetable|#fruit|#citrus|#red meat|#fish|#poultry", 150],
  ["#leafy green|fennel|celeriac|daikon|pomegranate|grapefruit", 240],
  ["#mushroom|cherry tomato|egg yolk|chili pepper|squash blossom|sun-dried tomato|artichoke heart", 17],
  ["#berry|#nut or seed|#herb|#spice|grape|cherry|olive|anchovy|radish|snow pea|snap pea|green bean|seaweed", 4],
  ["#dried fruit|#pickle|#snack|strawberry|baby carrot|okra|baby corn|pearl onion|quail egg|bouillon|rice paper|wonton wrapper|dumpling wrapper", 10],
  ["#shellfish|brussels sprout|asparagus|green onion|lemongrass|cookie|graham cracker|taco shell|lasagna noodle", 15],
  ["#aromatic|shallot|apricot|tomatillo|egg white|corn tortilla|meatball|bacon|turkey bacon|deli meat|prosciutto", 30],
  ["#egg|#bread|new potato|fingerling potato|fig|flour tortilla|hot dog|chicken tender|celery", 50],
  ["carrot|plum tomato|plum|lemon|lime|kiwi|pita|persian cucumber|pickle|poblano|anaheim pepper", 62],
  ["#cured meat|beet|leek|portobello mushroom|mandarin|naan|bagel|chicken wing|corn|sub roll|roasted red pepper", 85],
  ["onion|chicken thigh|chicken drumstick|burger patty|veggie burger|lamb chop|parsnip", 110],
  ["tomato|bell pepper|banana|turnip|artichoke|orange|sweet potato", 120],
  ["apple|pear|chicken breast|pork chop|red potato", 180],
  ["zucchini|yellow squash|potato|mango|steak|pie crust|puff pastry|baguette", 205],
  ["cucumber|chicken leg|lamb shank|papaya", 300],
  ["eggplant|lettuce|broccoli|pork tenderloin|lobster|crab|pizza dough|smoked sausage", 450],
  ["cauliflower|rotisserie chicken|cornish hen|rack of lamb|flank steak|skirt steak|bread", 600],
  ["cabbage|squash|spaghetti squash|pineapple|melon|pork rib|turkey breast", 900],
  ["chicken|duck|pumpkin|beef roast|beef chuck|brisket|pork shoulder|pork loin|leg of lamb|lamb shoulder", 1500],
  ["turkey|watermelon", 4500],
  ["bay leaf|clove|black peppercorn|cardamom pod|allspice berry|juniper berry|curry leaf|saffron|caper", 0.2],
  ["garlic", 3],
];

/** One US cup, as recipes measure it: vegetables chopped, cheese grated and brown sugar packed. */
// prettier-ignore
export const ONE_CUP: readonly Row<number>[] = [
  ["#herb|#leafy green|#snack|seaweed|bonito flake|#mushroom @pantry|cereal", 30],
  ["oregano|marjoram|dried basil|dried thyme|dried rosemary|dried sage|dried parsley|dried dill|dried mint|dried tarragon|dried herb|italian seasoning|herbes de provence|bay leaf|saffron", 45],
  ["lettuce|panko|crouton|#bread|nutritional yeast|marshmallow", 55],
  ["#mushroom|cabbage|coleslaw mix|bok choy|oat|coconut|cocoa powder", 80],
  ["#spice|#pasta|broccoli|cauliflower|cauliflower rice|celery|green bean|bean sprout|leek|green onion|ginger|breadcrumb|lemon zest|lime zest|orange zest", 100],
  ["cheese|#baking|powdered sugar", 120],
  ["#vegetable|#starchy vegetable|#aromatic|#fruit|#berry|#dried fruit|#nut or seed|#poultry|#cured meat|#pickle|#dessert|feta", 145],
  ["#grain|#legume|#citrus|#shellfish|#fish|tomato|chocolate chip|chocolate|steel-cut oat", 180],
  ["#sweetener|lentil|split pea", 200],
  ["#fat|#red meat|brown sugar", 220],
  ["salt|tomato paste|nut butter|tahini|miso", 270],
  ["#spread|honey|maple syrup|agave syrup|molasses|syrup|golden syrup|corn syrup|condensed milk", 325],
  ["#vegetable @pantry|#fruit @pantry|vanilla extract", 240],
];

/** One slice, where it is not about an ounce. */
// prettier-ignore
export const ONE_SLICE: readonly Row<number>[] = [
  ["#aromatic|#citrus|#pickle|cucumber|chili pepper|pepperoni|salami", 6],
  ["prosciutto|serrano ham|speck|pancetta|onion", 14],
  ["#red meat|#poultry|#fish|#dessert|#ready meal|#plant protein", 85],
];
