import {eq} from 'drizzle-orm';
import {notifications, outbox} from '../../database/schema';
import {nothingToErase, type FeatureData} from '../../platform/featureData';
import {DAY} from '../../time/durations';
import {describeNotification} from './describe';

export const notificationsData: FeatureData = {
  tables: [notifications, outbox],
  lifetimes: [[outbox.queuedAt, 30 * DAY]],
  async exportHolder({db}, {id, language}) {
    const held = await db.select().from(notifications).where(eq(notifications.userId, id)).orderBy(notifications.sequence);
    return {
      notifications: held.map(notification => describeNotification(language, notification)),
      unsentMail: await db.select({key: outbox.key, queuedAt: outbox.queuedAt}).from(outbox).where(eq(outbox.userId, id)).orderBy(outbox.id),
    };
  },
  eraseHolder: nothingToErase,
};
