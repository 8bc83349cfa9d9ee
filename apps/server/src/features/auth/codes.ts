import type {HolderRole, Language} from '@badge/contract';
import {and, desc, eq, gt} from 'drizzle-orm';
import {equalInConstantTime, keyedHash} from '../../crypto/tokens';
import {onlyRow} from '../../database/database';
import {emailCodes} from '../../database/schema';
import {describeFault} from '../../errors/faults';
import {Refusal} from '../../errors/refusal';
import {renderMessage} from '../../localization/messages';
import {countUse, type RateLimit} from '../../platform/rateLimit';
import {inTransaction} from '../../platform/transaction';
import type {Services} from '../../ports/services';
import {after, before, DAY, HOUR, MINUTE, secondsBetween} from '../../time/durations';
import {lockAddressUnlessBarred} from './lock';

export type EmailCode = typeof emailCodes.$inferSelect;

const CODE_LIFE_MS = 10 * MINUTE;
/** These count the codes that nobody has used. Signing in clears them. */
const ADDRESS_LIMITS = [
  {most: 5, periodMs: CODE_LIFE_MS},
  {most: 20, periodMs: DAY},
];
/** A whole campus shares one IP address. */
const NETWORK_LIMIT: RateLimit = {most: 60_000, periodMs: HOUR, code: 'too_many_requests', message: 'Too many sign-in requests from this network.'};

export const countNetworkUse = ({db, clock, keys}: Services, ip: string): Promise<void> =>
  countUse(db, clock.now(), `sign-in ${keyedHash(keys.emailCodes, ip)}`, NETWORK_LIMIT);

const hashCode = ({keys}: Services, email: string, code: string): string => keyedHash(keys.emailCodes, `${email} ${code}`);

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

interface CodeRequest {
  email: string;
  language?: Language;
  institutionId?: string;
  role?: HolderRole;
}

/** Earlier codes keep working: mail can be slow, and arrive out of order. */
export const sendCode = async (services: Services, request: CodeRequest): Promise<void> => {
  const {email, language = 'fr'} = request;
  const code = services.newEmailCode();
  const {id} = await inTransaction(services, async tx => {
    await lockAddressUnlessBarred(tx, email);
    refuseTooMany(await codesSince(tx, email, DAY), tx.clock.now());
    const row = {...request, codeHash: hashCode(tx, email, code), createdAt: tx.clock.now()};
    return onlyRow(await tx.db.insert(emailCodes).values(row).returning());
  });

  const {title, body} = renderMessage(language, 'sign_in_code', {code});
  await services.mailer.send({to: email, subject: title, text: body}).catch(async (error: unknown) => {
    services.log.error({fault: describeFault(error)}, 'a sign-in code could not be mailed');
    await services.db.delete(emailCodes).where(eq(emailCodes.id, id));
    throw new Refusal(503, 'mail_unavailable', 'The code could not be mailed. Check the address, or try again in a moment.', 30);
  });
};

export const findLiveCode = async (services: Services, email: string, code: string): Promise<EmailCode | undefined> => {
  const typed = hashCode(services, email, code);
  return (await codesSince(services, email, CODE_LIFE_MS)).find(({codeHash}) => equalInConstantTime(codeHash, typed));
};
