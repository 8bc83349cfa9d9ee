/** Each account remembers the last phone that signed in to it, by a key that the server gave that phone. */
import {and, eq} from 'drizzle-orm';
import {hashToken} from '../../crypto/tokens';
import {knownPhones, sessions, users} from '../../database/schema';
import type {Transaction} from '../../platform/transaction';
import type {Writer} from '../../ports/services';
import type {Sender} from './lock';

export const senderOf = async ({db}: Writer, email: string, phoneKey?: string): Promise<Sender> => {
  if (!phoneKey) return 'anyone';
  const owner = db.select({id: users.id}).from(users).where(eq(users.email, email));
  return (await db.$count(knownPhones, and(eq(knownPhones.userId, owner), eq(knownPhones.keyHash, hashToken(phoneKey))))) > 0 ? 'phone' : 'anyone';
};

/** A phone keeps its key for every account that it signs in to, since guards share phones. */
export const isKnownPhoneKey = async ({db}: Writer, phoneKey: string): Promise<boolean> =>
  (await db.$count(knownPhones, eq(knownPhones.keyHash, hashToken(phoneKey)))) > 0;

/** Makes this the account's last phone. If it already was, its earlier session ends, so that the holder is not warned of a new phone. */
export const rememberPhone = async ({db}: Transaction, userId: string, phoneKey: string, token: string): Promise<void> => {
  const phone = {keyHash: hashToken(phoneKey), tokenHash: hashToken(token)};
  const [same] = await db
    .select()
    .from(knownPhones)
    .where(and(eq(knownPhones.userId, userId), eq(knownPhones.keyHash, phone.keyHash)));
  if (same) await db.delete(sessions).where(eq(sessions.tokenHash, same.tokenHash));
  await db
    .insert(knownPhones)
    .values({userId, ...phone})
    .onConflictDoUpdate({target: knownPhones.userId, set: phone});
};
