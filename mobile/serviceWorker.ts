// Keeps one whole release of the web app on the device, so that it opens with no signal. The
// server's answers are never kept here: the app stores those itself.
//
// All workers share one cache, so a release is in use as soon as it is installed, whichever worker
// serves it. Chrome can keep an old worker for five minutes, even after `skipWaiting()`.

/** Filled in by the build. */
declare const RELEASE_PATHS: string[];

// The app's types describe a page, and lack a worker's.
interface WorkerEvent {
  request: Request;
  waitUntil(work: Promise<unknown>): void;
  respondWith(reply: Promise<Response>): void;
  addRoutes?(rule: object): Promise<void>;
}
declare const self: {
  clients: { claim(): Promise<void> };
  addEventListener(name: string, listener: (event: WorkerEvent) => void): void;
};

async function keepRelease(): Promise<void> {
  const cache = await caches.open('release');
  // This stores all of the files or none.
  await cache.addAll(RELEASE_PATHS);
  for (const kept of await cache.keys()) {
    if (!RELEASE_PATHS.includes(new URL(kept.url).pathname)) await cache.delete(kept);
  }
}

async function answer(request: Request): Promise<Response> {
  const wanted = request.mode === 'navigate' ? '/app/index.html' : request;
  return (await caches.match(wanted, { ignoreVary: true })) ?? fetch(request);
}

self.addEventListener('install', (event) => {
  event.waitUntil(keepRelease());
  // Calls of the API need not wait for this worker to wake.
  void event.addRoutes?.({ condition: { not: { urlPattern: '/app/*' } }, source: 'network' });
});

self.addEventListener('activate', (event) => event.waitUntil(self.clients.claim()));

self.addEventListener('fetch', (event) => {
  const { request } = event;
  // The base map is read in ranges, and never kept.
  if (request.headers.has('range')) return;
  if (new URL(request.url).pathname.startsWith('/app/')) event.respondWith(answer(request));
});

export {};
