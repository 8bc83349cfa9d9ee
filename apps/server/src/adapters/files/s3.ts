import http from 'node:http';
import https from 'node:https';
import {buffer} from 'node:stream/consumers';
import type {BucketItem, Client} from 'minio';
import {faultCode} from '../../errors/faults';
import {Refusal} from '../../errors/refusal';
import type {FileStore} from '../../ports/fileStore';
import {SECOND} from '../../time/durations';

/** The client has no time limit of its own. It tries once more after a 408, a 429 or most 5xx answers. */
const REQUEST_MS = 20 * SECOND;

/** The address and the keys come from the URL alone: this client reads no environment, file or metadata service. */
const connect = async (url: URL): Promise<Client> => {
  const useSSL = url.protocol === 'https:';
  const request = (options: http.RequestOptions, answered: () => void): http.ClientRequest =>
    (useSSL ? https : http).request({...options, signal: AbortSignal.timeout(REQUEST_MS)}, answered);
  // It is loaded here, so that an installation with a folder does not wait for it.
  return new (await import('minio')).Client({
    endPoint: url.hostname,
    port: url.port ? Number(url.port) : undefined,
    useSSL,
    accessKey: decodeURIComponent(url.username),
    secretKey: decodeURIComponent(url.password),
    region: url.searchParams.get('region') ?? undefined,
    transport: {request: request as typeof http.request},
  });
};

/** `address` is `https://KEY:SECRET@HOST/BUCKET`. A missing bucket is a fault, and never reads as a missing file. */
export const s3FileStore = (address: string, folder: string): FileStore => {
  const url = new URL(address);
  const bucket = url.pathname.replaceAll('/', '');
  const prefix = `${folder}/`;
  let client: Promise<Client> | undefined;
  const use = async <T>(call: (client: Client) => Promise<T>): Promise<T> =>
    (client ??= connect(url)).then(call).catch((cause: unknown) => {
      throw Object.assign(new Refusal(503, 'store_unavailable', 'The picture store does not answer. Try again shortly.', 5), {cause});
    });
  const unlessMissing = (error: unknown): undefined => {
    if (faultCode(error) !== 'NoSuchKey') throw error;
  };

  return {
    write: (key, content) => use(async store => void (await store.putObject(bucket, prefix + key, content))),
    read: key => use(store => store.getObject(bucket, prefix + key).then(buffer, unlessMissing)),
    remove: key => use(store => store.removeObject(bucket, prefix + key)),
    async *list() {
      const objects: AsyncIterable<BucketItem> = await use(async store => store.listObjectsV2(bucket, prefix, true));
      for await (const {name} of objects) if (name) yield name.slice(prefix.length);
    },
  };
};
