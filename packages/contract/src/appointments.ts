import * as z from 'zod';
import {endpoint} from './endpoint';
import {campusTime, exactText, idParams, instant, pageOf, pageQuery, typedText} from './fields';

export const APPOINTMENT_STATES = ['scheduled', 'confirmed', 'reschedule_requested', 'done', 'cancelled'] as const;
export type AppointmentState = (typeof APPOINTMENT_STATES)[number];

export const seenVersion = exactText(64)
  .optional()
  .describe('The `version` that the caller saw. If there is a newer one, the change is refused with 409 out_of_date.');

export const appointmentSchema = z.object({
  id: z.uuid(),
  userId: z.uuid(),
  holder: z.string().describe("The holder's name, or address until verified."),
  startsAt: instant,
  localStartsAt: campusTime,
  place: z.string(),
  purpose: z.string(),
  state: z.enum(APPOINTMENT_STATES),
  note: z.string().nullable(),
  version: z.string(),
});
export type Appointment = z.infer<typeof appointmentSchema>;

export const appointmentDetailsSchema = z.object({
  startsAt: z
    .union([z.iso.datetime({offset: true}), z.iso.datetime({offset: true, precision: -1})], 'must be an ISO 8601 instant, such as 2027-01-06T18:34Z')
    .optional(),
  localStartsAt: campusTime.optional().describe('Campus time, in place of `startsAt`.'),
  place: typedText(200),
  purpose: typedText(200),
});
export const rescheduleNoteSchema = z.object({note: typedText(500)});

export const appointmentApi = {
  list: endpoint({
    method: 'GET',
    path: '/appointments',
    summary: "A holder's own appointments, or a reviewer's institution's. Upcoming ones come soonest first, the others latest first",
    access: ['holder', 'reviewer'],
    query: pageQuery.extend({view: z.enum(['all', 'upcoming', 'past', 'reschedule_requested']).default('all'), userId: z.uuid().optional()}),
    reply: pageOf(appointmentSchema),
  }),
  appointment: endpoint({
    method: 'GET',
    path: '/appointments/:id',
    summary: 'One appointment',
    access: ['holder', 'reviewer'],
    params: idParams,
    reply: appointmentSchema,
  }),
  create: endpoint({
    method: 'POST',
    path: '/appointments',
    summary:
      'Give a holder an appointment. An open one with the same time, place and purpose is returned, so a retry is safe. 422 in_the_past or too_far_ahead',
    access: ['reviewer'],
    body: appointmentDetailsSchema.extend({userId: z.uuid()}),
    status: 201,
    reply: appointmentSchema,
  }),
  update: endpoint({
    method: 'PATCH',
    path: '/appointments/:id',
    summary:
      'A holder confirms, or asks to reschedule with a note; a reviewer moves, cancels or completes. 409 appointment_closed or out_of_date; 422 change_not_allowed, in_the_past or too_early',
    access: ['holder', 'reviewer'],
    params: idParams,
    body: appointmentDetailsSchema.extend({...rescheduleNoteSchema.shape, state: z.enum(APPOINTMENT_STATES), version: seenVersion}).partial(),
    reply: appointmentSchema,
  }),
};
