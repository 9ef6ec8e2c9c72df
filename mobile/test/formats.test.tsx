import { act, renderRouter, screen } from "expo-router/testing-library";
import format1 from "./fixtures/format-1.json";
import format2 from "./fixtures/format-2.json";
import { fileNamed, reinstall } from "./phone";

// What each release stored on a phone. Every later release must open it, so never edit a fixture.

require("react-native-reanimated").useReducedMotion = () => true;

const latestScanIn = ({ scans }) => Object.values(scans).at(-1).data;

function format1Sights() {
  const scan = latestScanIn(format1);
  return [
    ["/", ["Pro", scan.title]],
    [`/score/${scan.id}`, [scan.commentary, "ground beef"]],
    ["/history", [scan.title]],
    ["/recipe/-7021", ["Pork with skillet apples", "Cooked today"]],
    ["/plan", ["Denver omelet", "Seared halloumi with watermelon"]],
    ["/shopping", [/^1 of \d+ bought$/, "2 dish soap", /^Ham$|packs of ham$/]],
    ["/settings", ["Cook", "Gluten-free"]],
  ];
}

function format2Sights() {
  const scan = latestScanIn(format2);
  return [
    ["/", ["Pro", scan.title]],
    [`/score/${scan.id}`, [scan.punchline, "butter"]],
    ["/history", [scan.title, "The Standing Committee"]],
    ["/kitchen", ["allspice", "oranges", "butter"]],
    ["/recipe/-7029", ["Egg salad in lettuce cups", "Cooked today"]],
    ["/plan", ["Paneer jalfrezi"]],
    ["/shopping", [/^1 of \d+ bought$/, "2 x 400g chickpeas"]],
    ["/settings", ["Gluten-free", "Peanut", "olive"]],
  ];
}

test.each([
  [1, format1, "2027-01-06T10:20:00Z", format1Sights()],
  [2, format2, "2027-01-25T09:20:00Z", format2Sights()],
])("data stored in format %i opens whole", async (_, stored, time, screens) => {
  reinstall();
  for (const [store, records] of Object.entries(stored)) {
    for (const [key, envelope] of Object.entries(records)) fileNamed(store).set(key, JSON.stringify(envelope));
  }

  for (const [initialUrl, sights] of screens) {
    jest.useFakeTimers({ now: Date.parse(time) });
    const { unmount } = renderRouter("./app", { initialUrl });
    await act(async () => {});
    for (const sight of sights) expect(await screen.findAllByText(sight)).not.toHaveLength(0);
    unmount();
  }

  expect(fileNamed("set-aside").getAllKeys()).toEqual([]);
});
