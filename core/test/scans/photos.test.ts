import { describe, expect, it } from "vitest";
import {
  correctScan,
  isProvisional,
  mergeReplies,
  rateFridge,
  rescan,
  retellScan,
  scanReplySchema,
  SCANS_LEARNED_FROM,
  withHabits,
  writeCommentary,
} from "../../src";
import { fridge } from "../scoring/fridges";
import { phone, sure } from "./phone";

const names = foods => foods.map(({ name }) => name);

function reply(items, more = {}) {
  const { bestSwap: _, jokeIds: __, ...words } = writeCommentary({ items, diets: [], seed: 0 });
  return { isFridge: true, items, maybe: [], ...rateFridge(items), ...words, scanner: "embedded", ...more };
}

const shelves = reply(sure("egg, milk, ketchup"), { maybe: [...sure("carrot", 0.4), ...sure("ham", 0.3)] });
const drawer = reply([...sure("carrot, broccoli, spinach", 0.9), ...sure("eggs", 0.6)], { maybe: sure("milk", 0.2) });
const cat = reply([], { isFridge: false });

describe("several photos", () => {
  it("give each food once, and the score of all of them", () => {
    const merged = mergeReplies([shelves, drawer], {});
    expect(names(merged.items)).toEqual(["egg", "milk", "ketchup", "carrot", "broccoli", "spinach"]);
    expect(names(merged.maybe)).toEqual(["ham"]);
    expect(merged).toMatchObject(rateFridge(merged.items));
    expect(scanReplySchema.parse(merged)).toEqual(merged);
  });

  it("give the same foods and ratings in any order, and a photo twice adds nothing", () => {
    const gist = ({ items, ...merged }) => [names(items).sort(), merged.vegetables, merged.balance, merged.missing];
    expect(gist(mergeReplies([drawer, cat, shelves, drawer], {}))).toEqual(gist(mergeReplies([shelves, drawer], {})));
    expect(mergeReplies([shelves, shelves], {})).toEqual(shelves);
  });

  it("keep a model's ratings as the base and its joke, but not advice that the drawer answers", () => {
    const said = { scanner: "endpoint", protein: 9, punchline: "The eggs are in charge.", missing: ["broccoli"] };
    const merged = mergeReplies([reply(fridge("egg, milk"), said), reply(fridge("broccoli"))], { diets: ["vegan"] });
    expect(merged.protein).toBe(9);
    expect(merged.commentary).toMatch(/^The eggs are in charge\. /);
    expect(merged.missing).not.toContain("broccoli");
  });

  it("pass over what is no fridge", () => {
    expect(mergeReplies([cat, shelves], {})).toBe(shelves);
    expect(mergeReplies([cat, cat], {})).toBeUndefined();
  });

  it.each([
    [[undefined, "dark"], "dark"],
    [["little-seen", "blurred"], "blurred"],
    [["little-seen", undefined], undefined],
    [["little-seen", "little-seen"], "little-seen"],
  ])("with cautions %j have %s", (cautions, caution) => {
    const replies = cautions.map(each => ({ ...shelves, caution: each }));
    expect(mergeReplies(replies, {}).caution).toBe(caution);
  });
});

describe("a photo that joins a saved scan", () => {
  it("keeps its id, its time, the corrections and the chosen take", () => {
    const { scan, context } = phone();
    const corrected = correctScan(scan(shelves.items), fridge("egg, milk, tofu"), context());
    const chosen = retellScan(corrected, context(), 7);
    const joined = rescan(chosen, mergeReplies([shelves, drawer, reply(sure("ketchup"))], {}), context());

    expect(names(joined.items).sort()).toEqual(["broccoli", "carrot", "egg", "milk", "spinach", "tofu"]);
    expect(joined).toMatchObject({ id: chosen.id, createdAt: chosen.createdAt, punchline: chosen.punchline });
    expect(joined).toMatchObject(rateFridge(joined.items));
    expect(joined.missing).not.toContain("broccoli");
  });

  it("stays provisional until the foods are checked or the photo is retaken", () => {
    const { scan, context } = phone();
    const dark = scan(sure("ketchup"), { caution: "dark" });
    const withDrawer = mergeReplies([reply(dark.items, { caution: "dark" }), drawer], {});
    expect([dark, rescan(dark, withDrawer, context())].map(isProvisional)).toEqual([true, true]);
    expect(isProvisional(correctScan(dark, dark.items, context()))).toBe(false);

    const retaken = rescan(dark, drawer, context());
    expect(isProvisional(retaken)).toBe(false);
    expect(JSON.stringify([retaken.items, retaken.commentary])).not.toContain("ketchup");
  });
});

describe("a household's habits", () => {
  const NO_KITCHEN = { entries: [], lots: [] };
  const doubtful = reply([...sure("egg"), ...sure("ham", 0.65)], { maybe: sure("carrot, tofu", 0.4) });

  function corrected() {
    const { scan, context } = phone();
    return correctScan(scan(sure("egg, ham")), fridge("egg, carrots"), context());
  }

  it("count what was confirmed, drop what was removed, and move the ratings to match", () => {
    const learned = withHabits(doubtful, [corrected()], NO_KITCHEN);
    expect([names(learned.items), names(learned.maybe)]).toEqual([
      ["egg", "carrot"],
      ["ham", "tofu"],
    ]);
    expect(learned).toMatchObject(rateFridge(learned.items));
  });

  it("count a purchase once, whether it is a tick, a lot or both", () => {
    const entries = [{ id: "1", kind: "bought", name: "Tofu" }];
    const lots = [{ sourceId: "1", origin: "bought", name: "tofu" }];
    const [ticked, kept, both] = [{ entries }, { lots }, { entries, lots }].map(kitchen =>
      withHabits(doubtful, [], { ...NO_KITCHEN, ...kitchen }),
    );
    expect(names(ticked.items)).toContain("tofu");
    expect([kept, both]).toEqual([ticked, ticked]);
  });

  it("learn nothing from scans that nobody checked, or from old ones", () => {
    const unchecked = Array(SCANS_LEARNED_FROM).fill(phone().scan(sure("carrot, tofu")));
    expect(withHabits(doubtful, [...unchecked, corrected()], NO_KITCHEN)).toEqual(doubtful);
  });
});
