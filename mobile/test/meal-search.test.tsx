import { QueryClientProvider } from "@tanstack/react-query";
import { act, renderHook } from "@testing-library/react-native";
import { findRecipe, keepRecipe, moveOldSearches, useMealSearch } from "@/entities/recipe";
import { backend, queryClient } from "@/shared/api";
import { useIsOffline } from "@/shared/lib/connectivity";
import stored from "./fixtures/format-1.json";
import { fileNamed, reinstall, relaunch } from "./phone";

jest.mock("expo-router", () => ({ ...jest.requireActual("expo-router"), useIsFocused: () => true }));
jest.useFakeTimers();

const HOUR = 60 * 60 * 1000;
const FOODS = ["egg", "kale", "leek", "milk", "rice", "tofu", "tomato", "yogurt"];
const ANYONE = { diets: [], allergies: [], dislikes: [], cuisines: [] };

/** The sources asked, in order. The nth request is answered by one recipe, whose id is n or -n. */
let asked;

beforeEach(() => {
  asked = [];
  jest.spyOn(backend, "get").mockImplementation(async (_path, { params: { source } }) => {
    const id = asked.push(source) * (source === "house" ? -1 : 1);
    return { data: { results: [{ id, title: `Dinner ${id}`, extendedIngredients: [{ name: "egg" }] }] } };
  });
  useIsOffline.setState(false);
  queryClient.clear();
  reinstall();
});

const wrapper = ({ children }) => <QueryClientProvider client={queryClient}>{children}</QueryClientProvider>;

/** Starts the app, and gives what the search settles on. */
async function searchAfterRestart(foods, household = ANYONE) {
  queryClient.clear();
  relaunch();
  const { result, unmount } = renderHook(() => useMealSearch(foods, household), { wrapper });
  await act(() => jest.advanceTimersByTimeAsync(2000));
  unmount();
  return { ...result.current, ids: result.current.recipes.map(({ id }) => id) };
}

test("a search is reused for twelve hours, whatever the order of the foods", async () => {
  expect(await searchAfterRestart(FOODS)).toMatchObject({ status: "ready", ids: [1, -2] });
  jest.setSystemTime(Date.now() + 11 * HOUR);
  expect(await searchAfterRestart([...FOODS].reverse())).toMatchObject({ status: "ready", ids: [1, -2] });
  jest.setSystemTime(Date.now() + 2 * HOUR);
  expect(await searchAfterRestart(FOODS)).toMatchObject({ status: "ready", ids: [3, -4] });
});

test.each([
  ["foods were eaten", FOODS.slice(3), ANYONE, ["house"]],
  ["two foods were bought", [...FOODS, "ham", "pea"], ANYONE, ["house"]],
  ["many foods are new", [...FOODS, "ham", "pea", "cod", "fig", "oat"], ANYONE, ["provider", "house"]],
  ["a small fridge is all new", ["ham", "pea"], ANYONE, ["provider", "house"]],
  ["an allergy was chosen", FOODS, { ...ANYONE, allergies: ["peanut"] }, ["provider", "house"]],
  ["a diet was chosen", FOODS, { ...ANYONE, diets: ["vegan"] }, ["provider", "house"]],
])("the provider is asked again only for a real change: %s", async (_, foods, household, sources) => {
  await searchAfterRestart(FOODS);
  expect(await searchAfterRestart(foods, household)).toMatchObject({ status: "ready" });
  expect(asked.slice(2)).toEqual(sources);
});

test("a run of edits costs one search", async () => {
  const { rerender, result } = renderHook(foods => useMealSearch(foods, ANYONE), { wrapper, initialProps: FOODS });
  for (let count = 1; count <= 5; count++) {
    await act(() => jest.advanceTimersByTimeAsync(500));
    rerender(FOODS.slice(count));
  }
  await act(() => jest.advanceTimersByTimeAsync(1500));
  await act(() => jest.advanceTimersByTimeAsync(100));
  expect(result.current.status).toBe("ready");
  expect(asked).toEqual(["provider", "house", "house"]);
});

test("the cache holds the last two searches, also offline, and a kept recipe outlasts it", async () => {
  const [first] = (await searchAfterRestart(["egg"])).recipes;
  keepRecipe(first);
  for (const food of ["ham", "cod", "pea"]) await searchAfterRestart([food]);

  useIsOffline.setState(true);
  const { status, meanwhile, ids } = await searchAfterRestart(["fig"]);
  expect([status, meanwhile, new Set(ids)]).toEqual(["offline", "saved", new Set([5, -6, 7, -8])]);
  expect([findRecipe(1), findRecipe(-2), findRecipe(5)?.id]).toEqual([first, undefined, 5]);
});

test("format 1's cached recipes serve offline, before and after they are moved", async () => {
  const cached = Object.entries(stored["recipe-cache"]);
  for (const [key, envelope] of cached) fileNamed("recipe-cache").set(key, JSON.stringify(envelope));
  const recipes = cached.map(([, { data }]) => data);
  useIsOffline.setState(true);

  expect(await searchAfterRestart(FOODS)).toMatchObject({ recipes });
  moveOldSearches();
  expect(fileNamed("recipe-cache").getAllKeys()).toEqual([]);
  expect(await searchAfterRestart(FOODS)).toMatchObject({ recipes });
});
