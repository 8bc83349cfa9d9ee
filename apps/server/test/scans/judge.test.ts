import {createSecretKey} from 'node:crypto';
import {parseBadgeCode, WINDOW_MS} from '@badge/contract';
import fc from 'fast-check';
import {expect, test} from 'vitest';
import {signBadgeCode} from '../../src/features/badges/signing';
import {judgeCode} from '../../src/features/scans/judge';

const SEEDED = {seed: 20270106, numRuns: 2000};
const ALPHABET = [...'ABCDEFGHIJKLMNOPQRSTUVWXYZ0123456789.'];

const issued = fc
  .record({
    key: fc.uint8Array({minLength: 32, maxLength: 32}).map(bytes => createSecretKey(bytes)),
    badgeId: fc.stringMatching(/^[A-Z2-7]{16}$/),
    window: fc.integer({min: 50_000_000, max: 120_000_000}),
    keyVersion: fc.integer({min: 1, max: 1000}),
  })
  .map(badge => ({...badge, code: signBadgeCode(badge.key, badge.keyVersion, badge.badgeId, badge.window)}));

/** Whatever id the text names is taken to be an active badge, so that only the signature and the window can refuse it. */
const resultOf = ({key, keyVersion}, text: string, nowMs: number) =>
  judgeCode(
    [key],
    parseBadgeCode(text),
    {keyVersion, status: 'active', validUntil: '2999-01-01', institutionActive: true},
    {nowMs, today: '2027-01-06'},
  ).result;

test('a code is accepted in exactly three windows', () =>
  fc.assert(
    fc.property(issued, fc.nat(WINDOW_MS - 1), (badge, into) => {
      const offsets = [-1000, -3, -2, -1, 0, 1, 2, 3, 1000];
      const results = offsets.map(offset => resultOf(badge, badge.code, (badge.window + offset) * WINDOW_MS + into));
      expect(results).toEqual(offsets.map(offset => (Math.abs(offset) <= 1 ? 'valid' : 'expired_code')));
    }),
    SEEDED,
  ));

test('no code with characters changed, added or dropped is valid', () => {
  const edit = fc.record({at: fc.nat(52), drop: fc.nat(1), add: fc.constantFrom('', ...ALPHABET)});
  fc.assert(
    fc.property(issued, fc.array(edit, {minLength: 1, maxLength: 3}), (badge, edits) => {
      const changed = edits.reduce((text, {at, drop, add}) => text.slice(0, at) + add + text.slice(at + drop), badge.code);
      fc.pre(changed !== badge.code);
      expect(resultOf(badge, changed, badge.window * WINDOW_MS)).toMatch(/unknown|bad_signature/);
    }),
    SEEDED,
  );
});

test('no change of one character is valid, in the spare bits of the last one either', () =>
  fc.assert(
    fc.property(issued, badge => {
      const variants = [...badge.code].flatMap((_, at) => ALPHABET.map(char => badge.code.slice(0, at) + char + badge.code.slice(at + 1)));
      expect(new Set(variants.filter(text => resultOf(badge, text, badge.window * WINDOW_MS) === 'valid'))).toEqual(new Set([badge.code]));
    }),
    {...SEEDED, numRuns: 10},
  ));

test('a signature holds for no other key version', () =>
  fc.assert(
    fc.property(issued, fc.integer({min: 1, max: 100}), (badge, raised) => {
      expect(resultOf({...badge, keyVersion: badge.keyVersion + raised}, badge.code, badge.window * WINDOW_MS)).toBe('bad_signature');
    }),
    SEEDED,
  ));
