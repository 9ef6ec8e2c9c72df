import Constants from "expo-constants";
import { Platform } from "react-native";

export { SITE_ADDRESS } from "./site-address";

export const APP_VERSION = Constants.expoConfig?.version ?? "";

const BACKEND_PORT = 3000;
const developmentHost = Constants.expoConfig?.hostUri?.split(":")[0];

/** The configured address, else the computer that serves a development build, else the page's own origin. */
export const BACKEND_URL: string =
  process.env.EXPO_PUBLIC_API_URL || (developmentHost ? `http://${developmentHost}:${BACKEND_PORT}` : "");

/** A phone's release build has neither a computer nor an origin to fall back on. */
export const HAS_BACKEND = BACKEND_URL !== "" || Platform.OS === "web";
