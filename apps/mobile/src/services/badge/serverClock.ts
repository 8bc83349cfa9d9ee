import {focusManager} from '@tanstack/react-query';
import * as z from 'zod';
import {type Anchor, type Moment, reconcile, resume, serverTimeAt} from '../../utils/clockRules';
import {onSignOut} from '../session/signOutTasks';
import {accountValue} from '../storage/values';

const saved = accountValue('clock', z.object({serverMs: z.number(), wallMs: z.number()}));

let anchor: Anchor | null = null;
/** A phone does not sleep with our app in front. */
let awake = focusManager.isFocused();

export const thisMoment = (): Moment => ({wallMs: Date.now(), steadyMs: performance.now()});

const moveAnchor = (next: Anchor): void => {
  if (next === anchor) return;
  anchor = next;
  // If the disk is full, the offset is lost only at the next restart.
  saved.write({serverMs: next.serverMs, wallMs: next.wallMs}).catch(() => undefined);
};

/** Null until the server's time has been heard or restored. */
export const serverNow = (): number | null => {
  if (!anchor) return null;
  const now = thisMoment();
  moveAnchor(reconcile(anchor, now, awake));
  return serverTimeAt(anchor, now);
};

export const isClockDoubtful = (): boolean => anchor?.doubtful ?? true;

export const setServerTime = (serverMs: number, at: Moment): void => moveAnchor({...at, serverMs, doubtful: false});

export const restoreClock = async (): Promise<void> => {
  const stored = await saved.read();
  if (stored) anchor ??= resume(stored, thisMoment());
};

// The time up to this change is counted with the earlier value of `awake`.
focusManager.subscribe(() => {
  serverNow();
  awake = focusManager.isFocused();
});

onSignOut(() => (anchor = null));
