// Lets the web app start with no network. It holds the app's own files, and nothing of a user's.
import { clientsClaim } from "workbox-core";
import { precacheAndRoute, type PrecacheEntry, PrecacheFallbackPlugin } from "workbox-precaching";
import { registerRoute } from "workbox-routing";
import { NetworkOnly } from "workbox-strategies";

// Both are filled in by scripts/support/buildServiceWorker.ts.
declare const FILES: PrecacheEntry[];
declare const API_PREFIXES: string[];
declare function skipWaiting(): Promise<void>;

type InstallEvent = Event & { addRoutes?: (rules: object) => Promise<void> };

const PATIENCE_SECONDS = 4;

/** The server's file whenever it answers, so that a new release shows at the next load. */
function freshOr(fallbackURL: string): NetworkOnly {
  return new NetworkOnly({
    networkTimeoutSeconds: PATIENCE_SECONDS,
    plugins: [
      {
        // A proxy answers in this way for a server that is down.
        async fetchDidSucceed({ response }) {
          if (response.status >= 500) throw new Error(response.statusText);
          return response;
        },
      },
      new PrecacheFallbackPlugin({ fallbackURL }),
    ],
  });
}

registerRoute(
  ({ request, url }) =>
    request.mode === "navigate" &&
    !API_PREFIXES.includes(url.pathname.split("/")[1]!) &&
    !url.pathname.includes("."),
  freshOr("/index.html"),
);
for (const { url, revision } of FILES) if (revision) registerRoute(url, freshOr(url));
// The rest have their content's hash in their names, and are never out of date.
precacheAndRoute(FILES);

addEventListener("install", (event: InstallEvent) => {
  // Where the browser can, API calls go past this worker, and do not wait for it to wake.
  void event.addRoutes?.({ condition: { requestDestination: "" }, source: "network" });
  void skipWaiting();
});
clientsClaim();
