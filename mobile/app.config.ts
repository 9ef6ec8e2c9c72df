import type { ConfigContext } from "expo/config";

// A release build on Android may use plain HTTP only when it is built for such a backend.
const usesCleartextTraffic = process.env.EXPO_PUBLIC_API_URL?.startsWith("http://") ?? false;

const buildProperties = {
  android: { usesCleartextTraffic },
  // Built with Xcode 27, an app without scenes is stopped at launch.
  ios: { enableSceneSupport: true },
};

export default ({ config }: ConfigContext): ConfigContext["config"] => ({
  ...config,
  plugins: [...(config.plugins ?? []), ["expo-build-properties", buildProperties]],
});
