import {randomUUID} from 'node:crypto';
import {accountApi, documentApi, type Endpoint, type HolderRole, type KycStatus, type Reply, type Sent, verificationApi} from '@badge/contract';
import {expect} from '@playwright/test';
import {drawPortrait} from '../../apps/server/src/specimens/drawnPortrait';
import type {TestServer} from './server';

export type Api = ReturnType<typeof apiOf>;
export type Account = Awaited<ReturnType<Api['signIn']>>;

export const newEmail = () => `holder-${randomUUID().slice(0, 8)}@demo.test`;

const multipart = (fields: object, file: Uint8Array) => {
  const data = new FormData();
  for (const [name, value] of Object.entries(fields)) data.append(name, value);
  data.append('file', new Blob([file], {type: 'image/jpeg'}), 'photo.jpg');
  return data;
};

const callerAt =
  (url: string, token?: string) =>
  async <E extends Endpoint>(endpoint: E, request?: Partial<Sent<E>> & {file?: Uint8Array}): Promise<Reply<E>> => {
    const {params, query, body, form = {}, file} = (request ?? {}) as Record<string, never>;
    const path = endpoint.path.replace(/:(\w+)/g, (_, name) => params[name]);
    const response = await fetch(`${url}${path}?${new URLSearchParams(query)}`, {
      method: endpoint.method,
      headers: {...(token && {authorization: `Bearer ${token}`}), ...(body && {'content-type': 'application/json'})},
      body: file ? multipart(form, file) : JSON.stringify(body),
      signal: AbortSignal.timeout(90_000),
    });
    if (!response.ok) throw new Error(`${endpoint.method} ${path}: ${response.status} ${await response.text()}`);
    if (endpoint.reply === 'jpeg') return new Uint8Array(await response.arrayBuffer());
    if (endpoint.reply === 'csv') return response.text();
    return endpoint.reply && response.json();
  };

/** Prepares the data over HTTP, so that a test drives only the screens that it is about. */
export function apiOf(server: TestServer) {
  const call = callerAt(server.url);

  const confirm = async (email: string) => {
    const session = await call(accountApi.confirmCode, {body: {email, code: await server.nextCode(email)}});
    return {...session, email, call: callerAt(server.url, session.token)};
  };

  const signIn = async (email: string) => {
    await call(accountApi.signIn, {body: {email}});
    return confirm(email);
  };

  const register = async ({email = newEmail(), role = 'student' as HolderRole, institution = 'DEMO'} = {}) => {
    const [{id}] = (await call(accountApi.institutions)).filter(({code}) => code === institution);
    await call(accountApi.register, {body: {email, institutionId: id, role}});
    return confirm(email);
  };

  /** A new holder who has sent a card, a selfie and a portrait, and whose verification has come to `outcome`. */
  const applicant = async (outcome: KycStatus, details?: Parameters<typeof register>[0]) => {
    const holder = await register(details);
    const file = await drawPortrait(2);
    const upload = async (kind: 'cnie_front' | 'cnie_back' | 'portrait') => (await holder.call(documentApi.upload, {form: {kind}, file})).id;
    await holder.call(verificationApi.consent, {body: {accepted: true}});
    const {surname, givenNames} = await holder.call(verificationApi.readCard, {
      body: {frontId: await upload('cnie_front'), backId: await upload('cnie_back')},
    });
    const {id} = await holder.call(verificationApi.startChallenge);
    while ((await holder.call(verificationApi.sendFrame, {params: {id}, file})).prompt);
    await holder.call(verificationApi.submit, {body: {challengeId: id, surname, givenNames}});
    await expect.poll(async () => (await holder.call(verificationApi.status)).status).toBe(outcome);
    await upload('portrait');
    return {...holder, user: await holder.call(accountApi.me)};
  };

  /** A new holder with an active badge and the stand-in's name. Needs the stand-in's high scores. */
  const verifiedHolder = (details?: Parameters<typeof register>[0]) => applicant('approved', details);

  const standIn = (body: object) => call({method: 'POST', path: '/stand-in', summary: '', access: 'public'}, {body} as never);

  return {call, signIn, register, applicant, verifiedHolder, standIn};
}
