import { itemKey, type Box, type ScanItem, type SeenItem } from "@fridge/core";
import maxBy from "lodash/maxBy";

/** An upright JPEG that exists only in memory, as a data URI. */
export interface Photo {
  uri: string;
  width: number;
  height: number;
}

/** A photo, and what the scanner made out in it. */
export interface SeenPhoto extends Photo {
  id: number;
  items: readonly SeenItem[];
  maybe: readonly SeenItem[];
}

export interface FoodInPhoto {
  photo: SeenPhoto;
  box: Box;
}

/** Where the scanner was surest of a food. */
export function findInPhotos(food: ScanItem, photos: readonly SeenPhoto[]): FoodInPhoto | undefined {
  const key = itemKey(food);
  const places = photos.flatMap(photo =>
    [...photo.items, ...photo.maybe].flatMap(({ box, confidence = 0, ...seen }) =>
      box && itemKey(seen) === key ? { photo, box, confidence } : [],
    ),
  );
  return maxBy(places, "confidence");
}
