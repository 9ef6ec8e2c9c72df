import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { useIsOffline } from "@/shared/lib/connectivity";
import { Button, Notice, SPACE } from "@/shared/ui";
import {
  dropPhoto,
  isUseless,
  isWaiting,
  retryPhoto,
  useSession,
  type Setback,
  type TakenPhoto,
} from "../model/session";
import { useSetbackWords } from "./use-setback-words";

function LeftOut({ photo, number, setback }: { photo: TakenPhoto; number: number; setback: Setback }) {
  const { t } = useTranslation(["camera", "common"]);
  const isOffline = useIsOffline();
  const reason = useSetbackWords(setback);
  const canRetry = !isUseless(photo);
  return (
    <Notice
      tone="warning"
      title={t(photo.isRetake ? "more.notReplaced" : "more.notAdded", { number })}
      detail={isOffline && canRetry ? t("failed.offline") : reason}
    >
      <View style={styles.actions}>
        {canRetry && (
          <Button
            compact
            variant="outline"
            icon="refresh"
            label={t("common:retry")}
            disabled={isOffline}
            onPress={() => retryPhoto(photo.id)}
          />
        )}
        <Button compact variant="quiet" label={t("more.leaveOut")} onPress={() => dropPhoto(photo.id)} />
      </View>
    </Notice>
  );
}

/** What became of the photos that are not yet part of this scan. */
export function PhotoNews({ scanId }: { scanId: string }) {
  const { t } = useTranslation("camera");
  const session = useSession();
  if (session.scanId !== scanId) return null;
  return session.photos.map((photo, place) =>
    photo.setback ? (
      <LeftOut key={photo.id} photo={photo} number={place + 1} setback={photo.setback} />
    ) : (
      photo.isRetake && isWaiting(photo) && <Notice key={photo.id} icon="scan-outline" title={t("more.retaking")} />
    ),
  );
}

const styles = StyleSheet.create({ actions: { flexDirection: "row", flexWrap: "wrap", gap: SPACE.sm } });
