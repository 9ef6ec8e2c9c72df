import type { Sent } from "./send-text";

/** Many desktop browsers have no share sheet, and a page served over plain HTTP gets no clipboard either. */
export async function sendText(text: string): Promise<Sent> {
  try {
    if (typeof navigator.share === "function") {
      await navigator.share({ text });
      return "shared";
    }
    await navigator.clipboard.writeText(text);
    return "copied";
  } catch (error) {
    return error instanceof DOMException && error.name === "AbortError" ? "cancelled" : "unable";
  }
}
