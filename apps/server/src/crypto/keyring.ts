/** Each purpose has its own random key, kept in the database under BADGE_SECRET, so that the secret can change and the keys stay. */
import {createSecretKey, hkdfSync, randomBytes, type KeyObject} from 'node:crypto';
import {and, desc, eq, isNull, sql, type SQL} from 'drizzle-orm';
import {onlyRow, type Db} from '../database/database';
import {keys} from '../database/schema';
import {CommandError} from '../errors/commandError';
import {SECOND} from '../time/durations';
import {seal, unseal} from './seal';

const PURPOSES = ['badgeSigning', 'emailCodes', 'pictures', 'idNumbers'] as const;
type Purpose = (typeof PURPOSES)[number];

/** For each purpose, the key to use now. */
export type Keyring = Record<Purpose, KeyObject> & {
  /** Every key whose work is still accepted, with the one in use first. There are several once a key has been replaced. */
  accepted: Record<Purpose, KeyObject[]>;
  /** Reads the keys again. It throws when there is a new key that this process's secret does not open. */
  reload(): Promise<void>;
};

/** A running process reloads its keys more often than this. */
export const KEY_SPREAD_MS = 15 * SECOND;

const wrappingKey = (secret: string, purpose: string): KeyObject =>
  createSecretKey(Buffer.from(hkdfSync('sha256', secret, 'student-badge keyring', purpose, 32)));

const newWrappedKey = (secret: string, purpose: Purpose): Buffer => seal(wrappingKey(secret, purpose), randomBytes(32));

export const unwrapKey = (secret: string, {purpose, wrapped}: {purpose: string; wrapped: Buffer}): KeyObject => {
  try {
    return createSecretKey(unseal(wrappingKey(secret, purpose), wrapped));
  } catch {
    throw new CommandError('BADGE_SECRET is not the secret that this database was set up with.');
  }
};

/** The database's clock decides which key is in use, so that all processes agree. */
export const openKeyring = async (db: Db, secret: string): Promise<Keyring> => {
  if (!(await hasKeys(db)))
    await db
      .insert(keys)
      .values(PURPOSES.map(purpose => ({purpose, wrapped: newWrappedKey(secret, purpose)})))
      .onConflictDoNothing();

  // A key is unwrapped once, so that a change of the secret does not disturb a running process.
  const unwrapped = new Map<string, KeyObject>();
  const keyOf = (row: typeof keys.$inferSelect): KeyObject => {
    const name = `${row.purpose} ${row.generation}`;
    const key = unwrapped.get(name) ?? unwrapKey(secret, row);
    unwrapped.set(name, key);
    return key;
  };
  const keyring = {
    accepted: {},
    async reload() {
      const rows = await db
        .select()
        .from(keys)
        .where(sql`coalesce(${keys.acceptedUntil} > now(), true)`)
        .orderBy(sql`coalesce(${keys.usedFrom} > now(), false)`, desc(keys.generation));
      for (const purpose of PURPOSES) {
        keyring.accepted[purpose] = rows.filter(row => row.purpose === purpose).map(keyOf);
        keyring[purpose] = onlyRow(keyring.accepted[purpose]);
      }
    },
  } as Keyring;
  await keyring.reload();
  return keyring;
};

/**
 * Adds a new key, which all processes use from `spreadMs` on. The earlier keys are accepted for `overlapMs` more.
 * Without it they are accepted for ever, which suits a key that only decrypts.
 */
export const addKeyGeneration = (database: Db, secret: string, purpose: Purpose, spreadMs: number, overlapMs?: number): Promise<void> =>
  database.transaction(async db => {
    const ofPurpose = eq(keys.purpose, purpose);
    const newest = onlyRow(await db.select().from(keys).where(ofPurpose).orderBy(desc(keys.generation)).for('update'));
    unwrapKey(secret, newest);
    const inMs = (ms: number): SQL => sql`date_trunc('milliseconds', now()) + make_interval(secs => ${ms / SECOND})`;
    if (overlapMs !== undefined)
      await db
        .update(keys)
        .set({acceptedUntil: inMs(spreadMs + overlapMs)})
        .where(and(ofPurpose, isNull(keys.acceptedUntil)));
    await db.insert(keys).values({purpose, generation: newest.generation + 1, wrapped: newWrappedKey(secret, purpose), usedFrom: inMs(spreadMs)});
  });

/**
 * Locks the keys with another secret. The keys themselves stay, so running processes and issued codes are not disturbed.
 * `handOver` runs before the commit, because a new secret that is lost would take every picture with it.
 */
export const rewrapKeyring = (database: Db, secret: string, nextSecret: string, handOver: () => Promise<void>): Promise<void> =>
  database.transaction(async db => {
    for (const row of await db.select().from(keys).for('update')) {
      const wrapped = seal(wrappingKey(nextSecret, row.purpose), unwrapKey(secret, row).export());
      await db
        .update(keys)
        .set({wrapped})
        .where(and(eq(keys.purpose, row.purpose), eq(keys.generation, row.generation)));
    }
    await handOver();
  });

/** The first server that runs on a database makes its keys. */
export const hasKeys = async (db: Db): Promise<boolean> => (await db.$count(keys)) > 0;
