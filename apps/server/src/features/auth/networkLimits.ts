/**
 * A whole campus shares one IP address, so the number of requests cannot tell a loop from an enrolment day.
 * What tells them apart is that people use their codes. So a network is limited in the codes that nobody has used.
 */
import {and, arrayContains, eq, inArray, or} from 'drizzle-orm';
import ipaddr from 'ipaddr.js';
import {keyedHash} from '../../crypto/tokens';
import {institutions, rosterEntries, users} from '../../database/schema';
import {giveBackUses, tryUse} from '../../platform/rateLimit';
import type {Services} from '../../ports/services';
import {HOUR} from '../../time/durations';

/** What one network may have in an hour. The first four count unused codes. At 10,000 sign-ups an hour, each of 2 minutes, 333 are unused. */
const MOST = {oneInstitutionDomain: 1000, allOtherDomains: 600, oneOtherDomain: 400, knownAddresses: 2000, guessesWithNoCode: 60_000};

/** More than one, so that the people who give up do not add up over a busy day. */
export const USES_BACK_FOR_A_RIGHT_CODE = 2;

type Counter = [what: keyof typeof MOST, domain?: string];

/** One IPv6 subscriber has a whole /64. */
const networkOf = (ip: string): string => {
  const address = ipaddr.isValid(ip) ? ipaddr.process(ip) : ip;
  return address instanceof ipaddr.IPv6 ? address.parts.slice(0, 4).join(':') : String(address);
};

/** Counts one use on every counter and returns their names, or counts none when one of them is full. */
const countOnAll = async ({db, clock, keys}: Services, ip: string, counters: Counter[]): Promise<string[] | undefined> => {
  const counted: string[] = [];
  for (const [what, domain = ''] of counters) {
    const name = `sign-in ${keyedHash(keys.emailCodes, `${networkOf(ip)} ${what} ${domain}`)}`;
    if (!(await tryUse(db, clock.now(), name, {most: MOST[what], periodMs: HOUR}))) return void (await giveBackUses(db, counted, 1));
    counted.push(name);
  }
  return counted;
};

/** Only the domain decides, so the answer tells nothing about who has an account. */
export const countCode = async (services: Services, ip: string, email: string): Promise<string[] | undefined> => {
  const domain = email.slice(email.lastIndexOf('@') + 1);
  const usesDomain = or(arrayContains(institutions.studentDomains, [domain]), arrayContains(institutions.staffDomains, [domain]));
  const isInstitutionDomain = (await services.db.$count(institutions, usesDomain)) > 0;
  return countOnAll(services, ip, isInstitutionDomain ? [['oneInstitutionDomain', domain]] : [['allOtherDomains'], ['oneOtherDomain', domain]]);
};

/** A network that is over its limit still gets codes for the addresses that have an account or are on a roster. */
export const countCodeIfKnown = async (services: Services, ip: string, email: string): Promise<string[] | undefined> => {
  const {db} = services;
  const isListed = and(inArray(rosterEntries.institutionId, db.select({id: institutions.id}).from(institutions)), eq(rosterEntries.email, email));
  const isKnown = (await db.$count(users, eq(users.email, email))) + (await db.$count(rosterEntries, isListed)) > 0;
  return isKnown ? countOnAll(services, ip, [['knownAddresses']]) : undefined;
};

/** Each guess for a new address stores a row, so a loop of them must end. */
export const countGuessWithNoCode = async (services: Services, ip: string): Promise<boolean> =>
  (await countOnAll(services, ip, [['guessesWithNoCode']])) !== undefined;
