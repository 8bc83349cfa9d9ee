import {isHolderRole} from '@badge/contract';
import type {Account} from '../../platform/lockedHolder';
import type {Transaction} from '../../platform/transaction';
import {insertUser, type NewUser} from '../accounts';
import {createBadge} from '../badges';

/** A holder gets a badge at once. It is inactive until the holder is verified. */
export const createAccount = async (tx: Transaction, details: NewUser): Promise<Account> => {
  const account = await insertUser(tx, details);
  if (isHolderRole(account.role)) await createBadge(tx, account);
  return account;
};
