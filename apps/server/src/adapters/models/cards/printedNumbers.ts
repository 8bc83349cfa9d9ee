import {asDigits, asLetters} from './lookalikes';
import {type Sighting, sighting, type Transcript} from './textLine';

/** A word that may be one or two letters and four to eight digits, perhaps joined to what is left of the label "N°". */
const WORD =
  /(?<![\w/])(?<!\d[ .,]|CAN\W*)(?:N[o0]?(?=[A-Z]))?(?:[A-Z][A-Zlo]|[01l][A-Z]|[A-MO-Z] [A-Z]|[A-Zlo0-25-8]) ?\d(?: ?\d|[OoIlSB](?=\d)){3,7}(?![\d/]|[.,]\d)/g;
const LABEL = /\bN(\W+|[o0]\W*)$/;

/**
 * Puts letters and digits where an ID number has them, or gives nothing. The first character is a letter, even when it looks like 1 or 0.
 * The second may be either, and the number has no check digit to tell. There, a zero is taken for the letter O, and is never clear.
 */
export function asIdNumber(text: string, isClear: boolean): Sighting[] {
  const value = asLetters(text.charAt(0)).toUpperCase() + text.charAt(1).replace(/[o0]/, 'O').replace('l', 'I') + asDigits(text.slice(2));
  return /^[A-Z]{1,2}\d{4,8}$/.test(value) ? [{value, isClear: isClear && !/^[2-9]|^.[Oo0l]/.test(text)}] : [];
}

/** Whatever on a row could be the ID number. A first letter O is never clear: before digits, the model is sure that a short-tailed Q is a zero. */
export function findNumbers(row: Transcript): Sighting[] {
  const numbers = [...row.text.matchAll(WORD)].flatMap(({0: word, index}) => {
    const text = word.replaceAll(' ', '');
    const {isClear} = sighting(text, row, index, index + word.length);
    const followsLabel = LABEL.test(row.text.slice(0, index));
    if (/^\d/.test(text) && !followsLabel && /\w$/.test(row.text.slice(0, index).trim())) return [];
    if (followsLabel || !text.startsWith('N')) return asIdNumber(text, isClear);
    // "NA12345" is a number, or the label and "A12345".
    const meanings = [...asIdNumber(text, isClear), ...asIdNumber(text.replace(/^N([o0](?=[A-Z]))?/, ''), isClear)];
    return meanings.length > 1 ? meanings.map(({value}) => ({value, isClear: false})) : meanings;
  });
  return numbers.map(({value, isClear}) => ({value, isClear: isClear && !value.startsWith('O')}));
}
