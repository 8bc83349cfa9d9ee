import {randomUUID} from 'node:crypto';
import {vi} from 'vitest';
import {drawPortrait} from '../../src/specimens/drawnPortrait';
import type {HttpClient} from './client';
import type {TestServer} from './server';

/** Goes through verification as the app does. The stand-in's scores decide where it ends. */
export const submitVerification = async (server: TestServer, holder: HttpClient, names = {}) => {
  const photo = await drawPortrait(3);
  await holder.post('/kyc/consent', {accepted: true});
  const [frontId, backId] = await Promise.all(
    ['cnie_front', 'cnie_back'].map(async kind => (await holder.upload('/documents', {kind}, photo)).body.id),
  );
  const card = (await holder.post('/kyc/card', {frontId, backId})).body;
  const challengeId = (await holder.post('/kyc/challenge')).body.id;
  let frames = 0;
  while ((await holder.upload(`/kyc/challenge/${challengeId}/frames`, {}, await drawPortrait(4 + frames++))).body.prompt);
  await holder.post('/kyc', {challengeId, surname: card.surname, givenNames: card.givenNames, ...names});
  await server.runJobs();
  await vi.waitUntil(async () => (await holder.get('/kyc/status')).body.status !== 'pending', 30_000);
  return {card, frontId, backId, challengeId, frames};
};

/** A verified holder who has left a trace everywhere: pictures, an appointment, scans, a suspension and a second sign-in code. */
export const holderWithHistory = async (server: TestServer, text = 'Photo') => {
  const [holder, reviewer, operator] = [
    await server.register(),
    await server.signIn('reviewer@demo.test'),
    await server.signIn('operator@demo.test'),
  ];
  const {card, frames} = await submitVerification(server, holder);
  for (const kind of ['portrait', 'diploma_page']) await holder.upload('/documents', {kind}, await drawPortrait(4));
  const code = async (): Promise<string> => (await holder.get('/badge/windows')).body.windows[0].code;
  for (const scanner of [operator, await server.gate()]) await scanner.post('/scan', {code: await code(), scanId: randomUUID()});

  const appointment = await reviewer.post('/appointments', {userId: holder.id, localStartsAt: '2030-01-06T09:00', place: text, purpose: text});
  await holder.patch(`/appointments/${appointment.body.id}`, {state: 'reschedule_requested', note: text});
  await reviewer.post(`/review/holders/${holder.id}/suspend`, {reason: text});
  await reviewer.post(`/review/holders/${holder.id}/reinstate`);
  await server.nobody.post('/auth/signin', {email: holder.email});
  return {holder, reviewer, operator, card, frames, code, badgeId: (await holder.get('/badge')).body.id as string};
};
