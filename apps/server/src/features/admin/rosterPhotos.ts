import {parse} from 'node:path';
import {plainText} from '@badge/contract';
import {and, eq} from 'drizzle-orm';
import PQueue from 'p-queue';
import {hasRosterNumber, rosterEntries, users} from '../../database/schema';
import {Refusal} from '../../errors/refusal';
import type {Actor} from '../../platform/actor';
import {lockHolder} from '../../platform/lockedHolder';
import {inTransaction} from '../../platform/transaction';
import type {Services, Writer} from '../../ports/services';
import {isRecorded, recordAudit} from '../audit';
import {findInstitution, lockInstitution, saveRosterPhoto, sealRosterPhoto} from '../institutions';

const AT_ONCE = 4;

export interface PhotoImport {
  code: string;
  /** Each is named by its person's number, such as `21004567.jpg`. `admit` returns it checked and upright, or throws a refusal. */
  photos: {name: string; admit(): Promise<Buffer>}[];
  /** Shared by the calls that bring one folder's photos, which are then one entry of the log. */
  batchId?: string;
  onProgress?(share: number): void;
}

export interface SkippedPhoto {
  name: string;
  /** `not_listed`, `shared_number`, or the code with which the picture was refused. */
  cause: string;
  message: string;
}

export interface PhotoReport {
  stored: number;
  /** Their holders are approved already, so they are not kept. */
  notNeeded: number;
  skipped: SkippedPhoto[];
}

/** Returns whether the photo was kept. */
const storePhoto = (services: Writer, listed: {institutionId: string; email: string}, sealed: Buffer): Promise<boolean> =>
  inTransaction(services, async tx => {
    const [account] = await tx.db
      .select({id: users.id})
      .from(users)
      .where(and(eq(users.email, listed.email), eq(users.institutionId, listed.institutionId)));
    const isApproved = account !== undefined && (await lockHolder(tx, account.id)).holder.kycStatus === 'approved';
    await saveRosterPhoto(tx, listed, isApproved ? null : sealed);
    return !isApproved;
  });

const recordImport = (services: Writer, actor: Actor, {code, batchId}: PhotoImport, stored: number): Promise<void> =>
  inTransaction(services, async tx => {
    const {id: institutionId} = await lockInstitution(tx, actor, code);
    const action = 'roster_photos_imported';
    if (batchId && actor.id && (await isRecorded(tx, actor, {action, subject: batchId}))) return;
    await recordAudit(tx, actor, {institutionId, action, ...(batchId ? {subject: batchId} : {reason: String(stored)})});
  });

/** Adds the registrar's enrolment photos to the stored roster. Each is stored by itself, so a second run finishes one that was stopped. */
export const importRosterPhotos = async (services: Writer & Pick<Services, 'keys'>, actor: Actor, request: PhotoImport): Promise<PhotoReport> => {
  const {id: institutionId} = await findInstitution(services, actor, request.code);
  const report: PhotoReport = {stored: 0, notNeeded: 0, skipped: []};
  const importOne = async ({name, admit}: PhotoImport['photos'][number]): Promise<void> => {
    try {
      const hasItsNumber = hasRosterNumber(institutionId, plainText(parse(name).name));
      const [line, ...others] = await services.db.select({email: rosterEntries.email}).from(rosterEntries).where(hasItsNumber).limit(2);
      if (!line) throw new Refusal(422, 'not_listed', 'No line has this number.');
      if (others.length > 0) throw new Refusal(422, 'shared_number', 'Several lines have this number.');
      const isKept = await storePhoto(services, {institutionId, ...line}, await sealRosterPhoto(services.keys, await admit()));
      report[isKept ? 'stored' : 'notNeeded']++;
    } catch (error) {
      if (!(error instanceof Refusal) || error.status >= 500) throw error;
      report.skipped.push({name, cause: error.code, message: error.message});
    }
    request.onProgress?.((report.stored + report.notNeeded + report.skipped.length) / request.photos.length);
  };
  const queue = new PQueue({concurrency: AT_ONCE});
  await queue.addAll(request.photos.map(photo => () => importOne(photo))).finally(() => queue.clear());
  if (report.stored + report.notNeeded > 0) await recordImport(services, actor, request, report.stored);
  return report;
};
