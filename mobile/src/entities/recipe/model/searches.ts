import type { Recipe } from "@fridge/core";
import { queryOptions, type Query } from "@tanstack/react-query";
import difference from "lodash/difference";
import isEqual from "lodash/isEqual";
import sortBy from "lodash/sortBy";
import uniqBy from "lodash/uniqBy";
import without from "lodash/without";
import { queryClient } from "@/shared/api";
import { searchRecipes, SOURCES, type SearchTerms, type Source } from "../api/search-recipes";
import { readSearches, saveSearches } from "./stored-searches";

// React Query's cache is the only one. The disk holds a copy of it, which is put back after a restart.

const MEALS = "meals";
const FRESH_MS = 12 * 60 * 60 * 1000;
const SEARCHES_KEPT = 2;
/** This many new foods, or a quarter of them all, are not worth another call to a metered provider. */
const FEW_FOODS = 4;

type Search = Query<Recipe[], Error, Recipe[], readonly [typeof MEALS, Source, SearchTerms]>;

const cache = queryClient.getQueryCache();
const held = (...source: Source[]) => cache.findAll({ queryKey: [MEALS, ...source] }) as unknown as Search[];
const newestFirst = (searches: Search[]) => sortBy(searches, ({ state }) => -state.dataUpdatedAt);

queryClient.setQueryDefaults([MEALS], { staleTime: FRESH_MS, gcTime: Infinity, refetchOnWindowFocus: true });

function restore(): void {
  if (held().length > 0) return;
  for (const source of SOURCES) {
    for (const { terms, fetchedAt, recipes } of readSearches(source)) {
      // After the clock was set back, a search would stay fresh for as much longer.
      const updatedAt = fetchedAt > Date.now() ? 0 : fetchedAt;
      queryClient.setQueryData([MEALS, source, terms], recipes, { updatedAt });
    }
  }
}

function keepLatest(latest: Search): void {
  const [, source] = latest.queryKey;
  const others = newestFirst(without(held(source), latest));
  const kept = [latest, ...others.filter(({ state }) => state.data)].slice(0, SEARCHES_KEPT);
  for (const search of difference(others, kept)) if (!search.isActive()) cache.remove(search as unknown as Query);
  saveSearches(
    source,
    kept.map(({ queryKey, state }) => ({
      terms: queryKey[2],
      fetchedAt: state.dataUpdatedAt,
      recipes: state.data ?? [],
    })),
  );
}

cache.subscribe(event => {
  const isFetched = event.type === "updated" && event.action.type === "success" && !event.action.manual;
  const search = isFetched && held().find(({ queryHash }) => queryHash === event.query.queryHash);
  if (search) keepLatest(search);
});

/** Every recipe that a held search found, the latest search's first. */
export function searchedRecipes(): Recipe[] {
  restore();
  return uniqBy(
    newestFirst(held()).flatMap(({ state }) => state.data ?? []),
    "id",
  );
}

/** Foods change with each tick and cooked meal. Losing some, or gaining a few, leaves the provider's answer good. */
function providerTerms(terms: SearchTerms): SearchTerms {
  const earlier = newestFirst(held("provider")).find(({ queryKey: [, , asked], state }) => {
    const triedAt = Math.max(state.dataUpdatedAt, state.errorUpdatedAt);
    return (
      (state.fetchStatus === "fetching" || Date.now() - triedAt < FRESH_MS) &&
      isEqual({ ...asked, foods: terms.foods }, terms) &&
      difference(terms.foods, asked.foods).length <= Math.min(FEW_FOODS, terms.foods.length / 4)
    );
  });
  return earlier?.queryKey[2] ?? terms;
}

/** A search runs on when its screen is left, since the provider has been paid for it. */
export function searchOptions(source: Source, wanted: SearchTerms) {
  restore();
  const terms = source === "provider" ? providerTerms(wanted) : wanted;
  return queryOptions({ queryKey: [MEALS, source, terms], queryFn: () => searchRecipes(source, terms) });
}
