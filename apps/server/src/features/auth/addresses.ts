/** A signed-in holder proves the address again, and a reviewer moves a holder to another address. Neither ends a session. */
import type {addressApi, Received} from '@badge/contract';
import {Refusal} from '../../errors/refusal';
import type {Caller} from '../../http/caller';
import {lockHolder, withHolder, type Account, type LockedHolder} from '../../platform/lockedHolder';
import {countUse, type RateLimit} from '../../platform/rateLimit';
import type {Services} from '../../ports/services';
import {DAY} from '../../time/durations';
import {describeUser, findAccount, setAddress} from '../accounts';
import {recordAboutHolder} from '../audit';
import {renewByProof} from '../badges';
import {lockInstitution, moveLine} from '../institutions';
import {queueMailToOldAddress} from '../notifications';
import {recheckRecord} from '../verification';
import {sendCode, withCode} from './codes';
import {lockAddress, resetSignIn} from './lock';

type Api = typeof addressApi;

const CHANGE_LIMIT: RateLimit = {most: 200, periodMs: DAY, code: 'daily_limit', message: 'The limit is 200 codes for new addresses a day.'};

export const sendProofCode = async (services: Services, userId: string, requestId?: string): Promise<void> => {
  const {email, language} = await describeUser(services, userId);
  await sendCode(services, {email, language, purpose: 'address_proof', userId, requestId}, 'phone');
};

export const proveAddress = async (services: Services, userId: string, {code, requestId}: Received<Api['prove']>['body']): Promise<void> => {
  const {email} = await describeUser(services, userId);
  await withCode(services, {email, purpose: 'address_proof', userId, requestId, typed: code, sender: 'phone'}, async (tx, {isRetry}) => {
    if (!isRetry) await renewByProof(await lockHolder(tx, userId));
  });
};

const findHolder = (services: Services, {institutionId}: Caller, userId: string): Promise<Account> =>
  withHolder(services, {userId, institutionId}, async ({holder}) => holder);

export const sendChangeCode = async (
  services: Services,
  reviewer: Caller,
  userId: string,
  body: Received<Api['sendChangeCode']>['body'],
): Promise<void> => {
  const {id, language} = await findHolder(services, reviewer, userId);
  await countUse(services.db, services.clock.now(), `address changes ${reviewer.id}`, CHANGE_LIMIT);
  await sendCode(services, {...body, language, purpose: 'address_change', userId: id}, 'anyone');
};

/** The roster's line follows the holder, so that they keep their number and their zones, and the old mailbox is no longer a member's. */
export const moveToAddress = async (tx: LockedHolder, email: string): Promise<void> => {
  await moveLine(tx, tx.holder, email);
  await setAddress(tx, email);
  await recheckRecord(tx);
};

export const changeAddress = async (
  services: Services,
  reviewer: Caller,
  userId: string,
  {email, code, requestId}: Received<Api['change']>['body'],
): Promise<void> => {
  const {id, email: oldEmail} = await findHolder(services, reviewer, userId);
  await withCode(services, {email, purpose: 'address_change', userId: id, requestId, typed: code, sender: 'anyone'}, async unlocked => {
    // A roster import locks the institution before the holders, and a sign-in the address before the user. This keeps both orders.
    await lockInstitution(unlocked, reviewer, (await describeUser(unlocked, id)).institution.code);
    await lockAddress(unlocked, oldEmail);
    const tx = await lockHolder(unlocked, {userId, institutionId: reviewer.institutionId});
    const owner = await findAccount(tx, email);
    if (owner) return owner.id === id ? undefined : new Refusal(409, 'address_taken', 'Another account has this address.');
    await resetSignIn(tx, oldEmail);
    await queueMailToOldAddress(tx, 'address_changed');
    await moveToAddress(tx, email);
    await recordAboutHolder(tx, reviewer, 'address_changed');
    return undefined;
  });
};
