import {PassThrough} from 'node:stream';
import {adminApi, IMPORT_STEPS, type RosterOptions, type RosterReply} from '@badge/contract';
import {Refusal} from '../../errors/refusal';
import type {Routes} from '../../http/router';
import {admitPicture} from '../../pictures/intake';
import {institutionOf, readRosterFile, RosterFileError, type RosterFile} from '../institutions';
import {changeInstitution, requireDayToCome} from './institutions';
import {importRoster, type RosterReport} from './roster';
import {listRosterGroups} from './rosterLists';
import {importRosterPhotos} from './rosterPhotos';

const MOST_LINES_SHOWN = 100;
const MOST_CHARS_SHOWN = 80;

const shorten = (cell: string): string => cell.slice(0, MOST_CHARS_SHOWN);

const describeColumns = (columns: RosterFile['columns'] = []): RosterReply['columns'] =>
  columns.map(({heading, example, field}) => ({heading: shorten(heading), example: shorten(example), field}));

const describeImport = ({columns, faultyLines, unreadableCells}: RosterFile, report: RosterReport): RosterReply => ({
  columns: describeColumns(columns),
  changes: {
    ...report,
    unreadableCells,
    faultyCount: faultyLines.length,
    faultyLines: faultyLines.slice(0, MOST_LINES_SHOWN).map(({line, fault, value}) => ({line, fault, value: shorten(value)})),
  },
});

const readUpload = (bytes: Buffer, options: RosterOptions): Promise<RosterFile | RosterFileError> =>
  readRosterFile(bytes, options).catch((error: unknown) => (error instanceof RosterFileError ? error : Promise.reject(error)));

/** JSON may start with spaces. One for each step shows the progress, and keeps a proxy from timing out. */
const streamWithProgress = (work: (onProgress: (share: number) => void) => Promise<unknown>): PassThrough => {
  const stream = new PassThrough();
  let sent = 0;
  const onProgress = (share: number): void => {
    const steps = Math.max(sent, Math.floor(share * IMPORT_STEPS));
    stream.write(' '.repeat(steps - sent));
    sent = steps;
  };
  work(onProgress).then(
    result => stream.end(JSON.stringify(result)),
    (error: Error) => stream.destroy(error),
  );
  return stream;
};

export const rosterRoutes: Routes = (router, services) => {
  router.answer(adminApi.rosterGroups, ({caller}) => listRosterGroups(services, caller.institutionId));

  router.answer(adminApi.importRoster, async ({caller, form: {options}, file: bytes, reply}) => {
    // Once the reply has begun, a refusal can no longer be sent.
    requireDayToCome(services, options.validUntil);
    const {code} = await institutionOf(services, caller);
    const file = await readUpload(bytes, options);
    if (file instanceof RosterFileError)
      return {problem: file.problem.code, sheets: file.problem.sheets, columns: describeColumns(file.problem.columns)};
    reply.type('application/json').header('x-accel-buffering', 'no');
    return streamWithProgress(async onProgress => describeImport(file, await importRoster(services, caller, {...options, code, file, onProgress})));
  });

  router.answer(adminApi.addRosterPhoto, async ({caller, form: {name, batchId}, file}) => {
    const {code} = await institutionOf(services, caller);
    const {stored, skipped} = await importRosterPhotos(services, caller, {
      code,
      batchId,
      photos: [{name, admit: () => admitPicture(services, file)}],
    });
    if (skipped[0]) throw new Refusal(422, skipped[0].cause, skipped[0].message);
    return {kept: stored > 0};
  });

  router.answer(adminApi.renewYear, async ({caller, body: {yearEnd, ...options}}) => {
    const {renewal} = await changeInstitution(services, caller, (await institutionOf(services, caller)).code, {yearEnd}, options);
    return {renewed: 0, shortened: 0, needCode: 0, notRenewed: 0, ...renewal};
  });
};
