import {HOLDER_ROLES, type HolderRole} from '@badge/contract';
import {sql, type SQL} from 'drizzle-orm';
import {boolean, date, foreignKey, index, jsonb, pgTable, primaryKey, text, uuid} from 'drizzle-orm/pg-core';
import {bytes, randomId} from './columns';

export const institutions = pgTable('institutions', {
  id: randomId(),
  code: text().notNull().unique(),
  name: text().notNull(),
  active: boolean().notNull().default(true),
  /** Membership: anyone, those on the roster, or those with an address in their role's domains. */
  open: boolean().notNull().default(false),
  usesRoster: boolean().notNull().default(false),
  studentDomains: text().array().notNull().default([]),
  staffDomains: text().array().notNull().default([]),
  yearEnd: date().notNull(),
  /** The privacy notice's details. */
  controller: text(),
  contact: text(),
  cndpReference: text(),
  /** The badge's look: a colour as `#RRGGBB`, and a small JPEG as a data URI. */
  color: text(),
  logo: text(),
});

/** What the registrar says of a person in one unit and role. */
export interface Listing {
  role: HolderRole;
  validUntil: string;
  number: string | null;
  surname: string | null;
  givenNames: string | null;
  idHash: string | null;
  unit: string | null;
  groups: string[];
}

export const rosterEntries = pgTable(
  'roster_entries',
  {
    institutionId: uuid()
      .notNull()
      .references(() => institutions.id),
    email: text().notNull(),
    role: text({enum: HOLDER_ROLES}).notNull(),
    validUntil: date().notNull(),
    /** The year end that was set after this line was imported. The holder's badge has this date until the next import. */
    renewedUntil: date(),
    /** The student or staff number. Two lines can share one. */
    number: text(),
    surname: text(),
    givenNames: text(),
    idHash: text(),
    unit: text(),
    groups: text().array().notNull().default([]),
    /** Set for someone who is listed in several units or roles. The other columns then hold these listings merged. */
    listings: jsonb().$type<Listing[]>(),
  },
  table => [
    primaryKey({columns: [table.institutionId, table.email]}),
    index('roster_entries_number_index').on(table.institutionId, sql`upper(number)`),
    index().on(table.idHash),
    index().on(table.institutionId, table.unit),
  ],
);

/** A condition on roster lines. Case does not matter, and the index above serves it. */
export const hasRosterNumber = (institutionId: string, number: string): SQL =>
  sql`(${rosterEntries.institutionId} = ${institutionId} and upper(${rosterEntries.number}) = upper(${number}))`;

/** The registrar's enrolment photo of a listed person. It is small, and is kept here so that it is erased with its line. */
export const rosterPhotos = pgTable(
  'roster_photos',
  {
    institutionId: uuid().notNull(),
    email: text().notNull(),
    /** Encrypted. Null once it is erased, which sends a later application to a reviewer. */
    sealed: bytes(),
  },
  table => [
    primaryKey({columns: [table.institutionId, table.email]}),
    foreignKey({
      name: 'roster_photos_line_fk',
      columns: [table.institutionId, table.email],
      foreignColumns: [rosterEntries.institutionId, rosterEntries.email],
    }).onDelete('cascade'),
  ],
);
