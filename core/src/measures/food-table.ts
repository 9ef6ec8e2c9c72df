import memoize from "lodash/memoize";
import { foodNamed, type Food } from "../foods";

/** A figure and what it is for: foods, groups ("#cheese") and a group's shelf goods ("#fish @pantry"), between bars. */
export type Row<Figure> = readonly [subjects: string, figure: Figure];

/** Looks a figure up by food, else by the nearest kind that it belongs to, else by its group. */
export function byFood<Figure>(rows: readonly Row<Figure>[]): (food: Food | undefined) => Figure | undefined {
  const figures = new Map(rows.flatMap(([subjects, figure]) => subjects.split("|").map(name => [name, figure])));
  const ofKind = (food: Food | undefined): Figure | undefined =>
    food && (figures.get(food.name) ?? (food.parent ? ofKind(foodNamed(food.parent)) : undefined));
  const ofGroup = ({ group, aisle }: Food) =>
    (aisle === "Pantry" ? figures.get(`#${group} @pantry`) : undefined) ?? figures.get(`#${group}`);
  return memoize(food => food && (ofKind(food) ?? ofGroup(food)));
}
