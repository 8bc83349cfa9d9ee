import {eq, sql, type SQL} from 'drizzle-orm';
import {admissions, badges, gates, scanEvents, scanReceipts} from '../../database/schema';
import type {FeatureData} from '../../platform/featureData';
import type {Writer} from '../../ports/services';
import {DAY, HOUR} from '../../time/durations';

const badgeIdOf = ({db}: Writer, userId: string): SQL => sql`${db.select({id: badges.id}).from(badges).where(eq(badges.userId, userId))}`;

export const scansData: FeatureData = {
  tables: [scanEvents, admissions, scanReceipts],
  lifetimes: [
    [scanReceipts.scannedAt, DAY],
    [admissions.admittedAt, HOUR],
  ],

  async exportHolder(services, holder) {
    const {scannedAt, result, detail, admitted, gateId} = scanEvents;
    const scannedBy = sql<string>`case when ${gateId} is null then 'operator' else 'gate' end`;
    const scans = await services.db
      .select({scannedAt, result, detail, admitted, scannedBy, gate: gates.name})
      .from(scanEvents)
      .leftJoin(gates, eq(gates.id, gateId))
      .where(eq(scanEvents.badgeId, badgeIdOf(services, holder.id)))
      .orderBy(scannedAt, scanEvents.id);
    return {scans};
  },

  // The scan events stay, linked to nobody.
  async eraseHolder(tx) {
    const badgeId = badgeIdOf(tx, tx.holder.id);
    await tx.db.update(scanEvents).set({badgeId: null}).where(eq(scanEvents.badgeId, badgeId));
    await tx.db.delete(admissions).where(eq(admissions.badgeId, badgeId));
  },
};
