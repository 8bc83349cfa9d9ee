/** A model worker's process. It alone loads the runtime, and answers one call at a time. */
import sharp from 'sharp';
import {reencode} from '../intake/reencode';
import type {ModelCall, ModelReply, WorkerKind} from './protocol';

const LOADERS: Record<WorkerKind, () => Promise<object>> = {
  cards: async () => (await import('./cards')).loadCardReader(),
  faces: async () => ({...(await (await import('./faces')).loadFaceAnalyser()), reencode}),
  pictures: async () => ({reencode}),
};

// The channel closes however the server ends, so no worker outlives it. Until then the server may still need this one: a signal to the whole group is ignored.
process.on('disconnect', () => process.exit());
for (const signal of ['SIGINT', 'SIGTERM']) process.on(signal, () => undefined);

// No picture is kept between calls, and a worker takes one core.
sharp.cache(false);
sharp.concurrency(1);

const model = await LOADERS[process.argv[2] as WorkerKind]();

process.on('message', async ({method, args}: ModelCall) => {
  const outcome = await (Reflect.apply(Reflect.get(model, method), model, args) as Promise<unknown>).then(
    value => ({value}),
    (error: unknown) => ({error}),
  );
  process.send?.({...outcome, residentBytes: process.memoryUsage.rss()} satisfies ModelReply, () => undefined);
});
