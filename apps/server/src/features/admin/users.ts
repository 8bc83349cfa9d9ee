import {isHolderRole, STAFF_ROLES, type AuditAction, type Role} from '@badge/contract';
import {and, eq, inArray, isNull, sql} from 'drizzle-orm';
import {institutions, users} from '../../database/schema';
import {Refusal} from '../../errors/refusal';
import {mayActIn, type Actor} from '../../platform/actor';
import type {Account} from '../../platform/lockedHolder';
import {inTransaction, type Transaction} from '../../platform/transaction';
import type {Writer} from '../../ports/services';
import {findAccount, markDisabled} from '../accounts';
import {isRecorded, recordAudit} from '../audit';
import {createAccount, endAllSessions, resetSignIn} from '../auth';
import {findInstitution} from '../institutions';
import {queueMail} from '../notifications';
import {inScope} from './scope';

export const APPOINTED_ROLES = [...STAFF_ROLES, 'admin'] as const;
export type AppointedRole = (typeof APPOINTED_ROLES)[number];

export type ListedUser = Pick<Account, 'id' | 'email' | 'role' | 'disabledAt'> & {institution: string};

/** A holder's address is not copied into the log, so that it goes with the account. */
const recordAboutAccount = (tx: Transaction, actor: Actor, action: AuditAction, {id, email, role, institutionId}: Account): Promise<void> =>
  recordAudit(tx, actor, {institutionId, action, ...(isHolderRole(role) ? {holderId: id} : {subject: id, reason: `${email} (${role})`})});

/** A reviewer sees ID cards, so no administrator can add one without the others knowing. */
const announceReviewer = async (tx: Transaction, {email, institutionId}: Account): Promise<void> => {
  const isAdmin = and(eq(users.institutionId, institutionId), eq(users.role, 'admin'), isNull(users.disabledAt));
  for (const {id} of await tx.db.select({id: users.id}).from(users).where(isAdmin)) await queueMail(tx, id, {key: 'reviewer_added', values: {email}});
};

/** An address has one account, so a holder's account is never turned into an operator's or a reviewer's. */
export const addUser = (
  services: Writer,
  actor: Actor,
  {email, institution, role}: {email: string; institution: string; role: AppointedRole},
): Promise<Account> =>
  inTransaction(services, async tx => {
    if (role === 'admin' && actor.institutionId) throw new Refusal(403, 'forbidden', 'Only the command line adds an administrator.');
    const {id: institutionId} = await findInstitution(tx, actor, institution);
    const existing = await findAccount(tx, email);
    if (!existing) {
      const account = await createAccount(tx, {email, institutionId, role});
      await recordAboutAccount(tx, actor, 'user_added', account);
      if (role === 'reviewer') await announceReviewer(tx, account);
      return account;
    }
    const isRetry = actor.id !== undefined && (await isRecorded(tx, actor, {action: 'user_added', subject: existing.id}));
    if (isRetry && existing.role === role && !existing.disabledAt) return existing;
    const described = mayActIn(actor, existing.institutionId) ? `, as ${existing.role}` : '';
    throw new Refusal(409, 'address_in_use', `${email} already has an account${described}. Use another address for this duty.`);
  });

const noAccount = (email: string): Refusal => new Refusal(404, 'not_found', `There is no account for ${email}.`);

/** Disabling also ends the sessions and the codes that a phone has fetched, so that enabling brings none of them back. */
export const setDisabled = (services: Writer, actor: Actor, email: string, disabled: boolean): Promise<void> =>
  inTransaction(services, async tx => {
    const account = await findAccount(tx, email);
    if (!account || !mayActIn(actor, account.institutionId)) throw noAccount(email);
    if (disabled !== Boolean(account.disabledAt)) await recordAboutAccount(tx, actor, disabled ? 'user_disabled' : 'user_enabled', account);
    await markDisabled(tx, account.id, disabled);
    if (disabled) await endAllSessions(tx, account.id);
  });

/** The address needs no account yet, since a registration can be locked too. */
export const unlockAddress = async (services: Writer, actor: Actor, email: string): Promise<void> => {
  const account = await findAccount(services, email);
  if (account && !mayActIn(actor, account.institutionId)) throw noAccount(email);
  await resetSignIn(services, email);
};

export const listUsers = async (
  services: Writer,
  actor: Actor,
  {institution, roles}: {institution?: string; roles?: readonly Role[]},
): Promise<ListedUser[]> =>
  services.db
    .select({id: users.id, institution: institutions.code, email: users.email, role: users.role, disabledAt: users.disabledAt})
    .from(users)
    .innerJoin(institutions, eq(institutions.id, users.institutionId))
    .where(and(await inScope(services, actor, users.institutionId, institution), roles && inArray(users.role, roles)))
    // Byte order sorts several times faster than a language's order.
    .orderBy(...[institutions.code, users.role, users.email].map(column => sql`${column} collate "C"`));
