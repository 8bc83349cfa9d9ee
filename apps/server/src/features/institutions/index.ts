export {institutionsData} from './data';
export {endGateKey, insertGate} from './gates';
export {
  findInstitution,
  insertInstitution,
  lockInstitution,
  updateInstitution,
  type InstitutionChanges,
  type InstitutionRow,
  type NewInstitution,
} from './institutions';
export {lookUpMembers, membershipOf} from './membership';
export {isLineOf, isOnRoster, replaceRosterLines, type RosterLine} from './roster';
export {MAX_ROSTER_BYTES, readRoster, type Roster} from './rosterFile/readRoster';
export {institutionRoutes} from './routes';
export {deleteZone, findZone, saveZone, selectZones, zoneKey, type ListedZone, type Zone, type ZoneChanges} from './zones';
