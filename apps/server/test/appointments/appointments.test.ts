import {afterAll, beforeAll, describe, expect, test} from 'vitest';
import {reminderJob} from '../../src/jobs/reminders';
import {after, HOUR, MINUTE} from '../../src/time/durations';
import {AWKWARD_TEXTS} from '../support/awkwardText';
import type {HttpClient} from '../support/client';
import {readAllPages} from '../support/pages';
import {startTestServer, type TestServer} from '../support/server';

let server: TestServer;
let reviewer: HttpClient;
beforeAll(async () => {
  server = await startTestServer();
  reviewer = await server.signIn('reviewer@demo.test');
});
afterAll(() => server.close());

const inHours = (hours: number) => after(server.services.clock.now(), hours * HOUR).toISOString();
const create = (userId: string, details: object) => reviewer.post('/appointments', {userId, place: 'Room 4', purpose: 'Photo', ...details});
const booked = async (hours: number) => {
  const holder = await server.register();
  const {id} = (await create(holder.id, {startsAt: inHours(hours)})).body;
  return {holder, id, path: `/appointments/${id}`};
};
const noticesOf = async (holder: HttpClient) => (await holder.get('/notifications')).body.items;
const keysOf = async (holder: HttpClient) => (await noticesOf(holder)).map(({key}) => key.replace('appointment_', '')).reverse();
/** Twice at once, as two processes would. */
const pass = async (ms: number) => {
  server.advance(ms);
  await Promise.all([1, 2].map(() => reminderJob.run(server.services, new AbortController().signal)));
};

describe('an appointment', () => {
  test('is not said to have changed when the request names nothing that can change', async () => {
    const {path} = await booked(48);
    expect(await reviewer.patch(path, {status: 'cancelled'})).toMatchObject({status: 400, body: {message: expect.stringContaining('state')}});
  });

  test.each([
    {startsAt: '2027-01-06T18:34Z'},
    {startsAt: '2027-01-06T18:34:00Z'},
    {startsAt: '2027-01-06T19:34:00+01:00'},
    {localStartsAt: '2027-01-06T18:34'},
  ])('at %j is at 18:34 on campus', async time => {
    const holder = await server.register();
    expect(await create(holder.id, time)).toMatchObject({
      status: 201,
      body: {startsAt: '2027-01-06T18:34:00.000Z', localStartsAt: '2027-01-06T18:34', state: 'scheduled', holder: holder.email},
    });
  });

  test.each([
    [{}, 'invalid_request'],
    [{localStartsAt: '2027-02-30T10:00'}, 'invalid_request'],
    [{localStartsAt: '2027-03-01T10:00', startsAt: '2027-03-01T11:00:00Z'}, 'invalid_request'],
    [{localStartsAt: '2027-01-06T08:59'}, 'in_the_past'],
    [{localStartsAt: '2207-01-06T10:00'}, 'too_far_ahead'],
  ])('at %j is refused as %s', async (time, error) => expect((await create((await server.register()).id, time)).body.error).toBe(error));

  test('is made and announced once, however often it is asked for', async () => {
    const holder = await server.register();
    const ask = () => create(holder.id, {startsAt: inHours(48)});
    const replies = [...(await Promise.all([ask(), ask(), ask()])), await ask()];
    const {items} = (await holder.get('/appointments')).body;
    expect(items).toHaveLength(1);
    for (const reply of replies) expect(reply).toMatchObject({status: 201, body: items[0]});
    expect(await keysOf(holder)).toEqual(['created']);
  });

  test('is made anew for another time, place, purpose or holder, and after a cancellation', async () => {
    const {holder, id, path} = await booked(48);
    const idOf = async (userId: string, details?: object) => (await create(userId, {startsAt: inHours(48), ...details})).body.id;
    const ids = [id, await idOf((await server.register()).id)];
    for (const details of [{startsAt: inHours(49)}, {place: 'Room 5'}, {purpose: 'Card'}]) ids.push(await idOf(holder.id, details));
    await reviewer.patch(path, {state: 'cancelled'});
    ids.push(await idOf(holder.id));
    expect(ids).toEqual(Array(6).fill(expect.any(String)));
    expect(new Set(ids).size).toBe(6);
  });

  test('is confirmed, asked to be moved, moved and completed', async () => {
    const {holder, id, path} = await booked(72);
    const requests = async () => (await reviewer.get('/appointments?view=reschedule_requested')).body.items;
    expect((await holder.patch(path, {state: 'confirmed'})).body.state).toBe('confirmed');
    expect((await holder.patch(path, {state: 'reschedule_requested'})).status).toBe(400);
    await holder.patch(path, {state: 'reschedule_requested', note: 'Exam\n<b>x</b>'});
    expect(await requests()).toMatchObject([{id, note: 'Exam\n<b>x</b>'}]);

    expect((await reviewer.patch(path, {startsAt: inHours(96)})).body).toMatchObject({state: 'scheduled', note: null, startsAt: inHours(96)});
    expect(await requests()).toEqual([]);
    server.advance(96 * HOUR);
    expect((await reviewer.patch(path, {state: 'done'})).body.state).toBe('done');
    expect(await keysOf(holder)).toEqual(['created', 'changed']);
  });

  test('keeps its time when the reviewer answers a request with the same one', async () => {
    const {holder, path} = await booked(72);
    await holder.patch(path, {state: 'reschedule_requested', note: 'Later?'});
    expect((await reviewer.patch(path, {startsAt: inHours(72)})).body.state).toBe('scheduled');
    expect(await keysOf(holder)).toEqual(['created', 'kept']);
  });

  test("is not the holder's to move or close, nor the reviewer's to confirm", async () => {
    const {holder, path} = await booked(72);
    for (const change of [{state: 'done'}, {state: 'cancelled'}, {state: 'confirmed', place: 'Home'}, {startsAt: inHours(80)}])
      expect((await holder.patch(path, change)).body.error).toBe('change_not_allowed');
    expect((await reviewer.patch(path, {state: 'confirmed'})).body.error).toBe('change_not_allowed');
    expect((await holder.get('/appointments')).body.items).toMatchObject([{state: 'scheduled', place: 'Room 4', startsAt: inHours(72)}]);
  });

  test('stays cancelled, whatever races with or follows the cancellation', async () => {
    const {holder, path} = await booked(72);
    await Promise.all([reviewer.patch(path, {state: 'cancelled'}), holder.patch(path, {state: 'confirmed'})]);
    expect((await reviewer.patch(path, {state: 'cancelled'})).body.state).toBe('cancelled');
    expect((await holder.patch(path, {state: 'confirmed'})).body.error).toBe('appointment_closed');
    expect((await reviewer.patch(path, {startsAt: inHours(80)})).body.error).toBe('appointment_closed');
    expect(await keysOf(holder)).toEqual(['created', 'cancelled']);
  });

  test('is listed in its view, page by page', async () => {
    const holder = await server.register();
    const ids = {};
    for (const [purpose, hours] of Object.entries({missed: 1, soon: 3, cancelled: 4, late: 5, twin: 5}))
      ids[purpose] = (await create(holder.id, {purpose, startsAt: inHours(hours)})).body.id;
    await reviewer.patch(`/appointments/${ids['cancelled']}`, {state: 'cancelled'});
    server.advance(2 * HOUR);
    const twins = ['late', 'twin'].sort((a, b) => (ids[a] < ids[b] ? -1 : 1));

    for (const client of [holder, reviewer]) {
      const view = async (name: string) => (await readAllPages(client, `/appointments?userId=${holder.id}&limit=1&view=${name}`)).map(a => a.purpose);
      expect(await view('upcoming')).toEqual(['soon', ...twins]);
      expect(await view('past')).toEqual(['cancelled', 'missed']);
      expect(await view('all')).toEqual([...twins.toReversed(), 'cancelled', 'soon', 'missed']);
    }
    expect((await holder.patch(`/appointments/${ids['missed']}`, {state: 'confirmed'})).body.error).toBe('appointment_closed');
  });
});

