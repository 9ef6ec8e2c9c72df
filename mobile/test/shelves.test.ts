import { SCAN_LIMITS, SCANNABLE_FOODS, toScanItem } from "@fridge/core";
import range from "lodash/range";
import { fillFridge } from "@/features/reveal-score/model/shelves";

const SPACE = { width: 150, height: 196 };
const FOODS = range(SCAN_LIMITS.items).map(place => toScanItem(SCANNABLE_FOODS[(place * 37) % SCANNABLE_FOODS.length]));

test("however many foods there are, each is drawn or counted, all fit, and the joke's is among them", () => {
  for (const count of range(1, FOODS.length + 1, 3)) {
    const star = FOODS[count - 1].name;
    const { inside, door, leftOut } = fillFridge(FOODS.slice(0, count), `Behold the ${star}.`, SPACE, 3);
    expect([...inside.shelves, ...door].flat().length + leftOut).toBe(count);
    expect(inside.shelves.flat().find(({ ref }) => ref.name === star)?.isStar).toBe(true);
    expect(inside.shelves.length * inside.size).toBeLessThan(SPACE.height);
    for (const shelf of inside.shelves) expect(shelf.length * inside.size).toBeLessThanOrEqual(SPACE.width + 0.01);
  }
});
