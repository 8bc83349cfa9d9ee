import {expect, test} from 'vitest';
import {parseCode, parseDomain, parseEmail, parseLastDay} from '../../src/cli/arguments';

test.each([
  ['\u200fSara٢٠@demo.test\u200e', 'sara20@demo.test', parseEmail],
  ['\u200eensa٢', 'ENSA2', parseCode],
  ['@etu.uni\u2011rabat.ma\u200f', 'etu.uni-rabat.ma', parseDomain],
  ['٢٠٩٩-٠٨-٣١', '2099-08-31', parseLastDay],
])('the argument %j is read as %s', (typed, seen, parse) => expect(parse(typed)).toBe(seen));
