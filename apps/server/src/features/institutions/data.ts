import {gates, institutions, rosterEntries, rosterPhotos, zones} from '../../database/schema';
import {thumbnailUri} from '../../pictures/dataUri';
import type {FeatureData} from '../../platform/featureData';
import {findLine, type StoredLine} from './roster';
import {eraseRosterPhoto, findRosterPhoto} from './rosterPhotos';
import {listingsOf} from './rosterPlan';

const exportListings = (line?: StoredLine): object[] =>
  (line ? listingsOf(line) : []).map(({idHash, ...listing}) => ({...listing, hasIdNumber: idHash !== null}));

export const institutionsData: FeatureData = {
  tables: [institutions, zones, rosterEntries, rosterPhotos, gates],
  exportHolder: async (services, holder) => ({
    roster: exportListings(await findLine(services, holder)),
    rosterPhoto: thumbnailUri(services.keys, (await findRosterPhoto(services, holder))?.sealed ?? null),
  }),
  // A roster line is the registrar's record, and stays until the registrar drops it. Its photo does not.
  eraseHolder: eraseRosterPhoto,
};
