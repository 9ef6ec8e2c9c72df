import upperFirst from "lodash/upperFirst";
import { useTranslation } from "react-i18next";
import { StyleSheet, useWindowDimensions, View } from "react-native";
import { Button, RADIUS, Sheet, SIZE, SPACE } from "@/shared/ui";
import type { FoodInPhoto } from "../../model/photo";
import { PhotoStage } from "./PhotoStage";

interface CloseLookProps extends FoodInPhoto {
  name: string;
  isCounted: boolean;
  onToggle: () => void;
  onClose: () => void;
}

/** Shows where a food is. The chips are far below the photo, so it comes to them. */
export function CloseLook({ name, photo, box, isCounted, onToggle, onClose }: CloseLookProps) {
  const { t } = useTranslation("score");
  const window = useWindowDimensions();
  const width = Math.min(window.width, SIZE.page) - 2 * SPACE.lg;
  const height = Math.min(window.height * 0.55, (width * photo.height) / photo.width);
  function decide() {
    onToggle();
    onClose();
  }
  return (
    <Sheet
      title={upperFirst(name)}
      onClose={onClose}
      footer={
        <Button
          variant={isCounted ? "outline" : "primary"}
          icon={isCounted ? "close" : "add"}
          label={t(isCounted ? "photo.notMine" : "photo.mine")}
          onPress={decide}
        />
      }
    >
      <View accessible role="img" aria-label={t("photo.mark", { name })} style={styles.photo}>
        <PhotoStage photo={photo} width={width} height={height} spotlight={box} />
      </View>
    </Sheet>
  );
}

const styles = StyleSheet.create({ photo: { borderRadius: RADIUS.card, overflow: "hidden" } });
