import { isProvisional, itemKey, type ScanItem } from "@fridge/core";
import differenceBy from "lodash/differenceBy";
import { useMemo } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { ChecklistChip, MarkedPhoto, PhotoImage, ScoreRing, type Scan, type SeenPhoto } from "@/entities/scan";
import { IconButton, RADIUS, SPACE, Text, themed } from "@/shared/ui";
import type { Album } from "../model/album";
import { useCounted } from "../model/use-counted";
import { hasMarks, usePhotoSize } from "../model/use-photo-size";

interface PhotoHeroProps {
  scan: Scan;
  album: Album;
  photo: SeenPhoto;
  reveals: boolean;
  picked: ScanItem | undefined;
  onPick: (food: ScanItem | undefined) => void;
  onChange: (items: ScanItem[]) => void;
}

const RING = 80;
const RIM = 5;
const ROW = 60;
/** How far the score reaches up into the photo. */
const RISE = RING + 2 * RIM - ROW + SPACE.xs;
const TAG = { x: SPACE.sm, y: SPACE.sm, width: 96, height: 24 };

/** The photo with its foods marked, and the score on its edge. A picked food takes the tray's place. */
export function PhotoHero({ scan, album, photo, reveals, picked, onPick, onChange }: PhotoHeroProps) {
  const { t } = useTranslation("score");
  const styles = useStyleSheet();
  const shown = useCounted(scan.overall, reveals);
  const hasCaution = scan.caution !== undefined;
  const size = usePhotoSize(album.photos, hasCaution);
  const covered = useMemo(
    () => [{ x: SPACE.md, y: size.height - RISE, width: RING + 2 * RIM, height: RISE }, ...(hasCaution ? [TAG] : [])],
    [size.height, hasCaution],
  );
  const others = differenceBy(scan.items, picked ? [picked] : [], itemKey);
  const isCounted = others.length < scan.items.length;

  return (
    <View style={styles.hero}>
      <View role="group" aria-label={t("photo.label")}>
        {hasMarks(photo) ? (
          <MarkedPhoto key={photo.id} {...size} {...{ photo, covered, picked, onPick }} counted={scan.items} />
        ) : (
          <View testID="scan-photo">
            <PhotoImage photo={photo} style={size} />
          </View>
        )}
        {isProvisional(scan) && (
          <View style={styles.tag}>
            <Text variant="caption" color="warning" allowFontScaling={false} style={styles.tagWords}>
              {t("caution.provisional")}
            </Text>
          </View>
        )}
      </View>
      <View style={styles.row}>
        <View style={styles.score}>
          <ScoreRing score={scan.overall} shown={shown} size={RING} isProvisional={isProvisional(scan)} />
        </View>
        <View testID="photo-tray" style={styles.tray}>
          {picked ? (
            <>
              <View style={styles.chip}>
                <ChecklistChip
                  food={picked}
                  isCounted={isCounted}
                  isSuggestion={false}
                  onToggle={food => onChange(isCounted ? others : [...others, food])}
                />
              </View>
              <IconButton icon="checkmark" label={t("photo.showAll")} onPress={() => onPick(undefined)} />
            </>
          ) : (
            <View style={styles.chip}>{album.tray}</View>
          )}
        </View>
      </View>
    </View>
  );
}

const useStyleSheet = themed(palette => ({
  hero: { backgroundColor: palette.page, borderBottomWidth: 1, borderColor: palette.divider },
  row: { minHeight: ROW, paddingHorizontal: SPACE.md, flexDirection: "row", alignItems: "flex-start", gap: SPACE.sm },
  score: { marginTop: -RISE, padding: RIM, borderRadius: RADIUS.round, backgroundColor: palette.page },
  tray: { flex: 1, minHeight: ROW, flexDirection: "row", alignItems: "center", justifyContent: "flex-end" },
  chip: { flexShrink: 1 },
  tag: {
    position: "absolute",
    left: TAG.x,
    top: TAG.y,
    width: TAG.width,
    height: TAG.height,
    alignItems: "center",
    justifyContent: "center",
    borderRadius: RADIUS.round,
    backgroundColor: palette.warningTint,
  },
  tagWords: { fontWeight: "600" },
}));
