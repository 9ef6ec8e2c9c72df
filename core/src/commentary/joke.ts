import uniq from "lodash/uniq";
import upperFirst from "lodash/upperFirst";
import { type Food, foodNamed } from "../foods";
import { hashOf } from "./chance";
import { agree, type Noun, soundsPlural } from "./grammar";
import { ANY_FOOD, KINDS, STAND_INS } from "./material/kinds";
import { nounFor, type Subject } from "./subjects";

/** One line of the material. docs/scoring.md describes its slots. */
export interface Joke {
  /** From its words, so that adding and cutting lines never confuses a phone's memory of the others. */
  id: string;
  line: string;
  /** What it needs: table names ("egg") and kinds ("@sauce", "@sauce2"). */
  roles: readonly string[];
}

export type Cast = ReadonlyMap<string, Subject>;

const FOOD_SLOT = /\{([^}#]+)\}/g;
const ANY_SLOT = /(\b[Aa]n? )?\{([^}]+)\}('s)?|\[([^\]]+)\]/g;

const roleOf = (slot: string) => (slot.startsWith("@") ? slot : (foodNamed(slot)?.name ?? slot));

export const parseJoke = (line: string): Joke => ({
  id: hashOf(line).toString(36),
  line,
  roles: uniq([...line.matchAll(FOOD_SLOT)].map(([, slot = ""]) => roleOf(slot))),
});

export const kindOfRole = (role: string): string | undefined => /^@(.+?)\d?$/.exec(role)?.[1];

export function fillsRole(role: string, { name, group }: Food): boolean {
  const kind = kindOfRole(role);
  if (!kind) return name === role || !!STAND_INS[role]?.includes(name);
  return kind === ANY_FOOD || (KINDS[kind] ?? [kind]).some(member => member === name || member === group);
}

/** A joke about spinach wilting is not about frozen spinach. */
function canPlay(role: string, { ref: { food, form } }: Subject): boolean {
  return food && (form ?? "fresh") === "fresh" ? fillsRole(role, food) : kindOfRole(role) === ANY_FOOD;
}

/** A different food for each role, earlier ones first, or nothing when there are too few. */
export function castFor(roles: readonly string[], subjects: readonly Subject[]): Cast | undefined {
  const [role, ...rest] = roles;
  if (role === undefined) return new Map();
  for (const subject of subjects.filter(candidate => canPlay(role, candidate))) {
    const others = subjects.filter(other => other !== subject);
    const cast = castFor(rest, others);
    if (cast) return new Map([[role, subject], ...cast]);
  }
  return undefined;
}

/** The verbs around a named food are written out, so a name that cannot take that number does not fit. */
export const agreesWith = ({ line }: Joke, cast: Cast): boolean =>
  [...line.matchAll(FOOD_SLOT)].every(([, slot = ""]) => {
    const subject = slot.startsWith("@") ? undefined : cast.get(roleOf(slot));
    return !subject || nounFor(subject.ref, soundsPlural(slot)).isPlural === soundsPlural(slot);
  });

/** Fills a joke's slots. Names are put in once and never read again, so a name may hold any character. */
export function render({ line }: Joke, cast: Cast, facts: Readonly<Record<string, Noun>> = {}): string {
  const nounIn = (slot: string): Noun | undefined => {
    const subject = cast.get(roleOf(slot));
    if (!subject) return facts[slot.slice(1)];
    return slot.startsWith("@") ? subject : nounFor(subject.ref, soundsPlural(slot));
  };

  let last: Noun = { said: "", isPlural: false };
  return line.replace(ANY_SLOT, (whole, article = "", slot = "", owns = "", word = "", at: number) => {
    const opensSentence = /(?:^|[.?]"? )"?$/.test(line.slice(0, at));
    const cased = (text: string) => (opensSentence ? upperFirst(text) : text);
    if (word) return cased(agree(String(word), last));
    last = nounIn(String(slot)) ?? { said: whole, isPlural: false };
    const { said, isPlural } = last;
    const fitted = article && (/^[aeiou]/i.test(said) ? "an " : "a ");
    return cased(`${fitted}${said}${owns && isPlural && said.endsWith("s") ? "'" : owns}`);
  });
}
