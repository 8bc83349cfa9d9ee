import {describe, expect, test} from 'vitest';
import {findBestRecording} from './simulation/blindRecordings';
import {PHONES, simulateHonestUsers} from './simulation/honestUser';

const SEED = 7;

// The lower bounds show that the search finds recordings that work at all.
describe('the best blind recording that a search finds', () => {
  test('passes the short form at most 10 times in 100', () => {
    const {passRate} = findBestRecording('short', {recordings: 40, rounds: 4, challenges: 200}, SEED);
    expect(passRate).toBeGreaterThan(0.04);
    expect(passRate).toBeLessThanOrEqual(0.1);
  });

  test('passes any later challenge at most once in 100', () => {
    const {passRate} = findBestRecording('long', {recordings: 20, rounds: 2, challenges: 600}, SEED);
    expect(passRate).toBeGreaterThan(0.001);
    expect(passRate).toBeLessThanOrEqual(0.01);
  });
});

describe.each(['short', 'long'] as const)('the %s form', form => {
  test.each(Object.entries(PHONES))('sends at most 3 honest users in 100 to review: %s', (_, phone) => {
    expect(simulateHonestUsers(form, phone, 2000, SEED).sentToReview).toBeLessThanOrEqual(0.03);
  });
});
