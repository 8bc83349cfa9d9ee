import {sql} from 'drizzle-orm';
import {boolean, date, index, integer, pgTable, text, uuid} from 'drizzle-orm/pg-core';
import {ownerId} from './accounts';
import {instant} from './columns';
import {documents} from './documents';

/** Every holder has one, from registration on. */
export const badges = pgTable(
  'badges',
  {
    id: text().primaryKey(),
    userId: ownerId().unique(),
    verified: boolean().notNull().default(false),
    portraitId: uuid().references(() => documents.id, {onDelete: 'set null'}),
    suspendedAt: instant(),
    revokedAt: instant(),
    /** It was revoked only because its holder was approved on another account, which is no sanction. */
    replaced: boolean().notNull().default(false),
    suspendReason: text(),
    /** Derived, so that no new portrait or verification can lift a suspension. */
    status: text({enum: ['inactive', 'active', 'suspended', 'revoked']})
      .notNull()
      .generatedAlwaysAs(
        sql`case when revoked_at is not null then 'revoked' when suspended_at is not null then 'suspended' when verified and portrait_id is not null then 'active' else 'inactive' end`,
      ),
    issuedAt: instant(),
    validUntil: date().notNull(),
    /** An administrator ended it when its holder left the roster. Only a roster or a reviewer renews it. */
    ended: boolean().notNull().default(false),
    /** The day of the last reminder to renew it. */
    remindedOn: date(),
    keyVersion: integer().notNull().default(1),
  },
  table => [index().on(table.portraitId)],
);
