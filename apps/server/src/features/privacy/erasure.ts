import {lockHolder, type LockedHolder} from '../../platform/lockedHolder';
import {inTransaction, type Transaction} from '../../platform/transaction';
import type {Writer} from '../../ports/services';
import {countWithdrawal, describeUser, removeUserRow} from '../accounts';
import {lockAddress} from '../auth';
import {eraseVerification} from '../verification';
import {ALL_DATA} from './allData';

export const withdrawConsent = async (tx: LockedHolder): Promise<void> => {
  await eraseVerification(tx);
  await countWithdrawal(tx);
};

/** A sign-in locks the address and then the user, so a deletion must take them in that order too. */
export const lockAccount = async (tx: Transaction, userId: string): Promise<LockedHolder> => {
  await lockAddress(tx, (await describeUser(tx, userId)).email);
  return lockHolder(tx, userId);
};

/** Later features erase their part first, because their rows rest on those of earlier ones. */
export const eraseAccount = async (tx: LockedHolder): Promise<void> => {
  for (const {eraseHolder} of ALL_DATA.toReversed()) await eraseHolder(tx);
  await removeUserRow(tx);
};

export const deleteAccount = (services: Writer, userId: string): Promise<void> =>
  inTransaction(services, async tx => eraseAccount(await lockAccount(tx, userId)));
