import moment from "moment";
import type { Aisle, Diet } from "../wire";
import type { ListLine } from "./line";
import type { ShoppingList } from "./list";

/** A line as whoever shops gets it: words only. */
export interface SharedLine {
  aisle: Aisle;
  text: string;
  /** What helps to pick it: "need 3 tbsp; optional". It may be empty. */
  remark: string;
  /** What the household asks of it. It may be empty. */
  note: string;
  /** The food whose drawing stands beside it. */
  food: string;
}

export interface SharedList {
  title: string;
  lines: readonly SharedLine[];
}

export const LIST_TITLE = "Shopping list, ";

function weekText(weekStart: string): string {
  const monday = moment.utc(weekStart).locale("en");
  const sunday = monday.clone().add(6, "days");
  return `${monday.format("MMM D")} to ${sunday.format(sunday.month() === monday.month() ? "D" : "MMM D")}`;
}

export interface Sending {
  weekStart: string;
  diets: readonly Diet[];
  aisles: readonly Aisle[];
}

/** The unticked lines of some aisles. */
export const linesToShare = (list: ShoppingList, aisles: readonly Aisle[]): ListLine[] =>
  list.aisles.flatMap(({ aisle, lines }) => (aisles.includes(aisle) ? lines.filter(line => !line.ticked) : []));

export const sharedLine = ({ aisle, text, need, isOptional, note, ref }: ListLine): SharedLine => ({
  aisle,
  text,
  remark: [need && `need ${need}`, isOptional && "optional"].filter(Boolean).join("; "),
  // A line restored from a message has its note among its words.
  note: note && !text.includes(note) ? note : "",
  food: ref.food?.name ?? "",
});

export const sharedList = (list: ShoppingList, { weekStart, diets, aisles }: Sending): SharedList => ({
  title: `${LIST_TITLE}${weekText(weekStart)}${diets.length > 0 ? ` (${diets.join(", ")})` : ""}`,
  lines: linesToShare(list, aisles).map(sharedLine),
});

const remarksOn = ({ remark, note }: SharedLine): string => [remark, note].filter(Boolean).join("; ");

/** Messaging apps read these pairs as bold, italic, struck out and code. A lone one, as in "2*400g", is the user's. */
const MARKUP = /(?<!\S)([*_~`])(\S(?:.*?\S)?)\1(?!\w)/g;

export function wordsOf(line: SharedLine): string {
  const remarks = remarksOn(line);
  return `${line.text}${remarks && ` (${remarks})`}`.replace(MARKUP, "$2");
}

export const lineText = (line: SharedLine): string => `- ${wordsOf(line)}`;

/** The unticked lines of some aisles as a plain message. Null when there is nothing to send. */
export function shareText(list: ShoppingList, sending: Sending): string | null {
  const { title, lines } = sharedList(list, sending);
  const sections = [...new Set(lines.map(({ aisle }) => aisle))].map(aisle =>
    [aisle, ...lines.filter(line => line.aisle === aisle).map(lineText)].join("\n"),
  );
  return sections.length > 0 ? [title, ...sections].join("\n\n") : null;
}
