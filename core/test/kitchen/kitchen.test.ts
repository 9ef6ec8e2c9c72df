import {
  answersFor,
  answersOn,
  borrowingFor,
  buyLine,
  confirmCheck,
  inventoryOf,
  haveLine,
  unseenFoods,
  withScansOnly,
  withStatus,
} from "@fridge/core";
import { describe, expect, test } from "vitest";
import { Life } from "../support/life";
import { recipe } from "../support/recipes";

const names = refs => refs.map(({ name }) => name);
const missingCounts = ({ kitchen }) => kitchen.dinners.map(({ answers }) => withStatus("missing", answers).length);

describe("shopping and cooking", () => {
  const WEEK = [["400|g|shrimp"], ["400|g|cod"], ["400|g|tofu"]];
  const again = life => life.wait(7).plan(WEEK.map((lines, day) => recipe(50 + day, lines)));

  test("what was bought and cooked is on the next list", () => {
    const life = new Life(WEEK).buyAll().cook(0).cook(1).cook(2);
    expect(again(life).toBuy).toEqual(["tofu", "400 g cod", "400 g shrimp"]);
  });

  test("what was seen and cooked is on the next list, without a scan or an answer", () => {
    const life = new Life(WEEK, { fridge: ["shrimp", "cod", "tofu"] }).cook(0).cook(1).cook(2);
    expect(again(life).toBuy).toEqual(["tofu", "400 g cod", "400 g shrimp"]);
  });

  test("with all bought, no dinner has anything to buy, on any day of the week", () => {
    const life = new Life([["2||leeks"], [], [], [], [], [], ["400|g|shrimp", "1|head|lettuce"]]).buyAll();
    for (let day = 0; day < 7; day++, life.wait(1)) expect(Math.max(...missingCounts(life))).toBe(0);
  });

  test("what is bought for later than it keeps says to freeze it", () => {
    const life = new Life([["400|g|cod"], [], [], [], [], [], ["400|g|shrimp"]]);
    expect([life.line("cod").shouldFreeze, life.line("shrimp").shouldFreeze]).toEqual([false, true]);
    const frozen = inventoryOf(life.buyAll().wait(1).kitchen).filter(({ shouldFreeze }) => shouldFreeze);
    expect(names(frozen.map(({ ref }) => ref))).toEqual(["shrimp"]);
  });

  test("a spice is bought by the jar, goes in the cupboard and outlasts weeks and scans", () => {
    const life = new Life([["1|tsp|allspice"]]).buyAll().cook(0).wait(9).scan(["milk"]);
    expect(life.status("2|tsp|allspice")).toBe("have");
    expect(life.wait(200).restart().status("2|tsp|allspice")).toBe("have");
    expect(inventoryOf(life.kitchen)).toContainEqual(expect.objectContaining({ origin: "bought", place: "cupboard" }));
  });

  test("the rest of an opened can keeps for days, and a sealed one for years", () => {
    const bought = () => new Life([["200|ml|coconut milk"]]).buyAll();
    expect(bought().cook(0).wait(2).status("200|ml|coconut milk")).toBe("have");
    expect(bought().cook(0).wait(30).status("200|ml|coconut milk")).toBe("missing");
    expect(bought().swap(0, []).wait(30).status("200|ml|coconut milk")).toBe("have");
  });

  test("deleting a cooked meal puts its food back", () => {
    const life = new Life([], { fridge: ["shrimp"] }).cook(recipe(9, ["400|g|shrimp"]));
    expect(life.status("200|g|shrimp")).toBe("missing");
    life.cooks = [];
    expect(life.status("200|g|shrimp")).toBe("have");
  });

  test("Used up? asks about main foods of unknown amount, and expects the likely answer", () => {
    const life = new Life([["2||leeks", "300|g|shrimp", "2||eggs", "1|tsp|mustard"]], {
      fridge: ["shrimp", "egg", "mustard"],
    });
    expect(life.buyAll().cook(0).asked).toMatchObject([
      { ref: { name: "shrimp" }, isLikely: true },
      { ref: { name: "egg" }, isLikely: false },
    ]);
  });

  test("a scan of what was bought adds no second pack", () => {
    const life = new Life([["400|g|chicken thighs"]]).buyAll().scan(["chicken"]).cook(0);
    expect(life.status("300|g|chicken")).toBe("missing");
  });

  test("an unplanned dinner says when it would leave a planned one short", () => {
    const { kitchen } = new Life([[], [], ["2||leeks", "1|tsp|cumin"]]).buyAll();
    const borrowing = lines => borrowingFor(answersFor(recipe(9, lines), kitchen), kitchen);
    expect(borrowing(["2||leeks"])).toMatchObject({ ref: { name: "leek" }, date: kitchen.dinners[2].date });
    expect(borrowing(["1|tsp|cumin"])).toBeUndefined();
    expect(borrowingFor(kitchen.dinners[2].answers, kitchen)).toBeUndefined();
  });

  test("a swap is judged with the other dinners' shares set aside", () => {
    const { kitchen } = new Life([["2||leeks"], ["1||lime"]]).buyAll();
    const soup = recipe(9, ["2||leeks"]);
    const statusOn = day => answersOn(kitchen.dinners[day].date, soup, kitchen)[0].status;
    expect([statusOn(0), statusOn(1)]).toEqual(["have", "missing"]);
  });
});

