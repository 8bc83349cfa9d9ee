import type {Appointment, appointmentApi, Page, Received} from '@badge/contract';
import {and, asc, desc, eq, gt, lte, sql, type SQL} from 'drizzle-orm';
import * as z from 'zod';
import {cursorInstant, readCursor, toPage} from '../../database/paging';
import {appointments, users} from '../../database/schema';
import {notFound} from '../../errors/refusal';
import type {Caller} from '../../http/caller';
import type {Services} from '../../ports/services';
import {describeAppointment} from './describe';

type ListQuery = Received<typeof appointmentApi.list>['query'];

const {id, startsAt, state, closed} = appointments;
const cursorSchema = z.tuple([cursorInstant, z.uuid()]);

export const visibleTo = (caller: Caller): SQL =>
  caller.kind === 'holder' ? eq(appointments.userId, caller.id) : eq(appointments.institutionId, caller.institutionId);

export const findAppointment = async ({db}: Services, caller: Caller, appointmentId: string): Promise<Appointment> => {
  const [found] = await db
    .select()
    .from(appointments)
    .innerJoin(users, eq(users.id, appointments.userId))
    .where(and(eq(id, appointmentId), visibleTo(caller)));
  if (!found) throw notFound('appointment');
  return describeAppointment(found.appointments, found.users);
};

/** Each condition is one range of an index. Joined by `or`, they would make the past view step over every upcoming appointment. */
const rangesOf = (view: ListQuery['view'], now: Date): (SQL | undefined)[] =>
  ({
    all: [eq(closed, true), eq(closed, false)],
    upcoming: [and(eq(closed, false), gt(startsAt, now))],
    past: [eq(closed, true), and(eq(closed, false), lte(startsAt, now))],
    reschedule_requested: [eq(state, 'reschedule_requested')],
  })[view];

export const listAppointments = async (
  {db, clock}: Services,
  caller: Caller,
  {view, userId, cursor, limit}: ListQuery,
): Promise<Page<Appointment>> => {
  const [direction, beyond] = view === 'upcoming' ? [asc, sql`>`] : [desc, sql`<`];
  const order = [direction(startsAt), direction(id)];
  const last = readCursor(cursorSchema, cursor);
  const wanted = and(
    visibleTo(caller),
    userId ? eq(appointments.userId, userId) : undefined,
    last && sql`(${startsAt}, ${id}) ${beyond} (${last[0].toISOString()}, ${last[1]})`,
  );
  const candidates = rangesOf(view, clock.now()).map(range =>
    db
      .select({id})
      .from(appointments)
      .where(and(wanted, range))
      .orderBy(...order)
      .limit(limit + 1),
  );
  const rows = await db
    .select({appointment: appointments, holder: {email: users.email, name: users.name}})
    .from(appointments)
    .innerJoin(users, eq(users.id, appointments.userId))
    .where(sql`${id} = any(array(${sql.join(candidates, sql` union all `)}))`)
    .orderBy(...order);
  const {items, next} = toPage(rows, limit, ({appointment}) => [appointment.startsAt.getTime(), appointment.id]);
  return {items: items.map(({appointment, holder}) => describeAppointment(appointment, holder)), next};
};
