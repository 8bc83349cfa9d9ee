import {randomUUID} from 'node:crypto';
import type {accountApi, Received, Reply} from '@badge/contract';
import {eq} from 'drizzle-orm';
import {hashToken, keyedHash} from '../../crypto/tokens';
import {emailCodes, sessions} from '../../database/schema';
import {Refusal} from '../../errors/refusal';
import {lockHolder, type Account} from '../../platform/lockedHolder';
import type {Transaction} from '../../platform/transaction';
import type {Services} from '../../ports/services';
import {describeUser, findAccount} from '../accounts';
import {renewByProof} from '../badges';
import {forgetAddressOf, withCode, type EmailCode, type RightCode} from './codes';
import {wrongCodeRefusal} from './lock';
import {countGuessWithNoCode} from './networkLimits';
import {isKnownPhoneKey, rememberPhone, senderOf} from './phones';
import {createAccount} from './register';
import {startSession} from './sessions';

type CodeEntry = Received<typeof accountApi.confirmCode>['body'] & {inBrowser: boolean};
type SignedIn = Reply<typeof accountApi.confirmCode>;

const register = async (tx: Transaction, {id, email, institutionId, role, language}: EmailCode): Promise<Account | undefined> => {
  if (!institutionId || !role) return undefined;
  await tx.db.update(emailCodes).set({madeAccount: true}).where(eq(emailCodes.id, id));
  return createAccount(tx, {email, institutionId, role, language: language ?? undefined});
};

/** They are computed from the request's id, which is never stored. So a retry gets the same ones, although only their hashes are kept. */
const secretsFor = async (
  tx: Services,
  {phoneKey, requestId = randomUUID()}: CodeEntry,
  code: EmailCode,
): Promise<Pick<SignedIn, 'token' | 'phoneKey'>> => ({
  token: `session_${keyedHash(tx.keys.emailCodes, `session ${requestId} ${code.id}`)}`,
  phoneKey:
    phoneKey && (await isKnownPhoneKey(tx, phoneKey)) ? phoneKey : `phone_${keyedHash(tx.keys.emailCodes, `phone ${requestId} ${code.email}`)}`,
});

/** Only here, to the owner of the address, is anything said about the account. */
const signIn = async (tx: Transaction<Services>, entry: CodeEntry, {code, isRetry}: RightCode): Promise<SignedIn | Refusal> => {
  const found = await findAccount(tx, entry.email);
  const existing = found && (await lockHolder(tx, found.id));
  const account = existing?.holder ?? (isRetry ? undefined : await register(tx, code));
  if (!account) {
    await forgetAddressOf(tx, code);
    return new Refusal(404, 'no_account', 'This address has no account. Register first.');
  }
  if (account.disabledAt) return new Refusal(409, 'account_disabled', 'This account is disabled. Contact your institution.');

  const {token, phoneKey} = await secretsFor(tx, entry, code);
  if (isRetry) {
    if ((await tx.db.$count(sessions, eq(sessions.tokenHash, hashToken(token)))) === 0) return wrongCodeRefusal();
  } else {
    await rememberPhone(tx, account.id, phoneKey, token);
    await startSession(tx, account, {token, inBrowser: entry.inBrowser});
    if (existing) await renewByProof(existing);
  }
  return {token, phoneKey, isNew: !existing || code.madeAccount, user: await describeUser(tx, account.id)};
};

export const confirmCode = async (services: Services, ip: string, entry: CodeEntry): Promise<SignedIn> => {
  const {email, code: typed, requestId, phoneKey} = entry;
  const hasCode = (await services.db.$count(emailCodes, eq(emailCodes.email, email))) > 0;
  if (!hasCode && !(await countGuessWithNoCode(services, ip))) throw wrongCodeRefusal();
  const sender = await senderOf(services, email, phoneKey);
  return withCode(services, {email, purpose: 'sign_in', requestId, typed, sender}, (tx, right) => signIn(tx, entry, right));
};