describe("checks", () => {
  const tomatoes = () => new Life([["5||tomatoes"], ["5||tomatoes", "14||eggs"]], { fridge: ["tomato", "egg"] });

  test("more than a usual pack of something seen is to check, and is neither counted nor shared", () => {
    const life = tomatoes();
    expect([life.toCheck, life.toBuy, life.share()]).toEqual([["10 tomatoes: amount", "14 eggs: amount"], [], null]);
  });

  test("Buy lists the shortfall, and Have it settles the line", () => {
    const life = tomatoes().act(buyLine, "tomatoes").act(haveLine, "eggs");
    expect([life.toCheck, life.had]).toEqual([[], ["14 eggs"]]);
    expect(life.toBuy).toEqual([expect.stringMatching(/^[3-5] tomatoes$/)]);
    expect(missingCounts(life.buyAll())).toEqual([0, 0]);
  });

  test("a check can be settled from the recipe", () => {
    const life = tomatoes();
    const [check] = withStatus("check", answersFor(life.dinners[1].recipe, life.kitchen));
    expect(life.change((kitchen, now) => confirmCheck(kitchen, check, now)).toCheck).toEqual(["14 eggs: amount"]);
  });

  test("a seen food is had for a week, or longer if it keeps, and is then to check for as long as no scan says otherwise", () => {
    const life = new Life([], { fridge: ["spinach", "ketchup"] });
    const statuses = () => ["50|g|spinach", "1|tbsp|ketchup"].map(line => life.status(line));
    life.wait(7);
    expect(statuses()).toEqual(["have", "have"]);
    life.wait(60).restart();
    expect(statuses()).toEqual(["check", "have"]);
    life.balance = withScansOnly(life.balance, () => false);
    expect(statuses()).toEqual(["missing", "missing"]);
  });

  test("a planned day that passed unmarked puts its foods in doubt, seasonings aside", () => {
    const dinner = ["2||eggs", "1|tsp|mustard"];
    const life = new Life([dinner, [], dinner], { fridge: ["egg", "mustard"] }).wait(1);
    expect(life.toCheck).toEqual(["2 eggs: used"]);
    expect(life.cook(0).toCheck).toEqual([]);
  });

  test("what an unmarked dinner may have used up is to check for three weeks, and then gone", () => {
    const life = new Life([["1|can|chickpeas"]]).buyAll();
    expect([life.wait(20).status("1|can|chickpeas"), life.wait(3).status("1|can|chickpeas")]).toEqual([
      "check",
      "missing",
    ]);
  });

  test("last week's fish is not asked about when its day passed unmarked", () => {
    const life = new Life([[], [], [], ["400|g|cod"]]).buyAll();
    expect([life.wait(4).status("400|g|cod"), life.wait(3).status("400|g|cod")]).toEqual(["check", "missing"]);
  });

  test("a day that was past when it was planned used nothing", () => {
    const life = new Life([], { fridge: ["egg"] }).wait(2).plan([1, 2, 3].map(id => recipe(id, ["2||eggs"])));
    expect([life.toCheck, life.had]).toEqual([[], ["2 eggs"]]);
  });

  test("a food that may not fit the diet is to check, until the user says that theirs does", () => {
    const life = new Life([["4||sausages"]], { fridge: ["sausage"], diets: ["gluten-free"] });
    expect(life.toCheck).toEqual(["4 sausages: diet"]);
    expect(life.act(haveLine, "sausages").wait(42).restart().scan(["sausage"]).status("4||sausages")).toBe("have");
    life.household = { ...life.household, diets: ["gluten-free", "paleo"] };
    expect(life.status("4||sausages")).toBe("check");
  });

  test("what was bought with the diet's note in hand fits", () => {
    const life = new Life([["2|slices|bread"]], { diets: ["vegan"] });
    expect(life.line("bread").note).toBe("choose a vegan one");
    expect(life.buyAll().scan(["bread"]).status("2|slices|bread")).toBe("have");
  });
});

