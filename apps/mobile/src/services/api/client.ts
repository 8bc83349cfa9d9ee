import {type Endpoint, errorSchema, type Reply, type Sent} from '@badge/contract';
import axios, {type AxiosResponse} from 'axios';
import {serverUrl} from '../../config/server';
import {CallError} from '../../utils/CallError';
import {filePart} from '../storage/files';

const TIMEOUT_MS = 15_000;

interface Credentials {
  token: string;
  /** Called when the server answers 401 or 403. */
  onRefused: (refusal: CallError) => void;
}

let credentials: Credentials | null = null;

export const setCredentials = (next: Credentials | null): void => {
  credentials = next;
};

interface CallOptions {
  signal?: AbortSignal;
  timeoutMs?: number;
  /** Sent in place of the current session's. */
  token?: string;
  /** Is told how much of the reply has arrived. */
  onReplyBytes?: (bytes: number) => void;
}

/** `file` is the uri of the file to upload. */
type CallRequest<E extends Endpoint> = Sent<E> & (E extends {form: object} ? {file: string} : unknown) & CallOptions;
type CallArguments<E extends Endpoint> = keyof Sent<E> extends never ? [options?: CallOptions] : [request: CallRequest<E>];

interface AnyRequest extends CallOptions {
  params?: Record<string, string>;
  query?: object;
  body?: unknown;
  form?: Record<string, string | undefined>;
  file?: string;
}

const multipart = async (fields: AnyRequest['form'], file: string): Promise<FormData> => {
  const data = new FormData();
  for (const [name, value] of Object.entries(fields ?? {})) if (value !== undefined) data.append(name, value);
  data.append('file', await filePart(file));
  return data;
};

const send = async (endpoint: Endpoint, request: AnyRequest, token?: string): Promise<AxiosResponse<unknown>> => {
  const baseURL = serverUrl();
  if (baseURL === null) throw new CallError('no_server');
  const data = request.file ? await multipart(request.form, request.file) : request.body;
  const timeout = request.timeoutMs ?? TIMEOUT_MS;
  const deadline = performance.now() + timeout;
  return axios
    .request({
      baseURL,
      method: endpoint.method,
      url: endpoint.path.replace(/:(\w+)/g, (_, name: string) => encodeURIComponent(request.params?.[name] ?? '')),
      params: request.query,
      data,
      headers: token ? {Authorization: `Bearer ${token}`} : {},
      responseType: endpoint.reply === 'jpeg' ? 'arraybuffer' : 'json',
      signal: request.signal,
      onDownloadProgress: request.onReplyBytes && (({loaded}) => request.onReplyBytes?.(loaded)),
      timeout,
      transitional: {clarifyTimeoutError: true},
      validateStatus: null,
    })
    .catch((error: unknown) => {
      if (axios.isCancel(error)) throw new CallError('cancelled');
      // Android reports a time-out as a network error.
      const timedOut = (axios.isAxiosError(error) && error.code === 'ETIMEDOUT') || performance.now() >= deadline;
      throw new CallError(timedOut ? 'timeout' : 'network');
    });
};

/** Only our server's own refusal counts: a Wi-Fi login page that answers 401 signs nobody out. */
const refusalIn = ({status, data}: AxiosResponse<unknown>): CallError => {
  const refusal = errorSchema.safeParse(data).data;
  if (refusal) return new CallError(refusal.error, status, refusal.retryAfter);
  // A proxy answers for a server that is down.
  return status >= 500 ? new CallError('server', status) : new CallError('bad_reply');
};

const replyIn = ({data, headers}: AxiosResponse<unknown>, {reply}: Endpoint): unknown => {
  if (!reply) return undefined;
  if (reply === 'jpeg') {
    if (headers['content-type'] === 'image/jpeg') return new Uint8Array(data as ArrayBuffer);
  } else if (reply !== 'csv') {
    const parsed = reply.safeParse(data);
    if (parsed.success) return parsed.data;
  }
  throw new CallError('bad_reply');
};

/** Makes one of the contract's calls, and resolves to its checked reply or rejects with a CallError. */
export async function call<E extends Endpoint>(endpoint: E, ...[request]: CallArguments<E>): Promise<Reply<E>> {
  const caller = endpoint.access === 'public' || request?.token ? null : credentials;
  const response = await send(endpoint, (request ?? {}) as AnyRequest, request?.token ?? caller?.token);
  // A reply that arrives after its session has ended must not be stored or shown to the next user.
  if (caller && caller !== credentials) throw new CallError('cancelled');
  if (response.status === (endpoint.status ?? 200)) return replyIn(response, endpoint) as Reply<E>;
  const refusal = refusalIn(response);
  if (refusal.status === 401 || refusal.status === 403) caller?.onRefused(refusal);
  throw refusal;
}
