/** Each purpose has its own random key, kept in the database under BADGE_SECRET, so that the secret can change and the keys stay. */
import {createSecretKey, hkdfSync, randomBytes, type KeyObject} from 'node:crypto';
import {eq} from 'drizzle-orm';
import type {Db} from '../database/database';
import {keys} from '../database/schema';
import {CommandError} from '../errors/commandError';
import {seal, unseal} from './seal';

const PURPOSES = ['badgeSigning', 'emailCodes', 'pictures', 'idNumbers'] as const;
export type Keyring = Record<(typeof PURPOSES)[number], KeyObject>;

const wrappingKey = (secret: string, purpose: string): KeyObject =>
  createSecretKey(Buffer.from(hkdfSync('sha256', secret, 'student-badge keyring', purpose, 32)));

const unwrap = (secret: string, {purpose, wrapped}: typeof keys.$inferSelect): KeyObject => {
  try {
    return createSecretKey(unseal(wrappingKey(secret, purpose), wrapped));
  } catch {
    throw new CommandError('BADGE_SECRET is not the secret that this database was set up with.');
  }
};

export const openKeyring = async (db: Db, secret: string): Promise<Keyring> => {
  const fresh = PURPOSES.map(purpose => ({purpose, wrapped: seal(wrappingKey(secret, purpose), randomBytes(32))}));
  return db.transaction(async tx => {
    await tx.insert(keys).values(fresh).onConflictDoNothing();
    const stored = await tx.select().from(keys);
    return Object.fromEntries(stored.map(row => [row.purpose, unwrap(secret, row)])) as Keyring;
  });
};

/**
 * Locks the keys with another secret. The keys themselves stay, so running processes and issued codes are not disturbed.
 * `handOver` runs before the commit, because a new secret that is lost would take every picture with it.
 */
export const rewrapKeyring = (database: Db, secret: string, nextSecret: string, handOver: () => Promise<void>): Promise<void> =>
  database.transaction(async db => {
    for (const row of await db.select().from(keys).for('update')) {
      const wrapped = seal(wrappingKey(nextSecret, row.purpose), unwrap(secret, row).export());
      await db.update(keys).set({wrapped}).where(eq(keys.purpose, row.purpose));
    }
    await handOver();
  });

/** The first server that runs on a database makes its keys. */
export const hasKeys = async (db: Db): Promise<boolean> => (await db.$count(keys)) > 0;
