import { useMemo } from "react";
import { useShallow } from "zustand/react/shallow";
import type { SeenPhoto } from "@/entities/scan";
import { useSession, type TakenPhoto } from "./session";

/** The scanned photos of this scan, or with no id, of the one not yet saved. */
export function useSeenPhotos(scanId: string | undefined): SeenPhoto[] {
  const scanned = useSession(
    useShallow(session => (session.scanId === scanId ? session.photos.filter(({ reply }) => reply) : [])),
  );
  return useMemo(() => scanned.flatMap(asSeen), [scanned]);
}

const asSeen = ({ id, uri, width, height, reply }: TakenPhoto) =>
  reply ? { id, uri, width, height, items: reply.items, maybe: reply.maybe } : [];
