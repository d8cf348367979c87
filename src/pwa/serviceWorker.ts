/// <reference lib="webworker" />
import { clientsClaim } from 'workbox-core';
import { precacheAndRoute, PrecacheFallbackPlugin } from 'workbox-precaching';
import { NavigationRoute, registerRoute } from 'workbox-routing';
import { NetworkOnly } from 'workbox-strategies';

declare const self: ServiceWorkerGlobalScope;

/** The static routing API, which not every browser has. TypeScript's library does not declare it. */
interface InstallEvent extends ExtendableEvent {
    addRoutes?: (rules: { condition: { urlPattern: string }; source: 'network' }) => Promise<void>;
}

/** Overloaded venue Wi-Fi often leaves a request unanswered instead of failing it. */
const NAVIGATION_TIMEOUT_SECONDS = 5;

// skipWaiting() is not called: a new release would delete precached chunks that open pages still need.
clientsClaim();

// An empty directoryIndex keeps `/` from being answered with the precached index.html.
precacheAndRoute(self.__WB_MANIFEST, { directoryIndex: '' });

// A guest page's HTML contains that guest's data, so it is never cached. The fallback is the build's empty shell.
// API and media URLs match no route, which leaves them to the browser.
const guestPageStrategy = new NetworkOnly({
    networkTimeoutSeconds: NAVIGATION_TIMEOUT_SECONDS,
    plugins: [new PrecacheFallbackPlugin({ fallbackURL: '/index.html' })],
});
registerRoute(new NavigationRoute(guestPageStrategy, { allowlist: [/^\/e\//] }));

// Otherwise each thumbnail's request waits for this worker to start and to decline it.
self.addEventListener('install', (event: InstallEvent) => {
    void event.addRoutes?.({ condition: { urlPattern: '/media/*' }, source: 'network' });
});

async function openPath(path: string): Promise<void> {
    const windows = await self.clients.matchAll({ type: 'window', includeUncontrolled: true });
    const openWindow = windows.find(({ url }) => new URL(url).pathname === path);
    await (openWindow?.focus() ?? self.clients.openWindow(path));
}

self.addEventListener('notificationclick', (event) => {
    event.notification.close();
    event.waitUntil(openPath(event.notification.data.path));
});
