import { isHouseRecipe, type Household, type Recipe } from "@fridge/core";
import { useQuery, type UseQueryResult } from "@tanstack/react-query";
import { useIsFocused } from "expo-router";
import uniq from "lodash/uniq";
import uniqBy from "lodash/uniqBy";
import { useEffect, useMemo, useState } from "react";
import { useIsOffline } from "@/shared/lib/connectivity";
import { searchedRecipes, searchOptions } from "./searches";

/** Someone editing their cupboard should cost one search, not one for each tap. */
const SETTLE_MS = 1200;
const MOST_FOODS = 200;

export interface MealSearch {
  /** The search's results once it is "ready"; until then, all that is cached. Either still needs the diet check. */
  recipes: readonly Recipe[];
  /** It stays "failed" until a retry has succeeded. */
  status: "ready" | "loading" | "offline" | "failed";
  /** Where `recipes` come from while the search is offline or has failed. */
  meanwhile: "house" | "houseAndSaved" | "saved" | "nothing";
  isRetrying: boolean;
  retry: () => void;
}

// A retry turns a search that never had an answer back to pending.
const hasFailed = (search: UseQueryResult) => search.isError || (search.isPending && search.errorUpdateCount > 0);
const hasAnswered = (search: UseQueryResult) => search.isSuccess && !search.isFetching;

/**
 * Searches only while its screen is in front, and only when no recent search will do.
 * The foods that matter most come first, as a long list is cut.
 */
export function useMealSearch(
  foods: readonly string[],
  { diets, allergies, dislikes, cuisines }: Household,
  wanted = true,
): MealSearch {
  const terms = {
    diets: [...diets].sort(),
    allergies: [...allergies].sort(),
    dislikes: [...dislikes].sort(),
    cuisines: [...cuisines].sort(),
    foods: uniq(foods).slice(0, MOST_FOODS).sort(),
  };
  const isOffline = useIsOffline();
  const isFocused = useIsFocused();
  const isSettled = useHasSettled(JSON.stringify(terms), isFocused ? SETTLE_MS : 0);
  const enabled = wanted && isFocused && isSettled && !isOffline;
  const provider = useQuery({ ...searchOptions("provider", terms), enabled });
  const house = useQuery({ ...searchOptions("house", terms), enabled });

  const failed = [provider, house].filter(hasFailed);
  const isReady = !isOffline && hasAnswered(provider) && hasAnswered(house);
  const recipes = useMemo(() => {
    if (!wanted) return [];
    return uniqBy([...(provider.data ?? []), ...(house.data ?? []), ...(isReady ? [] : searchedRecipes())], "id");
  }, [wanted, isReady, provider.data, house.data]);

  function status(): MealSearch["status"] {
    if (isOffline) return "offline";
    if (failed.length > 0) return "failed";
    return isReady ? "ready" : "loading";
  }

  function meanwhile(): MealSearch["meanwhile"] {
    if (isOffline || hasFailed(house)) return recipes.length > 0 ? "saved" : "nothing";
    return recipes.every(isHouseRecipe) ? "house" : "houseAndSaved";
  }

  return {
    recipes,
    status: status(),
    meanwhile: meanwhile(),
    isRetrying: failed.some(search => search.isFetching),
    retry: () => failed.forEach(search => void search.refetch()),
  };
}

function useHasSettled(value: string, delayMs: number): boolean {
  const [settled, setSettled] = useState(value);
  useEffect(() => {
    const timer = setTimeout(() => setSettled(value), delayMs);
    return () => clearTimeout(timer);
  }, [value, delayMs]);
  return settled === value;
}
