import {eq, sql, type SQL} from 'drizzle-orm';
import {badges, gates, lookups, scanEvents, scanReceipts, scanReports} from '../../database/schema';
import type {FeatureData} from '../../platform/featureData';
import type {Writer} from '../../ports/services';
import {DAY, HOUR} from '../../time/durations';
import {SCAN_EVENT_LIFE_MS} from './purge';

const badgeIdOf = ({db}: Writer, userId: string): SQL => sql`${db.select({id: badges.id}).from(badges).where(eq(badges.userId, userId))}`;

export const scansData: FeatureData = {
  tables: [scanEvents, scanReceipts, lookups, scanReports],
  lifetimes: [
    [scanReceipts.scannedAt, DAY],
    [lookups.createdAt, HOUR],
    [scanReports.scannedAt, SCAN_EVENT_LIFE_MS],
  ],

  async exportHolder(services, holder) {
    const {scannedAt, result, detail, denied, admitted, zone, manual, gateId} = scanEvents;
    const scannedBy = sql<string>`case when ${gateId} is null then 'operator' else 'gate' end`;
    const scans = await services.db
      .select({scannedAt, result, detail, denied, admitted, zone, manual, scannedBy, gate: gates.name})
      .from(scanEvents)
      .leftJoin(gates, eq(gates.id, gateId))
      .where(eq(scanEvents.badgeId, badgeIdOf(services, holder.id)))
      .orderBy(scannedAt, scanEvents.id);
    const scanReportsOfHolder = await services.db
      .select({scannedAt: scanReports.scannedAt, place: scanReports.place, closedAt: scanReports.closedAt})
      .from(scanReports)
      .where(eq(scanReports.userId, holder.id))
      .orderBy(scanReports.scannedAt);
    return {scans, scanReports: scanReportsOfHolder};
  },

  // The scan events stay, linked to nobody.
  async eraseHolder(tx) {
    const badgeId = badgeIdOf(tx, tx.holder.id);
    // A scan of this badge takes the same lock, so it is either stored before this, or finds the badge gone.
    await tx.db.execute(sql`select pg_advisory_xact_lock(hashtextextended(${badgeId}, 0))`);
    await tx.db.update(scanEvents).set({badgeId: null}).where(eq(scanEvents.badgeId, badgeId));
  },
};
