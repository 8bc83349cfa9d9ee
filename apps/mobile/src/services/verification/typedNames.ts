import type {Names, VerificationStatus} from '@badge/contract';
import * as z from 'zod';
import {accountValue} from '../storage/values';

/** Only text that is still in the form is kept on the phone. All progress is the server's. */
const stored = accountValue(
  'verification',
  z.object({names: z.object({surname: z.string(), givenNames: z.string()}), backId: z.optional(z.string())}),
);

export const saveTypedNames = (names: Names, status?: VerificationStatus): Promise<void> => stored.write({names, backId: status?.cardPhotos?.backId});

export const forgetTypedNames = (): Promise<void> => stored.remove();

/** What the form starts with. Names that were typed for other photos of the card are not used. */
export const readTypedNames = async ({card, names, cardPhotos}: VerificationStatus): Promise<Names | undefined> => {
  if (!card) return undefined;
  const typed = await stored.read();
  return typed && typed.backId === cardPhotos?.backId ? typed.names : (names ?? {surname: card.surname, givenNames: card.givenNames});
};
