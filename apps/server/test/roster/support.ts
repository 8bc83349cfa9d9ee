import {addInstitution} from '../../src/features/admin/institutions';
import {importRoster, type RosterImport} from '../../src/features/admin/roster';
import type {InstitutionChanges} from '../../src/features/institutions';
import {parseRoster} from '../../src/features/institutions/rosterFile/parseRoster';
import type {ReadOptions} from '../../src/features/institutions/rosterFile/types';
import {COMMAND_LINE} from '../../src/platform/actor';
import type {Services} from '../../src/ports/services';
import type {TestServer} from '../support/server';

/** Imports these CSV lines. */
export const importLines = async (services: Services, code: string, lines: string[], options: Partial<RosterImport> & ReadOptions = {}) =>
  importRoster(services, COMMAND_LINE, {code, file: await parseRoster(Buffer.from(lines.join('\n')), options), validUntil: '2027-08-31', ...options});

let institutionCount = 0;

/** Returns its code. */
export const newInstitution = async (server: TestServer, membership: InstitutionChanges) => {
  const code = `UNI${++institutionCount}`;
  server.institutionIds[code] = (await addInstitution(server.services, COMMAND_LINE, {code, name: code, yearEnd: '2027-08-31', ...membership})).id;
  return code;
};
