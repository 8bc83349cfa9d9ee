export {addGate, listGates, revokeGate, type GateRequest} from './gates';
export {addInstitution, changeInstitution, listInstitutions, membershipChanges, type InstitutionReport} from './institutions';
export {importRoster, type LineCount, type RosterImport, type RosterReport} from './roster';
export {listRoster} from './rosterLists';
export {importRosterPhotos, type PhotoImport, type PhotoReport} from './rosterPhotos';
export {rosterRoutes} from './rosterRoutes';
export {adminRoutes} from './routes';
export {addUser, APPOINTED_ROLES, listUsers, setDisabled, unlockAddress, type AppointedRole} from './users';
export {describeRule, listZones, removeZone, setZone, type ZoneRequest} from './zones';
