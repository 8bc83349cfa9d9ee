import {documentApi} from '@badge/contract';
import {and, eq} from 'drizzle-orm';
import {documents, users} from '../../database/schema';
import {notFound, Refusal} from '../../errors/refusal';
import type {Routes} from '../../http/router';
import {readPicture} from '../../pictures/storage';
import {withinDailyCap} from '../../platform/dailyCap';
import {withHolder} from '../../platform/lockedHolder';
import {recordView} from '../audit';
import {updateBadge} from '../badges';
import {addPortraitFromSelfie} from './portrait';
import {describeDocument, findDocument, isEvidence, listDocuments} from './queries';
import {discardDocuments} from './storage';
import {uploadDocument} from './upload';

export const documentRoutes: Routes = (router, services) => {
  const {db} = services;

  router.answer(documentApi.upload, async ({caller, form, file}) =>
    describeDocument(await uploadDocument(services, {...form, userId: caller.id}, file)),
  );

  router.answer(documentApi.portraitFromSelfie, async ({caller}) =>
    describeDocument(await withinDailyCap(services, caller.id, 'uploads', () => addPortraitFromSelfie(services, caller.id))),
  );

  router.answer(documentApi.list, async ({caller}) => ({items: (await listDocuments(services, caller.id)).map(describeDocument)}));

  router.answer(documentApi.picture, async ({caller, params}) => {
    const isReviewer = caller.kind === 'reviewer';
    const [found] = await db
      .select({storageKey: documents.storageKey, kind: documents.kind, userId: documents.userId})
      .from(documents)
      .innerJoin(users, eq(users.id, documents.userId))
      .where(and(eq(documents.id, params.id), isReviewer ? eq(users.institutionId, caller.institutionId) : eq(users.id, caller.id)));
    const picture = found && (await readPicture(services, found.storageKey));
    if (!picture) throw notFound('document');
    // Every guard sees the portrait, so only the other pictures' views are recorded.
    if (isReviewer && found.kind !== 'portrait') await withHolder(services, found.userId, tx => recordView(tx, caller));
    return picture;
  });

  router.answer(documentApi.remove, async ({caller, params}) => {
    await withHolder(services, caller.id, async tx => {
      const named = and(eq(documents.id, params.id), eq(documents.userId, caller.id));
      const found = await findDocument(tx, named);
      if (!found) throw notFound('document');
      if (found.kind === 'selfie_frame' || (await findDocument(tx, named, isEvidence))) {
        throw new Refusal(409, 'evidence_held', 'A verification rests on this picture. Withdrawing consent erases it.');
      }
      if (found.portraitState === 'accepted') await updateBadge(tx, {portraitId: null});
      await discardDocuments(tx, named);
    });
  });
};
