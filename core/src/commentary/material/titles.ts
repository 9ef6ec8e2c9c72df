/** By the least overall score that earns them. The last are for a fridge in which nothing was seen. */
// prettier-ignore
export const TITLES: readonly { from: number; titles: readonly string[] }[] = [
  { from: 9, titles: ["Frankly, Showing Off", "Were You Expecting Me?", "Suspiciously Good", "The Fridge From the Ad"] },
  { from: 7, titles: ["Guests May Look", "Somebody Made a List", "Worth Letting the Cold Out", "Casually Impressive"] },
  { from: 5, titles: ["Dinner Is Possible", "There's Food at Home", "One Bag From Greatness", "Good Bones"] },
  { from: 1, titles: ["Strong Supporting Cast", "Big Personality", "The Origin Story", "The Pilot Episode"] },
  { from: 0, titles: ["Now Leasing", "A Blank Canvas", "Open Plan"] },
];

/** A poor photo earns the fridge no verdict. */
export const UNCLEAR_TITLE = "A First Glimpse";
