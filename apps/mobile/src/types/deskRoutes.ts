import type {Appointment, CaseFilter, WaitingPortrait} from '@badge/contract';
import type {SettingsRoute} from './routes';

export type DeskRoutes = SettingsRoute & {
  Desk: undefined;
  /** With the queue's `filter`, a decision leads to the next case that passes it. */
  Case: {userId: string; caseId: number; filter?: CaseFilter; takenPortraitId?: string};
  CounterPortrait: {userId: string; caseId: number};
  PortraitCase: {portrait: WaitingPortrait};
  Mismatches: undefined;
  Holder: {userId: string};
  /** With no appointment, a new one for this holder. */
  Booking: {userId: string; holder: string; appointment?: Appointment};
};
