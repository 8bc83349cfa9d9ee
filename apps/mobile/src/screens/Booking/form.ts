import {type Appointment, appointmentDetailsSchema, calendarDate} from '@badge/contract';
import * as z from 'zod';
import {formatTime} from '../../localization/format';

export const bookingSchema = appointmentDetailsSchema
  .pick({place: true, purpose: true})
  .extend({date: calendarDate, time: z.iso.time({precision: -1})})
  .transform(({date, time, ...details}) => ({...details, localStartsAt: `${date}T${time}`}));

export type TypedBooking = z.input<typeof bookingSchema>;
export type BookingDetails = z.output<typeof bookingSchema>;

export const toTypedBooking = ({localStartsAt = '', place = '', purpose = ''}: Partial<Appointment> = {}): TypedBooking => ({
  date: localStartsAt.slice(0, 10),
  time: formatTime(localStartsAt),
  place,
  purpose,
});
