import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { Icon, SIZE, SPACE, Touchable, themed, Text } from "@/shared/ui";

export function HaveHeading({ count, isOpen, onPress }: { count: number; isOpen: boolean; onPress: () => void }) {
  const { t } = useTranslation("list");
  const styles = useStyleSheet();
  return (
    <View style={styles.heading}>
      <Touchable aria-expanded={isOpen} onPress={onPress} style={styles.toggle}>
        <Text variant="overline" color="muted" style={styles.title}>
          {t("have.toggle", { count })}
        </Text>
        <Icon name={isOpen ? "chevron-up" : "chevron-down"} color="muted" />
      </Touchable>
    </View>
  );
}

const useStyleSheet = themed(palette => ({
  heading: { paddingTop: SPACE.sm, backgroundColor: palette.page },
  toggle: { minHeight: SIZE.touch, flexDirection: "row", alignItems: "center" },
  title: { flex: 1 },
}));
