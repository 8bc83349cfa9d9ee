import {randomUUID} from 'node:crypto';
import {mkdtemp, rm} from 'node:fs/promises';
import {tmpdir} from 'node:os';
import {join} from 'node:path';
import {memoryFileStore} from '../../src/adapters/files/memory';
import type {Adapters} from '../../src/app/adapters';
import {startServer} from '../../src/app/server';
import {readSettings} from '../../src/config/settings';
import {addGate} from '../../src/features/admin/gates';
import {COMMAND_LINE} from '../../src/platform/actor';
import type {Mail} from '../../src/ports/mailer';
import {drawPortrait} from '../../src/specimens/drawnPortrait';
import {httpClient} from './client';
import {createTestDatabase, POSTGRES_URL} from './database';
import {activateHolder} from './holders';
import './rowOrder';

/** The stand-in, in this process, on a clock that moves only when told to. Its mail and files can be looked at. */
export const startTestServer = async (replaced: Partial<Adapters> = {}) => {
  const database = POSTGRES_URL ? await createTestDatabase() : undefined;
  const dataDir = await mkdtemp(join(tmpdir(), 'badge-test-'));
  const settings = readSettings({PORT: '0', DATABASE_URL: database?.url ?? '', BADGE_DATA_DIR: dataDir, BADGE_WEB_DIR: dataDir});
  const time = {now: new Date('2027-01-06T09:00:00Z')};
  const mails: Mail[] = [];
  const files = new Map<string, Buffer>();
  const adapters = {
    clock: {now: () => time.now},
    mailer: {send: async (mail: Mail) => void mails.push(mail)},
    files: memoryFileStore(files),
    ...replaced,
  };
  const {url, services, close} = await startServer('stand-in', settings, adapters);

  const nobody = httpClient(url);
  const institutionIds: Record<string, string> = Object.fromEntries((await nobody.get('/institutions')).body.map(({code, id}) => [code, id]));

  const enterCode = async (email: string) => {
    const {body} = await nobody.post('/auth/code', {email, code: '123456'});
    return {...httpClient(url, body.token), id: body.user.id as string, email};
  };
  const register = async ({email = `${randomUUID().slice(0, 8)}@demo.test`, institution = 'DEMO', role = 'student'} = {}) => {
    await nobody.post('/auth/register', {email, institutionId: institutionIds[institution], role});
    return enterCode(email);
  };

  let portrait: Promise<Buffer> | undefined;

  return {
    url,
    settings,
    adapters,
    services,
    mails,
    files,
    nobody,
    institutionIds,
    register,
    advance: (ms: number) => void (time.now = new Date(time.now.getTime() + ms)),
    /** Runs each background job once. */
    runJobs: () => nobody.post('/stand-in', {clockOffsetSeconds: 0}),
    async signIn(email: string) {
      await nobody.post('/auth/signin', {email});
      return enterCode(email);
    },
    /** A holder with an active badge, made without going through verification. */
    async activeHolder({name = 'AMINE TESTI', ...registration}: {name?: string} & Parameters<typeof register>[0] = {}) {
      const holder = await register(registration);
      await activateHolder(services, holder.id, name, await (portrait ??= drawPortrait(2)));
      return {...holder, code: async (): Promise<string> => (await holder.get('/badge/windows')).body.windows[0].code};
    },
    gate: async ({name = randomUUID(), zone = '', institution = 'DEMO'} = {}) =>
      httpClient(url, await addGate(services, COMMAND_LINE, {institution, name, zone})),
    async close() {
      await close();
      await database?.drop();
      await rm(dataDir, {recursive: true});
    },
  };
};
export type TestServer = Awaited<ReturnType<typeof startTestServer>>;
