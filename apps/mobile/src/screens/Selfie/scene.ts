import type {Prompt} from '@badge/contract';
import type {SnapshotFrom} from 'xstate';
import {i18n} from '../../localization/i18n';
import type {selfieMachine} from '../../machines/selfie';

export type SelfieState = SnapshotFrom<typeof selfieMachine>;

interface Scene {
  title: string;
  detail: string;
  cue: Prompt | 'seen' | 'not_seen';
}

/** What the coach shows in each state that has no prompt. The state's name is also the key of its words. */
const STILL_CUES = {
  ready: 'look_straight',
  paused: 'look_straight',
  slow: 'look_straight',
  incomplete: 'not_seen',
  unseen: 'not_seen',
  done: 'seen',
} as const;

const scene = (name: Scene['cue'] | keyof typeof STILL_CUES, cue: Scene['cue']): Scene => ({
  title: i18n.t(`selfie_${name}`),
  detail: i18n.t(`selfie_${name}_how`),
  cue,
});

/** What the screen says and draws in a state of the machine. */
export const sceneOf = (state: SelfieState): Scene => {
  const {prompt, results} = state.context;
  if (state.hasTag('slow')) return scene('slow', STILL_CUES.slow);
  if (state.matches('running') && prompt) return scene(prompt, prompt);
  if (state.matches('resting')) return results.at(-1) ? scene(prompt ? 'seen' : 'done', 'seen') : scene('not_seen', 'not_seen');
  const name = (['paused', 'incomplete', 'unseen', 'done'] as const).find(still => state.matches(still)) ?? 'ready';
  return scene(name, STILL_CUES[name]);
};
