import { moveFood, readFood, readPasted, readReply, replyText, restoreList, toRecipe } from "@fridge/core";
import { expect, test } from "vitest";
import { houseRecipes } from "../../../api/src/cookbook";
import { Life } from "../support/life";
import { send, SITE } from "./support";

const DINNER = ["2||limes", "1|lb|chicken thighs", "2|cups|chicken broth", "1|cup|milk"];
const sender = () =>
  new Life([DINNER], { diets: ["gluten-free"] })
    .add("coffee, only if on sale")
    .change((kitchen, now) => moveFood(kitchen, readFood("lime", "list"), "Pantry", now));
const { url, message, errand } = send(sender());
const plain = sender().share();

const paste = (life, text) => life.change((kitchen, now) => restoreList(kitchen, readPasted(text).lines, now));
const byAisle = text =>
  text
    .split("\n\n")
    .slice(1)
    .map(section => section.split("\n").sort());

test.each([
  ["the message", plain],
  ["the message with its link", message],
  ["the message with its link cut off", message.slice(0, -20)],
  ["the link alone", url],
  ["a quoted mail", plain.replace(/^/gm, "> ").replaceAll("\n", "\r\n")],
  ["a chat's copy, with its own bullets", `[14:02] Sam: ${plain.replace(/^- /gm, "• ")}`],
  ["a mail that wraps the link", message.replace(/(#.{40})(.{70})/, "$1\n$2\n")],
])("pasting %s restores the list, with its aisles and notes", (_what, text) => {
  const restored = paste(new Life(), text).share();
  expect(byAisle(restored)).toEqual(byAisle(plain));
  expect(restored).toMatch(/Pantry\n[^]*- 2 limes/);
  expect(restored).toContain("choose a gluten-free one)");
});

test.each([0, 1, 2, 3])("cookbook week %i comes through whole, to a household of the same diet", start => {
  const diets = ["gluten-free"];
  const recipes = houseRecipes().filter((_recipe, place) => place % 9 === start);
  const text = new Life([], { diets }).plan(recipes.slice(0, 7).map(toRecipe)).share();
  const lines = shared => byAisle(shared).map(section => section.map(row => row.replace(/ \(.*/, "")));
  expect(lines(paste(new Life([], { diets }), text).share())).toEqual(lines(text));
});

test("pasting twice, or into the list that it came from, adds nothing", () => {
  for (const life of [paste(new Life(), message), sender()]) {
    const { entries } = life;
    expect(paste(life, message).entries).toEqual(entries);
  }
});

test("what someone wrote under the list is kept", () => {
  for (const sent of [message, message.slice(0, -20)])
    expect(paste(new Life(), `${sent}\nbatteries`).toBuy).toContain("batteries");
});

test("a reply is known in its message, and without a whole link it adds nothing", () => {
  const reply = replyText(`${SITE}/bought`, errand, [0, 2]);
  expect(readReply(readPasted(`${message}\n\n${reply}\nThanks!`).reply)).toEqual({ id: errand.id, bought: [0, 2] });
  for (const cut of [reply.slice(0, -3), reply.slice(0, 70), url.slice(0, -3)]) {
    expect(readPasted(cut)).toEqual({ fault: "damaged" });
  }
});

test.each(["2 lemons", "- milk\n- eggs", "produce", "Pantry\nrice"])("%j is typed items", text => {
  expect(readPasted(text)).toBeUndefined();
});

test("a message keeps typed marks, but not the pairs that messaging apps act on", () => {
  const shared = new Life().add("2*400g chickpeas").add("~1kg potatoes").add("*good* bread").share();
  for (const line of ["- 2*400g chickpeas", "- ~1kg potatoes", "- good bread"]) expect(shared).toContain(line);
});
