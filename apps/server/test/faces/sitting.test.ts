import fc from 'fast-check';
import {describe, expect, test} from 'vitest';
import {borderSides} from '../../src/adapters/models/faces/checks/border';
import {poseHint, shownPose} from '../../src/adapters/models/faces/pose';
import {promptResults} from '../../src/adapters/models/faces/score';
import {judgeSpoof} from '../../src/adapters/models/faces/spoof';

describe('the pose that a frame shows', () => {
  const OPEN = {odds: [-12, -12], opening: 0.34};
  const CLOSED = {odds: [12, 14], opening: 0.2};
  const NARROW = {odds: [6, 7], opening: 0.21};
  const STRAIGHT = {yaw: 0, lids: OPEN};

  test.each([
    ['facing the camera', {yaw: 5}, 'look_straight'],
    ['half a turn', {yaw: 12}, undefined],
    ['a turn to the left', {yaw: 25}, 'turn_left'],
    ['a turn to the right, with closed eyes', {yaw: -25, lids: CLOSED}, 'turn_right'],
    ['a profile', {yaw: 44}, undefined],
    ['closed eyes', {lids: CLOSED}, 'blink'],
    ['eyes that may be closed', {lids: {odds: [1, 1], opening: 0.35}}, undefined],
    ['a blurred turn', {yaw: 25, flaw: 'blurry'}, undefined],
  ])('for %s', (_, pose, shows) => {
    expect(shownPose({...STRAIGHT, ...pose}, STRAIGHT)).toBe(shows);
  });

  test('narrow eyes are open in the first frame, and stay open while they do not change', () => {
    const narrow = {yaw: 0, lids: NARROW};
    expect([shownPose(narrow), shownPose(narrow, narrow)]).toEqual(['look_straight', 'look_straight']);
  });

  test('someone who starts off to one side may come back there, or face the camera', () => {
    expect([-13, 0].map(yaw => shownPose({yaw, lids: OPEN}, {yaw: -13, lids: OPEN}))).toEqual(['look_straight', 'look_straight']);
  });

  test('the hint for half a turn depends on what was asked', () => {
    const hints = ['look_straight', 'turn_left', 'turn_right'].map(prompt => poseHint(prompt, {yaw: 12, lids: OPEN}, STRAIGHT));
    expect(hints).toEqual(['face_camera', 'turn_further', 'other_way']);
  });
});

test.each([
  [['depth_unsure', 'done'], 'done'],
  [['done', 'flat'], 'flat'],
  [['done', 'copied', 'done'], 'copied'],
  [['missed', 'depth_unsure'], 'depth_unsure'],
])('a prompt whose frames are %j counts as %s', (results, result) => {
  expect(promptResults(results.map(each => ({prompt: 'turn_left', result: each})))).toEqual({turn_left: result});
});

describe('a sitting', () => {
  const frames = (...changes) =>
    changes.map((change, frame) => ({frame, accepted: true, frontal: true, wide: true, moire: false, odds: 3, ...change}));
  const isLive = sitting => judgeSpoof(sitting).live >= 0.5;

  test('is not suspected for one poor frame', () => {
    expect(isLive(frames({}, {odds: -2}, {}))).toBe(true);
  });

  test('is suspected for moiré in one frame, even a missed one', () => {
    expect(judgeSpoof(frames({}, {moire: true, accepted: false}))).toMatchObject({live: 0, suspects: [1]});
  });

  test('cannot hide a screen in its wide frame behind close ones', () => {
    expect(isLive(frames({odds: -2}, {wide: false, odds: 9}, {wide: false, odds: 9}))).toBe(false);
  });

  test('shows its surroundings only in an accepted frontal frame', () => {
    expect(judgeSpoof(frames({wide: false}, {accepted: false}, {frontal: false})).showsSurroundings).toBe(false);
  });

  test('never gains from a missed frame', () => {
    const frame = fc.record({wide: fc.boolean(), odds: fc.integer({min: -10, max: 10})});
    fc.assert(
      fc.property(fc.array(frame, {minLength: 1}), fc.array(frame), (accepted, missed) => {
        const all = frames(...accepted, ...missed.map(each => ({...each, accepted: false})));
        expect(judgeSpoof(all).live).toBeLessThanOrEqual(judgeSpoof(frames(...accepted)).live);
      }),
      {seed: 1},
    );
  });
});

describe('the border round a face', () => {
  const SIDE = 400;
  // The landmarks only need to give the face's place and size: 80 pixels, in the middle, with level eyes.
  const points = Array.from({length: 68}, (_, index) => ({x: index < 42 ? 160 : 240, y: [160, 240][index] ?? 200}));
  const sidesOf = isDark => {
    const pixels = new Uint8Array(3 * SIDE * SIDE).map((_, at) => {
      const pixel = Math.floor(at / 3);
      return isDark((pixel % SIDE) - SIDE / 2, Math.floor(pixel / SIDE) - SIDE / 2) ? 30 : 180;
    });
    return borderSides({picture: {width: SIDE, height: SIDE, pixels}, points});
  };

  test.each([
    ['a bare wall', () => false, 0],
    ['a door frame on one side', x => x > 110, 1],
    ['a phone whose top and bottom are out of the picture', x => Math.abs(x) > 110, 2],
    ['a tablet held askew', (x, y) => Math.abs(0.96 * x + 0.28 * y) > 110 || Math.abs(0.96 * y - 0.28 * x) > 130, 4],
  ])('of %s', (_, isDark, sides) => {
    expect(sidesOf(isDark)).toBeCloseTo(sides, 0);
  });
});
