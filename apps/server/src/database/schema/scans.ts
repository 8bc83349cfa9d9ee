/** The tables that a scan writes to have no foreign keys: each would lock and rewrite its parent row on every scan. */
import {BLOCKED_STANDINGS, DENIALS, SCAN_RESULTS, VERDICT_KINDS} from '@badge/contract';
import {sql} from 'drizzle-orm';
import {bigint, boolean, index, integer, pgTable, primaryKey, text, uniqueIndex, uuid} from 'drizzle-orm/pg-core';
import {ownerId, users} from './accounts';
import {instant, randomId} from './columns';
import {institutions} from './institutions';

/** A place with its rule of entry. */
export const zones = pgTable(
  'zones',
  {
    institutionId: uuid()
      .notNull()
      .references(() => institutions.id),
    /** The name in lower case, by which gates and posts refer to the zone. */
    key: text().notNull(),
    name: text().notNull(),
    /** The roles, units and groups that may enter. An empty list admits everyone. */
    allow: text().array().notNull().default([]),
    perDay: integer(),
  },
  table => [primaryKey({columns: [table.institutionId, table.key]})],
);

export const gates = pgTable(
  'gates',
  {
    id: randomId(),
    institutionId: uuid()
      .notNull()
      .references(() => institutions.id),
    name: text().notNull(),
    /** The zone's key, or empty for the whole institution. */
    zone: text().notNull().default(''),
    keyHash: text().notNull().unique(),
    createdAt: instant().notNull(),
    revokedAt: instant(),
  },
  table => [
    uniqueIndex()
      .on(table.institutionId, table.name)
      .where(sql`revoked_at is null`),
  ],
);

export const scanEvents = pgTable(
  'scan_events',
  {
    id: bigint({mode: 'number'}).primaryKey().generatedAlwaysAsIdentity(),
    scannedAt: instant().notNull(),
    /** One of these two is set. */
    operatorId: uuid(),
    gateId: uuid(),
    /** Set only when the signature was right, so that nobody can write scans into another's history. */
    badgeId: text(),
    result: text({enum: SCAN_RESULTS}).notNull(),
    detail: text({enum: BLOCKED_STANDINGS}),
    admitted: boolean().notNull(),
    /** Null for a scan from before the entry history began. */
    institutionId: uuid(),
    /** The name of the gate's zone, or of the guard's post. */
    zone: text(),
    denied: text({enum: DENIALS}),
    /** The guard looked the holder up, and scanned no code. */
    manual: boolean().notNull().default(false),
    /** These two are kept for a guard's scan only. */
    scanId: uuid(),
    shown: text({enum: VERDICT_KINDS}),
  },
  table => [
    index()
      .on(table.operatorId, table.scannedAt, table.id)
      .where(sql`operator_id is not null`),
    index()
      .on(table.badgeId, table.scannedAt)
      .where(sql`badge_id is not null`),
  ],
);

/** The first answer to each `scanId`, for a retry. Kept for a day, apart from the events, so that its index stays small. */
export const scanReceipts = pgTable('scan_receipts', {
  scanId: uuid().primaryKey(),
  scannedAt: instant().notNull(),
  /** A hash of the scanner and the badge code. Other scanned text is never stored, even hashed. */
  fingerprint: text().notNull(),
  admitted: boolean().notNull(),
  outcome: text().notNull(),
});

/** A holder whom a guard has found, and may now admit. */
export const lookups = pgTable(
  'lookups',
  {id: randomId(), userId: ownerId(), operatorId: uuid().notNull(), zone: text(), createdAt: instant().notNull()},
  table => [index().on(table.userId)],
);

/** A guard saw another face than the portrait's. */
export const scanReports = pgTable(
  'scan_reports',
  {
    id: randomId(),
    eventId: bigint({mode: 'number'}).notNull().unique(),
    userId: ownerId(),
    operatorId: uuid()
      .notNull()
      .references(() => users.id, {onDelete: 'cascade'}),
    place: text(),
    scannedAt: instant().notNull(),
    closedAt: instant(),
  },
  table => [index().on(table.userId)],
);
