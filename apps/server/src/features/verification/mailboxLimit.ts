import {and, eq, isNull, sql} from 'drizzle-orm';
import {cases, users} from '../../database/schema';
import {Refusal} from '../../errors/refusal';
import type {LockedHolder} from '../../platform/lockedHolder';

export const OPEN_CASES_PER_MAILBOX = 5;

/** `name+1@…` and `name+2@…` reach one mailbox. Without a limit, its owner could fill the reviewers' queue. */
export const requireRoomForMailbox = async ({db, holder}: LockedHolder): Promise<void> => {
  const [, name, domain] = /^([^+]*)\+.*(@[^@]*)$/.exec(holder.email) ?? [];
  if (domain === undefined) return;
  await db.execute(sql`select pg_advisory_xact_lock(hashtextextended(${`mailbox ${name}${domain}`}, 0))`);
  const sameMailbox = sql`starts_with(${users.email}, ${`${name}+`}) and right(${users.email}, length(${domain})) = ${domain}`;
  const open = await db
    .select({id: cases.id})
    .from(cases)
    .innerJoin(users, eq(users.id, cases.userId))
    .where(and(isNull(cases.decidedAt), sameMailbox));
  if (open.length < OPEN_CASES_PER_MAILBOX) return;
  throw new Refusal(409, 'too_many_cases', `${OPEN_CASES_PER_MAILBOX} accounts of this mailbox already await a decision.`);
};
