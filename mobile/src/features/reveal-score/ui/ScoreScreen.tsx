import type { ScanItem } from "@fridge/core";
import { router } from "expo-router";
import { useState } from "react";
import { useTranslation } from "react-i18next";
import { Platform, View, type ViewStyle } from "react-native";
import { useAccess } from "@/entities/member";
import { FoodChecklist, useIsCorrectable, useLatestScan, useScan, type Scan } from "@/entities/scan";
import { formatDayAndTime } from "@/shared/lib/dates";
import { leaveScreen } from "@/shared/lib/navigation";
import { Button, NotFoundScreen, Row, RowGroup, Screen, Scroller, SPACE, themed, Text } from "@/shared/ui";
import type { Album } from "../model/album";
import { useResult, type Standing } from "../model/use-result";
import { useShareCard } from "../model/use-share-card";
import { useSteadyScroll } from "../model/use-steady-scroll";
import { CardPreview } from "./CardPreview";
import { PhotoHero } from "./PhotoHero";
import { Provisional } from "./Provisional";
import { ScoreActions } from "./ScoreActions";
import { ScoreSummary } from "./ScoreSummary";
import { SeenFoods } from "./SeenFoods";
import { ShareCard } from "./share-card/ShareCard";
import { Takes } from "./Takes";

/** A browser would hold the summary still when the joke gets shorter, and so move the chips. */
const UNANCHORED = Platform.select({ web: { overflowAnchor: "none" } as ViewStyle });

export interface ScoreScreenProps {
  id: string;
  /** Straight from the scan. */
  fresh: boolean;
  /** Opened as today's, which History never does. */
  edit: boolean;
  album: Album;
}

export function ScoreScreen({ id, fresh, edit, album }: ScoreScreenProps) {
  const scan = useScan(id);
  const isLatest = useLatestScan()?.id === id;
  const isCurrent = isLatest && (fresh || edit);
  const { hasAccess } = useAccess();
  const isOpen = useIsCorrectable(scan) && hasAccess && isCurrent;
  if (!scan) return <NotFoundScreen />;
  const standing = { isLatest, isCurrent, isOpen, isFresh: fresh && isOpen, canAct: isCurrent && hasAccess };
  return <ScoreResult key={id} stored={scan} album={album} {...standing} />;
}

interface ScoreResultProps extends Standing {
  stored: Scan;
  album: Album;
  isLatest: boolean;
  isFresh: boolean;
  /** On the shopping list and the kitchen. */
  canAct: boolean;
}

function ScoreResult({ stored, album, isLatest, isCurrent, isOpen, isFresh, canAct }: ScoreResultProps) {
  const { t } = useTranslation(["score", "common"]);
  const styles = useStyleSheet();
  const { scan, punchlines, setItems, retell, choose } = useResult(stored, { isCurrent, isOpen });
  const sharing = useShareCard(scan);
  const { scroller, room, isScoreHidden, holding, releasing, onSummaryLayout, onScroll } = useSteadyScroll();
  const title = isFresh ? t("title") : formatDayAndTime(scan.createdAt);
  const { drawing } = sharing;
  const [picked, setPicked] = useState<ScanItem>();
  const hero = isOpen && album.shown && (
    <PhotoHero
      scan={scan}
      album={album}
      photo={album.shown}
      reveals={isFresh}
      picked={picked}
      onPick={setPicked}
      onChange={releasing(setItems)}
    />
  );
  const confirm = releasing(() => setItems(scan.items));
  const caution = <Provisional scan={scan} retake={album.retake} onConfirm={isOpen ? confirm : undefined} />;

  return (
    <View style={styles.page}>
      {drawing && (
        <ShareCard key={drawing.serial} scan={drawing.scan} size={drawing.size} onReady={sharing.onCardReady} />
      )}
      <Screen
        bare
        title={isScoreHidden ? t("common:ratings.overall", { score: scan.overall }) : title}
        exit={isFresh ? "none" : "back"}
        action={<Button compact variant="quiet" label={t("common:done")} onPress={leaveScreen} style={styles.done} />}
        footer={<ScoreActions sharing={sharing} canCook={isLatest} />}
      >
        <Scroller ref={scroller} onScroll={onScroll} scrollEventThrottle={16} style={UNANCHORED}>
          <View style={[styles.top, room !== undefined && { height: room }]}>
            <View onLayout={onSummaryLayout} style={room !== undefined && styles.unbounded}>
              <ScoreSummary
                scan={scan}
                hero={hero}
                news={album.news}
                caution={caution}
                reveals={isFresh}
                canShop={canAct}
              >
                <Takes
                  punchlines={punchlines}
                  shown={scan.punchline}
                  onChoose={releasing(choose)}
                  onRetell={isOpen ? releasing(retell) : undefined}
                />
              </ScoreSummary>
            </View>
          </View>
          <View style={styles.rest}>
            {isOpen ? (
              <FoodChecklist scan={scan} photos={album.photos} picked={picked} onChange={holding(setItems)} />
            ) : (
              <SeenFoods scan={scan} leadsToKitchen={canAct} />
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
      {sharing.isPreviewing && <CardPreview scan={scan} sharing={sharing} />}
    </View>
  );
}

const useStyleSheet = themed(palette => ({
  page: { flex: 1, overflow: "hidden" },
  done: { paddingHorizontal: SPACE.sm },
  top: {
    backgroundColor: palette.card,
    borderBottomWidth: 1,
    borderColor: palette.divider,
    boxSizing: "content-box",
    overflow: "hidden",
  },
  unbounded: { position: "absolute", left: 0, right: 0 },
  rest: { padding: SPACE.lg, paddingBottom: SPACE.xl, gap: SPACE.xl },
}));
