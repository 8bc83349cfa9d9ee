/** Works out what a file does to the stored roster. */
import type {RosterField} from '@badge/contract';
import type {StoredLine} from './roster';
import type {RosterFile, RosterLine} from './rosterFile/types';
import {simplify} from './rosterFile/words';

export const hasField = ({columns}: RosterFile, ...fields: RosterField[]): boolean => columns.some(({field}) => field && fields.includes(field));

/** Whether a stored line is of the unit and the role that the file is for. */
const isInScope = ({unit, role}: RosterFile['scope'], line: StoredLine): boolean =>
  line.role === (role ?? line.role) && (!unit || simplify(line.unit ?? '') === simplify(unit));

/** Returns how to store a line of this file. A column that the file lacks leaves its stored values as they are. */
export const lineMaker = (
  file: RosterFile,
  validUntil: string,
  hash: (idNumber: string) => string,
): ((line: RosterLine, earlier?: StoredLine) => StoredLine) => {
  const [hasNumbers, hasNames, hasIds] = [hasField(file, 'number'), hasField(file, 'surname', 'givenNames'), hasField(file, 'idNumber')];
  const [hasUnits, hasGroups] = [hasField(file, 'unit'), hasField(file, 'groups')];
  const units = new Set(hasUnits && !hasGroups ? file.lines.flatMap(({unit, groups = []}) => [unit, ...groups]) : []);
  // A second unit is stored as a group. So a file with no groups still replaces the groups that are units.
  const keptGroups = (earlier?: StoredLine): string[] => (hasGroups ? [] : (earlier?.groups.filter(group => !units.has(group)) ?? []));
  const makeLine = (line: RosterLine, earlier?: StoredLine): StoredLine => ({
    email: line.email,
    role: line.role,
    validUntil,
    renewedUntil: null,
    number: (hasNumbers ? line.number : earlier?.number) ?? null,
    surname: (hasNames ? line.surname : earlier?.surname) ?? null,
    givenNames: (hasNames ? line.givenNames : earlier?.givenNames) ?? null,
    idHash: (hasIds ? line.idNumber && hash(line.idNumber) : earlier?.idHash) ?? null,
    unit: line.unit ?? (hasUnits ? null : earlier?.unit) ?? null,
    groups: [...keptGroups(earlier), ...(line.groups ?? [])],
  });
  // Someone who is both student and staff is staff. Only a file that covers their staff line can make them a student.
  return (line, earlier) =>
    line.role === 'student' && earlier?.role === 'staff' && !isInScope(file.scope, earlier) ? earlier : makeLine(line, earlier);
};

export const namesSamePerson = (a: StoredLine, b: StoredLine): boolean =>
  a.idHash === b.idHash && a.surname === b.surname && a.givenNames === b.givenNames;

export const hasSameDetails = (a: StoredLine, b: StoredLine): boolean =>
  namesSamePerson(a, b) && a.role === b.role && a.number === b.number && a.unit === b.unit && a.groups.join('\n') === b.groups.join('\n');

export const hasSameDates = (a: StoredLine, b: StoredLine): boolean => a.validUntil === b.validUntil && a.renewedUntil === b.renewedUntil;

/** The stored lines that the file replaces, and those of them that it no longer lists. Nobody is dropped because of a faulty line that has their address. */
export const findLeavers = (stored: StoredLine[], {lines, faultyLines, scope}: RosterFile): {replaced: number; leavers: StoredLine[]} => {
  const named = new Set([...lines, ...faultyLines].map(({email}) => email));
  // A roster has few units, so each is compared once.
  const roleAndUnit = ({unit, role}: StoredLine): string => `${role} ${unit ?? ''}`;
  const oneOfEach = [...new Map(stored.map(line => [roleAndUnit(line), line])).values()];
  const covered = new Set(oneOfEach.filter(line => isInScope(scope, line)).map(roleAndUnit));
  const replaced = stored.filter(line => covered.has(roleAndUnit(line)));
  return {replaced: replaced.length, leavers: replaced.filter(({email}) => !named.has(email))};
};
