import { useScan } from "@/entities/scan";
import { ScoreScreen, type ScoreScreenProps } from "@/features/reveal-score";
import { PhotoNews, PhotoTray, RetakeButton, useScanPhotos } from "@/features/snap-fridge";

/** A scan's score, with its photos for as long as they are in memory. */
export function ResultScreen(opened: Omit<ScoreScreenProps, "album">) {
  const { id } = opened;
  const { photos, shown, show } = useScanPhotos(id);
  const caution = useScan(id)?.caution;
  const album = {
    photos,
    shown,
    tray: <PhotoTray shownId={shown?.id} onShow={show} />,
    news: <PhotoNews scanId={id} />,
    retake: <RetakeButton variant="outline" caution={caution} scanId={id} />,
  };
  return <ScoreScreen {...opened} album={album} />;
}
