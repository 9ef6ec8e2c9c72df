import { CameraView } from "expo-camera";
import { StatusBar } from "expo-status-bar";
import { useEffect, useRef, useState } from "react";
import { useTranslation } from "react-i18next";
import { ActivityIndicator, StyleSheet, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { haptics } from "@/shared/lib/haptics";
import { leaveScreen } from "@/shared/lib/navigation";
import { IconButton, RADIUS, SIZE, SPACE, Touchable, themed, usePalette, Text } from "@/shared/ui";
import { cameraDevice } from "../model/camera-device";
import type { PhotoSource } from "../model/use-photo-source";
import { FrameCorners } from "./FrameCorners";
import { SeveralPhotos } from "./SeveralPhotos";

interface ViewfinderProps {
  /** False for the moment that the answer takes, when a tap could land on a screen about to go. */
  isAllowed: boolean;
  source: PhotoSource;
  onBroken: () => void;
}

export function Viewfinder({ isAllowed, source, onBroken }: ViewfinderProps) {
  const { t } = useTranslation(["camera", "common"]);
  const styles = useStyleSheet();
  const { onAccent } = usePalette();
  const { top, bottom } = useSafeAreaInsets();
  const camera = useRef<CameraView>(null);
  const [isReady, setIsReady] = useState(false);
  const [hasFlashOn, setHasFlashOn] = useState(source.startsWithFlash);
  const [isPrepared, setIsPrepared] = useState(false);
  useEffect(() => cameraDevice.preparePreview(() => setIsPrepared(true)), []);

  function shoot() {
    if (!camera.current || source.isBusy) return;
    haptics.commit();
    source.scan(camera.current.takePictureAsync({ imageType: "jpg", quality: 0.95 }));
  }

  return (
    <View role="main" aria-label={t("title")} style={styles.page}>
      <StatusBar style="light" />
      {isAllowed && (
        <CameraView
          ref={camera}
          facing="back"
          flash={hasFlashOn ? "on" : "off"}
          onCameraReady={() => setIsReady(true)}
          onMountError={onBroken}
          style={styles.preview}
        />
      )}
      <View
        style={[
          StyleSheet.absoluteFill,
          styles.controls,
          { paddingTop: top + SPACE.md, paddingBottom: bottom + SPACE.xl },
        ]}
      >
        <View style={styles.top}>
          <IconButton
            icon="close"
            color="onNight"
            label={t("common:close")}
            onPress={leaveScreen}
            style={styles.glass}
          />
          {cameraDevice.hasFlash && (
            <IconButton
              icon={hasFlashOn ? "flash" : "flash-off-outline"}
              color="onNight"
              label={t(hasFlashOn ? "flashOff" : "flashOn")}
              onPress={() => setHasFlashOn(!hasFlashOn)}
              style={styles.glass}
            />
          )}
        </View>
        <View style={styles.frame}>
          <FrameCorners />
          <Text variant="smallStrong" color="onNight" centered style={[styles.glass, styles.hint]}>
            {t(!isAllowed ? "asking.waiting" : source.isFurther ? "more.framing" : "framing")}
          </Text>
        </View>
        {isAllowed && <SeveralPhotos source={source} />}
        <View style={styles.bottom}>
          <View style={styles.side} />
          <Touchable
            aria-label={t("shutter")}
            aria-busy={source.isBusy}
            disabled={!isReady || !isPrepared}
            onPress={shoot}
            style={styles.shutter}
          >
            <View style={[styles.disc, source.isBusy && styles.busyDisc]}>
              {source.isBusy && <ActivityIndicator color={onAccent} aria-hidden />}
            </View>
          </Touchable>
          <View style={styles.side}>
            {isAllowed && (
              <IconButton
                icon="images-outline"
                color="onNight"
                label={t("pick")}
                onPress={source.pick}
                style={[styles.glass, styles.pick]}
              />
            )}
          </View>
        </View>
      </View>
    </View>
  );
}

const useStyleSheet = themed(palette => ({
  page: { flex: 1, backgroundColor: palette.night },
  preview: { flex: 1 },
  controls: { paddingHorizontal: SPACE.lg, gap: SPACE.lg },
  top: { flexDirection: "row", justifyContent: "space-between" },
  glass: { backgroundColor: palette.nightGlass },
  frame: { flex: 1, padding: SPACE.lg, alignItems: "center", justifyContent: "flex-end" },
  hint: { paddingHorizontal: SPACE.lg, paddingVertical: SPACE.sm, borderRadius: RADIUS.sheet, overflow: "hidden" },
  bottom: { flexDirection: "row", alignItems: "center" },
  side: { flex: 1, alignItems: "center" },
  pick: { width: SIZE.row, height: SIZE.row },
  shutter: {
    width: 80,
    height: 80,
    padding: 6,
    borderRadius: RADIUS.round,
    borderWidth: 4,
    borderColor: palette.onNight,
    backgroundColor: palette.nightGlass,
  },
  disc: { flex: 1, borderRadius: RADIUS.round, backgroundColor: palette.onNight, justifyContent: "center" },
  busyDisc: { backgroundColor: palette.accent },
}));
