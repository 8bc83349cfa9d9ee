import {rosterPhotos} from '../../database/schema';
import type {LockedHolder} from '../../platform/lockedHolder';
import type {Writer} from '../../ports/services';
import {isLineOf, type Listed} from './roster';

/** Undefined when the registrar gave none. */
export const findRosterPhoto = async ({db}: Writer, listed: Listed): Promise<typeof rosterPhotos.$inferSelect | undefined> =>
  (await db.select().from(rosterPhotos).where(isLineOf(listed, rosterPhotos)))[0];

export const eraseRosterPhoto = async ({db, holder}: LockedHolder): Promise<void> =>
  void (await db.update(rosterPhotos).set({sealed: null}).where(isLineOf(holder, rosterPhotos)));
