import fc from 'fast-check';
import {expect} from 'vitest';
import {test} from './support/fixtures';
import {pageOfWidth} from './support/load';
import {requestsFor, type Operation} from './support/malformed';

/** Some come out well formed, and are accepted. */
const TOTAL = 11_500;
/** These take no input, and would end the session or the consent that the other calls need. */
const ENDINGS = ['POST /auth/signout', 'DELETE /me', 'DELETE /kyc/consent'];

test('10,000 malformed requests made from the OpenAPI document get no 500 and no hang', async ({site}) => {
  const [[holder, leaver], operator, reviewer, admin, gate] = await Promise.all([
    site.addHolders(2),
    site.addUser('operator'),
    site.addUser('reviewer'),
    site.addUser('admin'),
    site.addGate(),
  ]);
  const [applicant, jpeg] = [await site.addUser('student'), await pageOfWidth(64)];
  await applicant.on(0).post('/kyc/person', {cause: 'no_cnie'});
  await holder.on(0).post('/kyc/consent', {accepted: true});
  const made = [
    await reviewer.on(0).post('/appointments', {userId: holder.id, localStartsAt: '2030-01-06T09:00', place: 'A', purpose: 'B'}),
    await holder.on(0).upload('/documents', {kind: 'diploma_page'}, jpeg),
    await holder.on(0).post('/kyc/challenge'),
  ];
  // The administrator's requests disable this one, so it is not the operator who calls.
  const colleague = await site.addUser('operator');
  const known = {jpeg, ids: [holder.id, holder.institutionId, applicant.id, colleague.id, ...made.flatMap(({body}) => body.id ?? [])]};
  const tokensOf = ({token}: {token?: string}) => ({
    holder: token,
    operator: operator.token,
    reviewer: reviewer.token,
    admin: admin.token,
    gate: gate.token,
  });

  const {paths} = (await site.nobody.on(0).get('/openapi.json')).body as {paths: Record<string, Record<string, Operation>>};
  const choices = Object.entries(paths).flatMap(([path, methods]) =>
    Object.entries(methods).map(([method, operation]) => {
      const isEnding = ENDINGS.includes(`${method.toUpperCase()} ${path}`);
      const tokens = isEnding ? {holder: leaver.token} : tokensOf(holder);
      return {arbitrary: requestsFor(method, path, operation, known, tokens), weight: operation.parameters || operation.requestBody ? 12 : 1};
    }),
  );
  const requests = fc.sample(fc.oneof(...choices), {seed: 6, numRuns: TOTAL, unbiased: true}).values();

  const answers: {call: string; status: number}[] = [];
  const faults: unknown[] = [];
  const sendAll = async (_: unknown, lane: number) => {
    for (const {pattern, path, ...request} of requests) {
      const response = await fetch(site.servers[lane % 2].url + path, {...request, signal: AbortSignal.timeout(60_000)});
      const [{status}, reply] = [response, await response.text()];
      answers.push({call: `${request.method} ${pattern}`, status});
      const isClear = status < 400 || (status < 500 && /^{"error":"[a-z_]+","message":"./.test(reply));
      if (!isClear) faults.push({status, reply, method: request.method, path: path.slice(0, 200), body: request.body?.toString().slice(0, 300)});
    }
  };
  await Promise.all(Array.from({length: 8}, sendAll));

  expect(faults.slice(0, 20)).toEqual([]);
  expect(answers.filter(({status}) => status >= 400).length).toBeGreaterThanOrEqual(10_000);
  // They reached every call, and most got past the session check.
  expect(new Set(answers.map(({call}) => call)).size).toBe(choices.length);
  expect(answers.filter(({status}) => status === 401 || status === 403).length).toBeLessThan(TOTAL / 5);
  expect(site.servers.map(server => server.isRunning())).toEqual([true, true]);
  expect(site.servers.map(({output}) => output.stdout + output.stderr).join()).not.toMatch(/@uni\.test|Salma|HOLDER|session_/);
});
