import {describeFault, isOutage} from '../errors/faults';
import {Refusal} from '../errors/refusal';
import type {Services} from '../ports/services';

/** Returns undefined when the model failed, and logs that. A refusal or an outage is still thrown, since a later try may succeed. */
export const tryModel = <T>({log}: Services, answer: Promise<T>): Promise<T | undefined> =>
  answer.catch((error: unknown) => {
    if (error instanceof Refusal || isOutage(error)) throw error;
    log.error({fault: describeFault(error)}, 'model failed');
    return undefined;
  });

/** Refuses the request when the model failed. */
export const askModel = async <T>(services: Services, answer: Promise<T>): Promise<T> => {
  const answered = await tryModel(
    services,
    answer.then(value => ({value})),
  );
  if (!answered) throw new Refusal(503, 'model_failed', 'The picture could not be examined. Try again, or ask for a person.', 2);
  return answered.value;
};
