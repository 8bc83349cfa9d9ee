import type {DocumentKind, HolderDocument} from '@badge/contract';
import {and, eq, sql, type SQL} from 'drizzle-orm';
import {cases, documents} from '../../database/schema';
import {readPicture} from '../../pictures/storage';
import type {Services, Writer} from '../../ports/services';
import type {StoredDocument} from './storage';

export const ownedBy = (userId: string, kind: DocumentKind): SQL | undefined => and(eq(documents.userId, userId), eq(documents.kind, kind));

/** A document that a case rests on, open or decided. */
export const isEvidence = sql`exists (select from ${cases} where ${cases.userId} = ${documents.userId} and ${documents.id} = any(${cases.evidence}))`;

/** Of several that match, it returns the one that was uploaded first. */
export const findDocument = async ({db}: Pick<Services, 'db'>, ...which: (SQL | undefined)[]): Promise<StoredDocument | undefined> =>
  (
    await db
      .select()
      .from(documents)
      .where(and(...which))
      .orderBy(documents.position)
  )[0];

/** Undefined when the document or its file is gone. */
export const pictureOf = async (services: Services, documentId: string | undefined, ...which: (SQL | undefined)[]): Promise<Buffer | undefined> => {
  const found = documentId === undefined ? undefined : await findDocument(services, eq(documents.id, documentId), ...which);
  return found && readPicture(services, found.storageKey);
};

export const describeDocument = ({id, kind, uploadedAt, portraitState}: StoredDocument): HolderDocument => ({
  id,
  kind,
  uploadedAt: uploadedAt.toISOString(),
  portraitState: portraitState ?? undefined,
});

export const listDocuments = ({db}: Writer, userId: string): Promise<StoredDocument[]> =>
  db.select().from(documents).where(eq(documents.userId, userId)).orderBy(documents.position);
