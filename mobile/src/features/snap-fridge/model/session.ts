import { mergeReplies, PHOTOS_PER_SCAN, type ScanReply } from "@fridge/core";
import uniqueId from "lodash/uniqueId";
import { create } from "zustand";
import { getKitchen } from "@/entities/kitchen";
import { getHousehold } from "@/entities/member";
import { findScan, forgetPhotoImages, rescan, saveScan, withHabits, type Photo } from "@/entities/scan";
import { haptics } from "@/shared/lib/haptics";
import { requestScan, type ScanFailure } from "../api/request-scan";
import { deletePhotoCopies } from "./photo-copies";
import { base64Of } from "./shot";

export type Setback = ScanFailure | { cause: "noFridge" | "noFood" | "unsaved" };

/** With neither a reply nor a setback, it is being scanned or waits its turn. */
export interface TakenPhoto extends Photo {
  id: number;
  /** It takes the place of the poorest photo, but only once it has been scanned. */
  isRetake: boolean;
  reply?: ScanReply | undefined;
  setback?: Setback | undefined;
}

interface Session {
  photos: readonly TakenPhoto[];
  /** Once the scan is saved. Each later reply changes that scan. */
  scanId: string | undefined;
}

/** The photos of one scan, from the camera until the user leaves its result. They are in memory and nowhere else. */
export const useSession = create<Session>(() => ({ photos: [], scanId: undefined }));

export const isWaiting = ({ reply, setback }: TakenPhoto): boolean => !reply && !setback;
/** Sending it again would only get the same answer. */
export const isUseless = ({ setback }: TakenPhoto): boolean =>
  setback?.cause === "noFridge" || setback?.cause === "noFood";
export const hasRoom = (photos: readonly TakenPhoto[]): boolean =>
  photos.filter(photo => !isUseless(photo)).length < PHOTOS_PER_SCAN;

export function mergedReply(photos: readonly TakenPhoto[]): ScanReply | undefined {
  const replies = photos.flatMap(({ reply }) => reply ?? []);
  return mergeReplies(replies, getHousehold());
}

let sending: { id: number; request: AbortController } | undefined;

const current = () => useSession.getState().photos;
const changed = (id: number, change: Partial<TakenPhoto>) =>
  current().map(photo => (photo.id === id ? { ...photo, ...change } : photo));

function setPhotos(photos: readonly TakenPhoto[]): void {
  if (sending && !photos.some(({ id }) => id === sending?.id)) {
    sending.request.abort();
    sending = undefined;
  }
  useSession.setState({ photos });
  void sendNext();
}

function setBack({ id }: TakenPhoto, setback: Setback): void {
  haptics.fail();
  setPhotos(changed(id, { setback }));
}

function accept(photo: TakenPhoto, heard: ScanReply): void {
  if (!heard.isFridge) return setBack(photo, { cause: "noFridge" });
  const { scanId } = useSession.getState();
  const reply = withHabits(heard, getKitchen(), scanId);
  if (photo.isRetake && reply.items.length === 0) return setBack(photo, { cause: "noFood" });

  const caution = photo.isRetake && mergedReply(current())?.caution;
  const replaced = current().find(other => caution && other.reply?.caution === caution);
  const photos = changed(photo.id, { reply }).filter(({ id }) => id !== replaced?.id);
  const scan = scanId === undefined ? undefined : findScan(scanId);
  const merged = scan && mergedReply(photos);
  if (merged && !saveScan(rescan(scan, merged, getHousehold(), getKitchen())))
    return setBack(photo, { cause: "unsaved" });
  if (merged) haptics.succeed();
  setPhotos(photos);
}

/** One at a time: the backend scans a client's photos in turn, and a photo waiting there would use up its 30 seconds. */
async function sendNext(): Promise<void> {
  const photo = current().find(isWaiting);
  if (sending || !photo) return;
  const turn = (sending = { id: photo.id, request: new AbortController() });
  const answer = await requestScan(base64Of(photo), getHousehold(), turn.request);
  if (sending !== turn) return;
  sending = undefined;
  if ("failure" in answer) setBack(photo, answer.failure);
  else accept(photo, answer.reply);
}

export function addPhoto(photo: Photo, isRetake = false): void {
  const isSuperseded = (other: TakenPhoto) => isRetake && other.isRetake && !other.reply;
  const kept = current().filter(other => !isUseless(other) && !isSuperseded(other));
  setPhotos([...kept, { ...photo, id: Number(uniqueId()), isRetake }]);
}

export const retryPhoto = (id: number): void => setPhotos(changed(id, { setback: undefined }));
export const dropPhoto = (id: number): void => setPhotos(current().filter(photo => photo.id !== id));

/** Ends the session. With a scan's id, the next photo replaces that scan. */
export function forgetPhotos(scanId?: string): void {
  if (current().length > 0) forgetPhotoImages();
  setPhotos([]);
  useSession.setState({ scanId });
}

export function discardPhotos(): void {
  forgetPhotos();
  deletePhotoCopies();
}
