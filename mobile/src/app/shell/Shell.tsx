import { Nunito_600SemiBold } from "@expo-google-fonts/nunito/600SemiBold";
import { Nunito_800ExtraBold } from "@expo-google-fonts/nunito/800ExtraBold";
import Ionicons from "@expo/vector-icons/Ionicons";
import { QueryClientProvider } from "@tanstack/react-query";
import { useFonts } from "expo-font";
import { hide, preventAutoHideAsync } from "expo-splash-screen";
import { StatusBar } from "expo-status-bar";
import { setBackgroundColorAsync } from "expo-system-ui";
import { useEffect } from "react";
import { GestureHandlerRootView } from "react-native-gesture-handler";
import { queryClient } from "@/shared/api";
import { OverlayHost, usePalette } from "@/shared/ui";
import { Screens } from "./Screens";
import { StartUp } from "./StartUp";

// The router would drop the splash screen before the fonts are in, and leave a blank one.
void preventAutoHideAsync();

export function Shell() {
  const { page } = usePalette();
  const [areFontsLoaded, fontFault] = useFonts({ Nunito_600SemiBold, Nunito_800ExtraBold, ...Ionicons.font });
  const isReady = areFontsLoaded || fontFault !== null;
  useEffect(() => {
    if (isReady) hide();
  }, [isReady]);
  useEffect(() => void setBackgroundColorAsync(page), [page]);

  return (
    <>
      <StartUp />
      {isReady && (
        <GestureHandlerRootView style={{ flex: 1, backgroundColor: page }}>
          <QueryClientProvider client={queryClient}>
            <Screens />
            <OverlayHost />
            <StatusBar style="auto" />
          </QueryClientProvider>
        </GestureHandlerRootView>
      )}
    </>
  );
}
