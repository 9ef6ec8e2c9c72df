import sortBy from "lodash/sortBy";
import { z } from "zod";
import type { Recipe } from "../recipes";
import { DAY_MS } from "./days";
import type { Entry, EntryOf } from "./entries";
import { lotSchema } from "./lot";

export interface ScanFact {
  id: string;
  at: number;
  seen: readonly string[];
  /** What the user added to the scan. */
  confirmed: readonly string[];
  /** A poor photo says nothing of the foods that it missed. */
  isProvisional?: boolean;
}

interface CookFact {
  at: number;
  recipe: Recipe;
  /** The answer to "Used up?". */
  usedUp: readonly string[];
}

export interface PlannedDinner {
  /** Its day. */
  date: number;
  recipe: Recipe;
  plannedAt: number;
  isCooked: boolean;
}

/** The stock as it stood at a time. It stands in for every fact before then. */
export const balanceSchema = z.object({ at: z.number(), lots: z.array(lotSchema) });
export type Balance = z.infer<typeof balanceSchema>;

/** What the kitchen is derived from. Whatever is older than the balance may be left out. */
export interface KitchenHistory {
  balance: Balance;
  entries: readonly Entry[];
  scans: readonly ScanFact[];
  cooks: readonly CookFact[];
  dinners: readonly PlannedDinner[];
  /** What the household always has. */
  cupboard: readonly string[];
}

export type Fact =
  | (ScanFact & { kind: "scan" })
  | (CookFact & { kind: "cooked" })
  | { kind: "passed"; at: number; recipe: Recipe }
  | EntryOf<"bought" | "said">;

/** The facts since the balance, oldest first. */
export function factsIn({ balance, entries, scans, cooks, dinners }: KitchenHistory, today: number): Fact[] {
  const passed = dinners
    .filter(({ date, isCooked }) => date < today && !isCooked)
    .map(dinner => ({ ...dinner, kind: "passed" as const, at: dinner.date + DAY_MS - 1 }))
    // A plan made on Wednesday fills Monday too, but nobody ate that dinner.
    .filter(({ at, plannedAt }) => plannedAt < at);
  const facts: Fact[] = [
    ...passed,
    ...scans.map(scan => ({ ...scan, kind: "scan" as const })),
    ...entries.filter(entry => entry.kind === "bought" || entry.kind === "said"),
    ...cooks.map(cook => ({ ...cook, kind: "cooked" as const })),
  ];
  return sortBy(
    facts.filter(({ at }) => at >= balance.at),
    "at",
  );
}
