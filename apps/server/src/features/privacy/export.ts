import {Readable} from 'node:stream';
import {eq} from 'drizzle-orm';
import {users} from '../../database/schema';
import {notFound} from '../../errors/refusal';
import type {Services} from '../../ports/services';
import {exportDocuments, listDocuments, type StoredDocument} from '../documents';
import {ALL_DATA} from './allData';

interface HolderRows {
  records: Record<string, unknown>;
  held: StoredDocument[];
}

const readRows = async (services: Services, userId: string): Promise<HolderRows> => {
  const [holder] = await services.db.select().from(users).where(eq(users.id, userId));
  if (!holder) throw notFound('account');
  const records = {exportedAt: services.clock.now()};
  for (const data of ALL_DATA) Object.assign(records, await data.exportHolder(services, holder));
  return {records, held: await listDocuments(services, userId)};
};

/** The records come first, then `documents`. A holder can have 50 MB of pictures, so they are read one at a time. */
async function* asJson(services: Services, {records, held}: HolderRows): AsyncGenerator<string> {
  yield `${JSON.stringify(records).slice(0, -1)},"documents":[`;
  let separator = '';
  for await (const document of exportDocuments(services, held)) {
    yield separator + JSON.stringify(document);
    separator = ',';
  }
  yield ']}';
}

/** Returns a stream of JSON, whose rows are all read as of one moment. */
export const exportHolder = async (services: Services, userId: string): Promise<Readable> => {
  const rows = await services.db.transaction(db => readRows({...services, db}, userId), {isolationLevel: 'repeatable read', accessMode: 'read only'});
  return Readable.from(asJson(services, rows), {objectMode: false});
};
