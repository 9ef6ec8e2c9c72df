import { clientsClaim } from "workbox-core";
import { matchPrecache, precacheAndRoute, type PrecacheEntry } from "workbox-precaching";
import { NavigationRoute, registerRoute } from "workbox-routing";
import { NetworkOnly } from "workbox-strategies";

/** Filled in by build-service-worker.mjs. */
declare const APP_FILES: PrecacheEntry[];
declare function skipWaiting(): Promise<void>;

/** A shop's signal is more often too weak to answer than absent. */
const PAGE_TIMEOUT_SECONDS = 3;

/** A proxy's "the server is down" is no better than no signal. */
async function refuseServerFaults({ response }: { response: Response }): Promise<Response> {
  if (response.status >= 500) throw new Error(`The server answered ${response.status}.`);
  return response;
}

// A page always comes from the server while it answers, so no kept file can hide a new version.
registerRoute(
  new NavigationRoute(
    new NetworkOnly({
      networkTimeoutSeconds: PAGE_TIMEOUT_SECONDS,
      plugins: [{ fetchDidSucceed: refuseServerFaults, handlerDidError: () => matchPrecache("/index.html") }],
    }),
    { denylist: [/^\/(?:scan|recipes|health)\/?(?:\?|$)/] },
  ),
);

// Nothing else is ever stored. A version takes over only once all of its files are in, and the old ones then go.
precacheAndRoute(APP_FILES);
void skipWaiting();
clientsClaim();
