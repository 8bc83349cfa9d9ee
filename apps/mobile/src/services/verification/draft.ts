import * as z from 'zod';
import {accountValue} from '../storage/values';

const draftSchema = z
  .object({
    /** An attempt is begun and not submitted, so the outcome of the one before is old news. */
    underway: z.boolean(),
    frontId: z.string(),
    /** As far as they were typed. */
    names: z.object({surname: z.string(), givenNames: z.string()}),
    namesConfirmed: z.boolean(),
    /** A selfie that the holder chose to submit. */
    challengeId: z.string(),
    /** Attempts left at that moment: fewer now means that the submission arrived. */
    attemptsBefore: z.number(),
  })
  .partial();

/** What the server does not know of an unfinished verification. */
export type Draft = z.infer<typeof draftSchema>;
export type Names = NonNullable<Draft['names']>;

export const storedDraft = accountValue('verification', draftSchema);
