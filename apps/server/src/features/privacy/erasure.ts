import {lockHolder, withHolder} from '../../platform/lockedHolder';
import {inTransaction} from '../../platform/transaction';
import type {Writer} from '../../ports/services';
import {deleteUser, describeUser} from '../accounts';
import {lockAddress} from '../auth';
import {eraseVerification} from '../verification';
import {ALL_DATA} from './allData';

export const withdrawConsent = (services: Writer, userId: string): Promise<void> => withHolder(services, userId, eraseVerification);

/** Later features erase their part first, because their rows rest on those of earlier ones. */
export const deleteAccount = (services: Writer, userId: string): Promise<void> =>
  inTransaction(services, async unlocked => {
    // A sign-in locks the address and then the user, so a deletion must take them in that order too.
    await lockAddress(unlocked, (await describeUser(unlocked, userId)).email);
    const tx = await lockHolder(unlocked, userId);
    for (const {eraseHolder} of ALL_DATA.toReversed()) await eraseHolder(tx);
    await deleteUser(tx);
  });
