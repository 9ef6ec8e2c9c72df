import type { FoodRef, Form } from "../reading";

/** The form, where it makes the food another thing than the table's row: frozen broccoli, but not canned chickpeas. */
export const formApart = ({ name, food, form }: FoodRef): Form | undefined =>
  form && name !== food?.name && name.startsWith(form) ? form : undefined;
