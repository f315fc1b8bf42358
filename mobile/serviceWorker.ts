// Keeps one whole release of the web app on the device, so that it opens with no signal. The
// server's answers never pass through here: the app stores those itself.
import { createHandlerBoundToURL, precacheAndRoute, type PrecacheEntry } from 'workbox-precaching';
import { NavigationRoute, registerRoute } from 'workbox-routing';

/** Filled in by the build. */
declare const RELEASE_FILES: PrecacheEntry[];
declare const clients: { claim(): Promise<void> };
declare function skipWaiting(): Promise<void>;

precacheAndRoute(RELEASE_FILES);
registerRoute(new NavigationRoute(createHandlerBoundToURL('index.html')));
// A new release takes over once it is whole. It would otherwise wait until every tab is closed.
void skipWaiting();
addEventListener('activate', () => void clients.claim());

// Each call of the API would wake this worker, which can keep Chrome from replacing it for minutes.
addEventListener('install', (event: Event & { addRoutes?(rule: object): Promise<void> }) => {
  void event.addRoutes?.({ condition: { not: { urlPattern: '/app/*' } }, source: 'network' });
});
