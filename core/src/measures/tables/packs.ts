import type { Row } from "../food-table";

/** What a household has of a food after one shop. */
export interface Pack {
  grams: number;
  /** In whole packs, by the piece, or by weight. */
  sold: "packed" | "loose" | "weighed";
  /** How many times as much the larger brands hold, where that is more than usual. */
  spread?: number;
}

const packed = (grams: number): Pack => ({ grams, sold: "packed" });
const loose = (grams: number): Pack => ({ grams, sold: "loose" });
const weighed = (grams: number): Pack => ({ grams, sold: "weighed" });

export const CAN = packed(400);
/** Fish comes in cans of 5 oz to 200 g. */
export const SMALL_CAN: Pack = { ...packed(150), spread: 1.35 };
export const BAG = packed(450);
export const PACK_OF_UNKNOWN = packed(300);

/** Usual supermarket sizes, the smaller where countries differ. They are estimates, not survey figures. */
// prettier-ignore
export const PACKS: readonly Row<Pack>[] = [
  ["#leafy green|#mushroom|salad|snow pea|snap pea|baby corn|radish|broccolini", packed(250)],
  ["arugula|watercress|microgreens|pea shoot|lamb's lettuce|sprout|alfalfa sprout|broccoli sprout|pomegranate seed", packed(120)],
  ["lettuce|escarole|frisee|radicchio|endive|bok choy|fennel|cucumber|leek|eggplant|artichoke", loose(450)],
  ["#vegetable|#starchy vegetable|broccoli|bell pepper", loose(500)],
  ["asparagus|green bean|long bean|wax bean|okra|pea|corn|brussels sprout|baby carrot|edamame|celery|pearl onion|vegetable", BAG],
  ["cherry tomato|bean sprout|coleslaw mix|broccoli slaw|cauliflower rice|broccoli rice|zucchini noodle|vegetable noodle|mirepoix", packed(300)],
  ["tomato|carrot|onion|sweet potato|cauliflower|corn on the cob|zucchini", loose(720)],
  ["cabbage|squash|spaghetti squash", loose(900)],
  ["potato|pumpkin", loose(1500)],
  ["chili pepper|lemongrass", loose(60)],
  ["portobello mushroom", loose(250)],
  ["#aromatic|shallot", loose(160)],
  ["garlic", loose(60)],
  ["ginger|galangal|fresh turmeric", loose(100)],
  ["green onion", packed(105)],
  ["#herb|black truffle|white truffle|#mushroom @pantry|seaweed|bonito flake", packed(30)],
  ["#vegetable @pantry|#starchy vegetable @pantry|#fruit @pantry|#legume|#milk @pantry|#plant milk @pantry", CAN],
  ["sun-dried tomato|water chestnut|bamboo shoot|tamarind|red pepper paste|maraschino cherry", packed(200)],
  ["canned green chili|pimento|#aromatic @pantry", packed(120)],

  ["#fruit|#citrus", loose(700)],
  ["lemon|lime", loose(260)],
  ["avocado|mango|pomegranate", loose(450)],
  ["apple|melon|pineapple", loose(1000)],
  ["watermelon", loose(3000)],
  ["grape|cherry|strawberry", BAG],
  ["#berry|#dried fruit|#nut or seed", packed(200)],
  ["lemon zest|lime zest|orange zest|grapefruit zest", packed(20)],

  ["#red meat|#poultry|#fish|#shellfish|sausage", weighed(450)],
  ["chicken|pork rib|short rib|lamb shank|mussel|clam", weighed(700)],
  ["whole chicken|beef roast|beef chuck|brisket|prime rib|pork shoulder|leg of lamb|lamb shoulder|duck", weighed(1500)],
  ["rotisserie chicken", packed(600)],
  ["#cured meat|#plant protein @pantry|imitation crab|tempeh", packed(225)],
  ["bacon|turkey bacon|hot dog|luncheon meat|smoked sausage|fish stick", packed(340)],
  ["prosciutto|speck|serrano ham|pancetta|salami|pepperoni|smoked salmon|#cured meat @pantry", packed(110)],
  ["#fish @pantry|#shellfish @pantry|#poultry @pantry|smoked fish", SMALL_CAN],
  ["anchovy|caviar|fish roe|bottarga", packed(50)],
  ["#egg", packed(600)],
  ["#plant protein", packed(400)],
  ["lentil|split pea|mung bean|nut butter|tahini", BAG],

  ["#milk|#plant milk|#juice|#stock|#soft drink|cooking oil|iced tea|iced coffee|cold brew|kefir|coconut water", packed(1000)],
  ["milk|#water", packed(2000)],
  ["#not food", PACK_OF_UNKNOWN],
  ["#cheese|#fat|#cream|vegan cheese|vegan cream cheese|vegan cream|vegan sour cream", packed(250)],
  ["parmesan|grana padano|pecorino|goat cheese|blue cheese|fresh mozzarella|burrata", packed(150)],
  ["feta", packed(200)],
  ["#yogurt|vegan yogurt|cottage cheese|half-and-half|creamer|margarine|ghee|coconut oil|shortening|lard", BAG],

  ["#grain|#pasta|#bread|#vinegar|#sweetener|#home cooking|#ready meal|#dessert", packed(500)],
  ["rice|flour|bread flour|whole wheat flour|self-rising flour|sugar|masa harina", packed(1000)],
  ["noodle|shirataki noodle|kelp noodle|rice paper|breadcrumb|crouton|taco shell|baguette|ciabatta|focaccia", packed(250)],
  ["bread", packed(700)],
  ["tortilla|pita|naan|flatbread|burger bun|hot dog bun|bread roll|english muffin|#baking", packed(360)],
  ["baking powder|baking soda|cocoa powder|cornstarch|arrowroot|cookie|candy|graham cracker|#snack|#tea or coffee", packed(200)],
  ["yeast|cream of tartar|gelatin|agar|xanthan gum|food coloring|rose water|orange blossom water|vanilla paste", packed(60)],
  ["vanilla extract|almond extract|peppermint extract|lemon extract|orange extract|coconut extract|#spice", packed(50)],
  ["bay leaf|oregano|marjoram|dried basil|dried thyme|dried rosemary|dried sage|dried parsley|dried dill|dried mint|dried tarragon|dried herb|italian seasoning|herbes de provence", packed(15)],
  ["saffron", packed(1)],
  ["vanilla bean", packed(8)],
  ["salt", packed(500)],
  ["nutritional yeast|bouillon|dashi|kombu dashi|chocolate|unsweetened chocolate|caper|wasabi|fried onion|fried shallot", packed(100)],

  ["#sauce|#spread|#pickle|honey|maple syrup|agave syrup|mirin|condensed soup|tomato soup", packed(320)],
  ["ketchup|mayonnaise|barbecue sauce|salad dressing|tomato sauce|tomato puree|salsa|curry sauce|pickle|sauerkraut|kimchi", BAG],
  ["pasta sauce|passata|beer|#alcohol", packed(700)],
  ["tomato paste|hot sauce|pesto|curry paste|chili paste|harissa|chipotle in adobo|horseradish|garlic paste|ginger paste", packed(170)],
  ["#dip|mustard|lemon juice|lime juice|clam juice", packed(230)],
];
