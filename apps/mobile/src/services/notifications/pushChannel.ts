import {type HolderNotification, notificationApi} from '@badge/contract';
import {QueryObserver} from '@tanstack/react-query';
import {call} from '../api/client';
import {queryClient} from '../api/queryClient';

type MessageHandler = (message: HolderNotification) => void;

/** How the server's notifications reach the app. Each method returns how to stop. */
export interface PushChannel {
  /** Starts delivery for the signed-in holder. */
  register(): () => void;
  onMessage(handler: MessageHandler): () => void;
}

const POLL_EVERY_MS = 15_000;

const handlers = new Set<MessageHandler>();

/** Delivers the unread notifications since the one last seen, oldest first, and returns the id of the newest. */
const deliverSince = async (seenId: string | undefined, signal: AbortSignal): Promise<string | undefined> => {
  // Most polls find nothing, so they ask for a single item.
  const [newest] = (await call(notificationApi.list, {query: {limit: 1}, signal})).items;
  if (newest?.id === seenId) return seenId;
  const {items} = await call(notificationApi.list, {query: {}, signal});
  const seenAt = items.findIndex(({id}) => id === seenId);
  const news = items.slice(0, seenAt < 0 ? undefined : seenAt).filter(({read}) => !read);
  for (const message of news.reverse()) handlers.forEach(handler => handler(message));
  return items[0]?.id;
};

/** Polls, with no vendor. React Query pauses it offline and in the background, and asks at once on return. */
export const pushChannel: PushChannel = {
  register() {
    let seenId: string | undefined;
    const poller = new QueryObserver(queryClient, {
      queryKey: ['push'],
      queryFn: async ({signal}) => {
        seenId = await deliverSince(seenId, signal);
        return null;
      },
      refetchInterval: POLL_EVERY_MS,
      retry: false,
    });
    return poller.subscribe(() => undefined);
  },

  onMessage(handler) {
    handlers.add(handler);
    return () => void handlers.delete(handler);
  },
};
