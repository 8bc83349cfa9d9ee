import type {Server} from 'node:http';
import {pino} from 'pino';
import {openStores} from '../adapters/files';
import {memoryFileStore} from '../adapters/files/memory';
import type {StandInControls} from '../adapters/standIn/controls';
import {demoSecret, newSecret} from '../config/demoSecret';
import type {Mode, Settings} from '../config/settings';
import {openKeyring} from '../crypto/keyring';
import {createRouter} from '../http/router';
import {createHttpServer} from '../http/server';
import {JOBS} from '../jobs';
import {startJobs} from '../jobs/schedule';
import {guardStores} from '../pictures/storeMark';
import type {Services} from '../ports/services';
import {realAdapters, standInAdapters, type Adapters} from './adapters';
import {seedDemo} from './demoData';
import {serveDemoPage} from './demoPage';
import {addHealthCheck} from './health';
import {listen, logRefusals, stopListening} from './listen';
import {addMetrics} from './metrics';
import {createPurgeGuard} from './purgeGuard';
import {FEATURE_ROUTES} from './routes';
import {addSecurityHeaders} from './securityHeaders';
import {startSelfCheck} from './selfCheck';
import {obeyStandInControls} from './standIn';
import {standInGateRoutes} from './standInGates';
import {claimDatabase, openDatabase} from './storage';
import {serveWebApp} from './webApp';

/** `withCampus` gives a new demo its invented campus. */
export type ServerSettings = Settings & {withCampus?: boolean};

export interface RunningServer {
  url: string;
  http: Server;
  services: Services;
  /** Finishes the requests under way, then lets go of everything. */
  close(): Promise<void>;
}

/** Puts the mode's adapters behind the features, and listens. `replaced` lets a test supply an adapter of its own. */
export const startServer = async (mode: Mode, settings: ServerSettings, replaced: Partial<Adapters> = {}): Promise<RunningServer> => {
  const inMemory = mode === 'stand-in' && !settings.DATABASE_URL;
  const {close: closeDatabase, ...database} = await openDatabase(settings, inMemory);
  await claimDatabase(database.db, mode);
  const secret = settings.BADGE_SECRET ?? (inMemory ? newSecret() : await demoSecret(settings.BADGE_DATA_DIR));
  const keys = await openKeyring(database.db, secret);

  const controls: StandInControls = {};
  const adapters = {...(mode === 'stand-in' ? standInAdapters(controls) : realAdapters(settings)), ...replaced};
  const stores = inMemory ? undefined : openStores(settings);
  const guarded = stores ? await guardStores(database.db, stores) : {files: memoryFileStore(), endings: memoryFileStore()};
  const services: Services = {...database, ...guarded, ...adapters, keys, log: pino({level: mode === 'serve' ? settings.LOG_LEVEL : 'warn'})};
  const selfCheck = await startSelfCheck(services, stores?.files);
  const mayPurge = createPurgeGuard(services, selfCheck);
  if (mode !== 'serve') await seedDemo(services, settings.withCampus);
  const jobs = startJobs(services, JOBS, async job => !selfCheck.outOfService() && (!job.purges || mayPurge()));

  const app = await createHttpServer(services.log, settings.TRUST_PROXY);
  addSecurityHeaders(app, mode === 'serve' ? settings.PUBLIC_URL : undefined);
  logRefusals(app);
  const router = createRouter(app, services);
  if (mode === 'stand-in') obeyStandInControls(app, router, controls, jobs.runAll);
  addMetrics(app, services, selfCheck);
  addHealthCheck(app, router, services, selfCheck);
  for (const routes of FEATURE_ROUTES) routes(router, services);
  if (mode === 'stand-in') standInGateRoutes(router, services);
  if (mode === 'demo') await serveDemoPage(app, router, services);
  await serveWebApp(app, settings.BADGE_WEB_DIR);

  const close = async (): Promise<void> => {
    await Promise.all([stopListening(app), jobs.stop(), selfCheck.stop()]);
    await adapters.close?.();
    await adapters.mailer.close?.();
    await closeDatabase();
  };
  try {
    return {url: await listen(app, settings), http: app.server, services, close};
  } catch (error) {
    await close();
    throw error;
  }
};
