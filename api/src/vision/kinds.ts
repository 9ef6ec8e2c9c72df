import { foodNamed, isKindOf } from "@fridge/core";

/** To a cook one does not stand in for the other, so the food table keeps them apart. To a camera they are one kind. */
const SEEN_AS = new Map([
  ["ground beef", "beef"],
  ["smoked salmon", "salmon"],
]);

/** True of cheddar and cheese, and of cheese and cheese. */
export function isA(name: string, general: string): boolean {
  const food = foodNamed(SEEN_AS.get(name) ?? name);
  return name === general || (!!food && isKindOf(food, general));
}

export const areRelated = (one: string, other: string): boolean => isA(one, other) || isA(other, one);
