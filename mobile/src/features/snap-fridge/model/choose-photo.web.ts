import type { Shot } from "./shot";

/** Not expo-image-picker, which refuses a file whose type the system does not know, as with HEIC on Windows. */
export function choosePhoto(from: "library" | "camera"): Promise<Shot | undefined> {
  const input = Object.assign(document.createElement("input"), { type: "file", hidden: true });
  input.accept = from === "camera" ? "image/*" : "image/*,.heic,.heif";
  if (from === "camera") input.setAttribute("capture", "environment");
  // Safari reports no choice from an input outside the page.
  document.body.append(input);
  return new Promise(resolve => {
    input.onchange = input.oncancel = () => {
      const file = input.files?.[0];
      input.remove();
      resolve(file && { uri: URL.createObjectURL(file) });
    };
    input.click();
  });
}

export const interruptedChoice = async (): Promise<Shot | undefined> => undefined;
