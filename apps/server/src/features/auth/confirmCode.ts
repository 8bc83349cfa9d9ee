import {accountApi, type Reply} from '@badge/contract';
import {eq} from 'drizzle-orm';
import {users} from '../../database/schema';
import {Refusal} from '../../errors/refusal';
import type {Account} from '../../platform/lockedHolder';
import {inTransaction, type Transaction} from '../../platform/transaction';
import type {Services} from '../../ports/services';
import {describeUser} from '../accounts';
import {findLiveCode, type EmailCode} from './codes';
import {countWrongCode, lockAddressUnlessBarred, resetSignIn} from './lock';
import {createAccount} from './register';
import {startSession} from './sessions';

type SignedIn = Reply<typeof accountApi.confirmCode>;

const register = async (tx: Transaction, {email, institutionId, role, language}: EmailCode): Promise<Account | undefined> =>
  institutionId && role ? createAccount(tx, {email, institutionId, role, language: language ?? undefined}) : undefined;

const useCode = async (tx: Transaction<Services>, email: string, typed: string): Promise<SignedIn | Refusal> => {
  const failures = await lockAddressUnlessBarred(tx, email);
  const code = await findLiveCode(tx, email, typed);
  if (!code) return countWrongCode(tx, email, failures);
  await resetSignIn(tx, email);

  // Only now, to the address's owner, is anything said about the account.
  const [existing] = await tx.db.select().from(users).where(eq(users.email, email)).for('no key update');
  const account = existing ?? (await register(tx, code));
  if (!account) return new Refusal(404, 'no_account', 'This address has no account. Register first.');
  if (account.disabledAt) return new Refusal(409, 'account_disabled', 'This account is disabled. Contact your institution.');
  return {token: await startSession(tx, account), isNew: !existing, user: await describeUser(tx, account.id)};
};

export const confirmCode = async (services: Services, email: string, typed: string): Promise<SignedIn> => {
  const answer = await inTransaction(services, tx => useCode(tx, email, typed));
  if (answer instanceof Refusal) throw answer;
  return answer;
};
