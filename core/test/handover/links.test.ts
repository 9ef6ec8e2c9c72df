import { AISLES, fragmentIn, handOver, linesOf, publicAddress, readErrand, readReply, toRecipe } from "@fridge/core";
import fc from "fast-check";
import { expect, test } from "vitest";
import { houseRecipes } from "../../../api/src/cookbook";
import { toFragment } from "../../src/handover/fragment";
import { errandLink } from "../../src/handover/links";
import { Life } from "../support/life";
import { send, SITE } from "./support";

const ID = "1799053200000_k3x9qa";
const DINNER = ["2||limes", "1|lb|chicken thighs", "2|cups|chicken broth", "3|tbsp|soy sauce", "1|cup|milk"];
const { url, message, errand } = send(new Life([DINNER], { diets: ["gluten-free"] }));
const [, fragment] = url.split("#");
const open = text => readErrand(fragmentIn(text, "list"));

test("the link holds the title, the aisles and the notes, all in its fragment", () => {
  expect(url).toMatch(/^https:\/\/fridge\.example\.com\/list#v1-\d+(-[0-9A-Za-z]{1,100})+$/);
  expect(errand.title).toBe("Shopping list, Jan 4 to 10 (gluten-free)");
  expect(errand.lines).toHaveLength(5);
  expect(errand.lines[0]).toMatchObject({ aisle: "Produce", text: "2 limes", note: "" });
  expect(errand.lines.find(({ text }) => text.includes("broth"))).toMatchObject({
    aisle: "Pantry",
    note: "choose a gluten-free one",
  });
});

test("a link that the first release of the format made still opens", () => {
  expect(
    readErrand(
      "v1-147-1OgVVq4HdWEtfvLvkFX3Nr8Fk9gdsWoWHCvC4cAXsIE05Mi2pPJe8vFpfijddILyYaF0v33XSG9GwizbA4hmm0B4lPfvBrvQjo4l-hgsfqsw3nJq8akcYTpiFvfpfP1ZY26cQnKLgN66jtxjdarr",
    ),
  ).toEqual({
    id: ID,
    title: "Shopping list, Jan 4 to 10",
    lines: [{ aisle: "Pantry", text: "soy sauce", remark: "optional", note: "choose a vegan one", food: "soy sauce" }],
  });
});

test("sixty lines of the cookbook's, with diet notes, fit in 2,000 characters", () => {
  const recipes = houseRecipes().map(toRecipe);
  const lengths = [0, 1, 2, 3, 4, 5, 6, 7].map(start => {
    const life = new Life([], { diets: ["gluten-free"] });
    const picked = recipes.filter((_recipe, place) => place % 8 === start);
    let count = 5;
    while (linesOf(life.plan(picked.slice(0, ++count)).list).length < 60) expect(count).toBeLessThan(picked.length);
    return send(life).url.length;
  });
  expect(Math.max(...lengths)).toBeLessThan(2000);
});

test("any words come out as they went in", () => {
  const words = fc.string({ unit: "binary", maxLength: 40 });
  const line = fc.record({
    aisle: fc.constantFrom(...AISLES),
    text: words.filter(Boolean),
    remark: words,
    note: words,
    food: words,
  });
  fc.assert(
    fc.property(words, fc.array(line, { minLength: 1, maxLength: 5 }), (title, lines) => {
      expect(open(errandLink(SITE, { id: ID, title, lines }))).toEqual({ id: ID, title, lines });
    }),
  );
});

test.each([
  ["in its message", message],
  ["ending a sentence", `Here: ${url}. Thanks, see you at 6`],
  ["in brackets", `<${url}> (${url})`],
  ["with words run on", `${url}thanks`],
  ["wrapped and quoted by a mail program", `${SITE}/list#${fragment.replace(/.{72}/g, "$&\r\n> ")}`],
  ["with invisible breaks", `${SITE}/list#${fragment.replace(/.{30}/g, "$&\u200b")}`],
  ["with a break escaped", `${SITE}/list#${fragment.replace(/.{72}/g, "$&%20")}`],
  ["with tracking added", `${SITE}/list?fbclid=IwAR0#${fragment}&utm_source=chat`],
  ["inside a redirect", `https://out.example.com/?url=${encodeURIComponent(url)}&data=05`],
])("it opens %s", (_how, text) => {
  expect(open(text)).toEqual(errand);
});

test("cut anywhere, it is refused", () => {
  for (let length = 0; length < fragment.length; length++)
    expect(readErrand(fragment.slice(0, length))).toBe("damaged");
});

test("with any one letter changed, it is refused", () => {
  for (let place = fragment.indexOf("-", 3) + 1; place < fragment.length; place++) {
    const changed = fragment.slice(0, place) + (fragment[place] === "a" ? "b" : "a") + fragment.slice(place + 1);
    expect(readErrand(changed)).toBe("damaged");
  }
});

test.each([
  ["a later version", fragment.replace("v1", "v2"), "newer"],
  ["an oversized one", `v1-2000000-${"a".repeat(2_000_000)}`, "too-long"],
  ["a reply", toFragment([ID, [1]]), "damaged"],
  ["an unknown aisle", toFragment([ID, "", ["Toys"], ["ball"]]), "damaged"],
  ["a line without words", toFragment([ID, "", ["Pantry"], []]), "damaged"],
  ["an id that names another record", toFragment(["current", "", ["Pantry"], ["rice"]]), "damaged"],
])("%s is no list", (_what, given, fault) => {
  expect(readErrand(given)).toBe(fault);
});

test("a list is no reply, and other links are neither", () => {
  expect(readReply(fragment)).toBe("damaged");
  expect(fragmentIn("the one at https://shop.example.com/list#vegetables", "list")).toBeUndefined();
});

test("a list that is too long to read back gets no link", () => {
  const life = new Life();
  for (const words of fc.sample(fc.stringMatching(/^[a-z]{60}$/), 150)) life.add(words);
  const sending = { ...life.household, weekStart: "2027-01-04", aisles: AISLES, address: SITE, id: ID };
  expect(handOver(life.kitchen, sending, life.now)).toBeUndefined();
});

test.each([
  ["https://fridge.example.com", "https://fridge.example.com"],
  [" HTTPS://Fridge.Example.co.uk:8443/ ", "https://fridge.example.co.uk:8443"],
  ["http://1.1.1.1:3000", "http://1.1.1.1:3000"],
  ["http://[2606:4700::1]", "http://[2606:4700::1]"],
])("%s is public", (given, address) => {
  expect(publicAddress(given)).toBe(address);
});

// prettier-ignore
test.each([
  undefined, "", "null", "fridge.example.com", "ftp://fridge.example.com", "https://example.com/fridge",
  "https://me:secret@example.com", "http://localhost:3000", "http://app.localhost", "http://127.0.0.1:3000",
  "http://0.0.0.0", "http://2130706433", "http://192.168.1.20:3000", "http://10.0.2.2", "http://172.20.0.1",
  "http://169.254.1.1", "http://100.101.102.103", "http://[::1]:3000", "http://[fd00::1]", "http://[fe80::1]",
  "http://[::ffff:192.168.1.2]", "http://pi:3000", "http://pi.local", "http://pi.local.", "http://pi.lan",
  "http://pi.home", "http://pi.home.arpa", "http://pi.internal", "http://pi.fritz.box", "http://kitchen.test",
  "https://app.192-168-1-20.sslip.io", "https://10.0.0.2.nip.io",
])("%s is of no use in a shop", address => {
  expect(publicAddress(address)).toBeUndefined();
});
