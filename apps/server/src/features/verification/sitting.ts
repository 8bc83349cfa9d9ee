/** The stored frames of a case, for the face checks and for the reviewer. */
import type {ReviewedFrame} from '@badge/contract';
import {eq, getTableColumns, inArray} from 'drizzle-orm';
import {documents, selfieFrames} from '../../database/schema';
import type {LockedHolder} from '../../platform/lockedHolder';
import type {FrameDoubt} from '../../ports/faceAnalyser';
import type {Services} from '../../ports/services';

export type StoredFrame = typeof selfieFrames.$inferSelect;

/** The frames among these documents, in the order in which they came. */
export const framesAmong = ({db}: Pick<Services, 'db'>, documentIds: string[]): Promise<StoredFrame[]> =>
  db
    .select(getTableColumns(selfieFrames))
    .from(selfieFrames)
    .innerJoin(documents, eq(documents.id, selfieFrames.documentId))
    .where(inArray(documents.id, documentIds))
    .orderBy(documents.position);

export const markDoubts = async ({db}: LockedHolder, frames: StoredFrame[], doubts: FrameDoubt[]): Promise<void> => {
  for (const [index, {documentId}] of frames.entries()) {
    const findings = [...new Set(doubts.filter(({frame}) => frame === index).map(({finding}) => finding))];
    if (findings.length > 0) await db.update(selfieFrames).set({findings}).where(eq(selfieFrames.documentId, documentId));
  }
};

export const describeFrame = ({documentId, prompt, askedAt, receivedAt, result, late, findings}: StoredFrame): ReviewedFrame => ({
  id: documentId,
  prompt,
  askedAt: askedAt?.toISOString() ?? null,
  receivedAt: receivedAt.toISOString(),
  result,
  late,
  findings,
});
