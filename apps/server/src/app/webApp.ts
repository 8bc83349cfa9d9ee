import {sep} from 'node:path';
import fastifyStatic from '@fastify/static';
import type {FastifyInstance} from 'fastify';

/** The build names the files in this folder after their content. */
const isFingerprinted = (path: string): boolean => path.includes(`assets${sep}`);

export const serveWebApp = async (app: FastifyInstance, root: string): Promise<void> =>
  void (await app.register(fastifyStatic, {
    root,
    preCompressed: true,
    cacheControl: false,
    setHeaders: (response, path) => {
      response.setHeader('cache-control', isFingerprinted(path.slice(root.length)) ? 'public, max-age=31536000, immutable' : 'no-cache');
      response.setHeader('vary', 'accept-encoding');
    },
  }));
