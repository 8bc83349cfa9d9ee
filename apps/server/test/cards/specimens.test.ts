import {mkdtemp, readFile, rm} from 'node:fs/promises';
import {tmpdir} from 'node:os';
import {join} from 'node:path';
import {parse} from 'mrz';
import {expect, onTestFinished, test, vi} from 'vitest';
import {specimenCommand} from '../../src/cli/specimen';
import {makeSpecimen} from '../../src/specimens';
import {diceOf} from '../../src/specimens/dice';
import {inventPerson} from '../../src/specimens/invention';
import {machineLines} from '../../src/specimens/machineLines';
import {variedCard} from '../../src/specimens/varied';

test.each([1, 2, 3, 4, 5])('the zone of invented person %i is sound, and names no real state', seed => {
  const person = inventPerson(diceOf(seed));
  const {fields, details} = parse(machineLines(person));
  expect(fields).toMatchObject({optional1: person.idNumber, documentNumber: person.serial});
  expect(details.filter(({valid}) => !valid).map(({field}) => field)).toEqual(['issuingState', 'nationality']);
});

test('26 varied cards in a row have every first letter', () => {
  const letters = Array.from({length: 26}, (_, index) => variedCard(100 + index).fields?.idNumber?.charAt(0));
  expect(letters.sort().join('')).toBe('ABCDEFGHIJKLMNOPQRSTUVWXYZ');
});

test('the command writes the card that its options describe, and replaces no file', async () => {
  const dir = await mkdtemp(join(tmpdir(), 'specimen-'));
  onTestFinished(() => rm(dir, {recursive: true}));
  const printed = vi.spyOn(console, 'log').mockImplementation(() => undefined);
  vi.spyOn(console, 'error').mockImplementation(() => undefined);
  const run = (seed: string) => specimenCommand.parseAsync([dir, '--expired', '--model', '2008', '--seed', seed], {from: 'user'});

  await run('7');
  await expect(run('8')).rejects.toThrow('front.jpg');

  const expected = await makeSpecimen({seed: 7, model: '2008', fields: {idExpiry: '2024-03-15'}});
  expect(printed.mock.calls).toEqual([[JSON.stringify(expected.fields)]]);
  expect(expected.front.equals(await readFile(join(dir, 'front.jpg')))).toBe(true);
  expect(expected.back.equals(await readFile(join(dir, 'back.jpg')))).toBe(true);
});
