import type {Role} from '@badge/contract';
import {and, eq, inArray, sql} from 'drizzle-orm';
import {institutions, users} from '../../database/schema';
import {Refusal} from '../../errors/refusal';
import {mayActIn, type Actor} from '../../platform/actor';
import type {Account} from '../../platform/lockedHolder';
import {inTransaction} from '../../platform/transaction';
import type {Writer} from '../../ports/services';
import {findAccount, markDisabled} from '../accounts';
import {createAccount, endAllSessions, resetSignIn} from '../auth';
import {findInstitution} from '../institutions';
import {inScope} from './scope';

export const APPOINTED_ROLES = ['operator', 'reviewer', 'admin'] as const;
export type AppointedRole = (typeof APPOINTED_ROLES)[number];

export type ListedUser = Pick<Account, 'email' | 'role' | 'disabledAt'> & {institution: string};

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
    if (!existing) return createAccount(tx, {email, institutionId, role});
    const described = mayActIn(actor, existing.institutionId) ? `, as ${existing.role}` : '';
    throw new Refusal(409, 'address_in_use', `${email} already has an account${described}. Use another address for this duty.`);
  });

const noAccount = (email: string): Refusal => new Refusal(404, 'not_found', `There is no account for ${email}.`);

/** Disabling also ends the sessions and the codes that a phone has fetched, so that enabling brings none of them back. */
export const setDisabled = (services: Writer, actor: Actor, email: string, disabled: boolean): Promise<void> =>
  inTransaction(services, async tx => {
    const account = await findAccount(tx, email);
    if (!account || !mayActIn(actor, account.institutionId)) throw noAccount(email);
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
  {institution, roles}: {institution?: string; roles?: Role[]},
): Promise<ListedUser[]> =>
  services.db
    .select({institution: institutions.code, email: users.email, role: users.role, disabledAt: users.disabledAt})
    .from(users)
    .innerJoin(institutions, eq(institutions.id, users.institutionId))
    .where(and(await inScope(services, actor, users.institutionId, institution), roles && inArray(users.role, roles)))
    // Byte order sorts several times faster than a language's order.
    .orderBy(...[institutions.code, users.role, users.email].map(column => sql`${column} collate "C"`));
