/** Makes, mails and checks e-mail codes, whatever they are for. */
import {setTimeout as sleep} from 'node:timers/promises';
import {CODE_LIFE_SECONDS} from '@badge/contract';
import {and, desc, eq, gt, isNull, sql} from 'drizzle-orm';
import {equalInConstantTime, keyedHash} from '../../crypto/tokens';
import {onlyRow} from '../../database/database';
import {emailCodes, signInLocks} from '../../database/schema';
import {describeFault} from '../../errors/faults';
import {Refusal} from '../../errors/refusal';
import {renderMessage} from '../../localization/messages';
import {giveBackUses} from '../../platform/rateLimit';
import {inTransaction, type Transaction} from '../../platform/transaction';
import {wasNotSent, type MailFailure} from '../../ports/mailer';
import type {Services} from '../../ports/services';
import {after, before, DAY, SECOND, secondsBetween} from '../../time/durations';
import {countWrongCode, lockAddress, refuseIfLockedOut, type Sender} from './lock';
import {USES_BACK_FOR_A_RIGHT_CODE} from './networkLimits';

export type EmailCode = typeof emailCodes.$inferSelect;

export const CODE_LIFE_MS = CODE_LIFE_SECONDS * SECOND;
/** These count the codes that nobody has used. Signing in clears them. */
const ADDRESS_LIMITS = [
  {most: 5, periodMs: CODE_LIFE_MS},
  {most: 20, periodMs: DAY},
];
/** The app waits 15 seconds for an answer. When the relay is slower than this, the mail goes on in the background. */
const WAIT_FOR_RELAY_MS = 8 * SECOND;

/** A code works only for the purpose, and the account, that it was sent for. */
interface CodeScope {
  email: string;
  purpose: EmailCode['purpose'];
  userId?: string;
  requestId?: string;
}
export type CodeRequest = CodeScope & Partial<Pick<EmailCode, 'language' | 'institutionId' | 'role'>>;

interface IssuedCode {
  row: EmailCode;
  digits: string;
}

const hashFor = ({keys}: Services, ...parts: unknown[]): string => keyedHash(keys.emailCodes, parts.join(' '));

const hashOfRequest = (services: Services, {requestId, email, purpose, userId, institutionId, role}: CodeRequest): string | undefined =>
  requestId && hashFor(services, 'send', requestId, email, purpose, userId, institutionId, role);

/** Newest first. */
const codesSince = ({db, clock}: Services, email: string, ms: number): Promise<EmailCode[]> =>
  db
    .select()
    .from(emailCodes)
    .where(and(eq(emailCodes.email, email), gt(emailCodes.createdAt, before(clock.now(), ms))))
    .orderBy(desc(emailCodes.createdAt));

const refuseTooMany = (sent: EmailCode[], now: Date): void => {
  const waits = ADDRESS_LIMITS.map(({most, periodMs}) => {
    const blocking = sent[most - 1];
    return blocking ? secondsBetween(now, after(blocking.createdAt, periodMs)) : 0;
  });
  const wait = Math.max(...waits);
  if (wait > 0) throw new Refusal(429, 'too_many_codes', 'Too many codes were sent to this address. Use one of them, or wait.', wait);
};

/** Stores a new code, or returns nothing when this very request has already made one. Earlier codes keep working, because mail can be slow. */
export const issueCode = async (
  tx: Transaction<Services>,
  request: CodeRequest,
  allowance: EmailCode['allowance'],
  networkCounters: string[] = [],
): Promise<IssuedCode | undefined> => {
  const {email} = request;
  refuseIfLockedOut(await lockAddress(tx, email), allowance === 'phone' ? 'phone' : 'anyone');
  const unused = (await codesSince(tx, email, DAY)).filter(({usedAt}) => !usedAt);
  const requestHash = hashOfRequest(tx, request);
  const createdAt = tx.clock.now();
  if (unused.some(code => code.requestHash === requestHash && code.createdAt > before(createdAt, CODE_LIFE_MS))) return undefined;
  refuseTooMany(
    unused.filter(code => code.allowance === allowance),
    createdAt,
  );
  const digits = tx.newEmailCode();
  const row = {...request, allowance, networkCounters, requestHash, codeHash: hashFor(tx, email, digits), createdAt};
  return {row: onlyRow(await tx.db.insert(emailCodes).values(row).returning()), digits};
};

