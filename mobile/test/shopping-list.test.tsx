import { weekStartOf } from "@fridge/core";
import { act, fireEvent, screen, waitFor } from "@testing-library/react-native";
import { impactAsync } from "expo-haptics";
import { renderRouter } from "expo-router/testing-library";
import { Share } from "react-native";
import { getKitchen } from "@/entities/kitchen";
import { createProfile } from "@/entities/member";
import { keepRecipe } from "@/entities/recipe";
import { savePlan } from "@/entities/week-plan";
import { TickBox } from "@/shared/ui/kit/TickBox";
import { recipe } from "../../core/test/support/recipes";
import { reinstall } from "./phone";

jest.mock("expo-haptics", () => ({ ...jest.requireActual("expo-haptics"), impactAsync: jest.fn() }));

// Each row draws one tick box, so its draws count the rows'.
jest.mock("@/shared/ui/kit/TickBox", () => ({
  TickBox: jest.fn(jest.requireActual("@/shared/ui/kit/TickBox").TickBox),
}));

const row = name => screen.getByRole("checkbox", { name });

async function openList() {
  reinstall();
  const dinner = recipe(1, ["3||onions", "2||limes", "2||eggs", "2|cans|chickpeas"]);
  createProfile({ diets: [], cuisines: [] });
  keepRecipe(dinner);
  savePlan(weekStartOf(Date.now()), [{ day: 6, recipe: dinner }]);
  renderRouter("./app", { initialUrl: "/shopping" });
  // Starting up checks the subscription.
  await act(async () => {});
  await screen.findByText("0 of 4 bought");
}

async function share(outcome) {
  const sheet = jest.spyOn(Share, "share").mockClear().mockImplementation(outcome);
  fireEvent.press(screen.getByRole("button", { name: "Share" }));
  fireEvent.press(screen.getByRole("button", { name: /^Send/ }));
  await waitFor(() => expect(sheet).toHaveBeenCalled());
  return sheet;
}

beforeEach(openList);

test("a tick is felt and stored, and redraws its own row only", async () => {
  TickBox.mockClear();
  fireEvent.press(row("3 onions"));
  expect(row("3 onions")).toBeChecked();
  expect(TickBox.mock.calls.map(([props]) => props)).toEqual([{ ticked: true }]);
  expect(impactAsync).toHaveBeenCalled();
  expect(getKitchen().entries).toMatchObject([{ kind: "bought", name: "onion" }]);
});

test("typing redraws no row", async () => {
  TickBox.mockClear();
  fireEvent.changeText(screen.getByLabelText("Add an item"), "2 lem");
  expect(screen.getByRole("button", { name: "Add lemons" })).toBeOnTheScreen();
  expect(TickBox).not.toHaveBeenCalled();
});

test("Share hands the phone's sheet the unticked items as plain text", async () => {
  fireEvent.press(row(/^1 dozen eggs/));
  const sheet = await share(async () => ({ action: Share.sharedAction }));
  const message = expect.stringMatching(
    /^Shopping list, .+\n\nProduce\n- 2 limes\n- 3 onions\n\nPantry\n- 2 cans of chickpeas$/,
  );
  expect(sheet.mock.calls).toEqual([[{ message }]]);
  await waitFor(() => expect(screen.queryByText("Share the list")).toBeNull());
});

test("cancelling the sheet is no error", async () => {
  await share(async () => ({ action: Share.dismissedAction }));
  expect(screen.getByText("Share the list")).toBeOnTheScreen();
  expect(screen.queryByText("Couldn't share from here")).toBeNull();
});

test("a sheet that fails leaves the text to copy", async () => {
  await share(() => Promise.reject(new Error("No activity")));
  expect(await screen.findByText("Select the message and copy it.")).toBeOnTheScreen();
});
