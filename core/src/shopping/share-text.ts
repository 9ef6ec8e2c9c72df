import moment from "moment";
import type { Aisle, Diet } from "../wire";
import type { ListLine } from "./line";
import type { ShoppingList } from "./list";

function weekText(weekStart: string): string {
  const monday = moment.utc(weekStart).locale("en");
  const sunday = monday.clone().add(6, "days");
  return `${monday.format("MMM D")} to ${sunday.format(sunday.month() === monday.month() ? "D" : "MMM D")}`;
}

function lineText({ text, need, note, isOptional }: ListLine): string {
  const remarks = [need && `need ${need}`, isOptional && "optional", note].filter(Boolean);
  // Messaging apps read these characters as bold, italic, struck out and code.
  return `- ${text}${remarks.length > 0 ? ` (${remarks.join("; ")})` : ""}`.replace(/[*_~`]/g, "");
}

interface Sending {
  weekStart: string;
  diets: readonly Diet[];
  aisles: readonly Aisle[];
}

/** The unticked lines of some aisles as a plain message. Null when there is nothing to send. */
export function shareText(list: ShoppingList, { weekStart, diets, aisles }: Sending): string | null {
  const sections = list.aisles.flatMap(({ aisle, lines }) => {
    const toBuy = aisles.includes(aisle) ? lines.filter(line => !line.ticked) : [];
    return toBuy.length > 0 ? [[aisle, ...toBuy.map(lineText)].join("\n")] : [];
  });
  const title = `Shopping list, ${weekText(weekStart)}${diets.length > 0 ? ` (${diets.join(", ")})` : ""}`;
  return sections.length > 0 ? [title, ...sections].join("\n\n") : null;
}
