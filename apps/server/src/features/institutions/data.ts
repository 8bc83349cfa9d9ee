import {isNotNull} from 'drizzle-orm';
import {gates, institutions, rosterEntries, rosterPhotos, zones} from '../../database/schema';
import {thumbnailUri} from '../../pictures/dataUri';
import type {FeatureData} from '../../platform/featureData';
import {isLineOf} from './roster';
import {eraseRosterPhoto, findRosterPhoto} from './rosterPhotos';

const {role, number, surname, givenNames, unit, groups, validUntil, idHash} = rosterEntries;

export const institutionsData: FeatureData = {
  tables: [institutions, zones, rosterEntries, rosterPhotos, gates],
  exportHolder: async (services, holder) => ({
    roster: await services.db
      .select({role, number, surname, givenNames, unit, groups, validUntil, hasIdNumber: isNotNull(idHash)})
      .from(rosterEntries)
      .where(isLineOf(holder)),
    rosterPhoto: thumbnailUri(services.keys, (await findRosterPhoto(services, holder))?.sealed ?? null),
  }),
  // A roster line is the registrar's record, and stays until the registrar drops it. Its photo does not.
  eraseHolder: eraseRosterPhoto,
};
