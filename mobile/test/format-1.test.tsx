import { act, renderRouter, screen } from "expo-router/testing-library";
import stored from "./fixtures/format-1.json";
import { fileNamed } from "./phone";

// What the first release stored on a phone. Every later release must open it, so never edit the fixture.

require("react-native-reanimated").useReducedMotion = () => true;

const records = Object.entries(stored).flatMap(([store, keyed]) =>
  Object.entries(keyed).map(([key, envelope]) => ({ store, key, envelope })),
);
const [[scanId, { data: scan }]] = Object.entries(stored.scans);

const SIGHTS = [
  ["/", ["Pro", scan.title]],
  [`/score/${scanId}`, [scan.commentary, "ground beef"]],
  ["/history", [scan.title]],
  ["/recipe/-7021", ["Pork with skillet apples", "Cooked today"]],
  ["/plan", ["Denver omelet", "Seared halloumi with watermelon"]],
  ["/shopping", [/^1 of \d+ bought$/, "2 dish soap", /^Ham$|packs of ham$/]],
  ["/settings", ["Cook", "Gluten-free"]],
];

test("data stored in format 1 opens whole", async () => {
  for (const { store, key, envelope } of records) fileNamed(store).set(key, JSON.stringify(envelope));

  for (const [initialUrl, sights] of SIGHTS) {
    jest.useFakeTimers({ now: Date.parse("2027-01-06T10:20:00Z") });
    const { unmount } = renderRouter("./app", { initialUrl });
    await act(async () => {});
    for (const sight of sights) expect(await screen.findAllByText(sight)).not.toHaveLength(0);
    unmount();
  }

  expect(fileNamed("set-aside").getAllKeys()).toEqual([]);
});
