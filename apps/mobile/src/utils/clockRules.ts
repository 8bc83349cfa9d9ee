/** Works out the server's time on a phone. The phone has two clocks, and neither can be trusted alone. */

export interface Moment {
  /** The date and time, which may be wrong and can be changed. */
  wallMs: number;
  /** Cannot be changed, but stops while the phone sleeps and starts again with the app. */
  steadyMs: number;
}

/** The server's time at one moment. */
export interface Anchor extends Moment {
  serverMs: number;
  /** Worked out across a sleep, a restart or a change of the clock, and worth checking with the server. */
  doubtful: boolean;
}

type SavedAnchor = Pick<Anchor, 'serverMs' | 'wallMs'>;

const TOLERANCE_MS = 1500;

export const serverTimeAt = (anchor: Anchor, now: Moment): number => anchor.serverMs + now.wallMs - anchor.wallMs;

/**
 * Keeps the anchor while the two clocks agree. If they differ on a phone that stayed awake, someone has changed its time.
 * If the phone may have slept, its wall clock is used, unless that shows less time than the steady clock counted.
 */
export const reconcile = (anchor: Anchor, now: Moment, stayedAwake: boolean): Anchor => {
  const wall = now.wallMs - anchor.wallMs;
  const steady = now.steadyMs - anchor.steadyMs;
  if (Math.abs(wall - steady) <= TOLERANCE_MS) return anchor;
  return {...now, serverMs: anchor.serverMs + (stayedAwake ? steady : Math.max(wall, steady)), doubtful: true};
};

/** After a restart there is only the wall clock to go by. */
export const resume = (saved: SavedAnchor, now: Moment): Anchor => ({
  ...now,
  serverMs: saved.serverMs + Math.max(0, now.wallMs - saved.wallMs),
  doubtful: true,
});
