/** Works out what a file does to the stored roster. */
import {isDeepStrictEqual} from 'node:util';
import type {RosterField} from '@badge/contract';
import type {Listing} from '../../database/schema';
import type {StoredLine} from './roster';
import {merge} from './rosterFile/merge';
import type {RosterFile, RosterLine} from './rosterFile/types';
import {simplify} from './rosterFile/words';

export const hasField = ({columns}: RosterFile, ...fields: RosterField[]): boolean => columns.some(({field}) => field && fields.includes(field));

export const listingsOf = ({listings, role, validUntil, number, surname, givenNames, idHash, unit, groups}: StoredLine): Listing[] =>
  listings ?? [{role, validUntil, number, surname, givenNames, idHash, unit, groups}];

/** The line lasts as long as its longest listing, which also gives the badge its unit. */
const lineOf = (email: string, listings: Listing[]): StoredLine => {
  const longestFirst = listings.toSorted((a, b) => b.validUntil.localeCompare(a.validUntil));
  const merged = longestFirst.reduce((longer, other) => ({...merge(longer, other), validUntil: longer.validUntil}));
  return {email, ...merged, renewedUntil: null, listings: listings.length > 1 ? listings : null};
};

/** Returns a test of whether a listing is of the unit and the role that the file is for. A roster has few units, so each is compared once. */
const scopeTest = (scope: RosterFile['scope']): ((listing: Listing) => boolean) => {
  const isSameUnit = new Map<string | null, boolean>();
  return ({role, unit}) => {
    if (!isSameUnit.has(unit)) isSameUnit.set(unit, !scope.unit || simplify(unit ?? '') === simplify(scope.unit));
    return role === (scope.role ?? role) && Boolean(isSameUnit.get(unit));
  };
};

export interface RosterPlan {
  /** How to store a line of the file. */
  toStored(line: RosterLine, earlier?: StoredLine): StoredLine;
  /** How many stored lines the file replaces. */
  replaced: number;
  /** Those of them that the file no longer lists, and no other file does. */
  leavers: StoredLine[];
  /** The new lines of those that only another unit's or role's file still lists. */
  stayers: StoredLine[];
}

interface PlanRequest {
  file: RosterFile;
  validUntil: string;
  today: string;
  hash(idNumber: string): string;
}

/** A column that the file lacks, or a name that it damaged, leaves the stored values as they are. */
const listingMaker = ({file, validUntil, hash}: PlanRequest): ((line: RosterLine, earlier?: Listing) => Listing) => {
  const [hasNumbers, hasNames, hasIds] = [hasField(file, 'number'), hasField(file, 'surname', 'givenNames'), hasField(file, 'idNumber')];
  const [hasUnits, hasGroups] = [hasField(file, 'unit'), hasField(file, 'groups')];
  return (line, earlier) => ({
    role: line.role,
    validUntil,
    number: (hasNumbers ? line.number : earlier?.number) ?? null,
    surname: (hasNames && !line.hasDamagedName ? line.surname : earlier?.surname) ?? null,
    givenNames: (hasNames && !line.hasDamagedName ? line.givenNames : earlier?.givenNames) ?? null,
    idHash: (hasIds ? line.idNumber && hash(line.idNumber) : earlier?.idHash) ?? null,
    unit: line.unit ?? (hasUnits ? null : earlier?.unit) ?? null,
    groups: (hasGroups ? line.groups : earlier?.groups) ?? [],
  });
};

/** A file replaces the listings of its own unit and role, and leaves the others until their date. */
export const planRoster = (stored: StoredLine[], request: PlanRequest): RosterPlan => {
  const {file, today} = request;
  const [isInScope, makeListing] = [scopeTest(file.scope), listingMaker(request)];
  const namesUnits = Boolean(file.scope.unit) || hasField(file, 'unit');
  const stays = (listing: Listing): boolean => !isInScope(listing) && listing.validUntil >= today;

  const toStored: RosterPlan['toStored'] = (line, earlier) => {
    const known = earlier ? listingsOf(earlier) : [];
    // The first unit that lists a person who had none takes that listing over.
    const kept = known.filter(listing => stays(listing) && (listing.unit || listing.role !== line.role));
    const own = known.filter(listing => !kept.includes(listing));
    const person = own[0] ?? (earlier && {...earlier, unit: null, groups: []});
    const made =
      own.length > 1 && !namesUnits && !line.listings
        ? own.map(listing => makeListing(line, listing))
        : (line.listings ?? [line]).map(read => makeListing(read, own.find(({unit}) => unit === read.unit) ?? person));
    // A listing keeps its place, so that the badge's unit does not depend on which file came last.
    return lineOf(line.email, kept.toSpliced(own[0] ? known.indexOf(own[0]) : kept.length, 0, ...made));
  };

  // Nobody is dropped because of a faulty line that has their address.
  const named = new Set([...file.lines, ...file.faultyLines].map(({email}) => email));
  const replaced = stored.filter(line => listingsOf(line).some(isInScope));
  const plan: RosterPlan = {toStored, replaced: replaced.length, leavers: [], stayers: []};
  for (const line of replaced.filter(({email}) => !named.has(email))) {
    const kept = listingsOf(line).filter(stays);
    if (kept.length > 0) plan.stayers.push(lineOf(line.email, kept));
    else plan.leavers.push(line);
  }
  return plan;
};

export const namesSamePerson = (a: StoredLine, b: StoredLine): boolean =>
  a.idHash === b.idHash && a.surname === b.surname && a.givenNames === b.givenNames;

export const hasSameDetails = (a: StoredLine, b: StoredLine): boolean =>
  namesSamePerson(a, b) && a.role === b.role && a.number === b.number && a.unit === b.unit && a.groups.join('\n') === b.groups.join('\n');

export const hasSameListings = (a: StoredLine, b: StoredLine): boolean =>
  a.validUntil === b.validUntil && a.renewedUntil === b.renewedUntil && isDeepStrictEqual(a.listings, b.listings);
