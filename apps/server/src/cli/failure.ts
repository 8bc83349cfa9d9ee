import {CommandError} from '../errors/commandError';
import {faultCode, isOutage} from '../errors/faults';
import {reasonOf} from '../errors/reason';
import {Refusal} from '../errors/refusal';

const SQLSTATE = /^\d[\dA-Z]{4}$/;

/** A failure that an administrator can cause and mend, in words. Anything else is a bug, and keeps its stack. */
export const explainFailure = (error: unknown): string | undefined => {
  if (!(error instanceof Error)) return undefined;
  if (error instanceof Refusal && error.cause) return `${error.message} (${reasonOf(error)})`;
  if (error instanceof CommandError || error instanceof Refusal || 'path' in error) return error.message;
  if (isOutage(error) || SQLSTATE.test(faultCode(error))) return `The database failed: ${reasonOf(error)}`;
  return 'syscall' in error ? error.message : undefined;
};
