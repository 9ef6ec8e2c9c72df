import type { Row } from "../food-table";

export interface Keeping {
  place: "fridge" | "freezer" | "cupboard";
  /** From the day it is bought. */
  days: number;
  /** Less than `days` for what is sold sealed and then goes in the fridge, as a can is. */
  daysOnceOpen: number;
  /** It can be put in the freezer to be used later. */
  freezes: boolean;
}

const [WEEK, MONTH, YEAR] = [7, 30, 365];

const fridge = (days: number): Keeping => ({ place: "fridge", days, daysOnceOpen: days, freezes: false });
const freezable = (days: number): Keeping => ({ ...fridge(days), freezes: true });
const freezer = (days: number): Keeping => ({ ...freezable(days), place: "freezer" });
const cupboard = (days: number, daysOnceOpen = days): Keeping => ({ ...fridge(days), place: "cupboard", daysOnceOpen });
const bakery = (days: number): Keeping => ({ ...cupboard(days), freezes: true });

export const KEEPING_BY_FORM = {
  frozen: freezer(8 * MONTH),
  canned: cupboard(2 * YEAR, 4),
  dried: cupboard(YEAR),
  cooked: freezable(4),
} as const;

export const KEEPING_OF_UNKNOWN = fridge(WEEK);

/**
 * After the USDA FSIS FoodKeeper: about the long end of its range, with like foods rounded to one figure. A food that
 * it does not list takes the figure of the nearest that it does.
 */
