import {eq} from 'drizzle-orm';
import {documents} from '../../database/schema';
import {notFound} from '../../errors/refusal';
import type {Caller} from '../../http/caller';
import {JPEG_DATA_URI} from '../../pictures/dataUri';
import {readPicture} from '../../pictures/storage';
import {withHolder} from '../../platform/lockedHolder';
import {tryModel} from '../../platform/models';
import type {Services} from '../../ports/services';
import {recordView} from '../audit';
import {findDocument} from '../documents';

/** The head on the front of a card, as a data URI. It is cut out for each request, and never stored. */
export const cutCardPortrait = async (services: Services, reviewer: Caller, id: string): Promise<string | null> => {
  const front = await findDocument(services, eq(documents.id, id), eq(documents.kind, 'cnie_front'));
  if (!front) throw notFound('document');
  await withHolder(services, {userId: front.userId, institutionId: reviewer.institutionId}, tx => recordView(tx, reviewer));
  const picture = await readPicture(services, front.storageKey);
  const head = picture && (await tryModel(services, services.faces.cutCardPortrait(picture)));
  return head ? JPEG_DATA_URI + head.toString('base64') : null;
};
