/** The most that a provider's recipe may hold: lengths in characters, and numbers of lines and steps. */
export const RECIPE_LIMITS = {
  title: 200,
  line: 500,
  step: 4000,
  label: 200,
  link: 2000,
  lines: 60,
  steps: 100,
  tags: 40,
} as const;
