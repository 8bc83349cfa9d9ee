/** Compares an applicant with the registrar's record. */
import type {Finding, RecordDifference} from '@badge/contract';
import {and, eq} from 'drizzle-orm';
import {cases, users} from '../../database/schema';
import {openPicture} from '../../pictures/sealed';
import {readFact} from '../../platform/installation';
import type {Account, LockedHolder} from '../../platform/lockedHolder';
import {tryModel} from '../../platform/models';
import {SPECIMEN_LETTERS, withConfirmedNumber, type CardReading} from '../../ports/cardReader';
import type {Services, Writer} from '../../ports/services';
import {describeUser} from '../accounts';
import {pictureOf} from '../documents';
import {findLine, findRosterPhoto, isListedElsewhere, namesAgree, type Listed, type Names} from '../institutions';
import {selfieIdOf, type Case} from './cases';
import {hashIdNumber} from './idNumbers';

type Person = Names & {idHash: string | null};

/** A line's ID number settles the matter. Its names count only when it has none. */
export const differencesOf = (card: Person, line: Person | null | undefined, listedElsewhere: boolean): RecordDifference[] => {
  if (line?.idHash === card.idHash) return [];
  const differences: RecordDifference[] = line?.idHash ? ['id_number'] : [];
  if ((line?.surname || line?.givenNames) && !namesAgree(line, card)) differences.push('names');
  return listedElsewhere ? [...differences, 'listed_elsewhere'] : differences;
};

/** How a case's card differs from the roster as it is now. */
export const compareCardWithRoster = async (services: Writer, holder: Account, {fields, idHash}: Case): Promise<RecordDifference[]> => {
  if (!fields || !idHash) return [];
  const listedElsewhere = (await services.db.$count(users, and(eq(users.id, holder.id), isListedElsewhere(idHash)))) > 0;
  return differencesOf({...fields, idHash}, await findLine(services, holder), listedElsewhere);
};

const addressOf = async (services: Writer, userId: string): Promise<Listed> => {
  const {email, institution} = await describeUser(services, userId);
  return {email, institutionId: institution.id};
};

/** Where the reader hesitates between ID numbers, the one on the holder's line settles it. */
export const confirmReading = async (services: Services, userId: string, card: CardReading): Promise<CardReading> => {
  const line = await findLine(services, await addressOf(services, userId));
  return withConfirmedNumber(card, idNumber => hashIdNumber(services, idNumber) === line?.idHash);
};

const compareSelfieWithPhoto = async (services: Services, submitted: Case): Promise<RecordDifference[]> => {
  const stored = await findRosterPhoto(services, await addressOf(services, submitted.userId));
  if (!stored) return [];
  const photo = stored.sealed && openPicture(services.keys, stored.sealed);
  if (!photo) return ['photo_erased'];
  const selfie = await pictureOf(services, await selfieIdOf(services, submitted));
  const likeness = selfie && (await services.faces.compareWithPhoto({selfie, photo}));
  return likeness === 'alike' ? [] : ['photo'];
};

/**
 * Compares the selfie with the registrar's photo, since no model runs inside a transaction.
 * Returns the rest of the check, which notes on the case what differs and gives the doubts that follow.
 */
export const startRecordCheck = async (services: Services, submitted: Case): Promise<(tx: LockedHolder) => Promise<Finding[]>> => {
  const ofPhoto = await tryModel(services, compareSelfieWithPhoto(services, submitted));
  return async tx => {
    const rosterDifferences = [...(await compareCardWithRoster(tx, tx.holder, submitted)), ...(ofPhoto ?? [])];
    await tx.db.update(cases).set({rosterDifferences}).where(eq(cases.id, submitted.id));
    const doubts: Finding[] = rosterDifferences.length > 0 ? ['roster_mismatch'] : [];
    // A reading that release 0.1.0 stored shows a specimen only by its number.
    const isSpecimen = submitted.card?.isSpecimen ?? submitted.card?.fields.idNumber.startsWith(SPECIMEN_LETTERS);
    // The demo approves specimens, so that it can be tried without a real card.
    if (isSpecimen && (await readFact(tx.db, 'mode')) === 'serve') doubts.push('specimen');
    return ofPhoto ? doubts : [...doubts, 'model_failed'];
  };
};
