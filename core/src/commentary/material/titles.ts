/** By the least overall score that earns them. The last are for a fridge in which nothing was seen. */
// prettier-ignore
export const TITLES: readonly { from: number; titles: readonly string[] }[] = [
  { from: 9, titles: ["Frankly, Showing Off", "Were You Expecting Me?", "Suspiciously Good", "The Fridge From the Ad", "No Notes", "Leave the Door Open", "Ready for Its Close-Up", "Hold the Applause"] },
  { from: 7, titles: ["Guests May Look", "Somebody Made a List", "Worth Letting the Cold Out", "Casually Impressive", "Quietly Confident", "Cool and Collected", "A Well-Run Operation", "Knows What It's Doing"] },
  { from: 5, titles: ["Dinner Is Possible", "There's Food at Home", "One Bag From Greatness", "Good Bones", "Shows Real Promise", "A Working Fridge", "Plenty to Go On", "The Plot Thickens"] },
  { from: 1, titles: ["Strong Supporting Cast", "Big Personality", "The Origin Story", "The Pilot Episode", "Room to Surprise Us", "A Cult Following", "Full of Character", "The Underdog"] },
  { from: 0, titles: ["Now Leasing", "A Blank Canvas", "Open Plan"] },
];

/** A poor photo earns the fridge no verdict. */
export const UNCLEAR_TITLE = "Verdict Pending";
