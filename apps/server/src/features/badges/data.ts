import {eq} from 'drizzle-orm';
import {onlyRow} from '../../database/database';
import {badges} from '../../database/schema';
import {nothingToErase, type FeatureData} from '../../platform/featureData';

export const badgesData: FeatureData = {
  tables: [badges],
  async exportHolder({db}, holder) {
    const {id, status, issuedAt, validUntil, suspendedAt, revokedAt, suspendReason} = badges;
    return {
      badge: onlyRow(
        await db.select({id, status, issuedAt, validUntil, suspendedAt, revokedAt, suspendReason}).from(badges).where(eq(badges.userId, holder.id)),
      ),
    };
  },
  eraseHolder: nothingToErase,
};
