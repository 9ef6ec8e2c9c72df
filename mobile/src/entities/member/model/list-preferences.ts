import { z } from "zod";
import { defineDocument } from "@/shared/lib/storage";

export const UNIT_SYSTEMS = ["metric", "us"] as const;

const preferencesSchema = z.object({
  /** Null follows the phone. */
  system: z.enum(UNIT_SYSTEMS).nullable(),
  showsDinners: z.boolean(),
});
type Preferences = z.infer<typeof preferencesSchema>;

const preferences = defineDocument("list-preferences", preferencesSchema, { system: null, showsDinners: false });

export const getListPreferences = preferences.get;
export const useListPreferences = preferences.useValue;

export const setListPreferences = (change: Partial<Preferences>): boolean =>
  preferences.set({ ...preferences.get(), ...change });
