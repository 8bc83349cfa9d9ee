import {readFile} from 'node:fs/promises';
import {createRequire} from 'node:module';
import {join} from 'node:path';
import type * as Ort from 'onnxruntime-common';
import {MODELS_DIR} from '../../paths';
import {withFasterSteps} from './fasterSteps';

// The runtime comes with the weights, not as a dependency, and reads this as it loads.
process.env.ORT_DISABLE_TELEMETRY = '1';
export const ort: typeof Ort = createRequire(import.meta.url)(join(MODELS_DIR, 'onnxruntime'));

/** One thread a session: the pool, not the runtime, decides how many cores the models get. */
export const openModel = async (file: string, options?: Ort.InferenceSession.SessionOptions): Promise<Ort.InferenceSession> =>
  ort.InferenceSession.create(withFasterSteps(await readFile(join(MODELS_DIR, file))), {
    intraOpNumThreads: 1,
    interOpNumThreads: 1,
    logSeverityLevel: 3,
    ...options,
  });
