import { router, useLocalSearchParams } from "expo-router";
import { openBrowserAsync } from "expo-web-browser";

/** A screen opened by a link has nothing behind it, so leaving it goes Home. */
export function leaveScreen(): void {
  if (router.canGoBack()) router.back();
  else router.replace("/");
}

/** Providers supply links, so anything but a web page is refused. */
export const isWebLink = (url: string | null): url is string => /^https?:\/\//i.test(url ?? "");

export function openWebLink(url: string): void {
  if (isWebLink(url)) void openBrowserAsync(url);
}

/** What follows the # in this screen's address. Browsers never send it to a server. */
export const useFragment = (): string => String(useLocalSearchParams()["#"] ?? "");
