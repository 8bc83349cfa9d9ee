import {and, count, eq, lt, not, sql, type SQL} from 'drizzle-orm';
import {onlyRow} from '../../database/database';
import {badges, cases, users} from '../../database/schema';
import {Refusal} from '../../errors/refusal';
import type {Caller} from '../../http/caller';
import {isHolderOf} from '../../platform/lockedHolder';
import {inTransaction} from '../../platform/transaction';
import type {Writer} from '../../ports/services';
import {campusDate} from '../../time/campus';
import type {LineCount} from '../admin';
import {recordAudit} from '../audit';
import {mayRenewByCode} from '../badges';
import {institutionOf, lockInstitution} from '../institutions';
import {eraseAccount, lockAccount} from './erasure';

const EXAMPLES = 5;
const ERASED_AT_ONCE = 50;

/** An account that was made since that day, waits for a decision, or can still be renewed by a code, is in use whatever its badge's date. */
const lapsedBefore = ({clock}: Writer, {institutionId}: Caller, day: string): SQL | undefined => {
  const today = campusDate(clock.now());
  if (day > today) throw new Refusal(422, 'day_to_come', 'That day is still to come, so those badges still work.');
  const hasOpenCase = sql`exists (select from ${cases} where ${cases.userId} = ${users.id} and ${cases.decidedAt} is null)`;
  const mayStillRenew = sql`exists (select from institutions where institutions.id = users.institution_id and ${mayRenewByCode(today)})`;
  const isIdle = and(sql`${users.createdAt} < ${day}::date`, not(hasOpenCase), not(mayStillRenew));
  return and(isHolderOf(institutionId), lt(badges.validUntil, day), isIdle);
};

const isTheirBadge = eq(badges.userId, users.id);

const countAccounts = async ({db}: Writer, which: SQL | undefined): Promise<number> =>
  onlyRow(await db.select({count: count()}).from(users).innerJoin(badges, isTheirBadge).where(which)).count;

const firstAccounts = ({db}: Writer, which: SQL | undefined, limit: number): Promise<{id: string; email: string}[]> =>
  db.select({id: users.id, email: users.email}).from(users).innerJoin(badges, isTheirBadge).where(which).orderBy(users.email).limit(limit);

export const previewLapsedAccounts = async (services: Writer, admin: Caller, before: string): Promise<LineCount> => {
  const lapsed = lapsedBefore(services, admin, before);
  return {count: await countAccounts(services, lapsed), examples: (await firstAccounts(services, lapsed, EXAMPLES)).map(({email}) => email)};
};

/** Erases one batch, and returns how many accounts are left. `expected` is the count that the administrator has seen. */
export const eraseLapsedAccounts = (services: Writer, admin: Caller, {before, expected}: {before: string; expected: number}): Promise<number> =>
  inTransaction(services, async tx => {
    await lockInstitution(tx, admin, (await institutionOf(tx, admin)).code);
    const lapsed = lapsedBefore(tx, admin, before);
    const total = await countAccounts(tx, lapsed);
    if (total > expected) throw new Refusal(409, 'out_of_date', 'More badges have lapsed since the preview. Look at it again.');
    const batch = await firstAccounts(tx, lapsed, ERASED_AT_ONCE);
    let erased = 0;
    for (const {id} of batch) {
      const locked = await lockAccount(tx, id);
      // The holder may have renewed the badge before the lock was taken.
      if ((await countAccounts(locked, and(lapsed, eq(users.id, id)))) === 0) continue;
      await eraseAccount(locked);
      erased++;
    }
    if (erased > 0) await recordAudit(tx, admin, {institutionId: admin.institutionId, action: 'accounts_erased', reason: `${before}: ${erased}`});
    return total - batch.length;
  });
