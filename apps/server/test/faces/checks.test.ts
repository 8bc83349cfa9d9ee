import fc from 'fast-check';
import {describe, expect, test} from 'vitest';
import {gradeDepth} from '../../src/adapters/models/faces/checks/depth';
import {eyeState} from '../../src/adapters/models/faces/checks/eyes';
import {compareWithFirst, worstMatch} from '../../src/adapters/models/faces/checks/samePerson';
import {turnHint} from '../../src/adapters/models/faces/checks/turn';

describe('a turn', () => {
  test.each([
    [30, 0, undefined],
    [-30, 0, 'other_way'],
    [8, 0, 'turn_further'],
    [22, 12, 'turn_further'],
    [4, -13, 'turn_further'],
    [44, 0, 'turn_less'],
  ])('to the left, at %d° from a start at %d°, gets the hint %s', (yaw, start, hint) => {
    expect(turnHint('turn_left', yaw, start)).toBe(hint);
  });

  test('is judged alike on both sides, and never answers both', () => {
    fc.assert(
      fc.property(fc.integer({min: -60, max: 60}), fc.integer({min: -14, max: 14}), (yaw, start) => {
        expect(turnHint('turn_left', yaw, start)).toBe(turnHint('turn_right', -yaw, -start));
        expect(turnHint('turn_left', yaw, start) ?? turnHint('turn_right', yaw, start)).toBeDefined();
      }),
      {seed: 1},
    );
  });
});

describe('depth', () => {
  const SLIGHT_TURN = {turn: 17, tracked: 0.9, parallax: 0.3, noseLead: 1.2, noseSwing: 0.12};

  test.each([
    ['a slight turn', {}, 'solid'],
    ['a wide turn, whose nose cannot be tracked', {turn: 33, tracked: 0.5, noseLead: NaN, noseSwing: 0.22}, 'solid'],
    ['a sheet that explains everything', {tracked: 1, parallax: 0.02, noseSwing: 0.2}, 'flat'],
    ['glare, which scatters the tracks but lifts no nose', {noseLead: 0.1}, 'unsure'],
    ['a sharp fold, which fits too well for so wide a turn', {turn: 26, tracked: 0.97, parallax: 0.18, noseSwing: 0.17}, 'unsure'],
    ['too few tracks', {tracked: 0.2, noseSwing: 0.22}, 'unsure'],
    ['no tracks', {tracked: 0, parallax: NaN, noseLead: NaN, noseSwing: 0.22}, 'unsure'],
  ])('of %s', (_, relief, depth) => {
    expect(gradeDepth({...SLIGHT_TURN, ...relief})).toBe(depth);
  });
});

describe('eyes', () => {
  const WIDE = {odds: [-12, -12], opening: 0.34};
  const NARROW = {odds: [6, 7], opening: 0.21};

  test.each([
    ['closed', {odds: [12, 14], opening: 0.2}, WIDE, 'closed'],
    ['in a wink', {odds: [14, -9], opening: 0.25}, WIDE, 'open'],
    ['narrowed by a smile', {odds: [-6, -6], opening: 0.22}, WIDE, 'open'],
    ['that always look closed, unchanged', NARROW, NARROW, 'open'],
    ['that always look closed, a little changed', {odds: [9, 10], opening: 0.2}, NARROW, 'unsure'],
    ['that always look closed, now closed', {odds: [15, 16], opening: 0.18}, NARROW, 'closed'],
    ['narrow, with none to compare', NARROW, undefined, 'unsure'],
  ])('%s', (_, lids, own, state) => {
    expect(eyeState(lids, own)).toBe(state);
  });
});

test('one person throughout goes by the worst frame, and asks less of a turned one', () => {
  const face = (likeness, yaw = 0) => ({vector: Float32Array.of(likeness, Math.sqrt(1 - likeness ** 2)), yaw});
  const samePerson = faces => worstMatch(compareWithFirst(faces));
  expect(samePerson([face(1)])).toBeUndefined();
  expect(samePerson([face(1), face(0.9), face(0.45, 30)])).toBe('match');
  expect(samePerson([face(1), face(0.9), face(0.45)])).toBe('unsure');
  expect(samePerson([face(1), face(0.3), face(0.05, 30), face(0.9)])).toBe('mismatch');
});
