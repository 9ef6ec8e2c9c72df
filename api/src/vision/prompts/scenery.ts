/** What a part of a fridge shows when it shows no food that can be named. */
// prettier-ignore
export const CLUTTER: readonly string[] = [
  "an empty fridge shelf", "the white wall of a fridge", "an empty plastic drawer", "an empty fridge door rack",
  "a wire rack", "a glass shelf", "a fridge light", "a thermostat dial", "an air vent", "a fridge door seal",
  "a refrigerator", "a fridge full of food", "assorted groceries", "assorted vegetables", "assorted fruit",
  "assorted condiments", "assorted drinks", "dairy products", "food packaging", "a jar", "a bottle", "a can",
  "a plastic tub", "a carton", "a cardboard box", "a plastic bag", "a paper bag", "a lid", "a bottle cap",
  "an empty food storage container", "aluminium foil", "a cooking pot", "a bowl", "a plate", "a mug",
  "a drinking glass", "a pitcher", "a water filter jug", "a reusable drink bottle", "a box of baking soda", "medicine",
  "a barcode", "a nutrition label", "a logo", "a watermark", "a blur", "darkness", "a plain white surface",
  "a kitchen floor", "a kitchen cabinet", "a wall", "a hand", "a person", "flowers", "ice", "a red plastic tub",
  "a white plastic tub", "a green plastic bowl", "a white plastic bottle", "a yellow lid", "a red lid", "a blue lid",
  "a yellow packet", "a red packet", "a green packet", "a blue box", "a dark glass bottle", "an empty glass jar",
  "a closed opaque lunch box", "a crumpled white plastic bag", "an empty egg holder", "a bag of flour",
  "a jar of sugar", "cooking oil", "a jar of spices", "coffee beans", "a bag of crisps", "a box of cereal", "pet food",
  "vitamins", "cosmetics", "a drawing of fruit on a label", "a logo with a cartoon cow", "a colourful product label",
  "a price sticker", "printed text on a box", "a list of ingredients", "a fridge magnet", "a sticker on a fridge wall",
  "an energy rating label", "a handwritten label", "a stock photo watermark", "the tops of bottles", "the lid of a jar",
  "the back of a bottle", "the bottom of a can", "the side of a carton", "a jar with something dark in it",
  "a row of jars", "a row of condiment bottles", "a clear bottle of liquid", "a white jar", "a metal tin",
  "a frosted plastic drawer", "something blurry behind frosted plastic", "a reflection in a glass shelf",
  "the edge of a shelf", "a fridge door hinge", "a water dispenser", "an ice maker", "an ice cube tray", "an ice pack",
  "frost in a freezer", "a fridge control panel", "a crisper drawer with a humidity slider",
  "a butter compartment with a clear cover", "a wine rack", "a knotted plastic shopping bag", "a green plastic bag",
  "a black plastic bag", "an orange plastic bag", "a zip lock bag", "something wrapped in foil",
  "something wrapped in paper", "a paper towel", "a cloth", "cling film", "an empty clear plastic box",
  "a clear storage bin", "a wicker basket", "a container with a red lid", "a container with a green lid",
  "a container with a blue lid", "a stack of plastic containers", "a saucepan with a lid", "an enamel pot",
  "a ceramic bowl", "a paper cup with a straw", "a thermos", "a baby bottle", "a green bottle cap", "an orange lid",
  "an orange packet", "a purple packet", "a pink packet", "a brown packet", "a black packet", "a white box",
  "a red box", "a yellow box", "a green box", "a green bottle", "a red bottle", "a yellow bottle", "a wooden floor",
  "a tiled wall", "a kitchen counter", "a stainless steel door", "a houseplant", "clothes", "a toy",
];

// prettier-ignore
export const FRIDGE_SCENES: readonly string[] = [
  "the inside of a refrigerator", "an open fridge full of food", "an open, empty fridge",
  "food on a shelf inside a fridge", "bottles and jars in the door of a fridge", "an open fridge drawer with food in it",
  "an open mini fridge", "an open refrigerator in a kitchen", "the inside of a freezer",
];

// prettier-ignore
export const OTHER_SCENES: readonly string[] = [
  "a closed refrigerator", "a closed fridge door with magnets", "a kitchen", "a pantry", "food in a kitchen cupboard",
  "a spice rack", "an open dishwasher", "an oven", "a microwave", "a washing machine", "a bookshelf", "empty shelves",
  "a wardrobe", "a bathroom cabinet", "a china cabinet", "a supermarket shelf", "a supermarket dairy aisle",
  "a shop's display case", "a vending machine", "a market stall", "groceries on a table", "groceries on a kitchen counter",
  "fruit and vegetables", "a meal on a plate", "a food product", "a shopping basket", "a lunch box", "a room", "a desk",
  "a person", "an animal", "a landscape", "a street", "a vehicle", "a document", "a screenshot", "a drawing",
  "a black screen", "a blank wall", "a blur",
];
