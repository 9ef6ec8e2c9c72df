import type { Sighting } from "@fridge/core";
import { look } from "./look";
import { startMatcher } from "./matcher";
import { type InstallOptions, installModel } from "./set-up/install";

export interface FoodSpotter {
  /** `photo` is an upright JPEG. */
  look(photo: Buffer, signal?: AbortSignal): Promise<Sighting>;
  stopped: Promise<void>;
  close(): Promise<void>;
}

/** Loads the vision model, first downloading it if `cacheDir` lacks it. `signal` cancels only this set-up. */
export async function openFoodSpotter(options: InstallOptions): Promise<FoodSpotter> {
  const matcher = await startMatcher(await installModel(options), options.signal);
  return { look: (photo, signal) => look(matcher, photo, signal), stopped: matcher.stopped, close: matcher.close };
}
