/** Who may change what in an appointment, and when. */
import type {appointmentApi, Received} from '@badge/contract';
import type {appointments} from '../../database/schema';
import {Refusal} from '../../errors/refusal';
import type {MessageKey} from '../../localization/messages';
import {campusDate, fromCampusTime} from '../../time/campus';
import {after, DAY} from '../../time/durations';

export type StoredAppointment = typeof appointments.$inferSelect;
export type AppointmentChange = Received<typeof appointmentApi.update>['body'];

export interface AppointmentUpdate {
  set: Partial<Pick<StoredAppointment, 'startsAt' | 'place' | 'purpose' | 'state' | 'note' | 'reminded'>>;
  /** What the holder is told. */
  message?: MessageKey;
}

const FURTHEST_YEARS = 5;

const invalid = (message: string): Refusal => new Refusal(400, 'invalid_request', message);
const notAllowed = (message: string): Refusal => new Refusal(422, 'change_not_allowed', message);
const closed = (): Refusal => new Refusal(409, 'appointment_closed', 'This appointment is over or cancelled.');

export const askedStart = ({startsAt, localStartsAt}: AppointmentChange): Date | undefined => {
  const [given, local] = [startsAt ? new Date(startsAt) : undefined, localStartsAt ? fromCampusTime(localStartsAt) : undefined];
  if (given && local && given.getTime() !== local.getTime()) throw invalid('startsAt and localStartsAt differ: give one of them.');
  return given ?? local;
};

export const checkedStart = (startsAt: Date | undefined, now: Date): Date => {
  if (!startsAt) throw invalid('Give startsAt or localStartsAt.');
  if (startsAt <= now) throw new Refusal(422, 'in_the_past', 'The appointment must be in the future.');
  if (startsAt > after(now, FURTHEST_YEARS * 366 * DAY))
    throw new Refusal(422, 'too_far_ahead', `The appointment must be within ${FURTHEST_YEARS} years.`);
  return startsAt;
};

export const holderChange = (appointment: StoredAppointment, {state, note, ...details}: AppointmentChange, now: Date): AppointmentUpdate => {
  if (Object.keys(details).length > 0 || (state !== 'confirmed' && state !== 'reschedule_requested'))
    throw notAllowed('A holder sets state to confirmed, or to reschedule_requested with a note.');
  if (appointment.closed || appointment.startsAt <= now) throw closed();
  if (state === 'confirmed') return {set: {state, note: null}};
  if (!note) throw invalid('note: say why, or when would suit you.');
  return {set: {state, note}};
};

export const reviewerChange = (appointment: StoredAppointment, change: AppointmentChange, now: Date): AppointmentUpdate => {
  if (Object.keys(change).length === 0) throw invalid('Give state, startsAt, localStartsAt, place or purpose.');
  const {state, note, place = appointment.place, purpose = appointment.purpose} = change;
  if (note || state === 'confirmed' || state === 'reschedule_requested')
    throw notAllowed('Only the holder confirms, asks to reschedule, or writes a note.');
  const asked = askedStart(change);
  const moved = asked !== undefined && asked.getTime() !== appointment.startsAt.getTime();
  const edited = moved || place !== appointment.place || purpose !== appointment.purpose;

  if (appointment.closed) {
    if (edited || state !== appointment.state) throw closed();
    return {set: {state}};
  }
  if (state === 'done' || state === 'cancelled') {
    if (edited) throw notAllowed('Close an appointment, or change it, but not both at once.');
    if (state === 'done' && campusDate(appointment.startsAt) > campusDate(now))
      throw new Refusal(422, 'too_early', 'An appointment can be marked as done from its own day on.');
    return {set: {state}, message: state === 'cancelled' ? 'appointment_cancelled' : undefined};
  }
  const details = {place, purpose};
  const unanswered = {...details, state: 'scheduled', note: null} as const;
  if (moved) return {set: {...unanswered, startsAt: checkedStart(asked, now), reminded: false}, message: 'appointment_changed'};
  // Giving the same time again declines a request to reschedule.
  if (appointment.state === 'reschedule_requested' && (asked || state))
    return {set: {...unanswered, startsAt: checkedStart(appointment.startsAt, now)}, message: 'appointment_kept'};
  return {set: details, message: edited ? 'appointment_changed' : undefined};
};