// prettier-ignore
export const KEEPING: readonly Row<Keeping>[] = [
  ["#leafy green|kale", freezable(5)],
  ["spinach", freezable(WEEK)],
  ["chard", freezable(2 * WEEK)],
  ["salad|microgreens|pea shoot|watercress", fridge(5)],
  ["lettuce|arugula|frisee|escarole", fridge(WEEK)],
  ["romaine|iceberg lettuce|little gem lettuce|endive|artichoke|radish|daikon", fridge(2 * WEEK)],
  ["radicchio|jicama", fridge(3 * WEEK)],
  ["#vegetable|#mushroom|#starchy vegetable|green onion|ramp|garlic scape", freezable(WEEK)],
  ["#vegetable @pantry|#starchy vegetable @pantry|#fruit @pantry", cupboard(18 * MONTH, 5)],
  ["asparagus|bok choy|okra|corn|baby corn|squash blossom", freezable(4)],
  ["broccoli|broccolini|broccoli rabe|chinese broccoli|brussels sprout|cauliflower|romanesco|cauliflower rice", freezable(5)],
  ["green bean|long bean|wax bean|pea|snow pea|snap pea|edamame|fresh fava bean|plantain", freezable(5)],
  ["bean sprout|sprout|alfalfa sprout|broccoli sprout|coleslaw mix|broccoli slaw|zucchini noodle|vegetable noodle", fridge(5)],
  ["cucumber|tomato", fridge(WEEK)],
  ["cherry tomato|lemongrass", fridge(10)],
  ["beet|cabbage|celery|leek|bell pepper|poblano|turnip|root vegetable", freezable(2 * WEEK)],
  ["carrot|parsnip|rutabaga|#aromatic", freezable(3 * WEEK)],
  ["onion|pearl onion|shallot|garlic|squash|spaghetti squash", cupboard(MONTH)],
  ["potato|pumpkin", cupboard(2 * MONTH)],
  ["sweet potato|yam", cupboard(3 * WEEK)],
  ["sun-dried tomato|roasted red pepper|red pepper paste|tamarind|maraschino cherry", cupboard(YEAR, 6 * MONTH)],
  ["seaweed|sea moss|#mushroom @pantry|#aromatic @pantry|dried fish|bonito flake|dried shrimp|tofu skin", cupboard(YEAR)],
  ["#herb", freezable(10)],
  ["rosemary|thyme|sage|fresh oregano|fresh marjoram|curry leaf|makrut lime leaf", freezable(3 * WEEK)],

  ["#fruit|#berry", freezable(WEEK)],
  ["apple|pomegranate|cranberry", freezable(6 * WEEK)],
  ["avocado|apricot|watermelon", fridge(4)],
  ["banana", bakery(5)],
  ["peach|nectarine|plum|pear|pomegranate seed", freezable(5)],
  ["melon|blueberry", freezable(2 * WEEK)],
  ["strawberry|raspberry", freezable(3)],
  ["#citrus|fresh coconut", fridge(3 * WEEK)],
  ["applesauce", cupboard(18 * MONTH, 10)],
  ["#dried fruit", cupboard(6 * MONTH)],

  ["#red meat", freezable(5)],
  ["#poultry|#fish|ground meat|burger patty|meatball|offal|liver|sausage", freezable(2)],
  ["#shellfish", freezable(3)],
  ["cooked chicken|pulled pork|char siu|carnitas|barbacoa|doner meat|gyro meat|fried chicken|breaded chicken|schnitzel", freezable(4)],
  ["#cured meat|smoked sausage|andouille|imitation crab", freezable(WEEK)],
  ["deli meat", freezable(5)],
  ["salami|pepperoni|chorizo|chinese sausage|nduja|pancetta|guanciale|salt pork", freezable(3 * WEEK)],
  ["prosciutto|speck|serrano ham|smoked salmon|smoked fish", freezable(MONTH)],
  ["salt cod|pickled herring|bottarga|pickled egg", fridge(4 * MONTH)],
  ["#poultry @pantry|#fish @pantry|#shellfish @pantry|luncheon meat", KEEPING_BY_FORM.canned],
  ["#cured meat @pantry|#egg @pantry", cupboard(4 * MONTH)],
  ["#egg", fridge(5 * WEEK)],
  ["egg white|egg yolk|egg wash|deviled egg|liquid egg", fridge(4)],
  ["hard-boiled egg", fridge(WEEK)],
  ["#plant protein|seitan|okara", freezable(WEEK)],
  ["#plant protein @pantry", cupboard(YEAR)],
  ["#legume", KEEPING_BY_FORM.canned],
  ["lentil|split pea|mung bean|moth bean|horse gram|soy nut|fermented black bean", cupboard(YEAR)],
  ["#nut or seed", cupboard(6 * MONTH)],
  ["seed|coconut|sweetened coconut|tahini", cupboard(YEAR)],

  ["#milk", freezable(10)],
  ["buttermilk", freezable(2 * WEEK)],
  ["#plant milk|#cream", fridge(10)],
  ["#milk @pantry|#plant milk @pantry", cupboard(YEAR, 5)],
  ["milk powder|buttermilk powder|coconut milk powder|infant formula|whey|casein|lactose|#cheese @pantry", cupboard(YEAR)],
  ["cheese", freezable(4 * WEEK)],
  ["parmesan|grana padano|pecorino|string cheese", freezable(5 * MONTH)],
  ["#cheese|#yogurt|brie|camembert|goat cheese|feta|queso fresco|sour cream|creme fraiche|mexican crema|vegan yogurt", fridge(2 * WEEK)],
  ["fresh mozzarella|burrata|ricotta|cottage cheese|kefir", fridge(WEEK)],
  ["halloumi|whipped cream|creamer|non-dairy creamer|vegan cheese", fridge(3 * WEEK)],
  ["#fat", freezable(2 * MONTH)],
  ["margarine|vegan butter|lard|bacon fat|duck fat|goose fat|chicken fat|tallow|suet", freezable(6 * MONTH)],
  ["#fat @pantry|ghee", cupboard(YEAR)],

  ["#grain|#baking", cupboard(YEAR)],
  ["#pasta|rice|quinoa|#vinegar|#sweetener|#spice|#water|#tea or coffee|#alcohol|#not food", cupboard(2 * YEAR)],
  ["cooked rice|cooked quinoa|fresh pasta|tortellini|ravioli|pasta water|dough|pizza dough", freezable(4)],
  ["gnocchi|dumpling wrapper|wonton wrapper|egg roll wrapper|korean rice cake|pastry|crescent roll|biscuit|cookie dough", freezable(2 * WEEK)],
  ["#bread", bakery(5)],
  ["bread|burger bun|hot dog bun|english muffin|pita|naan|flatbread|gluten-free bread", bakery(2 * WEEK)],
  ["baguette|crusty bread|ciabatta|focaccia|sourdough|soda bread", bakery(5)],
  ["tortilla", bakery(45)],
  ["breadcrumb|coating mix|crouton|stuffing|matzo|taco shell|tostada|papadum|rusk|crostini|breadstick|graham cracker crust|shortbread crust", cupboard(6 * MONTH)],

  ["#sauce|#spread|kimchi|relish|caper|preserved lemon|lime pickle|mango pickle|sauerkraut|sourdough starter", fridge(6 * MONTH)],
  ["mustard|miso|gochujang|doubanjiang|doenjang", fridge(YEAR)],
  ["#pickle|salad dressing|horseradish|horseradish sauce", fridge(3 * MONTH)],
  ["mayonnaise|vegan mayonnaise|salad cream|spicy mayonnaise|tartar sauce|burger sauce|aioli|chutney|lemon juice|lime juice", fridge(2 * MONTH)],
  ["soy sauce|sweet soy sauce|tamari|liquid aminos|coconut aminos|fish sauce|worcestershire sauce|liquid smoke|maggi seasoning", cupboard(YEAR)],
  ["browning sauce|pomegranate molasses|balsamic glaze|chocolate spread|cookie butter|yeast extract", cupboard(YEAR)],
  ["pasta sauce|meat sauce|pizza sauce|tomato sauce|passata|tomato puree|tomato paste|enchilada sauce|curry sauce|curry paste", cupboard(18 * MONTH, 5)],
  ["alfredo sauce|carbonara sauce|cheese sauce|gravy|turkey gravy|chicken gravy|mushroom gravy|cranberry sauce|chipotle in adobo", cupboard(18 * MONTH, 5)],
  ["pesto", { ...freezable(6 * MONTH), daysOnceOpen: 3 }],
  ["olive", cupboard(18 * MONTH, 2 * WEEK)],
  ["salsa|salsa verde|taco sauce|tapenade", cupboard(YEAR, MONTH)],
  ["#dip|chimichurri|chermoula|zhoug|gremolata|romesco|nuoc cham", fridge(WEEK)],
  ["guacamole|cream sauce|white sauce|hollandaise|bearnaise|beurre blanc|sausage gravy|coleslaw|sushi|sandwich", fridge(4)],
  ["#stock", cupboard(YEAR, 4)],
  ["bouillon|dashi|kombu dashi", cupboard(YEAR)],

  ["#juice|iced tea|iced coffee|cold brew|lemonade|limeade|kombucha", fridge(10)],
  ["#soft drink|beer|hard cider|hard seltzer", cupboard(6 * MONTH)],
  ["wine|coconut water", cupboard(YEAR, 3)],
  ["#home cooking|#ready meal", freezable(4)],
  ["condensed soup|tomato soup|french onion soup|canned pasta|baby food", KEEPING_BY_FORM.canned],
  ["boxed dinner|instant mashed potato|fried onion|fried shallot|chocolate|candy|halva|jello", cupboard(YEAR)],
  ["frozen meal|french fries|hash brown|tater tot|onion ring|mozzarella stick|hot pocket|corn dog|fish stick|breaded shrimp|chicken nugget", freezer(YEAR)],
  ["ice cream|ice cream sandwich|vegan ice cream|frozen yogurt|sherbet|sorbet|popsicle|ice|orange juice concentrate|puff pastry|phyllo|waffle", freezer(6 * MONTH)],
  ["#dessert", fridge(WEEK)],
  ["#dessert @pantry", bakery(WEEK)],
  ["cheesecake|pie|tiramisu|trifle|eclair|cream puff|creme brulee", freezable(5)],
  ["#snack|cookie|graham cracker|ice cream cone|meringue", cupboard(4 * MONTH)],
];
