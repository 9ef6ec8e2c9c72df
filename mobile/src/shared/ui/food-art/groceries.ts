import bacon from "@iconify-icons/fluent-emoji-flat/bacon";
import bagel from "@iconify-icons/fluent-emoji-flat/bagel";
import baguetteBread from "@iconify-icons/fluent-emoji-flat/baguette-bread";
import beans from "@iconify-icons/fluent-emoji-flat/beans";
import beerMug from "@iconify-icons/fluent-emoji-flat/beer-mug";
import bread from "@iconify-icons/fluent-emoji-flat/bread";
import cheeseWedge from "@iconify-icons/fluent-emoji-flat/cheese-wedge";
import chocolateBar from "@iconify-icons/fluent-emoji-flat/chocolate-bar";
import cookedRice from "@iconify-icons/fluent-emoji-flat/cooked-rice";
import cookie from "@iconify-icons/fluent-emoji-flat/cookie";
import crab from "@iconify-icons/fluent-emoji-flat/crab";
import croissant from "@iconify-icons/fluent-emoji-flat/croissant";
import custard from "@iconify-icons/fluent-emoji-flat/custard";
import cutOfMeat from "@iconify-icons/fluent-emoji-flat/cut-of-meat";
import doughnut from "@iconify-icons/fluent-emoji-flat/doughnut";
import dumpling from "@iconify-icons/fluent-emoji-flat/dumpling";
import egg from "@iconify-icons/fluent-emoji-flat/egg";
import fish from "@iconify-icons/fluent-emoji-flat/fish";
import flatbread from "@iconify-icons/fluent-emoji-flat/flatbread";
import honeyPot from "@iconify-icons/fluent-emoji-flat/honey-pot";
import hotBeverage from "@iconify-icons/fluent-emoji-flat/hot-beverage";
import iceCream from "@iconify-icons/fluent-emoji-flat/ice-cream";
import olive from "@iconify-icons/fluent-emoji-flat/olive";
import peanuts from "@iconify-icons/fluent-emoji-flat/peanuts";
import pie from "@iconify-icons/fluent-emoji-flat/pie";
import pizza from "@iconify-icons/fluent-emoji-flat/pizza";
import potOfFood from "@iconify-icons/fluent-emoji-flat/pot-of-food";
import poultryLeg from "@iconify-icons/fluent-emoji-flat/poultry-leg";
import salt from "@iconify-icons/fluent-emoji-flat/salt";
import sandwich from "@iconify-icons/fluent-emoji-flat/sandwich";
import shortcake from "@iconify-icons/fluent-emoji-flat/shortcake";
import shrimp from "@iconify-icons/fluent-emoji-flat/shrimp";
import steamingBowl from "@iconify-icons/fluent-emoji-flat/steaming-bowl";
import sushi from "@iconify-icons/fluent-emoji-flat/sushi";
import { ART_COLORS as C } from "../tokens/food-colors";
import { bag, bottle, carton, drinkCan, jar, shaker, squeezy, tin, tray, tub } from "./packs";
import { block, butter, eggs, sausage } from "./shapes";

const oil = bottle(C.yellow, C.green);
const darkSauce = bottle(C.darkBrown, C.red);
const whiteCheese = block(C.cream, C.white);

