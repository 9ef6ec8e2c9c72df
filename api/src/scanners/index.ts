import type { PayForCall } from "../paid-calls";
import type { Settings } from "../settings";
import { embeddedScanner } from "./embedded";
import { endpointScanner } from "./endpoint";
import type { Progress } from "./model-keeper";
import type { Scanner } from "./scanner";
import { standInScanner } from "./stand-in";

export { describeStage, type Progress } from "./model-keeper";
export type { Scanner } from "./scanner";

interface Hooks {
  onProgress?: ((progress: Progress) => void) | undefined;
  /** Hears, in words for the operator, each time the embedded model fails to open or stops. */
  onTrouble?: (news: string) => void;
  payForCall?: PayForCall;
}

/** The scanner that the settings choose. It returns at once; the embedded model arrives in the background. */
export function createScanner(settings: Settings, { onProgress, onTrouble, payForCall }: Hooks = {}): Scanner {
  if (settings.standIn) return standInScanner(settings.standIn);
  if (settings.endpoint) return endpointScanner(settings.endpoint, payForCall);

  return embeddedScanner(async (report, signal) => {
    // Loaded here so that the other scanners never pay for the model's runtime.
    const { openFoodSpotter } = await import("../vision");
    return openFoodSpotter({
      cacheDir: settings.modelCacheDir,
      hubUrl: settings.modelHubUrl,
      signal,
      onProgress(progress) {
        report(progress);
        onProgress?.(progress);
      },
    });
  }, onTrouble);
}
