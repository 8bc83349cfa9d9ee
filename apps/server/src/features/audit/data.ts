import {eq} from 'drizzle-orm';
import {auditLog} from '../../database/schema';
import type {FeatureData} from '../../platform/featureData';

export const auditData: FeatureData = {
  tables: [auditLog],
  exportHolder: async ({db}, {id}) => ({
    reviewerActions: await db
      .select({action: auditLog.action, reason: auditLog.reason, at: auditLog.at})
      .from(auditLog)
      .where(eq(auditLog.holderId, id))
      .orderBy(auditLog.id),
  }),
  // The entries stay, linked to nobody. A reason is free text, and can name the holder.
  eraseHolder: ({db, holder}) => db.update(auditLog).set({holderId: null, reason: null, subject: null}).where(eq(auditLog.holderId, holder.id)),
};
