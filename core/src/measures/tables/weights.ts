import type { Row } from "../food-table";

// All in grams. A variety takes its kind's figure, and 0 says that it must not.

/** One medium piece, from USDA SR28. */
// prettier-ignore
export const ONE_PIECE: readonly Row<number>[] = [
  ["carrot", 61], ["onion", 110], ["tomato", 123], ["plum tomato", 62], ["cherry tomato", 17], ["potato", 213],
  ["zucchini", 196], ["bell pepper", 119], ["apple", 182], ["radish", 4.5], ["strawberry", 12],
  ["button mushroom|cremini mushroom", 18],
  ["baby carrot|beefsteak tomato|new potato|fingerling potato|watermelon radish", 0],
];

/** One US cup, from USDA SR28. Cheese is grated or crumbled, and brown sugar packed, as recipes measure them. */
// prettier-ignore
export const ONE_CUP: readonly Row<number>[] = [
  ["cheese", 113], ["parmesan", 100], ["pecorino", 100], ["feta", 150], ["blue cheese", 135], ["ricotta", 246],
  ["cottage cheese", 225], ["cream cheese", 232], ["flour", 125], ["whole wheat flour", 120], ["cornmeal", 157],
  ["breadcrumb", 108], ["sugar", 200], ["brown sugar", 220], ["powdered sugar", 120], ["rice", 185], ["quinoa", 170],
  ["couscous", 173], ["lentil", 192], ["oat", 81], ["macaroni", 122], ["almond", 143], ["sliced almond", 92],
  ["walnut", 117], ["pecan", 109], ["peanut", 146], ["pine nut", 135], ["raisin", 145], ["peanut butter", 258],
  ["cooked chicken|chicken", 140], ["canned tomato", 240], ["spinach", 30], ["arugula", 20], ["mushroom", 70], ["pea", 134],
  ["corn", 136], ["green bean", 100], ["asparagus", 134], ["brussels sprout", 88], ["cherry tomato", 149],
  ["radish", 116], ["strawberry", 150], ["blueberry", 148], ["raspberry", 123], ["grape", 151],
  ["goat cheese|brie|camembert|fresh mozzarella|panko|steel-cut oat", 0],
];

/** Estimates for the rest. They count packs, and put a need that recipes measure in several ways into one measure. */
// prettier-ignore
export const ROUGH_PIECE: readonly Row<number>[] = [
  ["#vegetable|#starchy vegetable|#fruit|#citrus|#red meat|#fish|#poultry", 150],
  ["#leafy green|fennel|celeriac|daikon|pomegranate|grapefruit", 240],
  ["#mushroom|egg yolk|chili pepper|squash blossom|sun-dried tomato|artichoke heart", 17],
  ["#berry|#nut or seed|#herb|#spice|grape|cherry|olive|anchovy|snow pea|snap pea|green bean|seaweed", 4],
  ["#dried fruit|#pickle|#snack|baby carrot|okra|baby corn|pearl onion|quail egg|bouillon|rice paper|wonton wrapper|dumpling wrapper", 10],
  ["#shellfish|brussels sprout|asparagus|green onion|lemongrass|cookie|graham cracker|taco shell|lasagna noodle", 15],
  ["#aromatic|shallot|pickle|apricot|tomatillo|egg white|corn tortilla|meatball|bacon|turkey bacon|deli meat|prosciutto", 30],
  ["#egg|#bread|new potato|fingerling potato|fig|flour tortilla|hot dog|chicken tender|celery", 50],
  ["plum|lemon|lime|kiwi|pita|persian cucumber|poblano|anaheim pepper", 62],
  ["#cured meat|beet|leek|portobello mushroom|mandarin|naan|bagel|chicken wing|corn|sub roll|roasted red pepper", 85],
  ["chicken thigh|chicken drumstick|burger patty|veggie burger|lamb chop|parsnip", 110],
  ["banana|turnip|artichoke|orange|sweet potato", 120],
  ["pear|chicken breast|pork chop|red potato", 180],
  ["yellow squash|mango|steak|pie crust|puff pastry|baguette", 205],
  ["cucumber|chicken leg|lamb shank|papaya", 300],
  ["eggplant|lettuce|broccoli|pork tenderloin|lobster|crab|pizza dough|smoked sausage", 450],
  ["cauliflower|rotisserie chicken|cornish hen|rack of lamb|flank steak|skirt steak|bread", 600],
  ["cabbage|squash|spaghetti squash|pineapple|melon|pork rib|turkey breast", 900],
  ["chicken|duck|pumpkin|beef roast|beef chuck|brisket|pork shoulder|pork loin|leg of lamb|lamb shoulder", 1500],
  ["turkey|watermelon", 4500],
  ["bay leaf|clove|black peppercorn|cardamom pod|allspice berry|juniper berry|curry leaf|saffron|caper", 0.2],
  ["garlic|pepperoni", 3],
];

// prettier-ignore
export const ROUGH_CUP: readonly Row<number>[] = [
  ["#herb|#leafy green|#snack|seaweed|bonito flake|#mushroom @pantry|cereal", 30],
  ["oregano|marjoram|dried basil|dried thyme|dried rosemary|dried sage|dried parsley|dried dill|dried mint|dried tarragon|dried herb|italian seasoning|herbes de provence|bay leaf|saffron", 45],
  ["lettuce|panko|crouton|#bread|nutritional yeast|marshmallow|instant mashed potato", 55],
  ["#mushroom|cabbage|coleslaw mix|bok choy|oat|coconut|cocoa powder|#plant protein @pantry", 80],
  ["#spice|#pasta|broccoli|cauliflower|cauliflower rice|celery|bean sprout|leek|green onion|ginger|lemon zest|lime zest|orange zest", 100],
  ["#cheese|#baking", 120],
  ["garlic", 136],
  ["#vegetable|#starchy vegetable|#aromatic|#fruit|#berry|#dried fruit|#nut or seed|#poultry|#cured meat|#pickle|#dessert|#ready meal|#home cooking", 145],
  ["#grain|#legume|#citrus|#shellfish|#fish|tomato|chocolate chip|chocolate|steel-cut oat", 180],
  ["#sweetener|split pea", 200],
  ["#fat|#red meat", 220],
  ["salt|tomato paste|nut butter|tahini|miso", 270],
  ["#spread|honey|maple syrup|agave syrup|molasses|syrup|golden syrup|corn syrup|condensed milk", 325],
  ["#vegetable @pantry|#fruit @pantry|vanilla extract|#plant protein|#yogurt|#dip|#egg|mascarpone|quark|fromage frais|cheese spread", 240],
];

/** A slice of anything else is about an ounce. */
// prettier-ignore
export const ROUGH_SLICE: readonly Row<number>[] = [
  ["#aromatic|#citrus|#pickle|cucumber|chili pepper|pepperoni|salami", 6],
  ["prosciutto|serrano ham|speck|pancetta|onion", 14],
  ["#red meat|#poultry|#fish|#dessert|#ready meal|#plant protein", 85],
];
