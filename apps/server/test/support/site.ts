import {randomBytes, randomUUID} from 'node:crypto';
import {join} from 'node:path';
import {commandServices, openDatabase} from '../../src/app/storage';
import {readSettings} from '../../src/config/settings';
import {openKeyring} from '../../src/crypto/keyring';
import {addGate} from '../../src/features/admin/gates';
import {addInstitution} from '../../src/features/admin/institutions';
import {createAccount} from '../../src/features/auth/register';
import {startSession} from '../../src/features/auth/sessions';
import {COMMAND_LINE} from '../../src/platform/actor';
import {inTransaction} from '../../src/platform/transaction';
import type {Services} from '../../src/ports/services';
import {drawPortrait} from '../../src/specimens/drawnPortrait';
import {httpClient} from './client';
import type {Environment, InstalledCommand} from './command';
import {createTestDatabase, queryOnce} from './database';
import {activateHolder} from './holders';
import {startSmtpServer} from './smtp';

/** The settings of a new installation: an empty database, a relay on loopback, a data folder that is not there yet. */
export const prepareSite = async (
  {folder}: InstalledCommand,
  {clusterUrl = undefined as string | undefined, dataDir = join(folder, randomUUID()), settings = {} as Environment} = {},
) => {
  const [database, relay] = await Promise.all([createTestDatabase(clusterUrl), startSmtpServer()]);
  const env = {
    DATABASE_URL: database.url,
    BADGE_DATA_DIR: dataDir,
    BADGE_SECRET: randomBytes(32).toString('hex'),
    SMTP_URL: relay.url,
    MAIL_FROM: 'badge@uni.test',
    PUBLIC_URL: 'https://badge.uni.test',
    ...settings,
  };
  return {
    env,
    relay,
    query: (text: string) => queryOnce(database.url, text),
    close: async () => void (await Promise.all([relay.close(), database.drop()])),
  };
};

/** A real installation: two `serve` processes on one PostgreSQL and one folder. Its people are written straight to the database, signed in. */
export const openSite = async (command: InstalledCommand, options?: Parameters<typeof prepareSite>[1]) => {
  const site = await prepareSite(command, options);
  // Started together on an empty database, they race to migrate it and to make its keys.
  const servers = await Promise.all([command.start('serve', site.env), command.start('serve', site.env)]);

  const settings = readSettings(site.env);
  const {db, close} = await openDatabase(settings);
  const keys = await openKeyring(db, site.env.BADGE_SECRET);
  const services = {...commandServices(db, settings), keys} as Services;
  const {id: institutionId} = await addInstitution(services, COMMAND_LINE, {
    code: 'UNI',
    name: 'Université Fictive',
    open: true,
    yearEnd: '2099-08-31',
  });

  /** A caller, who can reach either process, also after it has been replaced. */
  const callerWith = (token?: string) => ({token, on: (index: number) => httpClient(servers[index % 2].url, token)});
  const addUser = async (role: 'student' | 'operator' | 'reviewer' | 'admin') => {
    const account = await inTransaction(services, tx => createAccount(tx, {email: `${randomUUID().slice(0, 8)}@uni.test`, institutionId, role}));
    return {...account, ...callerWith(await inTransaction(services, tx => startSession(tx, account)))};
  };
  const addHolder = async (number: number) => {
    const [holder, name, portrait] = [await addUser('student'), `HOLDER ${number}`, await drawPortrait(number)];
    const portraitId = await activateHolder(services, holder.id, name, portrait);
    const {windows} = (await holder.on(0).get('/badge/windows')).body;
    /** As a phone shows it, with no call to the server. */
    const code = (): string => windows.find(({window}) => window === Math.floor(Date.now() / 30_000)).code;
    return {...holder, name, portrait, portraitId, code};
  };

  return {
    ...site,
    servers,
    services,
    addUser,
    nobody: callerWith(),
    addHolders: (count: number) => Promise.all(Array.from({length: count}, (_, index) => addHolder(index + 1))),
    addGate: async () => callerWith(await addGate(services, COMMAND_LINE, {institution: 'UNI', name: randomUUID()})),
    async close() {
      await Promise.all([close(), ...servers.map(server => server.stop())]);
      await site.close();
    },
  };
};
export type Site = Awaited<ReturnType<typeof openSite>>;
export type SiteHolder = Awaited<ReturnType<Site['addHolders']>>[number];
