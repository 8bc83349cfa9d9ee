export {addGate, listGates, revokeGate, type GateRequest} from './gates';
export {addInstitution, changeInstitution, listInstitutions} from './institutions';
export {importRoster, listRoster} from './roster';
export {addUser, APPOINTED_ROLES, listUsers, setDisabled, unlockAddress, type AppointedRole} from './users';
export {describeRule, listZones, removeZone, setZone, type ZoneRequest} from './zones';
