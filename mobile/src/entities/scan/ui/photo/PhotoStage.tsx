import type { Box } from "@fridge/core";
import type { ReactNode } from "react";
import { StyleSheet, View } from "react-native";
import Svg, { Path, Rect } from "react-native-svg";
import { RADIUS, usePalette } from "@/shared/ui";
import { frameIn, onStage } from "../../model/mark-layout";
import type { Photo } from "../../model/photo";
import { PhotoImage } from "./PhotoImage";

interface PhotoStageProps {
  photo: Photo;
  width: number;
  height: number;
  /** The part of the photo that stays bright while the rest is dimmed. */
  spotlight: Box | undefined;
  children?: ReactNode;
}

const outline = ({ x, y, width, height }: Box) => `M${x} ${y}h${width}v${height}h${-width}z`;

/** The whole photo, over a blur of itself that fills the margins. */
export function PhotoStage({ photo, width, height, spotlight, children }: PhotoStageProps) {
  const palette = usePalette();
  const frame = frameIn({ width, height }, photo);
  const lit = spotlight && onStage(spotlight, frame);
  return (
    <View testID="scan-photo" style={{ width, height, overflow: "hidden", backgroundColor: palette.night }}>
      <PhotoImage photo={photo} blurRadius={24} style={[StyleSheet.absoluteFill, styles.backdrop]} />
      <PhotoImage photo={photo} style={{ left: frame.x, top: frame.y, width: frame.width, height: frame.height }} />
      {lit && (
        <Svg testID="spotlight" width={width} height={height} style={StyleSheet.absoluteFill}>
          <Path
            d={outline({ x: 0, y: 0, width, height }) + outline(lit)}
            fillRule="evenodd"
            fill={palette.nightGlass}
          />
          <Rect {...lit} rx={RADIUS.badge} fill="none" stroke={palette.accent} strokeWidth={3} />
        </Svg>
      )}
      {children}
    </View>
  );
}

const styles = StyleSheet.create({ backdrop: { opacity: 0.5 } });
