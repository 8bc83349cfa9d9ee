/** The models, behind their ports. They run in other processes, so that their crashes, memory and CPU are not the server's. */
import {availableParallelism} from 'node:os';
import type {Services} from '../../ports/services';
import {MINUTE, SECOND} from '../../time/durations';
import type {Reencode} from '../intake/reencode';
import {readInTurns} from './cardTurns';
import {createPool, type PoolSettings} from './pool';
import {createWaitingLine, endlessLine} from './waitingLine';

export type Models = Pick<Services, 'cardReader' | 'faces' | 'selfieLine'> & {reencode: Reencode; close(): Promise<void>};

/** Faces have workers of their own: a frame is answered in a moment, and must not wait behind a card that takes seconds. */
const FACES = {kind: 'faces', niceness: 5, timeoutMs: MINUTE, backlog: 32} as const;
const CARDS = {kind: 'cards', niceness: 10, timeoutMs: 2 * MINUTE, backlog: 8} as const;
/** A frame goes first, because its holder is holding a pose. */
const PRIORITY = {frame: 3, portrait: 2, judgement: 1, upload: 0};
/** For each worker. A selfie sends a frame every two seconds, so this many leave the worker time for judgements and uploads. */
const SELFIE_LINE = {places: 20, secondsPerTurn: 0.5, idleMs: 15 * SECOND};
const CARD_LINE = {places: 6, secondsPerTurn: 0.5, idleMs: Infinity};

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
    reencode: file => faces.run({method: 'reencode', args: [file]}, PRIORITY.upload),
    selfieLine: endlessLine,
    close: async () => void (await Promise.all([faces.close(), cards.close()])),
  };
};

const lineFor = (workers: number, {places, secondsPerTurn, idleMs}: typeof CARD_LINE): Models['selfieLine'] =>
  createWaitingLine({places: places * workers, secondsPerTurn: secondsPerTurn / workers, idleMs});

/** For a server, which has at least 2 workers. They run at a lower priority than its scans. */
export const startModels = (workers = defaultWorkers()): Models => {
  const [forFaces, forCards] = [Math.floor(workers / 2), Math.ceil(workers / 2)];
  const models = openModels({...FACES, workers: forFaces}, {...CARDS, workers: forCards});
  return {...models, cardReader: readInTurns(models.cardReader, lineFor(forCards, CARD_LINE)), selfieLine: lineFor(forFaces, SELFIE_LINE)};
};

/** For a command with no scans to protect, which works on so many cases at once. */
export const startBatchModels = (workers: number): Models => openModels({...FACES, workers, niceness: 0}, {...CARDS, workers, niceness: 0});
