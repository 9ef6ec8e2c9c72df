import { useState } from "react";
import { useSession } from "./session";
import { useKeepPhotos } from "./use-keep-photos";
import { useSeenPhotos } from "./use-seen-photos";

/** For a scan's result: its photos, if they are still in memory. One that joins later comes to the front. */
export function useScanPhotos(scanId: string) {
  useKeepPhotos(useSession(session => session.scanId === scanId));
  const photos = useSeenPhotos(scanId);
  const [front, setFront] = useState({ among: photos, id: photos[0]?.id });
  if (front.among !== photos) {
    const joined = photos.find(({ id }) => !front.among.some(earlier => earlier.id === id));
    setFront({ among: photos, id: joined?.id ?? front.id });
  }
  return {
    photos,
    shown: photos.find(({ id }) => id === front.id) ?? photos[0],
    show: (id: number) => setFront({ among: photos, id }),
  };
}
