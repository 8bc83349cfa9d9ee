/** For the web twins only. A page has no `navigator.serviceWorker` on plain HTTP, and some private windows refuse to use it. */
import type {WorkerNews} from '../../types/serviceWorker';

export const currentRegistration = async (): Promise<ServiceWorkerRegistration | undefined> =>
  navigator.serviceWorker?.getRegistration().catch(() => undefined);

export const onWorkerNews = (news: WorkerNews, handler: () => void): void =>
  navigator.serviceWorker?.addEventListener('message', ({data}) => data === news && handler());
