export {addGate, listGates, revokeGate, type GateRequest} from './gates';
export {addInstitution, changeInstitution, listInstitutions, type ChangeOptions, type InstitutionReport} from './institutions';
export {importRoster, listRoster, ROSTER_WARNINGS, type LineCount, type RosterImport, type RosterReport, type RosterWarning} from './roster';
export {importRosterPhotos, type PhotoImport, type PhotoReport} from './rosterPhotos';
export {addUser, APPOINTED_ROLES, listUsers, setDisabled, unlockAddress, type AppointedRole} from './users';
export {describeRule, listZones, removeZone, setZone, type ZoneRequest} from './zones';
