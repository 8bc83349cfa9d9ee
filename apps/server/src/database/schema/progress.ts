import {CARD_REFUSALS} from '@badge/contract';
import {bigint, index, jsonb, pgTable, text} from 'drizzle-orm/pg-core';
import type {CardReading} from '../../ports/cardReader';
import {ownerId} from './accounts';
import {instant} from './columns';
import {documentId} from './documents';

/** When a holder last chose to begin a verification. The row is out of date once there is a newer case. */
export const verificationStarts = pgTable('verification_starts', {
  userId: ownerId().primaryKey(),
  afterCaseId: bigint({mode: 'number'}),
  startedAt: instant().notNull(),
});

/** Why a holder's last card was refused. It goes with its photos. */
export const cardRefusals = pgTable(
  'card_refusals',
  {
    userId: ownerId().primaryKey(),
    frontId: documentId(),
    backId: documentId(),
    cause: text({enum: CARD_REFUSALS}).notNull(),
    /** Kept only for an expired card. */
    card: jsonb().$type<CardReading>(),
  },
  table => [index().on(table.frontId), index().on(table.backId)],
);