/** By the food's name in the food table. Its kinds share its picture. */
// prettier-ignore
export const GROCERIES: Readonly<Record<string, string>> = {
  egg: eggs, "hard-boiled egg": egg.body, bacon: bacon.body, beef: cutOfMeat.body, chicken: poultryLeg.body,
  "cooked chicken": poultryLeg.body, fish: fish.body, salmon: tray(C.coral), "smoked salmon": tray(C.coral),
  shrimp: shrimp.body, crab: crab.body, sausage: sausage(C.brown), chorizo: sausage(C.crimson),
  "hot dog": sausage(C.coral), tofu: block(C.cream, C.white), tempeh: block(C.tan, C.sand), bean: beans.body,
  chickpea: tin(C.tan), peanut: peanuts.body, "nut butter": jar(C.tan, C.red), tahini: jar(C.sand, C.green),

  cheese: cheeseWedge.body, feta: whiteCheese, mozzarella: whiteCheese, "goat cheese": whiteCheese, brie: whiteCheese,
  halloumi: whiteCheese, paneer: whiteCheese, butter, margarine: tub(C.yellow, C.green), ghee: jar(C.yellow, C.brown),
  "vegan butter": tub(C.yellow, C.green), "chocolate milk": carton(C.brown), buttermilk: carton(C.amber),
  "condensed milk": tin(C.blue), "evaporated milk": tin(C.blue), "coconut milk": tin(C.teal),
  "sour cream": tub(C.white, C.teal), "creme fraiche": tub(C.white, C.teal), "vegan yogurt": tub(C.white, C.green),
  "vegan cheese": tub(C.yellow, C.green), kefir: bottle(C.white, C.blue), "yogurt drink": bottle(C.white, C.coral),

  ketchup: squeezy(C.red, C.steel), mustard: squeezy(C.yellow, C.red), mayonnaise: jar(C.cream, C.blue),
  "hot sauce": bottle(C.red, C.green), "chili sauce": squeezy(C.red, C.green), "soy sauce": darkSauce,
  "barbecue sauce": squeezy(C.brown, C.red), "fish sauce": bottle(C.brown, C.yellow), "oyster sauce": darkSauce,
  "teriyaki sauce": darkSauce, "worcestershire sauce": bottle(C.darkBrown, C.orange),
  "salad dressing": bottle(C.cream, C.green), "pasta sauce": jar(C.red, C.green), "tomato paste": tin(C.red),
  "canned tomato": tin(C.red), pesto: jar(C.green, C.amber), "red pesto": jar(C.red, C.amber),
  salsa: jar(C.red, C.amber), guacamole: tub(C.lime, C.green), hummus: tub(C.sand, C.red), jam: jar(C.crimson, C.amber),
  marmalade: jar(C.orange, C.steel), "chocolate spread": jar(C.darkBrown, C.steel), honey: honeyPot.body,
  "maple syrup": bottle(C.tan, C.red), "chocolate syrup": squeezy(C.darkBrown, C.steel), pickle: jar(C.green, C.steel),
  relish: jar(C.lime, C.steel), olive: olive.body, "black olive": jar(C.purple, C.steel), kimchi: jar(C.orange, C.red),
  "cooking oil": oil, "sesame oil": bottle(C.tan, C.red), salt: salt.body, "black pepper": shaker(C.darkBrown),

  "orange juice": carton(C.orange), "apple juice": bottle(C.amber, C.green), "cranberry juice": bottle(C.crimson, C.steel),
  "lemon juice": squeezy(C.yellow, C.green), "lime juice": squeezy(C.lime, C.green), lemonade: bottle(C.yellow, C.steel),
  "sparkling water": bottle(C.glass, C.teal), "energy drink": drinkCan(C.teal), "sports drink": bottle(C.blue, C.orange),
  kombucha: bottle(C.tan, C.teal), "iced tea": bottle(C.tan, C.yellow), "iced coffee": bottle(C.brown, C.steel),
  coffee: hotBeverage.body, beer: beerMug.body, wine: bottle(C.darkGreen, C.crimson),

  bread: bread.body, baguette: baguetteBread.body, bagel: bagel.body, croissant: croissant.body,
  tortilla: flatbread.body, pita: flatbread.body, naan: flatbread.body, flatbread: flatbread.body,
  rice: cookedRice.body, "cooked rice": cookedRice.body, noodle: steamingBowl.body, sugar: bag(C.pink),
  dumpling: dumpling.body, soup: potOfFood.body, stew: potOfFood.body, pizza: pizza.body, sandwich: sandwich.body,
  sushi: sushi.body, cake: shortcake.body, pie: pie.body, donut: doughnut.body, cookie: cookie.body,
  chocolate: chocolateBar.body, pudding: custard.body, "ice cream": iceCream.body,
};
