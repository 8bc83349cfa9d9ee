import {isSafeServerUrl} from '../src/config/server';
import {fontFamilyFor} from '../src/styles/fonts';
import {colors} from '../src/styles/theme';
import {initialsOf} from '../src/utils/initialsOf';
import {pinFault} from '../src/utils/pinRules';

it('refuses repeats, and runs in either direction', () => {
  expect(['000000', '121212', '123123'].map(pinFault)).toEqual(Array(3).fill('repeat'));
  expect(['123456', '012345', '567890', '654321', '987654', '098765'].map(pinFault)).toEqual(Array(6).fill('run'));
  expect(['482913', '123457', '000001'].map(pinFault)).toEqual(Array(3).fill(undefined));
});

it.each([
  ['https://badge.example.ma', true, true],
  ['http://192.168.1.20:8080', true, false],
  ['http://10.0.2.2:8080/', true, false],
  ['http://localhost:8080', true, false],
  ['http://172.32.0.1', false, false],
  ['http://badge.example.ma', false, false],
  ['http://10.0.0.1.example.ma', false, false],
  ['http://localhost:80@example.ma', false, false],
  ['', false, false],
])('the address "%s" is usable in development: %s, in a release: %s', (url, inDevelopment, inRelease) => {
  expect([isSafeServerUrl(url, true), isSafeServerUrl(url, false)]).toEqual([inDevelopment, inRelease]);
});

it('takes initials from a name or an address', () => {
  expect(['YASMINE EL MITALI', 'sara.alami@demo.test', 'operator@demo.test', '21004567-sara@demo.test'].map(initialsOf)).toEqual([
    'YM',
    'SA',
    'O',
    'S',
  ]);
});

it('gives a phone the face of the script in the text', () => {
  expect(['Badge', 'الحساب: a@b.ma', 'ⴽⵛⵎ PIN'].map(text => fontFamilyFor(text, true))).toEqual(['LatinBold', 'ArabicBold', 'Tifinagh']);
});

it('keeps every pair of text and ground at 4.5:1', () => {
  const luminance = (name: string) =>
    [0.2126, 0.7152, 0.0722].reduce((sum, weight, index) => {
      const channel = parseInt(colors[name].slice(1 + 2 * index, 3 + 2 * index), 16) / 255;
      return sum + weight * (channel <= 0.04045 ? channel / 12.92 : ((channel + 0.055) / 1.055) ** 2.4);
    }, 0.05);
  const pairs = (texts: string[], grounds: string[]) =>
    texts.flatMap(text => grounds.map(ground => [luminance(text), luminance(ground), text, ground] as const));
  const used = [
    ...pairs(['text', 'muted', 'violet', 'orange', 'success', 'warning', 'danger'], ['screen', 'panel', 'pressed']),
    ...pairs(['text'], ['gradientStart', 'gradientEnd', 'successFill', 'dangerFill', 'refusedFill', 'neutralFill', 'card']),
    ...pairs(['ink'], ['text', 'orange', 'warning', 'cardStrip']),
  ];
  expect(used.filter(([a, b]) => Math.max(a / b, b / a) < 4.5)).toEqual([]);
});
