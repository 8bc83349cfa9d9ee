import {appointmentApi, type Appointment, type Received} from '@badge/contract';
import {and, eq, not} from 'drizzle-orm';
import {onlyRow} from '../../database/database';
import {appointments} from '../../database/schema';
import {notFound} from '../../errors/refusal';
import type {Caller} from '../../http/caller';
import type {MessageKey} from '../../localization/messages';
import {lockHolder} from '../../platform/lockedHolder';
import type {Transaction} from '../../platform/transaction';
import {requireVersion} from '../../platform/version';
import {notifyHolder} from '../notifications';
import {appointmentNotice, appointmentVersion, describeAppointment} from './describe';
import {visibleTo} from './list';
import {writeReminders} from './reminders';
import {askedStart, checkedStart, holderChange, reviewerChange, type AppointmentChange, type StoredAppointment} from './rules';

/** Tells the holder. An appointment that is already within their lead time gets its reminder at once. */
const announce = async (tx: Transaction, message: MessageKey, appointment: StoredAppointment): Promise<void> => {
  await notifyHolder(tx, appointment.userId, appointmentNotice(message, appointment));
  await writeReminders(tx, eq(appointments.id, appointment.id));
};

/** Asking for one that the holder already has returns it, so a retry is safe. The holder's lock orders two that race. */
export const createAppointment = async (
  tx: Transaction,
  {id: createdBy, institutionId}: Caller,
  details: Received<typeof appointmentApi.create>['body'],
): Promise<Appointment> => {
  const {userId, place, purpose} = details;
  const createdAt = tx.clock.now();
  const {holder} = await lockHolder(tx, {userId, institutionId});
  const startsAt = checkedStart(askedStart(details), createdAt);
  const [twin] = await tx.db
    .select()
    .from(appointments)
    .where(
      and(
        eq(appointments.userId, userId),
        eq(appointments.startsAt, startsAt),
        eq(appointments.place, place),
        eq(appointments.purpose, purpose),
        not(appointments.closed),
      ),
    );
  if (twin) return describeAppointment(twin, holder);

  const appointment = onlyRow(
    await tx.db.insert(appointments).values({userId, institutionId, createdBy, createdAt, startsAt, place, purpose}).returning(),
  );
  await announce(tx, 'appointment_created', appointment);
  return describeAppointment(appointment, holder);
};

export const changeAppointment = async (
  tx: Transaction,
  caller: Caller,
  id: string,
  {version, ...change}: AppointmentChange,
): Promise<Appointment> => {
  const {db, clock} = tx;
  const thisOne = eq(appointments.id, id);
  const [found] = await db
    .select({userId: appointments.userId})
    .from(appointments)
    .where(and(thisOne, visibleTo(caller)));
  if (!found) throw notFound('appointment');
  // Read again under the holder's lock, so that a confirmation cannot undo a cancellation that it raced with.
  const {holder} = await lockHolder(tx, found.userId);
  const current = onlyRow(await db.select().from(appointments).where(thisOne));

  const {set, message} = (caller.kind === 'holder' ? holderChange : reviewerChange)(current, change, clock.now());
  const currentVersion = appointmentVersion(current);
  requireVersion(version, currentVersion, appointmentVersion({...current, ...set}) === currentVersion);
  const appointment = onlyRow(await db.update(appointments).set(set).where(thisOne).returning());
  if (message) await announce(tx, message, appointment);
  return describeAppointment(appointment, holder);
};
