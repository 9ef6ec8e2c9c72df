/** In pixels. */
export const CARD_SIZES = { post: { width: 1080, height: 1350 }, story: { width: 1080, height: 1920 } } as const;
export type CardSize = keyof typeof CARD_SIZES;

export const CARD_FILE = "fridge-score.png";

/** An old scan has no punchline, so all its words stand in. */
export const wordsOnCard = (scan: { punchline?: string | undefined; commentary: string }): string =>
  scan.punchline ?? scan.commentary;
