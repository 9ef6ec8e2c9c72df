import { CARD_FILE } from "./card";

/** A browser's card is never a file of ours. */
export function discardShareCards(): void {}

function download(png: string): void {
  Object.assign(document.createElement("a"), { href: `data:image/png;base64,${png}`, download: CARD_FILE }).click();
}

export async function sendCard(png: string): Promise<((png: string) => void) | undefined> {
  const bytes = Uint8Array.from(atob(png), byte => byte.charCodeAt(0));
  try {
    await navigator.share({ files: [new File([bytes], CARD_FILE, { type: "image/png" })] });
    return undefined;
  } catch (error) {
    // Closing the sheet is an answer. Having none, or being refused it, is not.
    if (error instanceof Error && error.name === "AbortError") return undefined;
    return download;
  }
}
