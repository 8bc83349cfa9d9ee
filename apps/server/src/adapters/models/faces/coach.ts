import {createHash} from 'node:crypto';
import {LRUCache} from 'lru-cache';
import type {FaceAnalyser} from '../../../ports/faceAnalyser';
import {reencode} from '../../intake/reencode';
import {type Pose, poseHint, readFrame} from './frame';
import type {Networks} from './networks/network';

const CHALLENGE_MS = 3 * 60_000;

const digestOf = (jpeg: Buffer): string => createHash('sha256').update(jpeg).digest('base64');

/** Coaching sees only poses and picture quality, so its hints cannot teach an impostor what was noticed. */
export const createCoach = (networks: Networks): FaceAnalyser['checkFrame'] => {
  const straightPoses = new LRUCache<string, Pose, Buffer>({
    max: 500,
    ttl: CHALLENGE_MS,
    fetchMethod: async (_digest, _stale, {context}) => (await readFrame(networks, context)).pose,
  });

  return async ({prompt, picture: sent, straight}) => {
    const picture = await reencode(sent);
    if (!picture) return 'damaged';
    const {pose, flaw} = await readFrame(networks, picture);
    if (!pose) return {accepted: false, hint: flaw};
    const hint = flaw ?? poseHint(prompt, pose, straight && (await straightPoses.fetch(digestOf(straight), {context: straight})));
    if (hint) return {accepted: false, hint};
    if (prompt === 'look_straight') straightPoses.set(digestOf(picture), pose);
    return {accepted: true, picture};
  };
};
