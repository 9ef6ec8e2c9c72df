import { ART_COLORS as C } from "../tokens/food-colors";
import { EDGE } from "./packs";

// Common foods that Fluent Emoji lacks, as SVG on its grid of 32.

const line = (path: string, color: string, width: number) =>
  `<path d="${path}" fill="none" stroke="${color}" stroke-width="${width}" stroke-linecap="round"/>`;

const dot = (x: number, y: number, radius: number, fill: string) =>
  `<circle cx="${x}" cy="${y}" r="${radius}" fill="${fill}"/>`;

/** One of Fluent Emoji's drawings in other colours: a lemon becomes a lime. */
export const recolored = (drawing: string, colors: readonly string[]): string => {
  const own = [...new Set(drawing.match(/#\w{6}/g))];
  return drawing.replace(/#\w{6}/g, color => colors[own.indexOf(color)] ?? color);
};

export const leaf = (fill: string) =>
  `<path d="M8 25C2 12 13 4 28 4c1 15-6 26-20 21Z" fill="${fill}"/>` +
  line("M4.5 29 21 12M12 21.3V15M16 17.2h6", C.darkGreen, 1.5);

export const stalks = (stem: string, top: string) =>
  line("M13 28.5 10 14M16 28.5V13M19 28.5 22 14", stem, 3.2) +
  line("M10.2 15 8 5.5M16 14V3.8M21.8 15 24 5.5", top, 3.8) +
  line("M11.5 22.5h9", C.tan, 2);

export const root = (fill: string) =>
  line("M16 12V3.8M15 12l-5-6.5M17 12l5-6.5", C.green, 3.4) +
  `<path d="M16 10c6 0 9 3.5 9 8 0 6-7 7.5-9 12.5C14 25.5 7 24 7 18c0-4.5 3-8 9-8Z" fill="${fill}"/>` +
  line("M10.5 17q.5-2.5 3-3.3", C.white, 1.2);

export const cabbage = (outer: string, heart: string) =>
  dot(16, 16, 11.5, heart) +
  `<path d="M3 11q10 0 13 10 3-10 13-10c3 11-3 19-13 19S0 22 3 11Z" fill="${outer}"/>` +
  line("M16 29v-8M15 28q-6-3-8.5-11M17 28q6-3 8.5-11", heart, 1.2) +
  line("M11 9q5 1 5 8M21 9q-3 .5-4 3", outer, 1);

export const pod = (fill: string) =>
  `<path d="M27 4C30 20 19 30 3 28 6 15 13 6 27 4Z" fill="${fill}"/>` +
  [dot(10.5, 22.5, 3, C.paleGreen), dot(16.3, 17.7, 3.2, C.paleGreen), dot(21.7, 11.8, 3, C.paleGreen)].join("");

export const greenBeans =
  line("M5 23Q19 20 21 4M8 28Q25 24 27 8", C.green, 3.6) + line("M4 17Q13 14 14 4", C.lime, 3.6);

export const zucchini =
  line("M24 8l3.5-3.5", C.lime, 3) +
  line("M8 25Q17 20 22 10.5", C.darkGreen, 10) +
  line("M7 23.5Q15 19 20 10", C.lime, 1);

export const pumpkin =
  line("M16 10q0-4 3-5", C.green, 2.6) +
  `<rect x="2" y="9" width="28" height="21" rx="10" fill="${C.orange}"/>` +
  line("M13 11q-7 8.5 0 17M19 11q7 8.5 0 17", C.amber, 1.4);

export const mushroom =
  `<path d="M12.5 17h7l1.2 10q.3 3-2.7 3h-4q-3 0-2.7-3Z" fill="${C.sand}"/>` +
  `<path d="M3 16.5C3 9 9 4.5 16 4.5S29 9 29 16.5q0 3-3 3H6q-3 0-3-3Z" fill="${C.brown}"/>` +
  line("M8 13q1.5-3.5 5-4.5", C.tan, 1.6);

// prettier-ignore
const DRUPELETS = [[10, 13], [16, 12], [22, 13], [9.5, 19], [16, 18.5], [22.5, 19], [12.5, 24], [19.5, 24], [16, 26.5]] as const;

export const bramble = (fill: string, shine: string) =>
  DRUPELETS.map(([x, y]) => dot(x, y, 3.7, fill) + dot(x - 1, y - 0.6, 1, shine)).join("") +
  line("M16 8 11 5.5M16 8l5-2.5M16 8V3.5", C.green, 2.4);

export const block = (side: string, top: string) =>
  `<path d="M3 15l11-6 15 4v11l-11 6-15-4Z" fill="${side}" ${EDGE}/>` +
  `<path d="M3 15l11-6 15 4-11 6Zm15 4v11" fill="${top}" ${EDGE}/>`;

export const butter =
  `<path d="M7.5 13h17q2 0 2 2v11h-21V15q0-2 2-2Z" fill="${C.yellow}"/>` +
  `<path d="M16 13h8.5q2 0 2 2v11H16Z" fill="${C.blue}"/>` +
  line("M19 18h4.5M19 21.5h3", C.white, 1.4) +
  `<path d="M2 25.5h28q-.5 4.5-4.5 4.5h-19q-4 0-4.5-4.5Z" fill="${C.outline}"/>`;

const eggAt = (x: number, fill: string) =>
  `<path d="M${x} 9c3 0 4.9 5 4.9 8.5a4.9 4.9 0 0 1-9.8 0c0-3.5 1.9-8.5 4.9-8.5Z" fill="${fill}"/>`;

export const eggs =
  eggAt(6.6, C.tan) +
  eggAt(25.4, C.tan) +
  eggAt(16, C.amber) +
  `<path d="M1 19.5h30v2.5l-2.3 8h-6l-2-4.5-2 4.5h-5.4l-2-4.5-2 4.5h-6L1 22Z" fill="${C.outline}"/>`;

export const ginger =
  line("M7 25l11-5 8 2M13 22 9.5 11M18 20l2.5-13M20 14l6-2.5", C.tan, 6.5) +
  line("M8.5 15l4-1.2M18 11l4 .8M21.5 19l-1 3.8", C.sand, 1.2);

export const sausage = (fill: string) =>
  line("M6.5 11Q8 25 25 24.5", fill, 9) + line("M10 16.5l2-1.5M13.5 20.5l1.3-2M18.5 23l.5-2.3", C.sand, 1.3);
