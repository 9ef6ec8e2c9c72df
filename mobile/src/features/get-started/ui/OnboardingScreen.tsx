import type { Allergy, Cuisine, Diet } from "@fridge/core";
import { useState } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { AllergyPicker, createProfile, CuisinePicker, DietPicker, TRIAL_DAYS, useAccess } from "@/entities/member";
import { haptics } from "@/shared/lib/haptics";
import { Button, RADIUS, Screen, Section, SPACE, themed, Text } from "@/shared/ui";
import { OpenFridge } from "./OpenFridge";

export function OnboardingScreen() {
  const { t } = useTranslation(["onboarding", "common"]);
  const styles = useStyleSheet();
  const { status, daysLeft } = useAccess();
  const [diets, setDiets] = useState<Diet[]>([]);
  const [allergies, setAllergies] = useState<Allergy[]>([]);
  const [cuisines, setCuisines] = useState<Cuisine[]>([]);

  function accept() {
    if (createProfile({ diets, allergies, cuisines })) haptics.succeed();
  }

  return (
    <Screen
      title={t("common:appName")}
      exit="none"
      footer={
        <>
          <Text variant="caption" color="muted" centered>
            {t("common:disclaimer")}
          </Text>
          <Button label={t("accept")} onPress={accept} />
          <Text variant="caption" color="muted" centered>
            {t(`terms.${status}`, { count: status === "new" ? TRIAL_DAYS : daysLeft })}
          </Text>
        </>
      }
    >
      <View style={styles.welcome}>
        <View style={styles.pitch}>
          <Text role="heading" aria-level={2} variant="title">
            {t("headline")}
          </Text>
          <Text variant="small">{t("promise")}</Text>
        </View>
        <OpenFridge height={128} />
      </View>

      <Section
        title={t("diets")}
        aside={
          <Text variant="caption" color="muted">
            {t("optional")}
          </Text>
        }
      >
        <DietPicker diets={diets} onChange={setDiets} />
      </Section>
      <Section title={t("allergies")}>
        <AllergyPicker allergies={allergies} onChange={setAllergies} />
      </Section>
      <Section title={t("cuisines")}>
        <CuisinePicker cuisines={cuisines} onChange={setCuisines} />
      </Section>
      <Text variant="small" color="muted">
        {t("later")}
      </Text>
    </Screen>
  );
}

const useStyleSheet = themed(palette => ({
  welcome: {
    padding: SPACE.lg,
    borderRadius: RADIUS.card,
    backgroundColor: palette.accentTint,
    flexDirection: "row",
    alignItems: "center",
    gap: SPACE.md,
  },
  pitch: { flex: 1, gap: SPACE.sm },
}));
