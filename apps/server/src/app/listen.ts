import {once} from 'node:events';
import type {Server} from 'node:http';
import {createServer} from 'node:https';
import {isIPv6, type AddressInfo, type Socket} from 'node:net';
import type {FastifyInstance} from 'fastify';
import type {Settings} from '../config/settings';
import {CommandError} from '../errors/commandError';
import {faultCode} from '../errors/faults';

const TLS_PORT = 8443;

/** Logs each refusal by its route's pattern: the address itself can hold a search term or an id. */
export const logRefusals = (app: FastifyInstance): void =>
  void app.addHook('onResponse', (request, reply, done) => {
    if (reply.statusCode >= 400) request.log.info({method: request.method, route: request.routeOptions.url, status: reply.statusCode}, 'refused');
    done();
  });

/** Returns the server's address. */
export const listen = async (app: FastifyInstance, {HOST, PORT}: Settings): Promise<string> => {
  await app.ready();
  await app.listen({host: HOST, port: PORT, listenTextResolver: () => 'started'}).catch((error: unknown) => {
    const code = faultCode(error);
    if (code === 'EADDRINUSE') throw new CommandError(`Port ${PORT} is in use. Stop what is using it, or set PORT to another.`);
    throw new CommandError(`Cannot listen on ${HOST}, port ${PORT} (${code}). Check HOST and PORT.`);
  });
  return `http://${isIPv6(HOST) ? `[${HOST}]` : HOST}:${(app.server.address() as AddressInfo).port}`;
};

/** Answers over HTTPS too, until the plain server closes. Returns the port, which is any free one if the usual one is taken. */
export const listenWithTls = async (plain: Server, host: string, pem: string): Promise<number> => {
  const secure = createServer({cert: pem, key: pem}, (request, response) => plain.emit('request', request, response));
  // A phone that keeps a connection open must not keep the process alive.
  secure.on('connection', (socket: Socket) => socket.unref());
  plain.once('close', () => secure.close());
  const listenOn = (port: number): Promise<unknown> => once(secure.listen(port, host), 'listening');
  await listenOn(TLS_PORT).catch(() => listenOn(0));
  return (secure.address() as AddressInfo).port;
};

/** Finishes the requests under way. Node drops only the connections that are idle when it starts to close, so the others are dropped as they finish. */
export const stopListening = async (app: FastifyInstance): Promise<void> => {
  const dropIdle = setInterval(() => app.server.closeIdleConnections(), 50);
  await app.close();
  clearInterval(dropIdle);
};
