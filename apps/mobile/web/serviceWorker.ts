/** Keeps the app's own files, so that it opens with no network. Every other request, and so every API call, goes straight to the server. */
import {type PrecacheEntry, precacheAndRoute} from 'workbox-precaching';
import type {WorkerNews} from '../src/types/serviceWorker';

declare const self: ServiceWorkerGlobalScope;
/** The build fills this in. */
declare const APP_FILES: PrecacheEntry[];

precacheAndRoute(APP_FILES, {ignoreURLParametersMatching: [/./], cleanURLs: false});

const openPages = (): Promise<readonly WindowClient[]> => self.clients.matchAll({type: 'window', includeUncontrolled: true});
const tell = (page: Client, news: WorkerNews): void => page.postMessage(news);

// The page of the first visit then has its files too, if the server is upgraded while it is open.
self.addEventListener('activate', event => event.waitUntil(self.clients.claim()));

/** Taking over deletes the old version's files. So a new version does it only when the page that asks, which is starting, is the only one open. */
const takeOverIfAlone = async (page: Client): Promise<void> => ((await openPages()).length > 1 ? tell(page, 'other_pages_open') : self.skipWaiting());

self.addEventListener('message', event => event.waitUntil(takeOverIfAlone(event.source as Client)));

const openAtReminder = async (): Promise<unknown> => {
  const [page] = await openPages();
  if (!page) return self.clients.openWindow('/');
  tell(page, 'reminder_tapped');
  return page.focus();
};

self.addEventListener('notificationclick', event => {
  event.notification.close();
  event.waitUntil(openAtReminder());
});
