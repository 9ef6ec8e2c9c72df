import type { Recipe } from "@fridge/core";
import { Image } from "expo-image";
import { StyleSheet, View, type StyleProp, type ViewStyle } from "react-native";
import { isWebLink } from "@/shared/lib/navigation";
import { DrawnPlate } from "./DrawnPlate";

/** The recipe's photo, over a drawn plate that shows when there is none. `style` gives its size. */
export function RecipeArt({ recipe, style }: { recipe: Recipe; style: StyleProp<ViewStyle> }) {
  return (
    <View aria-hidden style={[styles.frame, style]}>
      <View style={StyleSheet.absoluteFill}>
        <DrawnPlate recipe={recipe} />
      </View>
      {isWebLink(recipe.imageUrl) && (
        <Image source={recipe.imageUrl} accessibilityLabel="" cachePolicy="disk" style={StyleSheet.absoluteFill} />
      )}
    </View>
  );
}

const styles = StyleSheet.create({ frame: { overflow: "hidden" } });
