import {setTimeout as sleep} from 'node:timers/promises';
import {and, eq, getTableColumns, inArray, isNotNull, sql} from 'drizzle-orm';
import type {PgColumn} from 'drizzle-orm/pg-core';
import {addKeyGeneration, KEY_SPREAD_MS, openKeyring, type Keyring} from '../../crypto/keyring';
import {documents} from '../../database/schema';
import {openPicture, sealPicture} from '../../pictures/sealed';
import type {Writer} from '../../ports/services';
import {MINUTE} from '../../time/durations';
import {ALL_DATA} from '../privacy';

/** A phone holds codes for 10 minutes, and the last of them is accepted for one more. */
const OLD_CODES_MS = 12 * MINUTE;
const ROW_BATCH = 200;

/** The pictures that are kept in rows: every column of bytes, but for the keys themselves. */
const SEALED_COLUMNS = ALL_DATA.flatMap(({tables}) => tables.flatMap(table => Object.values(getTableColumns(table)))).filter(
  column => column.getSQLType() === 'bytea',
);

type Sealer = Writer & {keys: Keyring};

/** Returns the picture only if it is still encrypted with an earlier key. */
const openStale = (keys: Keyring, sealed: Buffer): Buffer | undefined =>
  openPicture({...keys, accepted: {...keys.accepted, pictures: keys.accepted.pictures.slice(1)}}, sealed);

const resealFiles = async (services: Sealer, step: () => void): Promise<void> => {
  const {db, files, keys} = services;
  for (const {id, storageKey} of await db.select({id: documents.id, storageKey: documents.storageKey}).from(documents)) {
    // The row's lock keeps a deletion from removing the file just before it is written again.
    await db.transaction(async tx => {
      const [held] = await tx.select({id: documents.id}).from(documents).where(eq(documents.id, id)).for('key share');
      const sealed = held && (await files.read(storageKey));
      const picture = sealed && openStale(keys, sealed);
      if (picture) await files.write(storageKey, sealPicture(keys, picture));
    });
    step();
  }
};

/** Rows are walked by their place in the table. A row that another change has moved meanwhile is found by the next pass. */
const resealColumn = async (services: Sealer, column: PgColumn): Promise<void> => {
  const {db, keys} = services;
  const place = sql<string>`ctid`;
  const places = (await db.select({place}).from(column.table).where(isNotNull(column))).map(row => row.place);
  let stale = 0;
  for (let start = 0; start < places.length; start += ROW_BATCH) {
    const inBatch = and(inArray(place, places.slice(start, start + ROW_BATCH)), isNotNull(column));
    for (const row of await db
      .select({place, sealed: sql<Buffer>`${column}`})
      .from(column.table)
      .where(inBatch)) {
      const picture = openStale(keys, row.sealed);
      if (!picture) continue;
      stale++;
      await db
        .update(column.table)
        .set({[column.name]: sealPicture(keys, picture)})
        .where(and(eq(place, row.place), eq(column, row.sealed)));
    }
  }
  if (stale > 0) await resealColumn(services, column);
};

/** Encrypts with the newest key each picture that has an earlier one. `step` is called for each picture. */
export const resealPictures = async (services: Writer, secret: string, step: () => void): Promise<void> => {
  const sealer = {...services, keys: await openKeyring(services.db, secret)};
  if (sealer.keys.accepted.pictures.length === 1) return;
  await resealFiles(sealer, step);
  for (const column of SEALED_COLUMNS) await resealColumn(sealer, column);
};

/** The picture key comes last, because the record of endings notes that one. */
export const addKeys = async ({db}: Writer, secret: string, {spreadMs, oldCodesMs}: {spreadMs: number; oldCodesMs: number}): Promise<void> => {
  await addKeyGeneration(db, secret, 'badgeSigning', spreadMs, oldCodesMs);
  await addKeyGeneration(db, secret, 'pictures', spreadMs);
};

/**
 * Replaces the keys that sign codes and encrypt pictures, while the servers run. Codes that phones have fetched stay good until they run out.
 * It can be run again after an interruption.
 */
export const replaceKeys = async (services: Writer, secret: string, step: () => void): Promise<void> => {
  await addKeys(services, secret, {spreadMs: KEY_SPREAD_MS, oldCodesMs: OLD_CODES_MS});
  // After the first wait every process knows the new keys, and after the second it uses them.
  await sleep(2 * KEY_SPREAD_MS);
  await resealPictures(services, secret, step);
};
