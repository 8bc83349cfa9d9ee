import {setTimeout as sleep} from 'node:timers/promises';
import {endpoint} from '@badge/contract';
import type {FastifyInstance} from 'fastify';
import * as z from 'zod';
import {faultCode} from '../errors/faults';
import {Refusal} from '../errors/refusal';
import type {Router} from '../http/router';
import {setFact} from '../platform/installation';
import type {Services} from '../ports/services';
import {SECOND} from '../time/durations';
import type {SelfCheck} from './selfCheck';

const healthEndpoint = endpoint({
  method: 'GET',
  path: '/health',
  summary: 'Whether this process can store scans; 503 with the cause if not. It answers within 2 seconds',
  access: 'public',
  reply: z.object({status: z.literal('ok')}),
});

const LONGEST_WAIT_MS = 2 * SECOND;
/** A small write can still fit on a full disk, so a write that any request failed to make counts for this long. */
const FAILED_WRITE_MS = 30 * SECOND;
/** The SQLSTATEs of a full disk, a disk error, and a database that is read-only. */
const CANNOT_WRITE = ['53100', '58030', '25006'];

const cannotStore = (cause: string): Refusal => new Refusal(503, 'unavailable', `Scans cannot be stored: the database ${cause}.`, 2);

/** Adds `/health`, and refuses every call of the API while the process is out of service. */
export const addHealthCheck = (app: FastifyInstance, router: Router, {db}: Services, selfCheck: SelfCheck): void => {
  app.addHook('onRequest', (request, _reply, done) => {
    const problem = selfCheck.outOfService();
    done(problem && request.routeOptions.schema?.summary ? new Refusal(503, 'out_of_service', problem, 5) : undefined);
  });

  let writeFailedAt = 0;
  app.addHook('onError', (_request, _reply, error, done) => {
    if (CANNOT_WRITE.includes(faultCode(error))) writeFailedAt = Date.now();
    done();
  });

  // Calls share one write, so that they cannot use up the connections while the database hangs.
  let writing: Promise<void> | undefined;
  router.answer(healthEndpoint, async () => {
    if (Date.now() - writeFailedAt < FAILED_WRITE_MS) throw cannotStore('is full or read-only');
    writing ??= setFact(db, 'healthCheckedAt', new Date().toISOString()).finally(() => (writing = undefined));
    const inTime = await Promise.race([writing.then(() => true), sleep(LONGEST_WAIT_MS, false, {ref: false})]).catch((error: unknown) => {
      throw CANNOT_WRITE.includes(faultCode(error)) ? cannotStore('is full or read-only') : error;
    });
    if (!inTime) throw cannotStore('does not answer');
    return {status: 'ok' as const};
  });
};
