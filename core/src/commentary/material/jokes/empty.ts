/** For a fridge in which no food was seen. They neither praise it nor wonder why. */
export const EMPTY_FRIDGE_JOKES = [
  `Bright, quiet, open plan, excellent air conditioning. In most cities this would have a waiting list.`,
  `The little light came on anyway. That's a professional.`,
  `Either the shelves are clear or everything heard you coming.`,
  `For once, when somebody asks where something is, it really isn't behind anything.`,
  `I've looked very carefully, and those are some of the finest shelves I've ever seen.`,
  `Whatever you bring home next is going to think it's been upgraded to a suite.`,
];
