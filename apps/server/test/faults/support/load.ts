import {randomUUID} from 'node:crypto';
import {Readable} from 'node:stream';
import {setTimeout as sleep} from 'node:timers/promises';
import sharp from 'sharp';
import {openStores} from '../../../src/adapters/files';
import {readSettings} from '../../../src/config/settings';
import {listFiles} from '../../../src/pictures/storeMark';
import type {HttpClient} from '../../support/client';
import type {Site, SiteHolder} from '../../support/site';

type Answer = Awaited<ReturnType<HttpClient['get']>>;

/** Sends as a client does: when a process is gone or says 503, the same request goes to the other. */
export const withRetries = async (send: (server: number) => Promise<Answer>, first: number, retried = () => undefined as unknown) => {
  for (let server = first; ; server++) {
    const answer = await send(server).catch(() => undefined);
    if (answer && answer.status !== 503) return answer;
    retried();
    await sleep(20);
  }
};

/** Repeats each step until `stop`, which resolves with all that they returned. */
export const keepDoing = <Result>(steps: ((round: number) => Promise<Result>)[], pauseMs: number) => {
  const results: Result[] = [];
  let stopped = false;
  const loops = Promise.all(
    steps.map(async step => {
      for (let round = 0; !stopped; round++) {
        results.push(await step(round));
        await sleep(pauseMs);
      }
    }),
  );
  return {results, stop: () => ((stopped = true), loops.then(() => results))};
};

/** A JPEG that its width tells from the others. */
export const pageOfWidth = (width: number, height = 64) =>
  sharp({create: {width, height, channels: 3, background: '#888', noise: {type: 'gaussian', mean: 128, sigma: 40}}})
    .jpeg()
    .toBuffer();

/** Each holder replaces one diploma page again and again, so that files keep coming and going. A lost page would make its replacement a 404. */
export const replacePages = (holders: SiteHolder[], pauseMs: number, retried?: () => unknown) =>
  keepDoing(
    holders.map(holder => {
      let replaces: string | undefined;
      return async (round: number) => {
        const [fields, width] = [{kind: 'diploma_page', uploadId: randomUUID(), ...(replaces && {replaces})}, 100 + round];
        const page = await pageOfWidth(width);
        const {status, body} = await withRetries(server => holder.on(server).upload('/documents', fields, page), round, retried);
        replaces = body.id;
        return {holder, status, width, id: body.id};
      };
    }),
    pauseMs,
  );

export const filesInStore = async ({env}: Pick<Site, 'env'>): Promise<string[]> =>
  (await Readable.from(listFiles(openStores(readSettings(env)).files)).toArray()).sort();

export const filesInDatabase = async ({query}: Pick<Site, 'query'>): Promise<string[]> =>
  (await query('select storage_key from documents')).map(row => row.storage_key).sort();
