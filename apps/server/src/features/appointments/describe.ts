import type {Appointment} from '@badge/contract';
import {users} from '../../database/schema';
import type {MessageKey} from '../../localization/messages';
import {versionOf} from '../../platform/version';
import {toCampusTime} from '../../time/campus';
import type {Notice} from '../notifications';
import type {StoredAppointment} from './rules';

type ShownValues = Pick<StoredAppointment, 'startsAt' | 'place' | 'purpose' | 'state' | 'note'>;

export const appointmentVersion = ({startsAt, place, purpose, state, note}: ShownValues): string =>
  versionOf([startsAt, place, purpose, state, note]);

export const describeAppointment = (
  {id, userId, startsAt, place, purpose, state, note}: StoredAppointment,
  {name, email}: Pick<typeof users.$inferSelect, 'name' | 'email'>,
): Appointment => ({
  id,
  userId,
  holder: name ?? email,
  startsAt: startsAt.toISOString(),
  localStartsAt: toCampusTime(startsAt),
  place,
  purpose,
  state,
  note,
  version: appointmentVersion({startsAt, place, purpose, state, note}),
});

export const appointmentNotice = (key: MessageKey, {id, startsAt, place, purpose}: StoredAppointment): Notice => ({
  key,
  values: {startsAt: startsAt.toISOString(), place, purpose},
  targetRef: id,
});
