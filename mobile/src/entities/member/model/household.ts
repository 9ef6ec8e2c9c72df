import type { Household } from "@fridge/core";
import { getLocales } from "expo-localization";
import { deriveFromStores } from "@/shared/lib/storage";
import { getListPreferences } from "./list-preferences";
import { getProfile } from "./profile";

function phonesUnits(): Household["units"] {
  const [{ measurementSystem, regionCode }] = getLocales();
  // Browsers tell the region but not the measures.
  return (measurementSystem ? measurementSystem === "us" : regionCode === "US") ? "us" : "metric";
}

const household = deriveFromStores((): Household => {
  const { diets, allergies, dislikes, cuisines } = getProfile();
  return { diets, allergies, dislikes, cuisines, units: getListPreferences().system ?? phonesUnits() };
});

export const getHousehold = household.get;
export const useHousehold = (): Household => household.useValue();
