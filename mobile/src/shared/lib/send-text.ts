import { Share } from "react-native";

/** "unable" leaves the user to copy the text by hand. */
export type Sent = "shared" | "cancelled" | "copied" | "unable";

export const sendText = (message: string): Promise<Sent> =>
  Share.share({ message }).then(
    ({ action }) => (action === Share.dismissedAction ? "cancelled" : "shared"),
    () => "unable",
  );
