import {eq} from 'drizzle-orm';
import {consents} from '../../database/schema';
import {nothingToErase, type FeatureData} from '../../platform/featureData';

export const consentsData: FeatureData = {
  tables: [consents],
  async exportHolder({db}, holder) {
    const {noticeVersion, language, givenAt, withdrawnAt, userId} = consents;
    return {consents: await db.select({noticeVersion, language, givenAt, withdrawnAt}).from(consents).where(eq(userId, holder.id)).orderBy(givenAt)};
  },
  eraseHolder: nothingToErase,
};
