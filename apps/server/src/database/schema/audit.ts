import {AUDIT_ACTIONS} from '@badge/contract';
import {sql} from 'drizzle-orm';
import {bigint, index, pgTable, text, uuid} from 'drizzle-orm/pg-core';
import {users} from './accounts';
import {instant} from './columns';

export const auditLog = pgTable(
  'audit_log',
  {
    id: bigint({mode: 'number'}).primaryKey().generatedAlwaysAsIdentity(),
    institutionId: uuid().notNull(),
    /** A `user` has an id. The command line and the server have none. */
    actorKind: text({enum: ['user', 'command', 'server']})
      .notNull()
      .default('user'),
    actorId: uuid().references(() => users.id, {onDelete: 'set null'}),
    holderId: uuid().references(() => users.id, {onDelete: 'set null'}),
    action: text({enum: AUDIT_ACTIONS}).notNull(),
    reason: text(),
    /** The id of the case or portrait that was acted on. */
    subject: text(),
    at: instant().notNull(),
  },
  table => [
    index().on(table.institutionId, table.id),
    index().on(table.institutionId, table.action, table.id),
    index().on(table.institutionId, table.at, table.id),
    index().on(table.holderId),
    index()
      .on(table.actorId)
      .where(sql`actor_id is not null`),
    index()
      .on(table.subject)
      .where(sql`subject is not null`),
  ],
);
