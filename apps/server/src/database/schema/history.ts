/** Totals that jobs keep, so that no page reads every scan or every holder. They name nobody. */
import type {UnitEnrolment} from '@badge/contract';
import {bigint, integer, jsonb, pgTable, primaryKey, text, uuid} from 'drizzle-orm/pg-core';
import {instant} from './columns';

/** The scans of one zone in one hour. Their first and last ids stand in for an index on time, which would slow every scan. */
export const entryTotals = pgTable(
  'entry_totals',
  {
    institutionId: uuid().notNull(),
    hour: instant().notNull(),
    /** Empty for scans outside any zone. */
    zone: text().notNull(),
    admitted: integer().notNull(),
    firstId: bigint({mode: 'number'}).notNull(),
    lastId: bigint({mode: 'number'}).notNull(),
  },
  table => [primaryKey({columns: [table.institutionId, table.hour, table.zone]})],
);

export const gateActivity = pgTable('gate_activity', {gateId: uuid().primaryKey(), lastScanAt: instant().notNull()});

export const enrolmentTotals = pgTable('enrolment_totals', {
  institutionId: uuid().primaryKey(),
  units: jsonb().$type<UnitEnrolment[]>().notNull(),
  countedAt: instant().notNull(),
});
