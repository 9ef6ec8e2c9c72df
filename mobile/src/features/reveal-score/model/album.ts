import type { ReactNode } from "react";
import type { SeenPhoto } from "@/entities/scan";

/** A scan's photos while they are in memory, and the camera's controls for them. None of it reaches the card. */
export interface Album {
  photos: readonly SeenPhoto[];
  shown: SeenPhoto | undefined;
  /** Switches between the photos, and adds one. */
  tray: ReactNode;
  /** Of photos that failed or are still being scanned. */
  news: ReactNode;
  retake: ReactNode;
}
