import {expect, test} from 'vitest';
import {after, DAY, HOUR} from '../../src/time/durations';
import {refusal, useVerificationServer} from '../verification/applicants';

const campus = useVerificationServer();

const inTime = (ms: number) => after(campus.server.services.clock.now(), ms).toISOString();
const booked = async (ms: number) => {
  const holder = await campus.server.register();
  const {body} = await campus.reviewer.post('/appointments', {userId: holder.id, place: 'Room 4', purpose: 'Photo', startsAt: inTime(ms)});
  const path = `/appointments/${body.id}`;
  const ask = async (note: string) => (await holder.patch(path, {state: 'reschedule_requested', note})).body;
  return {holder, path, ask, first: body, now: async () => (await holder.get(path)).body};
};

test('a holder does not confirm a time that was moved unseen', async () => {
  const {holder, path, first, now} = await booked(2 * DAY);
  const {body: moved} = await campus.reviewer.patch(path, {startsAt: inTime(3 * DAY)});
  expect(await holder.patch(path, {state: 'confirmed', version: first.version})).toMatchObject(refusal(409, 'out_of_date'));
  expect(await now()).toEqual(moved);
});

test('keeping a time overwrites neither a newer request nor a newer time', async () => {
  const {path, ask, now} = await booked(2 * DAY);
  const {version, localStartsAt} = await ask('Monday?');
  for (const change of [() => ask('Tuesday?'), () => campus.reviewer.patch(path, {startsAt: inTime(3 * DAY)})]) {
    await change();
    const newer = await now();
    expect(await campus.reviewer.patch(path, {localStartsAt, version})).toMatchObject(refusal(409, 'out_of_date'));
    expect(await now()).toEqual(newer);
  }
});

test('each change that is sent twice with one version succeeds, and is made and told once', async () => {
  const {holder, path, first, now} = await booked(2 * DAY);
  const changes = [
    [holder, {state: 'confirmed'}],
    [holder, {state: 'reschedule_requested', note: 'Monday?'}],
    [campus.reviewer, {localStartsAt: first.localStartsAt}],
    [campus.reviewer, {startsAt: inTime(3 * DAY), place: 'Room 5'}],
    [campus.reviewer, {state: 'cancelled'}],
  ] as const;
  for (const [caller, change] of changes) {
    const body = {...change, version: (await now()).version};
    const replies = [await caller.patch(path, body), await caller.patch(path, body)];
    expect(replies.map(({status, body}) => [status, body])).toEqual(Array(2).fill([200, await now()]));
  }
  const told = (await holder.get('/notifications')).body.items.map(({key}) => key.replace('appointment_', ''));
  expect(told.sort()).toEqual(['cancelled', 'changed', 'created', 'kept']);
});

test('a time that has passed cannot be kept, and an appointment is not done before its day', async () => {
  const [soon, far] = [await booked(HOUR), await booked(60 * DAY)];
  await soon.ask('Later?');
  await campus.pass(2 * HOUR);
  expect(await campus.reviewer.patch(soon.path, {localStartsAt: soon.first.localStartsAt})).toMatchObject(refusal(422, 'in_the_past'));
  expect(await campus.reviewer.patch(far.path, {state: 'done'})).toMatchObject(refusal(422, 'too_early'));
  expect((await campus.reviewer.patch((await booked(HOUR)).path, {state: 'done'})).body.state).toBe('done');
});
