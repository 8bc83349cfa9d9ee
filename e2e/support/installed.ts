import type {Page} from '@playwright/test';
import {apiOf} from './api';
import {test as base} from './scanning';
import {startServer, type TestServer} from './server';

/** Resolves once the service worker has stored the app and answers for this page. */
export const appIsKept = (page: Page) => page.waitForFunction(() => navigator.serviceWorker.controller?.state === 'activated');

export const storedPaths = (page: Page) =>
  page.evaluate(async () => {
    const stores = await Promise.all((await caches.keys()).map(name => caches.open(name)));
    return (await Promise.all(stores.map(store => store.keys()))).flat().map(({url}) => new URL(url).pathname);
  });

/** The service worker runs, and each test has a server of its own, which it may stop. */
export const test = base.extend<{ownServer: TestServer; serverEnv: Record<string, string>}>({
  serviceWorkers: 'allow',
  serverEnv: [{}, {option: true}],
  ownServer: async ({serverEnv}, use) => {
    const server = await startServer('stand-in', serverEnv);
    await use(server);
    await server.stop();
  },
  baseURL: ({ownServer}, use) => use(ownServer.url),
  api: ({ownServer}, use) => use(apiOf(ownServer)),
});
