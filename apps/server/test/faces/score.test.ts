import {PROMPTS} from '@badge/contract';
import fc from 'fast-check';
import {describe, expect, test} from 'vitest';
import {type Evidence, scoreLiveness} from '../../src/adapters/models/faces/score';
import {APPROVE_FROM, REJECT_UNDER} from '../../src/config/thresholds';

const CLEAN = {
  results: {look_straight: 'done', turn_left: 'done', turn_right: 'done', blink: 'done'},
  identity: 'match',
  live: 0.9,
  tooClose: false,
} as const;

const band = evidence => {
  const {livenessScore} = scoreLiveness(evidence);
  return livenessScore >= APPROVE_FROM.liveness ? 'approve' : livenessScore >= REJECT_UNDER ? 'review' : 'reject';
};

describe('the liveness score', () => {
  test.each([
    ['all is well', {}, {}, 'approve', []],
    ['one prompt is missed', {blink: 'missed'}, {}, 'review', ['prompt_missed']],
    ['one frame is absent', {turn_left: undefined}, {}, 'review', ['prompt_missed']],
    ['two prompts are missed', {blink: 'missed', turn_left: undefined}, {}, 'reject', ['prompt_missed']],
    ['one turn is flat', {turn_left: 'flat'}, {}, 'review', ['flat_face']],
    ['both turns are flat', {turn_left: 'flat', turn_right: 'flat'}, {}, 'reject', ['flat_face']],
    ['one turn mirrors the other', {turn_left: 'copied', turn_right: 'copied'}, {}, 'reject', ['frame_reused']],
    ['the turns may be copies', {turn_left: 'copy_unsure', turn_right: 'copy_unsure'}, {}, 'review', ['frame_reused']],
    [
      'doubts pile up on one miss',
      {look_straight: undefined, turn_left: 'depth_unsure', turn_right: 'depth_unsure', blink: 'eyes_unsure'},
      {},
      'review',
      ['prompt_missed', 'depth_unsure'],
    ],
    ['a face may be another person', {}, {identity: 'unsure'}, 'review', ['different_people']],
    ['a face is another person', {}, {identity: 'mismatch'}, 'reject', ['different_people']],
    ['the passive model is sure of a spoof', {}, {live: 0}, 'review', ['spoof_suspected']],
    ['the passive model gives no number', {}, {live: NaN}, 'review', []],
    ['no frame shows the surroundings', {}, {tooClose: true}, 'review', ['no_surroundings']],
    ['the passive model just suspects', {}, {live: 0.499}, 'review', ['spoof_suspected']],
  ])('when %s', (_, results, rest, expected, findings) => {
    const evidence = {...CLEAN, ...rest, results: {...CLEAN.results, ...results}};
    expect([band(evidence), scoreLiveness(evidence).findings]).toEqual([expected, findings]);
  });

  const result = fc.oneof(
    {weight: 4, arbitrary: fc.constant('done')},
    {weight: 1, arbitrary: fc.constantFrom(undefined, 'missed', 'flat', 'copied', 'eyes_unsure', 'depth_unsure', 'copy_unsure')},
  );
  const anyEvidence = fc.record({
    results: fc.record(Object.fromEntries(PROMPTS.map(prompt => [prompt, result]))),
    identity: fc.constantFrom('match', 'unsure', 'mismatch', undefined),
    tooClose: fc.boolean(),
    live: fc.option(
      fc.nat(1000).map(thousandths => thousandths / 1000),
      {nil: undefined},
    ),
  }) as fc.Arbitrary<Evidence>;

  test('approves exactly when every check has run and passed, and then has no finding', () => {
    fc.assert(
      fc.property(anyEvidence, evidence => {
        const passed =
          PROMPTS.every(prompt => evidence.results[prompt] === 'done') &&
          evidence.identity === 'match' &&
          (evidence.live ?? 0) >= 0.5 &&
          !evidence.tooClose;
        expect(band(evidence) === 'approve').toBe(passed);
        if (passed) expect(scoreLiveness(evidence).findings).toEqual([]);
      }),
      {seed: 1, numRuns: 1000},
    );
  });

  test('never rises when a frame is withheld', () => {
    fc.assert(
      fc.property(anyEvidence, fc.constantFrom(...PROMPTS), (evidence, prompt) => {
        const without = {...evidence, results: {...evidence.results, [prompt]: undefined}};
        expect(scoreLiveness(without).livenessScore).toBeLessThanOrEqual(scoreLiveness(evidence).livenessScore);
      }),
      {seed: 2, numRuns: 500},
    );
  });
});
