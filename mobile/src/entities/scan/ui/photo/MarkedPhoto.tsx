import { itemKey, type Box, type ScanItem } from "@fridge/core";
import { useMemo, useState } from "react";
import { StyleSheet } from "react-native";
import { Touchable } from "@/shared/ui";
import { frameIn, layOutMarks, onStage } from "../../model/mark-layout";
import type { SeenPhoto } from "../../model/photo";
import { FoodMark } from "./FoodMark";
import { PhotoStage } from "./PhotoStage";

interface MarkedPhotoProps {
  photo: SeenPhoto;
  width: number;
  height: number;
  /** Only these have a mark. */
  counted: readonly ScanItem[];
  /** What is drawn over the stage, which marks keep clear of. */
  covered: readonly Box[];
  picked: ScanItem | undefined;
  onPick: (food: ScanItem | undefined) => void;
}

/** The marks arrive from the top shelf down, while the score counts up. */
const SWEEP_MS = 900;

export function MarkedPhoto({ photo, width, height, counted, covered, picked, onPick }: MarkedPhotoProps) {
  const marks = useMemo(() => {
    const frame = frameIn({ width, height }, photo);
    const rounds = [photo.items, photo.maybe].map(foods =>
      foods.flatMap(({ name, box }) => (box ? { name, box: onStage(box, frame) } : [])),
    );
    return new Map(layOutMarks(rounds, { width, height }, frame, covered).map(mark => [mark.name, mark]));
  }, [photo, width, height, covered]);
  const keys = new Set(counted.map(itemKey));
  const [swept] = useState(keys);
  const foods = [...photo.items, ...photo.maybe].filter(food => keys.has(itemKey(food)));
  const lit = picked && foods.find(food => itemKey(food) === itemKey(picked));

  return (
    <PhotoStage photo={photo} width={width} height={height} spotlight={lit?.box}>
      {picked && (
        <Touchable
          aria-hidden
          role="none"
          tabIndex={-1}
          onPress={() => onPick(undefined)}
          style={StyleSheet.absoluteFill}
        />
      )}
      {foods.map(food => {
        const mark = marks.get(food.name);
        return (
          mark && (
            <FoodMark
              key={food.name}
              mark={mark}
              state={!lit ? "plain" : lit === food ? "picked" : "aside"}
              delayMs={swept.has(itemKey(food)) ? (SWEEP_MS * mark.dot.y) / height : 0}
              onPress={() => onPick(lit === food ? undefined : food)}
            />
          )
        );
      })}
    </PhotoStage>
  );
}
