import swagger from '@fastify/swagger';
import Fastify, {LogController, type FastifyBaseLogger, type FastifyInstance} from 'fastify';
import {jsonSchemaTransform, serializerCompiler, validatorCompiler} from 'fastify-type-provider-zod';
import {notFound} from '../errors/refusal';
import {acceptBodies, MAX_JSON_BYTES} from './bodies';
import {answerError} from './errorExit';

/** Fastify with the product's parsing, errors and OpenAPI document, and no routes yet. */
export const createHttpServer = async (log: FastifyBaseLogger, trustProxy: string): Promise<FastifyInstance> => {
  const app = Fastify({
    loggerInstance: log,
    // Request lines hold search terms and addresses.
    logController: new LogController({disableRequestLogging: true}),
    // A request writes at most one line of its own, so a logger for each request would only slow the scans.
    childLoggerFactory: logger => logger,
    trustProxy,
    bodyLimit: MAX_JSON_BYTES,
    requestTimeout: 60_000,
    frameworkErrors: answerError,
  });
  app.setValidatorCompiler(validatorCompiler).setSerializerCompiler(serializerCompiler).setErrorHandler(answerError);
  app.setNotFoundHandler(async () => {
    throw notFound('path');
  });
  await acceptBodies(app);
  await app.register(swagger, {
    openapi: {
      openapi: '3.1.0',
      info: {title: 'Student Digital Badge', version: '1'},
      components: {securitySchemes: {bearer: {type: 'http', scheme: 'bearer'}}},
    },
    transform: jsonSchemaTransform,
  });
  app.get('/openapi.json', {schema: {hide: true}}, async () => app.swagger());
  return app;
};
