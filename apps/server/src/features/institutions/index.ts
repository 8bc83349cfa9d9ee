export {institutionsData} from './data';
export {endGateKey, insertGate} from './gates';
export {
  findInstitution,
  insertInstitution,
  institutionOf,
  lockInstitution,
  nextYearEnd,
  updateInstitution,
  type InstitutionChanges,
  type InstitutionRow,
  type NewInstitution,
} from './institutions';
export {IS_IN_DOMAIN, lookUpMembers, membershipOf} from './membership';
export {namesAgree, type Names} from './recordNames';
export {
  dropLines,
  findLine,
  hasLine,
  insertLines,
  isLineOf,
  isListedElsewhere,
  moveLine,
  readAllLines,
  refreshRosterStatistics,
  renewCurrentLines,
  saveLines,
  type Listed,
  type StoredLine,
} from './roster';
export {causeOf, ENCODING_ADVICE, quote, RosterFileError} from './rosterFile/problems';
export {readRosterFile, requireRosterSize} from './rosterFile/readRosterFile';
export {faultyLinesCsv} from './rosterFile/rejects';
export type {ReadOptions, RosterFile, RosterLine} from './rosterFile/types';
export {eraseRosterPhoto, findRosterPhoto, saveRosterPhoto, sealRosterPhoto} from './rosterPhotos';
export {hasField, hasSameDetails, hasSameListings, namesSamePerson, planRoster, type RosterPlan} from './rosterPlan';
export {institutionRoutes} from './routes';
export {deleteZone, findZone, saveZone, selectZones, zoneKey, type ListedZone, type Zone, type ZoneChanges} from './zones';
