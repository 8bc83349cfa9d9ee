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
    // These come from a file's size and date, which two builds can share. A browser would then never see the new version.
    etag: false,
    lastModified: false,
    setHeaders: (response, path) => {
      response.setHeader('cache-control', isFingerprinted(path.slice(root.length)) ? 'public, max-age=31536000, immutable' : 'no-cache');
      response.setHeader('vary', 'accept-encoding');
    },
  }));
