import {bigint, index, pgTable, uuid} from 'drizzle-orm/pg-core';
import {users} from './accounts';
import {instant} from './columns';
import {cases} from './verification';

/** A case that a reviewer has open. Until `until`, it is offered to no colleague as their next case. */
export const caseClaims = pgTable(
  'case_claims',
  {
    caseId: bigint({mode: 'number'})
      .primaryKey()
      .references(() => cases.id, {onDelete: 'cascade'}),
    reviewerId: uuid()
      .notNull()
      .references(() => users.id, {onDelete: 'cascade'}),
    until: instant().notNull(),
  },
  table => [index().on(table.reviewerId)],
);
