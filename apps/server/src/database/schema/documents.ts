import {DOCUMENT_KINDS, PORTRAIT_STATES, PROMPTS} from '@badge/contract';
import {sql} from 'drizzle-orm';
import {bigint, boolean, index, integer, pgTable, text, uniqueIndex, uuid} from 'drizzle-orm/pg-core';
import {ownerId} from './accounts';
import {bytes, instant, randomId} from './columns';

export const documents = pgTable(
  'documents',
  {
    id: randomId(),
    userId: ownerId(),
    kind: text({enum: DOCUMENT_KINDS}).notNull(),
    /** The order of upload. A diploma page takes the place of the one that it replaces. */
    position: bigint({mode: 'number'}).notNull().generatedByDefaultAsIdentity(),
    storageKey: uuid().notNull(),
    sizeBytes: integer().notNull(),
    uploadId: text(),
    /** The prompt that an accepted selfie frame shows. */
    prompt: text({enum: PROMPTS}),
    portraitState: text({enum: PORTRAIT_STATES}),
    /** A portrait that was cut from the selfie is erased with it when consent is withdrawn. */
    fromSelfie: boolean().notNull().default(false),
    /** A portrait's small copy, sealed. It is kept here so that a scan reads no file. */
    thumbnail: bytes(),
    uploadedAt: instant().notNull(),
    purgeAfter: instant(),
  },
  table => [
    uniqueIndex().on(table.userId, table.uploadId),
    index()
      .on(table.purgeAfter)
      .where(sql`purge_after is not null`),
    index()
      .on(table.position)
      .where(sql`portrait_state = 'waiting'`),
  ],
);

/** A column for rows that are erased with a document. */
// eslint-disable-next-line @typescript-eslint/explicit-function-return-type -- Drizzle's column types can only be inferred.
export const documentId = () =>
  uuid()
    .notNull()
    .references(() => documents.id, {onDelete: 'cascade'});

/** Files that no document owns: one being written, or one whose document is gone. A crash at any point leaves no file unaccounted for. */
export const looseFiles = pgTable('loose_files', {
  storageKey: uuid().primaryKey(),
  sweepAfter: instant().notNull(),
  /** When the store last refused to remove the file. */
  failedAt: instant(),
});