/** A code that may have been delivered stays good. One that surely was not is deleted, and counts against nothing. */
const recordFailure = async ({db, log}: Services, {id, networkCounters}: EmailCode, failure: MailFailure): Promise<void> => {
  log.error({fault: describeFault(failure), smtp: failure.responseCode}, 'a sign-in code could not be mailed');
  if (!wasNotSent(failure)) return void (await db.update(emailCodes).set({requestHash: null}).where(eq(emailCodes.id, id)));
  await db.delete(emailCodes).where(eq(emailCodes.id, id));
  await giveBackUses(db, networkCounters, 1);
};

/** Resolves to whether the relay took the mail. It never rejects, so a caller need not wait for it. */
export const startMailing = async (services: Services, {row, digits}: IssuedCode): Promise<boolean> => {
  try {
    const {title, body} = renderMessage(row.language ?? 'fr', row.purpose === 'address_change' ? 'address_change_code' : 'sign_in_code', {
      code: digits,
    });
    await services.mailer.send({to: row.email, subject: title, text: body, urgent: true});
    return true;
  } catch (failure) {
    // If the database is away too, the code simply runs out.
    await recordFailure(services, row, failure as MailFailure).catch(() => undefined);
    return false;
  }
};

export const mailCode = async (services: Services, issued: IssuedCode | undefined): Promise<void> => {
  if (!issued || (await Promise.race([startMailing(services, issued), sleep(WAIT_FOR_RELAY_MS, true, {ref: false})]))) return;
  throw new Refusal(503, 'mail_unavailable', 'The code could not be mailed. Check the address, or try again in a moment.', 30);
};

export const sendCode = async (services: Services, request: CodeRequest, sender: Sender): Promise<void> =>
  mailCode(services, await inTransaction(services, tx => issueCode(tx, request, sender)));

export interface RightCode {
  code: EmailCode;
  /** The same request has used this code before, and its reply was lost. */
  isRetry: boolean;
}

const markUsed = async (tx: Transaction<Services>, {id, email, networkCounters}: EmailCode, usedByHash?: string): Promise<void> => {
  await tx.db.update(emailCodes).set({usedAt: tx.clock.now(), usedByHash, networkCounters: []}).where(eq(emailCodes.id, id));
  await tx.db.delete(emailCodes).where(and(eq(emailCodes.email, email), isNull(emailCodes.usedAt)));
  await tx.db.delete(signInLocks).where(eq(signInLocks.email, email));
  tx.afterCommit(({db}) => giveBackUses(db, networkCounters, USES_BACK_FOR_A_RIGHT_CODE));
};

/** An address with no account is not kept. Its used code is then filed under the hash of its request, so that a retry still finds it. */
export const forgetAddressOf = async ({db}: Transaction, {id}: EmailCode): Promise<void> =>
  void (await db
    .update(emailCodes)
    .set({email: sql`coalesce(${emailCodes.usedByHash}, '')`})
    .where(eq(emailCodes.id, id)));

/** Uses a code, and runs `work` in the same transaction. A refusal that `work` returns is thrown after the commit, so the code stays used. */
export const withCode = async <T>(
  services: Services,
  {email, purpose, userId, requestId, typed, sender}: CodeScope & {typed: string; sender: Sender},
  work: (tx: Transaction<Services>, right: RightCode) => Promise<T | Refusal>,
): Promise<T> => {
  const requestHash = requestId && hashFor(services, 'check', requestId, email, typed);
  const typedHash = hashFor(services, email, typed);
  const answer = await inTransaction(services, async tx => {
    const lock = await lockAddress(tx, email);
    const since = before(tx.clock.now(), CODE_LIFE_MS);
    const held = await codesSince(tx, email, 2 * CODE_LIFE_MS);
    if (requestHash) held.push(...(await codesSince(tx, requestHash, 2 * CODE_LIFE_MS)));
    const matching = held.filter(
      code => code.purpose === purpose && code.userId === (userId ?? null) && equalInConstantTime(code.codeHash, typedHash),
    );
    const retried = matching.find(({usedByHash, usedAt}) => usedByHash === requestHash && usedAt !== null && usedAt > since);
    if (retried) return work(tx, {code: retried, isRetry: true});

    refuseIfLockedOut(lock, sender);
    const code = matching.find(({usedAt, createdAt}) => !usedAt && createdAt > since);
    if (!code) return countWrongCode(tx, lock, sender, requestHash);
    await markUsed(tx, code, requestHash);
    return work(tx, {code, isRetry: false});
  });
  if (answer instanceof Refusal) throw answer;
  return answer;
};
