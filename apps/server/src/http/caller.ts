import type {CallerKind} from '@badge/contract';
import {and, eq, gt, sql} from 'drizzle-orm';
import {hashToken} from '../crypto/tokens';
import {callers, deletedSessions} from '../database/schema';
import {Refusal} from '../errors/refusal';
import type {Services} from '../ports/services';

export interface Caller {
  kind: CallerKind;
  /** The user's, or the gate's. */
  id: string;
  institutionId: string;
  tokenHash: string;
  /** When this session began. */
  since: Date;
}

const unauthorized = (): Refusal => new Refusal(401, 'unauthorized', 'Sign in, and send the token as `Authorization: Bearer TOKEN`.');

export const bearerTokenHash = (authorization = ''): string => {
  const token = /^Bearer +(\S+)$/i.exec(authorization)?.[1];
  if (!token) throw unauthorized();
  return hashToken(token);
};

/** Why this caller may not make a call, if so. No kind means that the token stands for nobody. */
export const accessRefusal = (kind: CallerKind | null | undefined, allowed: readonly CallerKind[]): Refusal | undefined => {
  if (!kind) return unauthorized();
  return allowed.includes(kind) ? undefined : new Refusal(403, 'forbidden', `Only for: ${allowed.join(', ')}.`);
};

export type CallerCheck = (authorization: string | undefined, allowed: readonly CallerKind[]) => Promise<Caller>;

/** Nearly every request begins with this statement, so it is built and planned once. */
export const createCallerCheck = ({db, clock}: Services): CallerCheck => {
  const {kind, id, institutionId, tokenHash, since, expires} = callers;
  const findCaller = db
    .select({kind, id, institutionId, tokenHash, since})
    .from(callers)
    .where(and(eq(tokenHash, sql.placeholder('tokenHash')), gt(expires, sql.placeholder('now'))))
    .prepare('find_caller');

  return async (authorization, allowed) => {
    const presented = bearerTokenHash(authorization);
    const [caller] = await findCaller.execute({tokenHash: presented, now: clock.now().toISOString()});
    if (!caller && (await db.$count(deletedSessions, eq(deletedSessions.tokenHash, presented)))) {
      throw new Refusal(401, 'account_deleted', 'This account was deleted.');
    }
    const refusal = accessRefusal(caller?.kind, allowed);
    if (refusal || !caller) throw refusal;
    return caller;
  };
};
