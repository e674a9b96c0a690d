// Lets the page start with no network, and opens the notification that the user taps.
// It holds the app's own files and nothing else: the API, photos and tiles go straight to the server.
import { addRoute, precache, PrecacheFallbackPlugin } from 'workbox-precaching';
import { registerRoute } from 'workbox-routing';
import { NetworkOnly } from 'workbox-strategies';

declare const self: ServiceWorkerGlobalScope;

const PAGE_TIME_LIMIT_SECONDS = 4;

precache(self.__WB_MANIFEST);

// The page comes from the server whenever it answers, so a new release shows on the next load.
registerRoute(
  ({ request }) => request.destination === 'document',
  new NetworkOnly({
    networkTimeoutSeconds: PAGE_TIME_LIMIT_SECONDS,
    plugins: [
      {
        // A proxy answers for a server that is down.
        fetchDidSucceed: ({ response }) =>
          response.status < 500
            ? Promise.resolve(response)
            : Promise.reject(new Error(response.statusText)),
      },
      new PrecacheFallbackPlugin({ fallbackURL: 'index.html' }),
    ],
  }),
);
// The first route that matches wins, so this one gets only the files that the page names.
addRoute();

interface RoutingEvent extends ExtendableEvent {
  addRoutes?: (rule: object) => Promise<void>;
}

// Where the browser allows it, calls and photos do not even wake this worker.
self.addEventListener('install', (event: RoutingEvent) => {
  const condition = { not: { urlPattern: '/app/*' } };
  event.addRoutes?.({ condition, source: 'network' }).catch(console.warn);
});

void self.skipWaiting();
self.addEventListener('activate', event =>
  event.waitUntil(self.clients.claim()),
);

/** An open tab is told where to go, so that it keeps what was typed in it. */
async function openAlert(data: { href: string }): Promise<void> {
  const windows = await self.clients.matchAll({ type: 'window' });
  // The map's frame counts as a window too.
  const tab = windows.find(({ frameType }) => frameType !== 'nested');
  tab?.postMessage(data);
  await (tab ? tab.focus() : self.clients.openWindow(data.href));
}

self.addEventListener('notificationclick', event => {
  event.notification.close();
  event.waitUntil(openAlert(event.notification.data as { href: string }));
});
