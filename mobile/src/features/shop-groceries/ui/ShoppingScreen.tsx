import { linesOf } from "@fridge/core";
import { router } from "expo-router";
import range from "lodash/range";
import { useState } from "react";
import { useTranslation } from "react-i18next";
import { ScrollView, StyleSheet, View } from "react-native";
import { KitchenRow } from "@/entities/kitchen";
import { useAccess } from "@/entities/member";
import { useScreenAwake } from "@/shared/lib/screen-awake";
import {
  AisleHeading,
  Button,
  EmptyState,
  IconButton,
  ListProgress,
  Notice,
  RowGroup,
  Screen,
  SPACE,
  Text,
} from "@/shared/ui";
import { useShoppingList } from "../model/use-shopping-list";
import { CheckNote } from "./CheckNote";
import { HaveHeading } from "./HaveHeading";
import { LineGroup } from "./LineGroup";
import { LineSheet } from "./LineSheet";
import { OptionsSheet } from "./OptionsSheet";
import { QuickAdd } from "./QuickAdd";
import { ReadOnlyNotice } from "./ReadOnlyNotice";
import { ShareSheet } from "./ShareSheet";

const openPlan = () => router.dismissTo("/plan");

export function ShoppingScreen() {
  const { t } = useTranslation("list");
  const { kitchen, list, weekStart, showsDinners, hasPlan, offDietCount } = useShoppingList();
  const readOnly = !useAccess().hasAccess;
  const [sheet, setSheet] = useState<"options" | "share">();
  const [openKey, setOpenKey] = useState<string>();
  const [isHaveOpen, setHaveOpen] = useState(false);
  const lines = linesOf(list);
  useScreenAwake(lines.some(({ ticked }) => !ticked));
  const openLine = [...lines, ...list.have].find(line => line.key === openKey);
  const manner = { showsDinners, readOnly, onOpen: setOpenKey };
  const sections = list.aisles.flatMap(section => [
    <AisleHeading key={`${section.aisle} heading`} {...section} />,
    <LineGroup key={section.aisle} lines={section.lines} {...manner} />,
  ]);
  if (list.have.length > 0) {
    sections.push(
      <HaveHeading
        key="have heading"
        count={list.have.length}
        isOpen={isHaveOpen}
        onPress={() => setHaveOpen(!isHaveOpen)}
      />,
      <View key="have" style={styles.have}>
        {isHaveOpen && !readOnly && (
          <Text variant="small" color="muted">
            {t("have.hint")}
          </Text>
        )}
        {isHaveOpen && <LineGroup lines={list.have} {...manner} />}
      </View>,
    );
  }
  const closeSheet = () => setSheet(undefined);

  return (
    <Screen
      bare
      title={t("title")}
      action={<IconButton icon="options-outline" label={t("options.title")} onPress={() => setSheet("options")} />}
      footer={readOnly ? <ReadOnlyNotice /> : <QuickAdd kitchen={kitchen} />}
    >
      {lines.length > 0 && <ListProgress lines={lines} onShare={() => setSheet("share")} />}
      <ScrollView
        contentContainerStyle={styles.content}
        keyboardShouldPersistTaps="handled"
        stickyHeaderIndices={range(1, sections.length, 2)}
      >
        <View style={lines.length === 0 && styles.roomy}>
          {offDietCount > 0 && !readOnly && (
            <View style={styles.apart}>
              <Notice tone="warning" title={t("offDiet", { count: offDietCount })}>
                <Button compact variant="outline" label={t("openPlan")} onPress={openPlan} />
              </Notice>
            </View>
          )}
          {list.checks.length > 0 && (
            <View style={styles.apart}>
              <CheckNote lines={list.checks} readOnly={readOnly} />
            </View>
          )}
          {lines.length === 0 && (
            <EmptyState
              icon="cart-outline"
              title={t("empty.title")}
              detail={
                readOnly
                  ? undefined
                  : t(`empty.${!hasPlan ? "noPlan" : list.checks.length > 0 ? "toCheck" : "planned"}`)
              }
            >
              {!hasPlan && <Button label={t("empty.plan")} onPress={openPlan} />}
            </EmptyState>
          )}
        </View>
        {sections}
        {!readOnly && (
          <View style={styles.apart}>
            <RowGroup>
              <KitchenRow />
            </RowGroup>
          </View>
        )}
      </ScrollView>
      {sheet === "options" && <OptionsSheet list={list} readOnly={readOnly} onClose={closeSheet} />}
      {sheet === "share" && (
        <ShareSheet list={list} weekStart={weekStart} kitchen={kitchen} readOnly={readOnly} onClose={closeSheet} />
      )}
      {openLine && <LineSheet line={openLine} readOnly={readOnly} onClose={() => setOpenKey(undefined)} />}
    </Screen>
  );
}

const styles = StyleSheet.create({
  content: { flexGrow: 1, paddingHorizontal: SPACE.lg, paddingBottom: SPACE.xl },
  have: { gap: SPACE.sm },
  roomy: { flexGrow: 1 },
  apart: { marginTop: SPACE.md },
});
