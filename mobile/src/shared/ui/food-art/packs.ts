import { ART_COLORS as C } from "../tokens/food-colors";

// Plain packaging, as SVG on Fluent Emoji's grid of 32. It says what kind of thing a food is without claiming which.

/** Keeps white things visible on a white page. */
export const EDGE = `stroke="${C.outline}" stroke-width=".8" stroke-linejoin="round"`;

const body = (path: string, fill: string) =>
  `<path d="${path}" fill="${fill}" ${fill === C.white || fill === C.cream ? EDGE : ""}/>`;

const shape = (path: string, fill: string) => `<path d="${path}" fill="${fill}"/>`;

const badge = (y: number, fill: string, mark: string) =>
  `<rect x="11.5" y="${y}" width="9" height="8" rx="2.2" fill="${fill}"/>` +
  `<circle cx="16" cy="${y + 4}" r="2" fill="${mark}"/>`;

const label = (y: number, fill: string, cap: string) =>
  fill === C.white || fill === C.cream ? badge(y, cap, C.white) : badge(y, C.cream, fill);

export const jar = (fill: string, lid: string) =>
  body("M10 9h12q3.5 1 3.5 5v12q0 4-4 4h-11q-4 0-4-4V14q0-4 3.5-5Z", fill) +
  `<rect x="8" y="5" width="16" height="4.5" rx="1.5" fill="${lid}"/>` +
  label(16, fill, lid);

export const bottle = (fill: string, cap: string) =>
  body("M13.8 5h4.4v4q0 2 2 3.6t2 4.4v10.5q0 2.5-2.5 2.5h-7.4q-2.5 0-2.5-2.5V17q0-2.8 2-4.4t2-3.6Z", fill) +
  `<rect x="13.2" y="2" width="5.6" height="4" rx="1.2" fill="${cap}"/>` +
  label(18, fill, cap);

export const squeezy = (fill: string, cap: string) =>
  shape("M15.3 1.5h1.4L18 6h1q1 0 1 1v3h-8V7q0-1 1-1h1Z", cap) +
  body("M12 9.5h8q3 1.5 3 5.5v12q0 3-3 3h-8q-3 0-3-3V15q0-4 3-5.5Z", fill) +
  label(16.5, fill, cap);

export const carton = (fill: string) =>
  body("M8 11l3-6h10l3 6v17.5q0 1.5-1.5 1.5h-13Q8 30 8 28.5Z", C.white) +
  shape("M7.6 11l3-6V3q0-1 1-1h8.8q1 0 1 1v2l3 6Z", fill) +
  shape("M7.6 24q4.2-3 8.4 0t8.4 0v4.5q0 1.9-1.9 1.9h-13q-1.9 0-1.9-1.9Z", fill) +
  shape("M16 13.5q2.6 3.2 2.6 4.7a2.6 2.6 0 0 1-5.2 0q0-1.5 2.6-4.7Z", fill);

export const tub = (fill: string, lid: string) =>
  body("M6 13h20l-2.2 15q-.3 2-2.3 2h-11q-2 0-2.3-2Z", fill) +
  `<rect x="4" y="9.5" width="24" height="4.5" rx="1.8" fill="${lid}"/>` +
  label(17.5, fill, lid);

export const tin = (fill: string) =>
  `<rect x="6.5" y="8" width="19" height="22" rx="2" fill="${C.outline}"/>` +
  shape("M6.5 11h19v16h-19Z", fill) +
  badge(15, C.cream, fill);

export const drinkCan = (fill: string) =>
  `<rect x="10.5" y="4" width="11" height="26" rx="1.5" fill="${C.outline}"/>` +
  shape("M10.5 6h11L23 8.5v18L21.5 28.5h-11L9 26.5v-18Z", fill) +
  `<circle cx="16" cy="17.5" r="4.5" fill="${C.white}"/><circle cx="16" cy="17.5" r="2" fill="${C.yellow}"/>`;

export const shaker = (fill: string) =>
  body("M10 12h12v15.5q0 2.5-2.5 2.5h-7q-2.5 0-2.5-2.5Z", C.white) +
  shape("M11.3 17h9.4v10.2q0 1.5-1.5 1.5h-6.4q-1.5 0-1.5-1.5Z", fill) +
  `<rect x="9.3" y="6" width="13.4" height="6.5" rx="2" fill="${C.brown}"/>`;

export const tray = (fill: string) =>
  `<rect x="2.5" y="11" width="27" height="18.6" rx="4" fill="${C.white}" ${EDGE}/>` +
  `<rect x="5.5" y="14" width="21" height="12.6" rx="5" fill="${fill}"/>` +
  `<path d="M10 22.5l3-4.5M14.5 22.5l3-4.5M19 22.5l3-4.5" stroke="${C.white}" stroke-opacity=".6" stroke-width="1.3" stroke-linecap="round"/>`;

export const bag = (mark: string) =>
  shape("M8 8h16l2 20q.2 2-2 2H8q-2.2 0-2-2Z", C.sand) +
  `<rect x="7.5" y="4.5" width="17" height="5" rx="1.2" fill="${C.tan}"/>` +
  badge(15.5, C.white, mark);

export const box = (fill: string) =>
  `<rect x="7" y="4" width="18" height="26" rx="2" fill="${fill}"/>` +
  `<path d="M10.5 8.5h11" stroke="${C.white}" stroke-width="2" stroke-linecap="round"/>` +
  badge(15, C.cream, fill);

export const lunchbox = (lid: string) =>
  shape("M4 15h24l-1.3 12.5q-.3 2.5-2.8 2.5H8.1q-2.5 0-2.8-2.5Z", C.glass) +
  shape("M6.7 21q2.3-3 4.7-1t4.6-.5 4.6 0 4.7 1.5l-.6 5.8q-.1 1.2-1.3 1.2H8.6q-1.2 0-1.3-1.2Z", C.tan) +
  `<rect x="2.5" y="11.5" width="27" height="4.5" rx="2" fill="${lid}"/>`;
