import { weekStartOf } from "@fridge/core";
import { act, fireEvent, screen, waitFor } from "@testing-library/react-native";
import { router } from "expo-router";
import { renderRouter } from "expo-router/testing-library";
import { Share } from "react-native";
import { getKitchen } from "@/entities/kitchen";
import { createProfile } from "@/entities/member";
import { keepRecipe } from "@/entities/recipe";
import { savePlan } from "@/entities/week-plan";
import { recipe } from "../../core/test/support/recipes";
import { reinstall } from "./phone";

jest.mock("@/shared/config/site-address", () => ({ SITE_ADDRESS: "https://fridge.example.com" }));

const press = name => fireEvent.press(screen.getByRole("button", { name }));

async function send(name) {
  const sheet = jest.spyOn(Share, "share").mockClear().mockResolvedValue({ action: Share.sharedAction });
  press(name);
  await waitFor(() => expect(sheet).toHaveBeenCalled());
  await act(async () => {});
  return sheet.mock.calls[0][0].message;
}

test("the phone app makes a link, opens one, and takes the pasted reply", async () => {
  reinstall();
  const dinner = recipe(1, ["3||onions", "2||limes"]);
  createProfile({ diets: [], cuisines: [] });
  keepRecipe(dinner);
  savePlan(weekStartOf(Date.now()), [{ day: 6, recipe: dinner }]);
  renderRouter("./app", { initialUrl: "/shopping" });
  await act(async () => {});
  await screen.findByText("0 of 2 bought");
  press("Share");
  const [, page] = (await send(/^Send/)).split("https://fridge.example.com");

  act(() => router.push(page));
  fireEvent.press(await screen.findByRole("checkbox", { name: "3 onions" }));
  const reply = await send("Send back 1 item");
  act(() => router.back());
  expect(getKitchen().entries).toEqual([]);

  fireEvent.changeText(screen.getByLabelText("Add an item"), reply);
  press("Add");
  fireEvent.press(await screen.findByRole("button", { name: "Tick 1 item as bought" }));
  expect(getKitchen().entries).toMatchObject([{ kind: "bought", name: "onion" }]);
});
