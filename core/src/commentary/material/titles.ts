/** By the least overall score that earns them. The last are for a fridge in which nothing was seen. */
// prettier-ignore
export const TITLES: readonly { from: number; titles: readonly string[] }[] = [
  { from: 9, titles: ["Frankly, Showing Off", "Leave the Door Open", "The Brochure Fridge", "Standing Ovation", "Other Fridges Have Heard"] },
  { from: 7, titles: ["A Pleasure to Open", "Fit for Visitors", "Quietly Impressive", "Somebody Made a List", "Worth Turning the Light On", "Strong Work in Here"] },
  { from: 5, titles: ["Gets the Job Done", "A Working Fridge", "Solid Foundations", "One Bag From Greatness", "Something to Work With", "Shows Real Promise"] },
  { from: 1, titles: ["A Promising Start", "Early Days", "The Only Way Is Up", "Plenty of Character", "Act One"] },
  { from: 0, titles: ["Room to Grow", "A Blank Canvas", "Open Plan"] },
];
