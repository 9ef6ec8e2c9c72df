import { Directory, File, Paths } from "expo-file-system";
import { shareAsync } from "expo-sharing";
import { CARD_FILE } from "./card";

const cardFolder = () => new Directory(Paths.cache, "share-cards");

export function discardShareCards(): void {
  const folder = cardFolder();
  if (folder.exists) folder.delete();
}

/** Opens the share sheet with a base64 PNG. Only a browser, where there may be no sheet, gives a way to save it instead. */
export async function sendCard(png: string): Promise<((png: string) => void) | undefined> {
  const file = new File(cardFolder(), CARD_FILE);
  file.create({ intermediates: true, overwrite: true });
  file.write(png, { encoding: "base64" });
  // The file stays until the screen is left. An Android app may read it after the sheet has closed, and iOS also
  // answers when the user backs out of one app to choose another.
  await shareAsync(file.uri, { mimeType: "image/png", UTI: "public.png" });
  return undefined;
}
