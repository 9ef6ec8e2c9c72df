import { router } from "expo-router";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { useAccess } from "@/entities/member";
import { FoodChecklist, useIsCorrectable, useLatestScan, useScan, type Scan } from "@/entities/scan";
import { formatDayAndTime } from "@/shared/lib/dates";
import { leaveScreen } from "@/shared/lib/navigation";
import {
  Button,
  Chip,
  ChipWrap,
  NotFoundScreen,
  Notice,
  Row,
  RowGroup,
  Screen,
  Scroller,
  Section,
  SPACE,
  themed,
  Text,
} from "@/shared/ui";
import { useCorrections } from "../model/use-corrections";
import { useShareCard } from "../model/use-share-card";
import { useSteadyScroll } from "../model/use-steady-scroll";
import { SaveCardSheet } from "./SaveCardSheet";
import { Scoreboard } from "./Scoreboard";
import { ShareCard } from "./share-card/ShareCard";
import { Verdict } from "./Verdict";

interface ScoreScreenProps {
  id: string;
  /** Straight from the scan. */
  fresh: boolean;
  /** Opened to be corrected, which History never does. */
  edit: boolean;
}

export function ScoreScreen({ id, fresh, edit }: ScoreScreenProps) {
  const scan = useScan(id);
  const isLatest = useLatestScan()?.id === id;
  const { hasAccess } = useAccess();
  const isOpen = useIsCorrectable(scan) && hasAccess && (fresh || edit);
  if (!scan) return <NotFoundScreen />;
  return <ScoreResult key={id} scan={scan} isLatest={isLatest} isFresh={fresh && isOpen} isOpen={isOpen} />;
}

interface ScoreResultProps {
  scan: Scan;
  isLatest: boolean;
  isFresh: boolean;
  /** To corrections and other takes. */
  isOpen: boolean;
}

function ScoreResult({ scan, isLatest, isFresh, isOpen }: ScoreResultProps) {
  const { t } = useTranslation(["score", "common"]);
  const styles = useStyleSheet();
  const { setItems, retell } = useCorrections(scan);
  const share = useShareCard(scan);
  const { scroller, room, isScoreHidden, hold, release, onVerdictLayout, onScroll } = useSteadyScroll();
  const title = isFresh ? t("title") : formatDayAndTime(scan.createdAt);

  function anotherTake() {
    release();
    retell();
  }

  return (
    <View style={styles.page}>
      {share.cardScan && <ShareCard scan={share.cardScan} onReady={share.onCardReady} />}
      <Screen
        bare
        title={isScoreHidden ? t("common:ratings.overall", { score: scan.overall }) : title}
        exit={isFresh ? "none" : "back"}
        action={<Button compact variant="quiet" label={t("common:done")} onPress={leaveScreen} style={styles.done} />}
        footer={
          <View style={styles.actions}>
            <Button
              icon="share-outline"
              label={t("share.button")}
              busy={Boolean(share.cardScan)}
              onPress={share.start}
              style={styles.action}
            />
            {isLatest && (
              <Button
                variant="outline"
                label={t("cookTonight")}
                onPress={() => router.push("/tonight")}
                style={styles.action}
              />
            )}
          </View>
        }
      >
        <Scroller ref={scroller} onScroll={onScroll} scrollEventThrottle={16}>
          <View style={[styles.top, room !== undefined && { height: room }]}>
            <View onLayout={onVerdictLayout} style={room !== undefined && styles.unbounded}>
              <View style={styles.head}>
                {scan.scanner === "stand-in" && <Notice tone="warning" title={t("sample")} />}
                <Scoreboard scan={scan} reveals={isFresh} />
              </View>
              <Verdict scan={scan} reveals={isFresh} onRetell={isOpen ? anotherTake : undefined} />
            </View>
          </View>
          <View style={styles.rest}>
            {isOpen ? (
              <FoodChecklist
                scan={scan}
                onChange={items => {
                  hold();
                  return setItems(items);
                }}
              />
            ) : (
              scan.items.length > 0 && (
                <Section title={t("foods.seen")}>
                  <ChipWrap>
                    {scan.items.map(({ name }) => (
                      <Chip key={name} label={name} />
                    ))}
                  </ChipWrap>
                </Section>
              )
            )}
            <RowGroup>
              <Row
                icon="book-outline"
                title={t("common:sources")}
                caption={t("sourcesCaption")}
                onPress={() => router.push("/sources")}
              />
            </RowGroup>
            <Text variant="caption" color="muted" centered>
              {t("common:disclaimer")}
            </Text>
          </View>
        </Scroller>
      </Screen>
      {share.toSave && <SaveCardSheet scan={scan} {...share.toSave} onClose={share.closeSaving} />}
    </View>
  );
}

const useStyleSheet = themed(palette => ({
  page: { flex: 1, overflow: "hidden" },
  done: { paddingHorizontal: SPACE.sm },
  actions: { flexDirection: "row", gap: SPACE.sm },
  action: { flex: 1, paddingHorizontal: SPACE.sm },
  top: {
    backgroundColor: palette.card,
    borderBottomWidth: 1,
    borderColor: palette.divider,
    boxSizing: "content-box",
    overflow: "hidden",
  },
  unbounded: { position: "absolute", left: 0, right: 0 },
  head: {
    padding: SPACE.lg,
    gap: SPACE.md,
    backgroundColor: palette.page,
    borderBottomWidth: 1,
    borderColor: palette.divider,
  },
  rest: { padding: SPACE.lg, paddingBottom: SPACE.xl, gap: SPACE.xl },
}));
