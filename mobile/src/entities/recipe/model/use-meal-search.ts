import type { Cuisine, Diet, Recipe } from "@fridge/core";
import { useQuery } from "@tanstack/react-query";
import { useIsFocused } from "expo-router";
import { useEffect, useMemo, useState } from "react";
import { useClock } from "@/shared/lib/clock";
import { useIsOffline } from "@/shared/lib/connectivity";
import { searchRecipes } from "../api/search-recipes";
import { lastSearch, readCached, rememberSearch } from "./recipe-stores";

const FRESH_MS = 12 * 60 * 60 * 1000;
/** Someone editing their cupboard should cost one search, not one for each tap. */
const SETTLE_MS = 1200;
const MOST_FOODS = 200;

const commaList = (values: readonly string[]) => values.map(value => value.replaceAll(",", " ")).join(",");

interface MealSearch {
  /** The search's results once it is "ready"; until then, all that is cached. Either still needs the diet check. */
  recipes: readonly Recipe[];
  status: "ready" | "loading" | "offline" | "failed";
  retry: () => void;
}

/** Searches only while its screen is in front, and only when the last search was for something else or is stale. */
export function useMealSearch(
  foods: readonly string[],
  { diets, cuisines }: { diets: readonly Diet[]; cuisines: readonly Cuisine[] },
  wanted = true,
): MealSearch {
  const terms = {
    diet: commaList([...diets].sort()),
    cuisine: commaList([...cuisines].sort()),
    includeIngredients: commaList(foods.slice(0, MOST_FOODS)),
  };
  const key = JSON.stringify(terms);
  const last = lastSearch.useValue();
  const isFresh = useClock(now => last.terms === key && Math.abs(now - last.fetchedAt) < FRESH_MS);
  const isOffline = useIsOffline();
  const isFocused = useIsFocused();
  const isSettled = useHasSettled(key, isFocused ? SETTLE_MS : 0);

  const { isError, isFetching, refetch } = useQuery({
    queryKey: ["meal-search", key, last.fetchedAt],
    queryFn: async ({ signal }) => {
      rememberSearch(key, await searchRecipes(terms, signal));
      return null;
    },
    enabled: wanted && isFocused && isSettled && !isFresh && !isOffline,
  });

  const ids = isFresh ? last.resultIds : last.cachedIds;
  const recipes = useMemo(() => (wanted ? readCached(ids) : []), [ids, wanted]);
  const retry = () => void refetch();
  if (isOffline) return { recipes, status: "offline", retry };
  if (isFresh) return { recipes, status: "ready", retry };
  return { recipes, status: isError && !isFetching ? "failed" : "loading", retry };
}

function useHasSettled(value: string, delayMs: number): boolean {
  const [settled, setSettled] = useState(value);
  useEffect(() => {
    const timer = setTimeout(() => setSettled(value), delayMs);
    return () => clearTimeout(timer);
  }, [value, delayMs]);
  return settled === value;
}
