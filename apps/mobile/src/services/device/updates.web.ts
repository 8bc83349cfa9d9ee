import {currentRegistration, onWorkerNews} from './serviceWorker';

/** If the new version has not answered by then, the badge opens with the old one. */
const ANSWER_WITHIN_MS = 3000;

/** Chromium puts off the change of version if the old worker gets a request meanwhile, so the start's own requests must end first. */
const QUIET_MS = 500;

const whenRequestsEnd = (): Promise<void> =>
  new Promise(resolve => {
    let timer = setTimeout(resolve, QUIET_MS);
    new PerformanceObserver(() => {
      clearTimeout(timer);
      timer = setTimeout(resolve, QUIET_MS);
    }).observe({type: 'resource'});
  });

/** At a start, before anything is on screen: reloads into a version that was fetched earlier. It then never resolves. */
export const takeWaitingUpdate = async (): Promise<void> => {
  const waiting = (await currentRegistration())?.waiting;
  if (!waiting) return;
  await whenRequestsEnd();
  const tookOver = await new Promise<boolean>(resolve => {
    waiting.addEventListener('statechange', () => resolve(true));
    onWorkerNews('other_pages_open', () => resolve(false));
    setTimeout(() => resolve(false), ANSWER_WITHIN_MS);
    waiting.postMessage('take_over');
  });
  if (!tookOver) return;
  location.reload();
  await new Promise(() => undefined);
};

/** Stores the app for offline use. An installed app can stay open for weeks, so each return to it also looks for a new version. */
export const keepAppOnDevice = (): void => {
  // A browser refuses both calls when it is offline, or does not trust the certificate. The app works without them.
  navigator.serviceWorker?.register('/service-worker.js').catch(() => undefined);
  document.addEventListener('visibilitychange', () => {
    if (!document.hidden) void currentRegistration().then(registration => registration?.update().catch(() => undefined));
  });
};
