export {accountsData} from './data';
export {accountRoutes} from './routes';
export {
  deleteUser,
  describeUser,
  findAccount,
  insertUser,
  markDisabled,
  setAddress,
  setKycStatus,
  setMembership,
  setVerifiedName,
  takeRolesFromRoster,
  type NewUser,
} from './users';
export {wordsOf} from './words';
