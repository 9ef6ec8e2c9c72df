import clamp from "lodash/clamp";
import { View } from "react-native";
import type { FoodInPhoto } from "../../model/photo";
import { PhotoImage } from "./PhotoImage";

const MARGIN = 1.15;
/** Closer than this share of the photo, there is nothing but blur to see. */
const CLOSEST = 0.12;

/** The square of the photo around one food. */
export function FoodCrop({ photo, box, size }: FoodInPhoto & { size: number }) {
  const shortEdge = Math.min(photo.width, photo.height);
  const wanted = MARGIN * Math.max(box.width * photo.width, box.height * photo.height);
  const scale = size / clamp(wanted, CLOSEST * shortEdge, shortEdge);
  const [width, height] = [photo.width * scale, photo.height * scale];
  const left = clamp(size / 2 - (box.x + box.width / 2) * width, size - width, 0);
  const top = clamp(size / 2 - (box.y + box.height / 2) * height, size - height, 0);
  return (
    <View style={{ width: size, height: size, overflow: "hidden" }}>
      <PhotoImage photo={photo} style={{ position: "absolute", left, top, width, height }} />
    </View>
  );
}
