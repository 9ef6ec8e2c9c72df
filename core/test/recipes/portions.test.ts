import { portionsOf, RECIPE_LIMITS, shoppersName } from "@fridge/core";
import fc from "fast-check";
import { describe, expect, test } from "vitest";

const line = (original, hints = {}) => ({ name: "", amount: 0, unit: "", aisle: null, original, ...hints });

const amountText = quantity =>
  Object.entries(quantity).map(([measure, size]) =>
    measure === "some"
      ? "some"
      : `${Number(size.toFixed(size < 20 ? 1 : 0))}${measure === "each" ? "" : ` ${measure}`}`,
  );

const reading = (original, hints) =>
  portionsOf(line(original, hints))
    .map(({ options, quantity }) => `${amountText(quantity)} ${options.map(({ name }) => name).join(" | ")}`)
    .join("; ");

const reads = cases => test.each(cases)("%s", (original, ...rest) => expect(reading(original, rest[1])).toBe(rest[0]));

describe("amounts", () =>
  reads([
    ["¼ cup + 2 Tbs honey", "89 ml honey"],
    ["1 cup plus 1 tablespoon milk", "251 ml milk"],
    ["1 lb 4 oz leeks", "567 g leek"],
    ["½ cup/100g sugar", "118 ml sugar"],
    ["1-1/2 tsp cumin", "7.4 ml cumin"],
    ["1 and 1/2 cups rice", "355 ml rice"],
    ["0,5 l milk", "500 ml milk"],
    ["2-3T tahini", "44 ml tahini"],
    ["1 t tahini", "4.9 ml tahini"],
    ["4 to 6 carrots", "6 carrot"],
    ["half a red onion", "0.5 red onion"],
    ["a dozen eggs", "12 egg"],
    ["2 (14 oz) cans diced tomatoes", "794 g canned tomato"],
    ["2 cans (15 ounces each) chickpeas, drained", "850 g chickpea"],
    ["3-15oz cans kidney beans", "1276 g kidney bean"],
    ["2 x 400g tins tomatoes", "800 g canned tomato"],
    ["1 can mushrooms", "1 can canned mushroom"],
    ["4 (6-ounce) salmon fillets", "680 g salmon"],
    ["1 pork shoulder, about 3 pounds", "1361 g pork shoulder"],
    ["6 (8-inch) flour tortillas", "6 flour tortilla"],
    ["1 (2-inch) piece ginger", "2 inch ginger"],
    ["16 oz chicken broth", "473 ml chicken broth"],
    ["3 large garlic cloves", "3 clove garlic"],
    ["2 celery ribs", "2 stalk celery"],
    ["4 cloves", "4 clove"],
    ["1 rack of lamb", "1 rack of lamb"],
    ["half and half", "some half-and-half"],
    ["1 batch pizza dough", "some pizza dough"],
    ["500 g cooked lentils", "200 g lentil"],
    ["Juice of 2 clementines", "2 mandarin"],
    ["500 g cooked brown rice", "200 g brown rice"],
    ["1 whole garlic", "1 head garlic"],
    ["2 cups flaked cod (about 8 oz)", "227 g cod"],
    ["2 T-bone steaks", "2 t-bone steak"],
    ["Pinch of salt", "1 pinch salt"],
    ["a few sprigs of dill", "some dill"],
  ]));

describe("several foods, and choices", () =>
  reads([
    ["Salt and freshly ground pepper, to taste", "some salt; some black pepper"],
    ["Toppings: avocado, radishes & sour cream", "some avocado; some radish; some sour cream"],
    ["2 tbsp chopped parsley and dill", "14.8 ml parsley; 14.8 ml dill"],
    ["1 tsp each garlic and onion powder", "4.9 ml garlic powder; 4.9 ml onion powder"],
    ["1 egg + 2 tbsp milk", "1 egg; 30 ml milk"],
    ["Juice and zest of 2 limes", "2 lime juice; 2 lime zest"],
    ["2 cups chicken, beef or vegetable broth", "473 ml chicken broth | beef broth | vegetable broth"],
    ["1 lb ground pork or turkey", "454 g ground pork | ground turkey"],
    ["2 tbsp coconut oil or butter", "30 ml coconut oil | butter"],
    ["1 red or yellow bell pepper", "1 red bell pepper | yellow bell pepper"],
    ["1 tbsp honey (or you can use maple syrup)", "14.8 ml honey | maple syrup"],
    ["12 shallots, or 1 onion", "12 shallot"],
    ["1 box macaroni and cheese", "1 box macaroni and cheese"],
  ]));

