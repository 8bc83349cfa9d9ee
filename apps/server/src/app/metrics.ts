/** `GET /metrics`, for Prometheus. It holds counts and ages, and nothing about a person. */
import {setTimeout as sleep} from 'node:timers/promises';
import {scanApi} from '@badge/contract';
import {eq, isNotNull, sql, type SQL} from 'drizzle-orm';
import type {PgColumn} from 'drizzle-orm/pg-core';
import type {FastifyInstance} from 'fastify';
import {Counter, Gauge, Histogram, Registry} from 'prom-client';
import {onlyRow} from '../database/database';
import {cases, endings, looseFiles} from '../database/schema';
import {notFound} from '../errors/refusal';
import {readMailQueue} from '../features/notifications';
import {asRefusal} from '../http/errorExit';
import {readFact} from '../platform/installation';
import type {Services} from '../ports/services';
import {SECOND, secondsBetween} from '../time/durations';
import type {SelfCheck} from './selfCheck';

const LONGEST_WAIT_MS = 3 * SECOND;

type Reading = [name: string, help: string, read: () => Promise<number> | number];

const readingsOf = (services: Services, selfCheck: SelfCheck): Reading[] => {
  const {db, clock} = services;
  const secondsSince = (instant?: Date | string | null): number | undefined => (instant ? secondsBetween(new Date(instant), clock.now()) : undefined);
  const oldest = async (column: PgColumn, where?: SQL): Promise<number> =>
    secondsSince(
      onlyRow(
        await db
          .select({at: sql<string | null>`to_json(min(${column})) #>> '{}'`})
          .from(column.table)
          .where(where),
      ).at,
    ) ?? 0;
  const isPending = eq(cases.state, 'pending');
  const inReview = eq(cases.state, 'manual_review');
  return [
    ['in_service', '0 while a wrong clock or secret keeps this process from answering.', () => Number(!selfCheck.outOfService())],
    ['store_ok', '0 while the picture store is missing, or belongs to another database.', () => Number(!selfCheck.storeProblem())],
    ['cases_pending', 'Submissions that wait for the models.', () => db.$count(cases, isPending)],
    ['cases_pending_oldest_seconds', 'The age of the oldest of them.', () => oldest(cases.submittedAt, isPending)],
    ['cases_in_review', 'Cases that wait for a reviewer.', () => db.$count(cases, inReview)],
    ['cases_in_review_oldest_seconds', 'The age of the oldest of them.', () => oldest(cases.submittedAt, inReview)],
    ['mail_waiting', 'Notices that the relay has not taken yet.', async () => (await readMailQueue(services)).waiting],
    ['mail_oldest_seconds', 'The age of the oldest of them.', async () => secondsSince((await readMailQueue(services)).oldest) ?? 0],
    ['files_not_removed', 'Files that the store refused to remove.', () => db.$count(looseFiles, isNotNull(looseFiles.failedAt))],
    ['endings_waiting', 'Deletions and sanctions that are not yet in the record outside the database.', () => db.$count(endings)],
    ['backup_age_seconds', 'The time since the last whole backup.', async () => secondsSince(await readFact(db, 'backedUpAt')) ?? Infinity],
  ];
};

export const addMetrics = (app: FastifyInstance, services: Services, selfCheck: SelfCheck): void => {
  const registry = new Registry();
  const registers = [registry];
  for (const [name, help, read] of readingsOf(services, selfCheck)) {
    new Gauge({
      name: `badge_${name}`,
      help,
      registers,
      // What cannot be read in time is NaN, and the other figures are still given.
      async collect() {
        this.set(await Promise.race([read(), sleep(LONGEST_WAIT_MS, NaN, {ref: false})]).catch(() => NaN));
      },
    });
  }

  const scanSeconds = new Histogram({
    name: 'badge_scan_seconds',
    help: 'The time taken to answer a scan.',
    buckets: [0.01, 0.05, 0.25, 1, 3],
    registers,
  });
  const failures = new Counter({
    name: 'badge_failures_total',
    help: 'Answers with a 5xx status, by cause. `mail_unavailable` is a sign-in code that the relay did not take.',
    labelNames: ['route', 'cause'],
    registers,
  });
  app.addHook('onResponse', (request, reply, done) => {
    if (request.routeOptions.url === scanApi.scan.path) scanSeconds.observe(reply.elapsedTime / SECOND);
    done();
  });
  app.addHook('onError', (request, _reply, error, done) => {
    const {status = 500, code = 'internal'} = asRefusal(error) ?? {};
    if (status >= 500) failures.inc({route: request.routeOptions.url ?? '', cause: code});
    done();
  });

  app.get('/metrics', {schema: {hide: true}}, async (request, reply) => {
    // A proxy adds this header, so the figures stay private with no change to its configuration.
    if (request.headers['x-forwarded-for']) throw notFound('path');
    return reply.type(registry.contentType).send(await registry.metrics());
  });
};
