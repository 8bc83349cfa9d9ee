import type {ErrorReply} from '@badge/contract';
import type {FastifyError, FastifyReply, FastifyRequest} from 'fastify';
import {describeFault, isOutage} from '../errors/faults';
import {Refusal} from '../errors/refusal';

const namePart = ({instancePath, message}: {instancePath: string; message?: string}, part = 'request'): string =>
  `${instancePath.slice(1).replaceAll('/', '.') || part}: ${message}`;

export const asRefusal = (error: FastifyError): Refusal | undefined => {
  if (error instanceof Refusal) return error;
  if (error.validation) {
    const causes = error.validation.slice(0, 5).map(issue => namePart(issue, error.validationContext));
    return new Refusal(400, 'invalid_request', causes.join('; '));
  }
  if (error.statusCode === 413) return new Refusal(413, 'request_too_large', error.message);
  if (error.statusCode === 415)
    return new Refusal(400, 'invalid_request', 'Content-Type must be application/json, or multipart/form-data for a file.');
  if (error.statusCode && error.statusCode < 500) return new Refusal(400, 'invalid_request', error.message);
  if (isOutage(error)) return new Refusal(503, 'unavailable', 'The database cannot be reached. Try again shortly.', 2);
  return undefined;
};

export const logFault = (request: FastifyRequest, error: unknown): void =>
  request.log.error({route: request.routeOptions.url, fault: describeFault(error)}, 'request failed');

/** The one way out for errors. A refusal names its cause; anything else is logged and told as a bare 500. */
export const answerError = (error: FastifyError, request: FastifyRequest, reply: FastifyReply): void => {
  const refusal = asRefusal(error);
  if (!refusal || (refusal.status === 503 && refusal !== error)) logFault(request, error);
  if (refusal?.retryAfter) reply.header('retry-after', refusal.retryAfter);
  const body: ErrorReply = refusal
    ? {error: refusal.code, message: refusal.message, retryAfter: refusal.retryAfter}
    : {error: 'internal', message: 'Something went wrong on the server.'};
  reply
    .code(refusal?.status ?? 500)
    .type('application/json')
    .send(body);
};
