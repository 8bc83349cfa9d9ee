import {and, eq, gt, inArray} from 'drizzle-orm';
import {auditLog} from '../../database/schema';
import type {Caller} from '../../http/caller';
import type {LockedHolder} from '../../platform/lockedHolder';
import {before, MINUTE} from '../../time/durations';
import {recordAboutHolder} from './record';

/** What a reviewer sees of one holder within this time is one entry. */
const ONE_VISIT_MS = 30 * MINUTE;

/** Records the opening of a case or, with no `caseId`, the view of a picture. The pictures of an opened case add no entry. */
export const recordView = async (tx: LockedHolder, reviewer: Caller, caseId?: number): Promise<void> => {
  const subject = caseId?.toString();
  const recorded = and(
    eq(auditLog.holderId, tx.holder.id),
    eq(auditLog.actorId, reviewer.id),
    gt(auditLog.at, before(tx.clock.now(), ONE_VISIT_MS)),
    inArray(auditLog.action, ['case_opened', 'picture_viewed']),
    subject ? eq(auditLog.subject, subject) : undefined,
  );
  if (await tx.db.$count(auditLog, recorded)) return;
  await recordAboutHolder(tx, reviewer, subject ? 'case_opened' : 'picture_viewed', undefined, subject);
};
