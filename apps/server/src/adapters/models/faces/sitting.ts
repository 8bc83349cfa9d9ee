/** Runs the models and the picture checks on each frame of a sitting. `judge.ts` draws the conclusions. */
import type {SittingFrame} from '../../../ports/faceAnalyser';
import {showsSurroundings} from './checks/framing';
import {showsMoire} from './checks/moire';
import {liveOdds} from './checks/passive';
import {type MeasuredFace, readFrame} from './frame';
import {type Template, templateOf} from './networks/identify';
import type {Networks} from './networks/network';
import {createGrader, type GradedFrame} from './results';
import type {PassiveFrame} from './spoof';
import {isFrontal, isProfile} from './vision/landmarks';
import {decodePicture} from './vision/picture';

export interface SittingReading {
  graded: GradedFrame[];
  /** Those of the accepted frames. The first is the straight frame's, when there is one. */
  templates: {frame: number; template: Template}[];
  passive: PassiveFrame[];
}

const faceOf = async (networks: Networks, frame: SittingFrame): Promise<MeasuredFace | undefined> => {
  const picture = await decodePicture(frame.picture);
  const measurements = frame.measurements ?? (await readFrame(networks, picture)).measurements;
  return measurements && {...measurements, picture};
};

export const readSitting = async (networks: Networks, frames: readonly SittingFrame[]): Promise<SittingReading> => {
  const straightAt = frames.findIndex(({prompt, accepted}) => accepted && prompt === 'look_straight');
  const straightFirst = [...frames.entries()].sort(([a], [b]) => Number(b === straightAt) - Number(a === straightAt));
  const grader = createGrader();
  const reading: SittingReading = {graded: grader.graded, templates: [], passive: []};

  for (const [frame, sent] of straightFirst) {
    const {prompt, accepted} = sent;
    const face = await faceOf(networks, sent);
    if (accepted) grader.add(frame, prompt, face);
    // The models misread a profile, and a missed frame that is blurred or dark.
    if (!face || isProfile(face.yaw) || (!accepted && face.flaw)) continue;
    if (accepted) reading.templates.push({frame, template: await templateOf(networks, face)});
    const frontal = isFrontal(face.yaw);
    const moire = frontal && showsMoire(face);
    reading.passive.push({
      frame,
      accepted,
      frontal,
      wide: showsSurroundings(face),
      moire,
      odds: await liveOdds(networks, face, reading.passive.length),
    });
  }
  return reading;
};
