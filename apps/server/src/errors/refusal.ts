/** A request that the server declines, for a cause that the caller may read. Every other error is hidden behind a 500 or a 503. */
export class Refusal extends Error {
  constructor(
    readonly status: 400 | 401 | 403 | 404 | 409 | 410 | 413 | 422 | 429 | 503,
    readonly code: string,
    message: string,
    readonly retryAfter?: number,
  ) {
    super(message);
  }
}

/** Also the answer for what belongs to someone else, so that nobody learns that it exists. */
export const notFound = (what: string): Refusal => new Refusal(404, 'not_found', `There is no such ${what}.`);

export const busy = (retryAfter = 5): Refusal => new Refusal(503, 'busy', 'The server is checking many pictures. Try again shortly.', retryAfter);

export const refuseAsBroken = (): never => {
  throw new Refusal(422, 'broken_picture', 'The JPEG is damaged or cut short.');
};