describe("remarks name nothing to buy", () =>
  reads([
    ["1 cup white rice (not basmati)", "237 ml white rice", { name: "basmati rice" }],
    ["2 boneless, skinless chicken thighs, fat trimmed", "2 chicken thigh"],
    ["1 cup raisins, soaked in rum", "237 ml raisin"],
    ["2 chilies, seeds removed", "2 chili pepper"],
    ["1 head garlic, broken into cloves", "1 head garlic"],
    ["Oil for frying the onions and peppers", "some cooking oil"],
    ["2 chicken breasts (bone in) poached and shredded", "2 chicken breast"],
    ["1 cup dried chickpeas (or one 28 oz can)", "237 ml dried chickpea"],
    ["1 cup corn (8 oz can)", "237 ml canned corn"],
    ["1 cup peas, frozen", "237 ml frozen pea"],
    ["8 oz pasta (gluten-free)", "227 g gluten-free pasta"],
  ]));

describe("the provider's reading is only a hint", () =>
  reads([
    ["1 tbsp balsamic syrup", "14.8 ml balsamic syrup", { name: "rice syrup" }],
    ["1 cup sour cream", "237 ml sour cream", { name: "cream" }],
    ["1 pack guacamole seasoning", "1 pack guacamole seasoning", { name: "guacamole" }],
    ["1 cup Zorblat's Mexican salsa", "237 ml salsa", { name: "salsa" }],
    ["1 cup vegan carob chips", "237 ml vegan carob chips", { name: "carob chips" }],
    ["2 chicken breasts", "2 chicken breast", { name: "wholes", amount: 40, unit: "lb" }],
    ["Blueberries", "some blueberry", { name: "blueberries", amount: 1 }],
    ["Parmesan, to serve", "some parmesan", { name: "parmesan", amount: 4, unit: "servings" }],
    ["2 tablesoons sugar", "30 ml sugar", { name: "sugar", amount: 2, unit: "Tbsp" }],
    ["onions", "3 onion", { name: "onions", amount: 3 }],
    ["400 cups flour", "some flour"],
    ["1/0 cup flour", "some flour"],
  ]));

describe("the amount shows which food is meant", () =>
  reads([
    ["A pinch of thyme", "1 pinch dried thyme | thyme"],
    ["1 tsp chopped fresh thyme", "4.9 ml thyme"],
    ["1 tsp soda", "4.9 ml baking soda"],
    ["1 pepper, diced", "1 bell pepper"],
    ["1 tsp pepper", "4.9 ml black pepper"],
  ]));

test.each([
  "1 sheet foil",
  "8 wooden skewers",
  "2 tart pans",
  "For the sauce:",
  "Topping",
  "Sauce",
  "-or-",
  "Pick your main dish",
])("%j is nothing to buy", original =>
  expect(portionsOf(line(original, { name: "pie crust", amount: 1 }))).toEqual([]),
);

test("a food that the table lacks keeps the author's words", () => {
  expect(reading("2 cups finely chopped zorblat leaves, washed")).toBe("473 ml zorblat leaves");
});

test("an optional line says so", () => {
  expect(portionsOf(line("1 jalapeño (optional)"))).toMatchObject([{ isOptional: true }]);
  expect(portionsOf(line("1 jalapeño"))).toMatchObject([{ isOptional: false }]);
});

test("a shopper's name has the buying words that every line agrees on", () => {
  const name = (...originals) => {
    const portions = originals.flatMap(original => portionsOf(line(original)));
    return shoppersName(portions[0].options[0], portions);
  };
  expect(name("2 boneless skinless chicken thighs", "1 lb boneless chicken thighs")).toBe("boneless chicken thigh");
  expect(name("1 can black beans")).toBe("canned black bean");
  expect(name("1 can black beans", "1 cup black beans")).toBe("black bean");
});

