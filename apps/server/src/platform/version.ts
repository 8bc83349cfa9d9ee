/** A change says which version of a thing its sender saw, so that a page that is out of date overwrites nothing. */
import {hash} from 'node:crypto';
import {Refusal} from '../errors/refusal';

/** The version is made from the values themselves, so no writer can forget to raise it. */
export const versionOf = (values: unknown[]): string => hash('sha256', JSON.stringify(values), 'base64url').slice(0, 16);

export const outOfDate = (): Refusal => new Refusal(409, 'out_of_date', 'This has changed since you saw it. Read it again.');

/** Passes when the caller sent no version, or when the change is already made, as after a lost reply. */
export const requireVersion = (seen: string | undefined, current: string, alreadyMade: boolean): void => {
  if (seen !== undefined && seen !== current && !alreadyMade) throw outOfDate();
};