describe("a later scan", () => {
  test("keeps what was bought or confirmed while it keeps, and drops what was only seen", () => {
    const life = new Life([[], ["1||cabbage", "400|g|lamb"]]).scan(["carrot"], ["parmesan"]).buyAll().wait(6).scan([]);
    expect(names(inventoryOf(life.kitchen).map(({ ref }) => ref))).toEqual(["cabbage", "parmesan"]);
  });

  test("removes nothing while it is provisional", () => {
    const life = new Life([], { fridge: ["carrot", "butter"] }).wait(2).scan(["milk", "carrot"]);
    life.scans = life.scans.with(-1, { ...life.scans.at(-1), isProvisional: true });
    expect(life.kitchen.lots.flatMap(({ origin, name }) => (origin === "seen" ? name : []))).toEqual([
      "butter",
      "milk",
      "carrot",
    ]);
  });

  test("asks about eight foods at most, the plan's first, and never what was eaten or is in the cupboard", () => {
    const seen = [
      "ketchup",
      "mustard",
      "jam",
      "pickle",
      "butter",
      "carrot",
      "apple",
      "cabbage",
      "beet",
      "egg",
      "lemon",
    ];
    const life = new Life([["400|g|lamb", "1|tsp|allspice"], [], [], [], [], [], ["1|tsp|mustard"]], { fridge: seen });
    life.buyAll().cook(0).wait(5);
    const asked = names(unseenFoods(life.kitchen, ["egg"], life.now));
    expect([asked.length, asked[0]]).toEqual([8, "mustard"]);
    expect(asked.filter(name => ["lamb", "allspice", "egg"].includes(name))).toEqual([]);
  });
});

test("the user's word outranks a scan, and a later scan outranks it", () => {
  const life = new Life([], { fridge: ["egg"] }).wait(3).say("gone", "eggs").say("have", "Leeks");
  expect([life.status("2||eggs"), life.status("1||leek")]).toEqual(["missing", "have"]);
  expect(life.scan(["egg"]).status("2||eggs")).toBe("have");
});

test("general names in the cupboard count, and spices are spices", () => {
  const life = new Life([], { cupboard: ["pasta", "beans", "stock", "vinegar", "pepper", "coriander"] });
  const had = [
    "200|g|penne",
    "1|can|black beans",
    "1|cup|vegetable broth",
    "1|tbsp|red wine vinegar",
    "1|tsp|ground coriander",
  ];
  expect(had.map(line => life.status(line))).toEqual(had.map(() => "have"));
  expect([life.status("1||bell pepper"), life.status("1|bunch|cilantro")]).toEqual(["missing", "missing"]);
});

test("what keeps least is to use soon", () => {
  const { kitchen } = new Life([], { fridge: ["shrimp", "mustard", "carrot"] });
  expect(inventoryOf(kitchen).filter(({ isToUseSoon }) => isToUseSoon)).toMatchObject([{ ref: { name: "shrimp" } }]);
});

test("nobody is told to use soon what they do not eat, or to drink", () => {
  const { kitchen } = new Life([], { fridge: ["chicken", "wine"], diets: ["vegan"] });
  expect(inventoryOf(kitchen).filter(({ isToUseSoon }) => isToUseSoon)).toEqual([]);
});
