import {type Appointment, appointmentApi, type Page} from '@badge/contract';
import {MAX_REMINDERS} from '../../utils/reminderRules';
import {call} from '../api/client';

export const reminderKeyOf = ({id, startsAt}: Appointment): string => `${id}@${startsAt}`;

/** The soonest appointments: as many as can have a reminder. */
export const fetchSoonest = async (signal?: AbortSignal): Promise<Appointment[]> =>
  (await call(appointmentApi.list, {query: {view: 'upcoming', limit: MAX_REMINDERS}, signal})).items;

interface AgendaEntry {
  appointment: Appointment;
  view: 'upcoming' | 'past';
  opensView: boolean;
}

const PAST = 'past:';

const fetchView = async (view: AgendaEntry['view'], cursor: string | undefined, signal: AbortSignal): Promise<Page<AgendaEntry>> => {
  const {items, next} = await call(appointmentApi.list, {query: {view, cursor}, signal});
  return {
    items: items.map((appointment, index) => ({appointment, view, opensView: !cursor && index === 0})),
    next: next && view === 'past' ? PAST + next : next,
  };
};

/** One paged list: the upcoming appointments, then the past ones. */
export const fetchAgenda = async (cursor: string | undefined, signal: AbortSignal): Promise<Page<AgendaEntry>> => {
  if (cursor?.startsWith(PAST)) return fetchView('past', cursor.slice(PAST.length), signal);
  const upcoming = await fetchView('upcoming', cursor, signal);
  if (upcoming.next) return upcoming;
  const past = await fetchView('past', undefined, signal);
  return {items: [...upcoming.items, ...past.items], next: past.next};
};
