import { editLine, isAwaitingReply, outcomesOf, removeItem, sentListSchema, takeReply } from "@fridge/core";
import fc from "fast-check";
import { expect, test } from "vitest";
import { Life } from "../support/life";
import { send } from "./support";

const week = () => new Life([["2||limes"], ["3||onions"], [], [], ["4||carrots"]]).add("dish soap");

function handedOver(life = week()) {
  const { sent: fresh, buy } = send(life);
  const sent = sentListSchema.parse(JSON.parse(JSON.stringify(fresh)));
  return {
    life,
    sent,
    preview: (...words) =>
      outcomesOf(life.kitchen, sent, buy(...words)).map(({ text, status }) => `${text}: ${status}`),
    take: (...words) => life.change((kitchen, now) => takeReply(kitchen, sent, buy(...words), now)),
  };
}

test("a reply ticks what was bought, as the owner's own ticks would", () => {
  const { life, preview, take } = handedOver();
  expect(preview("onions", "soap")).toEqual(["3 onions: tick", "dish soap: tick"]);
  take("onions", "soap");
  expect(life.ticked).toEqual(["3 onions", "dish soap"]);
  expect(life.toBuy).toEqual(["2 limes", "4 carrots"]);
  expect(life.wait(1).had).toEqual(["3 onions"]);
});

test("only the aisles that were sent can come back", () => {
  const life = week();
  const { sent, buy } = send(life, ["Pantry"]);
  expect(outcomesOf(life.kitchen, sent, [...buy(), 1, 400]).map(({ text }) => text)).toEqual(["dish soap"]);
});

test.each([0, 1, 13])("opened again %i days later, it changes nothing", days => {
  const { life, preview, take } = handedOver();
  take().wait(days).restart().plan([]).swap(6, ["3||onions", "40||carrots"]).add("dish soap");
  const { entries } = life;
  expect(preview().every(outcome => outcome.endsWith(": ticked"))).toBe(true);
  expect(take().entries).toEqual(entries);
});

test("a later reply adds to an earlier one, and to the owner's own ticks", () => {
  const { life, preview, take } = handedOver();
  take("limes").tick("onions");
  expect(preview()).toEqual(["2 limes: ticked", "3 onions: ticked", "4 carrots: tick", "dish soap: tick"]);
  expect(take().toBuy).toEqual([]);
  expect(life.entries.filter(({ kind }) => kind === "bought")).toHaveLength(4);
});

test("when the plan has grown, what was bought is ticked and the rest stays", () => {
  const { life, preview, take } = handedOver();
  life.swap(2, ["5||limes"]);
  expect(preview("limes")).toEqual(["2 limes: partly"]);
  expect(take("limes").toBuy).toContain("5 more limes");
  expect(take("limes").toBuy).toContain("5 more limes");
});

test("when the plan has shrunk, the line is covered, and a dropped one is said to be gone", () => {
  const { life, preview, take } = handedOver();
  life.swap(1, ["1||onion"]).swap(4, ["1||leek"]);
  expect(preview("onions", "carrots")).toEqual(["3 onions: tick", "4 carrots: gone"]);
  expect(take("onions", "carrots").ticked).toEqual(["1 onion"]);
});

test("opened late, it does not tick the same food for next week's dinners", () => {
  const { life, sent, preview } = handedOver();
  life.wait(7).swap(1, ["3||onions"]);
  expect(preview("onions", "soap")).toEqual(["3 onions: gone", "dish soap: tick"]);
  expect([life.now, life.wait(8).now].map(now => isAwaitingReply(sent, now))).toEqual([true, false]);
});

test("an item of the owner's that was edited or removed is left alone", () => {
  const { life, preview } = handedOver();
  life.act(editLine, "soap", { name: "hand soap" });
  expect(preview("soap")).toEqual(["dish soap: changed"]);
  life.act(removeItem, "soap");
  expect(preview("soap")).toEqual(["dish soap: gone"]);
});

test("whatever happened meanwhile, taking a reply twice is taking it once, and undoing it leaves no trace", () => {
  const line = fc
    .tuple(fc.constantFrom(1, 2, 7), fc.constantFrom("", "cup"), fc.constantFrom("onion", "red onion", "lime", "milk"))
    .map(cells => cells.join("|"));
  const dinner = fc.array(line, { minLength: 1, maxLength: 3 });
  fc.assert(
    fc.property(
      fc.array(dinner, { minLength: 1, maxLength: 7 }),
      fc.nat(6),
      dinner,
      fc.nat(3),
      (plan, day, other, days) => {
        const { life, take } = handedOver(new Life(plan));
        const { entries: before } = life.swap(day, other).wait(days);
        expect(take().apply(life.undo).entries).toEqual(before);
        const { entries: once } = take();
        expect(take().entries).toEqual(once);
      },
    ),
  );
});
