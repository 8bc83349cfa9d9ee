import type {AuditAction} from '@badge/contract';
import {and, eq, gt, isNull, sql, type SQL} from 'drizzle-orm';
import {auditLog} from '../../database/schema';
import type {Actor} from '../../platform/actor';
import type {LockedHolder} from '../../platform/lockedHolder';
import type {Writer} from '../../ports/services';

export interface AuditRecord {
  institutionId: string;
  action: AuditAction;
  /** The holder whom the action concerns, if there is one. */
  holderId?: string;
  reason?: string;
  /** The id of the case or portrait that was acted on. */
  subject?: string;
}

export const recordAudit = async ({db, clock}: Writer, actor: Actor, record: AuditRecord): Promise<void> =>
  void (await db.insert(auditLog).values({...record, actorKind: actor.id === undefined ? actor.kind : 'user', actorId: actor.id, at: clock.now()}));

/** Records an action on the holder who is locked. */
export const recordAboutHolder = (tx: LockedHolder, actor: Actor, action: AuditAction, reason?: string, subject?: string): Promise<void> =>
  recordAudit(tx, actor, {institutionId: tx.holder.institutionId, holderId: tx.holder.id, action, reason, subject});

/** Records an action of the server on many holders. `holders` is a query for each one's id and reason. */
export const recordForEach = async (
  {db, clock}: Writer,
  {institutionId, action}: Pick<AuditRecord, 'institutionId' | 'action'>,
  holders: SQL,
): Promise<void> =>
  void (await db.execute(sql`
    insert into audit_log (institution_id, actor_kind, action, at, holder_id, reason)
    select ${institutionId}, 'server', ${action}, ${clock.now().toISOString()}, id, reason from (${holders}) as holders (id, reason)`));

/** Whether this user has already done this. */
export const isRecorded = async (
  {db}: Writer,
  user: {id: string},
  {action, subject, reason}: {action: AuditAction; subject: string; reason?: string},
): Promise<boolean> => {
  const same = and(eq(auditLog.subject, subject), eq(auditLog.actorId, user.id), eq(auditLog.action, action));
  return (await db.$count(auditLog, and(same, reason === undefined ? undefined : eq(auditLog.reason, reason)))) > 0;
};

/** Whether this user has done exactly this since that instant. */
export const isRecordedSince = async (
  {db}: Writer,
  user: {id: string},
  record: AuditRecord & {subject: string; reason: string},
  since: Date,
): Promise<boolean> => {
  const {institutionId, action, subject, reason, holderId} = record;
  const same = and(
    eq(auditLog.institutionId, institutionId),
    gt(auditLog.at, since),
    eq(auditLog.actorId, user.id),
    eq(auditLog.action, action),
    eq(auditLog.subject, subject),
    eq(auditLog.reason, reason),
    holderId ? eq(auditLog.holderId, holderId) : isNull(auditLog.holderId),
  );
  return (await db.$count(auditLog, same)) > 0;
};
