import {Readable} from 'node:stream';
import {errorSchema, type Endpoint, type Received, type Reply} from '@badge/contract';
import type {FastifyInstance, FastifyReply, FastifyRequest, FastifySchema} from 'fastify';
import * as z from 'zod';
import type {Services} from '../ports/services';
import {readForm} from './bodies';
import {createCallerCheck, type Caller} from './caller';
import {logFault} from './errorExit';
import {createUploadTurns} from './uploadTurns';

type Call<E extends Endpoint> = Received<E> &
  (E extends {form: z.ZodType} ? {file: Buffer} : unknown) & {request: FastifyRequest; reply: FastifyReply};
/** A stream is sent as it is. */
type Answer<E extends Endpoint> = Promise<E extends {reply: unknown} ? Reply<E> | Readable : unknown>;
type KnownCaller<E extends Endpoint> = E extends {access: 'public'} ? unknown : {caller: Caller};

export interface Router {
  /** Answers an endpoint of the contract. The caller is checked before the body is read; input and reply pass through their schemas. */
  answer<E extends Endpoint>(endpoint: E, handler: (call: Call<E> & KnownCaller<E>) => Answer<E>): void;
  /** The same for a handler that checks the caller itself, within its own statement. */
  answerCheckingCaller<E extends Endpoint>(endpoint: E, handler: (call: Call<E>) => Answer<E>): void;
}

/** A feature's routes. */
export type Routes = (router: Router, services: Services) => void;

const fileSchema = z.instanceof(Buffer, {error: 'must be one file'}).meta({type: 'string', format: 'binary'});

const FILE_REPLIES = {jpeg: {type: 'image/jpeg', schema: fileSchema}, csv: {type: 'text/csv; charset=utf-8', schema: z.string()}};

const describe = ({summary, access, params, query, body, form, status = 200, reply}: Endpoint): FastifySchema => ({
  summary,
  description: access === 'public' ? undefined : `For: ${access.join(', ')}.`,
  security: access === 'public' ? [] : [{bearer: []}],
  ...(params && {params}),
  ...(query && {querystring: query}),
  ...(body && {body}),
  ...(form && {consumes: ['multipart/form-data'], body: form.extend({file: fileSchema})}),
  ...(typeof reply === 'string' && {produces: [FILE_REPLIES[reply].type]}),
  response: {[status]: typeof reply === 'string' ? FILE_REPLIES[reply].schema : (reply ?? z.undefined()), default: errorSchema},
});

export const createRouter = (app: FastifyInstance, services: Services): Router => {
  const identifyCaller = createCallerCheck(services);
  const callers = new WeakMap<FastifyRequest, Caller>();
  const waitForUploadTurn = createUploadTurns();
  const readFormInTurn = async (request: FastifyRequest, reply: FastifyReply, {maxFileBytes}: Endpoint): Promise<void> => {
    await waitForUploadTurn(callers.get(request)?.id ?? '', reply.raw);
    await readForm(request, maxFileBytes);
  };

  const register = (endpoint: Endpoint, handler: (call: never) => Promise<unknown>, access: Endpoint['access']): void =>
    void app.route({
      method: endpoint.method,
      url: endpoint.path,
      schema: describe(endpoint),
      onRequest: access === 'public' ? [] : async request => void callers.set(request, await identifyCaller(request.headers.authorization, access)),
      preValidation: endpoint.form ? (request, reply) => readFormInTurn(request, reply, endpoint) : [],
      handler: async (request, reply) => {
        const {params, query, body} = request;
        const upload = endpoint.form && {form: body, file: (body as {file: Buffer}).file};
        // The schemas above have checked each part, so this is the handler's own `Call`.
        const answer = await handler({params, query, body, ...upload, caller: callers.get(request), request, reply} as never);
        reply.code(endpoint.status ?? 200).header('cache-control', 'no-store');
        if (typeof endpoint.reply === 'string') reply.type(FILE_REPLIES[endpoint.reply].type);
        if (endpoint.reply === 'csv') reply.header('content-disposition', 'attachment');
        // A stream that fails after its first byte never reaches the error handler.
        if (answer instanceof Readable) answer.once('error', error => reply.raw.headersSent && logFault(request, error));
        return endpoint.reply && answer;
      },
    });

  return {
    answer: (endpoint, handler) => register(endpoint, handler, endpoint.access),
    answerCheckingCaller: (endpoint, handler) => register(endpoint, handler, 'public'),
  };
};