describe('a reminder', () => {
  test('comes once, an hour after an appointment is set 25 hours ahead', async () => {
    const {holder, id} = await booked(25);
    await pass(59 * MINUTE);
    expect(await keysOf(holder)).toEqual(['created']);
    await pass(MINUTE);
    await pass(HOUR);
    expect(await keysOf(holder)).toEqual(['created', 'reminder']);
    expect((await noticesOf(holder))[0]).toMatchObject({type: 'appointment', targetRef: id, read: false});
  });

  test("follows the holder's lead time", async () => {
    const {holder} = await booked(25);
    await holder.patch('/me', {reminderLeadMinutes: 60});
    await pass(24 * HOUR - MINUTE);
    expect(await keysOf(holder)).toEqual(['created']);
    await pass(MINUTE);
    expect(await keysOf(holder)).toEqual(['created', 'reminder']);
  });

  test('comes at once within the lead time, and again only after a move', async () => {
    const {holder, path} = await booked(2);
    expect(await keysOf(holder)).toEqual(['created', 'reminder']);
    await holder.patch(path, {state: 'confirmed'});
    await reviewer.patch(path, {place: 'Room 5'});
    await pass(HOUR);
    await reviewer.patch(path, {startsAt: inHours(26)});
    await pass(2 * HOUR);
    expect(await keysOf(holder)).toEqual(['created', 'reminder', 'changed', 'changed', 'reminder']);
  });

  test('does not come after a cancellation, nor once the time has passed', async () => {
    const [cancelled, passed] = [await booked(25), await booked(30)];
    await reviewer.patch(cancelled.path, {state: 'cancelled'});
    await pass(2 * HOUR);
    await pass(29 * HOUR);
    expect([await keysOf(cancelled.holder), await keysOf(passed.holder)]).toEqual([['created', 'cancelled'], ['created']]);
  });
});

describe('notifications', () => {
  test("are read in the holder's current language, with Morocco's months and Latin digits", async () => {
    const holder = await server.register();
    await create(holder.id, {localStartsAt: '2027-08-09T18:34'});
    const dates = {fr: '9 août 2027 à 18:34', en: '9 August 2027 at 18:34', ar: '9 غشت 2027 على الساعة 18:34', zgh: '9 ⵖⵓⵛⵜ 2027 ⴳ 18:34'};
    for (const [language, date] of Object.entries(dates)) {
      await holder.patch('/me', {language});
      expect((await noticesOf(holder))[0].body).toContain(date);
    }
  });

  test('keep awkward text as it was typed, newest first, and count the unread', async () => {
    const holder = await server.register();
    for (const purpose of AWKWARD_TEXTS) await create(holder.id, {purpose, localStartsAt: '2027-08-09T18:34'});
    const notices = await readAllPages(holder, '/notifications?limit=4');
    expect(notices.map(({body}) => body.split('\nDate : 9 août 2027 à 18:34\nLieu : Room 4\n')[0])).toEqual(AWKWARD_TEXTS.toReversed());

    await holder.post(`/notifications/${notices[1].id}/read`);
    expect((await holder.get('/notifications?limit=2')).body).toMatchObject({unread: AWKWARD_TEXTS.length - 1, items: [{read: false}, {read: true}]});
  });
});
