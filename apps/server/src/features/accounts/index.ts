export {accountsData} from './data';
export {insertInventedUsers} from './invented';
export {accountRoutes} from './routes';
export {indexHolder} from './searchIndex';
export {
  countWithdrawal,
  removeUserRow,
  describeUser,
  findAccount,
  insertUser,
  markDisabled,
  setAddress,
  setKycStatus,
  setMembership,
  setRole,
  setVerifiedName,
  takeRolesFromRoster,
  type NewUser,
} from './users';
export {spellingsOf, wordsOf} from './words';
