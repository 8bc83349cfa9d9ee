import {eq} from 'drizzle-orm';
import {documents} from '../../database/schema';
import {JPEG_DATA_URI} from '../../pictures/dataUri';
import {readPicture} from '../../pictures/storage';
import {nothingToExport, type FeatureData} from '../../platform/featureData';
import type {Services} from '../../ports/services';
import {discardDocuments, type StoredDocument} from './storage';

export const documentsData: FeatureData = {
  tables: [documents],
  // The pictures are too large to hold at once, so `exportDocuments` gives them one by one.
  exportHolder: nothingToExport,
  eraseHolder: tx => discardDocuments(tx, eq(documents.userId, tx.holder.id)),
};

export async function* exportDocuments(services: Services, held: StoredDocument[]): AsyncGenerator<object> {
  for (const {id, kind, prompt, portraitState, uploadedAt, purgeAfter, storageKey} of held) {
    const jpeg = await readPicture(services, storageKey);
    yield {id, kind, prompt, portraitState, uploadedAt, purgeAfter, picture: jpeg ? JPEG_DATA_URI + jpeg.toString('base64') : null};
  }
}
