import {MAX_PHOTO_BYTES} from '@badge/contract';
import multipart from '@fastify/multipart';
import type {FastifyError, FastifyInstance, FastifyRequest} from 'fastify';
import {Refusal} from '../errors/refusal';

export const MAX_JSON_BYTES = 64 * 1024;

export const acceptBodies = async (app: FastifyInstance): Promise<void> => {
  // Many clients name JSON as the type of a call that has no body.
  const parseJson = app.getDefaultJsonParser('error', 'error');
  app.removeAllContentTypeParsers();
  app.addContentTypeParser<string>('application/json', {parseAs: 'string'}, (request, text, done) =>
    text === '' ? done(null, undefined) : parseJson(request, text, done),
  );
  await app.register(multipart, {limits: {files: 1, fields: 8, fieldSize: 1024, parts: 9}});
};

/** Makes a multipart request's fields and file its body. */
export const readForm = async (request: FastifyRequest, fileSize: number = MAX_PHOTO_BYTES): Promise<void> => {
  if (!request.isMultipart()) throw new Refusal(400, 'invalid_request', 'Content-Type must be multipart/form-data.');
  const parts = new Map<string, unknown>();
  try {
    for await (const part of request.parts({limits: {fileSize}}))
      parts.set(part.fieldname, part.type === 'file' ? await part.toBuffer() : part.value);
  } catch (error) {
    const {code, statusCode} = error as FastifyError;
    if (code === 'FST_REQ_FILE_TOO_LARGE') throw new Refusal(413, 'file_too_large', `The file is over ${fileSize / 2 ** 20} MB.`);
    if (statusCode) throw error;
    throw new Refusal(400, 'invalid_request', 'The multipart body is broken or cut short.');
  }
  request.body = Object.fromEntries(parts);
};