// prettier-ignore
const PIECES = [
  "1", "2", "1/2", "½", "0", "14", "-", "(", ")", ",", ";", ":", "+", "/", "and", "or", "of", "plus", "cup", "oz", "can",
  "large", "juice", "lemon", "chicken", "broth", "salt", "garlic", "cloves", "fresh", "zorblat", "constructor", "for",
];

test("any line gives named foods in finite amounts, whatever its spacing", () => {
  fc.assert(
    fc.property(fc.array(fc.constantFrom(...PIECES), { maxLength: 14 }), pieces => {
      for (const { options, quantity } of portionsOf(line(pieces.join(" ")))) {
        expect(options.every(({ key }) => key !== "")).toBe(true);
        expect(Object.values(quantity).every(size => Number.isFinite(size) && size > 0)).toBe(true);
      }
      expect(reading(` ${pieces.join("\u00a0 ")} `)).toBe(reading(pieces.join(" ")));
    }),
    { numRuns: 500 },
  );
});

test("no more of a stored line is read than a provider may send", () => {
  expect(reading(`1 onion${" ".repeat(RECIPE_LIMITS.line)}${"and 1 leek ".repeat(50_000)}`)).toBe("1 onion");
});

describe("a slip is mended where only one reading makes sense", () =>
  reads([
    ["5 loves of garlic, crushed", "5 clove garlic"],
    ["3 springs rosemary", "3 sprig rosemary"],
    ["2 whl lemons", "2 lemon"],
    ["2 pears", "2 pear"],
    ["I large leek", "1 leek"],
    ["3 ounces cans (15 each) chickpeas", "1276 g chickpea"],
    ["1 box penne cook until tender", "1 box penne"],
  ]));

describe("a name is read whole", () =>
  reads([
    ["1 onion (or onion powder)", "1 onion | onion powder"],
    ["2 tsp browning and seasoning sauce", "9.9 ml browning and seasoning sauce"],
    ["2 tsp onion and garlic powder", "4.9 ml onion powder; 4.9 ml garlic powder"],
    ["1 can tomatoes and green chilies", "1 can canned tomato with green chilies"],
    ["2 cups Acme Best For Bread Flour", "473 ml acme best for bread flour"],
    ["1 cup Italian-style breadcrumbs", "237 ml italian breadcrumb | breadcrumb"],
    ["200 ml cream, double or whipping", "200 ml heavy cream"],
    ["1 cup breadcrumbs, italian", "237 ml breadcrumb"],
    ["2 tomatoes, crushed", "2 tomato"],
  ]));

describe("an origin is dropped only from a name that is exact without it", () =>
  reads([
    ["1 cup best Spanish arborio rice", "237 ml risotto rice"],
    ["200 g sweet grape tomatoes", "200 g grape tomato"],
    ["1 tbsp Thai chili sauce", "14.8 ml thai chili sauce"],
    ["1 cup vegan Japanese egg noodles", "237 ml vegan japanese egg noodles"],
  ]));

describe("the amount shows what is meant", () =>
  reads([
    ["14.5 oz chopped tomatoes", "411 g canned tomato"],
    ["1 lb chopped tomatoes", "454 g tomato"],
    ["15 oz green beans, drained", "425 g canned green bean"],
    ["300 g tuna", "300 g canned tuna | tuna"],
    ["300 g tuna, cut into cubes", "300 g tuna"],
    ["1 cup picante", "237 ml salsa"],
    ["1 tsp picante", "4.9 ml hot sauce"],
    ["5 cups jasmine rice, cooked", "473 ml jasmine rice"],
    ["1 cup jasmine rice, cooked", "237 ml jasmine rice"],
  ]));

describe("a capitalised title for a part of the dish is no food", () =>
  reads([
    ["Lime Cashew Dressing", ""],
    ["Ranch Dressing", "some ranch dressing"],
    ["2 tbsp Lime Cashew Dressing", "30 ml lime cashew dressing"],
  ]));
