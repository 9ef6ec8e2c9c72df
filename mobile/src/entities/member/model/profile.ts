import { ALLERGIES, CUISINES, DEFAULT_CUPBOARD, DIETS } from "@fridge/core";
import { z } from "zod";
import { timedId } from "@/shared/lib/ids";
import { defineDocument, onlyAddsFields } from "@/shared/lib/storage";
import { startTrial } from "./trial";

const profileSchema = z.object({
  id: z.string(),
  createdAt: z.string(),
  disclaimerAcceptedAt: z.string().nullable(),
  diets: z.array(z.enum(DIETS)),
  allergies: z.array(z.enum(ALLERGIES)).default([]),
  dislikes: z.array(z.string()).default([]),
  /** Empty means Mix It Up. */
  cuisines: z.array(z.enum(CUISINES)),
  cupboard: z.array(z.string()),
  accountId: z.string().nullable(),
});
type Profile = z.infer<typeof profileSchema>;

const NEWCOMER: Profile = {
  id: "",
  createdAt: "",
  disclaimerAcceptedAt: null,
  diets: [],
  allergies: [],
  dislikes: [],
  cuisines: [],
  cupboard: [...DEFAULT_CUPBOARD],
  accountId: null,
};

const profile = defineDocument("profile", profileSchema, NEWCOMER, [onlyAddsFields]);

export const getProfile = profile.get;
export const useProfile = profile.useValue;
export const useIsOnboarded = (): boolean => useProfile().disclaimerAcceptedAt !== null;

export function updateProfile(
  change: Partial<Pick<Profile, "diets" | "allergies" | "dislikes" | "cuisines" | "cupboard" | "accountId">>,
): boolean {
  return profile.set({ ...profile.get(), ...change });
}

/** Accepts the disclaimer and starts the trial, unless this phone has had one. */
export function createProfile(taste: Partial<Pick<Profile, "diets" | "allergies" | "cuisines">>): boolean {
  const now = Date.now();
  const createdAt = new Date(now).toISOString();
  if (!startTrial(now)) return false;
  return profile.set({ ...NEWCOMER, ...taste, id: timedId(now), createdAt, disclaimerAcceptedAt: createdAt });
}
