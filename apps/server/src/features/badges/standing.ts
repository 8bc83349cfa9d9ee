import type {Standing} from '@badge/contract';
import type {badges} from '../../database/schema';

export type StandingFacts = Pick<typeof badges.$inferSelect, 'status' | 'validUntil'> & {
  institutionActive: boolean;
  /** The holder's account is disabled. */
  disabled?: boolean;
};

/** A badge's stored status, narrowed by its account, its institution and today's campus date. */
export const standingOf = ({status, validUntil, institutionActive, disabled}: StandingFacts, today: string): Standing => {
  if (status !== 'active') return status;
  if (disabled || !institutionActive) return 'inactive';
  return validUntil < today ? 'lapsed' : 'active';
};
