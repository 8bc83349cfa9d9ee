/** A guard finds a holder whose phone is dead. The search is exact, capped and logged, and the holder is told. */
import {randomUUID} from 'node:crypto';
import type {Lookup, Received, scanApi, Verdict} from '@badge/contract';
import {and, eq, gte, isNotNull} from 'drizzle-orm';
import {onlyRow} from '../../database/database';
import {badges, institutions, lookups, users} from '../../database/schema';
import {notFound, Refusal} from '../../errors/refusal';
import type {Caller} from '../../http/caller';
import {hasAddressOrNumber} from '../../platform/addressOrNumber';
import {type LockedHolder, withHolder} from '../../platform/lockedHolder';
import {countUse, type RateLimit} from '../../platform/rateLimit';
import type {Services} from '../../ports/services';
import {before, DAY, MINUTE} from '../../time/durations';
import {recordAboutHolder, recordAudit} from '../audit';
import {findZone, zoneKey} from '../institutions';
import {notifyHolder} from '../notifications';
import {readScanFacts} from './queries';
import {decideScan, describeHolder, momentAt, unknownZone} from './verdict';
import type {VerifyScan} from './verify';

/** A search that finds nobody counts too, so that numbers cannot be tried one after another. */
const LOOKUP_CAP: RateLimit = {most: 100, periodMs: DAY, code: 'too_many_lookups', message: 'The limit is 100 look-ups a day.'};
const ADMIT_WITHIN_MS = 5 * MINUTE;

const noSuchHolder = (): Refusal => new Refusal(404, 'no_such_holder', 'No badge has exactly this number or address.');
const lookupOver = (): Refusal => new Refusal(410, 'lookup_over', 'This look-up is too old. Make a new one.');

/** At most two, which is enough to tell that a number is shared. */
const findHolders = ({db}: Services, institutionId: string, query: string): Promise<{userId: string; badgeId: string; institution: string}[]> =>
  db
    .select({userId: users.id, badgeId: badges.id, institution: institutions.name})
    .from(users)
    .innerJoin(badges, eq(badges.userId, users.id))
    .innerJoin(institutions, eq(institutions.id, users.institutionId))
    .where(and(eq(users.institutionId, institutionId), hasAddressOrNumber(institutionId, query), isNotNull(badges.issuedAt)))
    .limit(2);

/** An id that was used before is accepted only for the same recent look-up. Otherwise a guard could look holders up with no log. */
const checkRetry = async ({db}: LockedHolder, {id, userId, operatorId, createdAt}: typeof lookups.$inferInsert & {id: string}): Promise<void> => {
  const isSame = and(eq(lookups.id, id), eq(lookups.userId, userId), eq(lookups.operatorId, operatorId));
  if ((await db.$count(lookups, and(isSame, gte(lookups.createdAt, before(createdAt, ADMIT_WITHIN_MS))))) === 0) throw lookupOver();
};

export const lookUpHolder = async (services: Services, guard: Caller, body: Received<typeof scanApi.lookUp>['body']): Promise<Lookup> => {
  const {query, zone: post, requestId} = body;
  const {institutionId, tokenHash} = guard;
  const moment = momentAt(services.clock.now());
  const zone = post === undefined ? undefined : await findZone(services, institutionId, post);
  if (post !== undefined && !zone) throw unknownZone();
  await countUse(services.db, moment.now, `look-ups:${guard.id}`, LOOKUP_CAP);

  const [found, another] = await findHolders(services, institutionId, query);
  if (!found || another) {
    await recordAudit(services, guard, {institutionId, action: 'lookup_missed'});
    throw found ? new Refusal(409, 'shared_number', 'Several holders have this number. Use the address.') : noSuchHolder();
  }
  const request = {tokenHash, lookedUp: found.badgeId, post: zone && zoneKey(zone.name)};
  const facts = onlyRow(await readScanFacts(services.scanSql, [request], moment));
  if (facts.status === null) throw noSuchHolder();

  const id = requestId?.toLowerCase() ?? randomUUID();
  await withHolder(services, found.userId, async tx => {
    const lookup = {id, userId: found.userId, operatorId: guard.id, zone: request.post, createdAt: moment.now};
    const stored = await tx.db.insert(lookups).values(lookup).onConflictDoNothing().returning();
    if (stored.length === 0) return checkRetry(tx, lookup);
    await recordAboutHolder(tx, guard, 'holder_looked_up');
    await notifyHolder(tx, found.userId, {key: 'badge_looked_up', values: {place: zone?.name ?? found.institution}});
  });
  const verdict = decideScan(services, request, facts, moment);
  return {...verdict, id, holder: describeHolder(services, facts, verdict)};
};

/** The entry is judged and stored as a scan is. The look-up's id is its scanId, so a second tap stores nothing. */
export const admitLookedUp = async ({db, clock}: Services, verify: VerifyScan, guard: Caller, id: string): Promise<Verdict> => {
  const [lookup] = await db
    .select({badgeId: badges.id, zone: lookups.zone, createdAt: lookups.createdAt})
    .from(lookups)
    .innerJoin(badges, eq(badges.userId, lookups.userId))
    .where(and(eq(lookups.id, id), eq(lookups.operatorId, guard.id)));
  if (!lookup) throw notFound('look-up');
  if (lookup.createdAt < before(clock.now(), ADMIT_WITHIN_MS)) throw lookupOver();
  return verify({tokenHash: guard.tokenHash, lookedUp: lookup.badgeId, scanId: id.toLowerCase(), post: lookup.zone ?? undefined});
};
