/** The models, behind their ports. They run in other processes, so that their crashes, memory and CPU are not the server's. */
import {availableParallelism} from 'node:os';
import type {Services} from '../../ports/services';
import {MINUTE} from '../../time/durations';
import type {Reencode} from '../intake/reencode';
import {createPool, type PoolSettings} from './pool';

export type Models = Pick<Services, 'cardReader' | 'faces'> & {reencode: Reencode; close(): Promise<void>};

/** Faces have workers of their own: a frame is answered in a moment, and must not wait behind a card that takes seconds. */
const FACES = {kind: 'faces', niceness: 5, timeoutMs: MINUTE, backlog: 32} as const;
const CARDS = {kind: 'cards', niceness: 10, timeoutMs: 2 * MINUTE, backlog: 8} as const;
/** Someone is holding a pose, someone is watching a spinner, nobody is waiting. */
const PRIORITY = {frame: 2, portrait: 1, judgement: 0};

const MOST_WORKERS_BY_DEFAULT = 8;
/** For the server and its database. A low priority is not enough: a scan that wakes on a worker's core waits for the scheduler's next tick. */
const SPARE_CORES = 2;
const defaultWorkers = (): number => Math.min(MOST_WORKERS_BY_DEFAULT, Math.max(2, availableParallelism() - SPARE_CORES));

const openModels = (forFaces: PoolSettings, forCards: PoolSettings): Models => {
  const [faces, cards] = [createPool(forFaces), createPool(forCards)];
  faces.warm();
  return {
    cardReader: {read: (...args) => cards.run({method: 'read', args})},
    faces: {
      checkFrame: (...args) => faces.run({method: 'checkFrame', args}, PRIORITY.frame),
      checkPortrait: (...args) => faces.run({method: 'checkPortrait', args}, PRIORITY.portrait),
      judgeSelfie: (...args) => faces.run({method: 'judgeSelfie', args}, PRIORITY.judgement),
      compareWithPhoto: (...args) => faces.run({method: 'compareWithPhoto', args}, PRIORITY.judgement),
      cutCardPortrait: (...args) => faces.run({method: 'cutCardPortrait', args}, PRIORITY.portrait),
    },
    // An upload is short work, so it takes its turn with the frames.
    reencode: file => faces.run({method: 'reencode', args: [file]}, PRIORITY.frame),
    close: async () => void (await Promise.all([faces.close(), cards.close()])),
  };
};

/** For a server: at least 2 workers in all, which yield to its scans. */
export const startModels = (workers = defaultWorkers()): Models =>
  openModels({...FACES, workers: Math.floor(workers / 2)}, {...CARDS, workers: Math.ceil(workers / 2)});

/** For a command with no scans to protect, which works on so many cases at once. */
export const startBatchModels = (workers: number): Models => openModels({...FACES, workers, niceness: 0}, {...CARDS, workers, niceness: 0});
