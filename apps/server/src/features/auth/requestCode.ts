import type {accountApi, Membership, Received, Reply} from '@badge/contract';
import {Refusal} from '../../errors/refusal';
import {giveBackUses} from '../../platform/rateLimit';
import {inTransaction} from '../../platform/transaction';
import type {Services} from '../../ports/services';
import {issueCode, mailCode, sendCode, startMailing, type CodeRequest, type EmailCode} from './codes';
import {countCode, countCodeIfKnown} from './networkLimits';
import {senderOf} from './phones';

type SignInRequest = Received<typeof accountApi.signIn>['body'] & Partial<Membership>;

/** When no code is made, the network gets its use back. */
const issueCounted = async (
  services: Services,
  request: CodeRequest,
  allowance: EmailCode['allowance'],
  counters: string[],
): ReturnType<typeof issueCode> => {
  let issued;
  try {
    issued = await inTransaction(services, tx => issueCode(tx, request, allowance, counters));
    return issued;
  } finally {
    if (!issued) await giveBackUses(services.db, counters, 1);
  }
};

/** The caller must not learn whether the address is known. So this hides refusals, does not wait for the relay, and has an allowance of its own. */
const sendIfKnown = async (services: Services, ip: string, request: CodeRequest): Promise<void> => {
  const counters = await countCodeIfKnown(services, ip, request.email);
  if (!counters) return;
  try {
    const issued = await issueCounted(services, request, 'limited', counters);
    if (issued) void startMailing(services, issued);
  } catch (error) {
    if (!(error instanceof Refusal)) throw error;
  }
};

export const requestSignInCode = async (
  services: Services,
  ip: string,
  {phoneKey, ...body}: SignInRequest,
): Promise<Reply<typeof accountApi.signIn>> => {
  const request: CodeRequest = {...body, purpose: 'sign_in'};
  if ((await senderOf(services, body.email, phoneKey)) === 'phone') {
    await sendCode(services, request, 'phone');
    return {limited: false};
  }
  const counters = await countCode(services, ip, body.email);
  if (counters) await mailCode(services, await issueCounted(services, request, 'anyone', counters));
  else await sendIfKnown(services, ip, request);
  return {limited: !counters};
};
