// Keeps the web build's files, so that the app opens with no network. The build fills in BUILD.
/* global BUILD */
import { placeAt } from "../src/navigation/addresses";

const { version, paths } = BUILD;

/** A tab that is open may still load the files of its own release, so they go only when the app starts with none. */
const dropOlderReleases = async () => {
    if ((await self.clients.matchAll({ includeUncontrolled: true })).length === 0) {
        // In order of age. One after this release's belongs to a worker that is being installed.
        const names = await caches.keys();
        await Promise.all(names.slice(0, Math.max(names.indexOf(version), 0)).map((name) => caches.delete(name)));
    }
};

const answer = (event, path, cacheName) =>
    event.respondWith(caches.match(path, { cacheName, ignoreVary: true }).then((kept) => kept ?? fetch(event.request)));

self.addEventListener("install", (event) => {
    event.waitUntil(caches.open(version).then((cache) => cache.addAll(paths)));
    self.skipWaiting();
});

self.addEventListener("activate", (event) => event.waitUntil(self.clients.claim()));

self.addEventListener("fetch", (event) => {
    const { origin, pathname } = new URL(event.request.url);
    if (origin !== location.origin) {
        return;
    }
    if (event.request.mode === "navigate" && placeAt(pathname) !== undefined) {
        answer(event, "/", version);
        event.waitUntil(dropOlderReleases());
    } else if (pathname.startsWith("/assets/")) {
        // Their names hold a hash, so any release's copy is the right one.
        answer(event, pathname);
    } else if (paths.includes(pathname)) {
        answer(event, pathname, version);
    }
});

self.addEventListener("notificationclick", (event) => {
    event.notification.close();
    event.waitUntil(
        self.clients.matchAll({ type: "window" }).then(([tab]) => tab?.focus() ?? self.clients.openWindow("/"))
    );
});
