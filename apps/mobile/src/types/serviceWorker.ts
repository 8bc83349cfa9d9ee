/** The messages that the service worker sends to a page. */
export type WorkerNews = 'other_pages_open' | 'reminder_tapped';
