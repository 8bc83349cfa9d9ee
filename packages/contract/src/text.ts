/** Reads typed or pasted text as the user sees it. The app, the API and the command line all use these. */

/** Direction marks, zero-width spaces, soft hyphens and their kind. The two joiners stay: they shape Arabic words and emoji. */
const INVISIBLE_MARKS = /(?![\u200c\u200d])\p{Cf}/gu;
const JOINERS_AT_THE_ENDS = /^[\s\u200c\u200d]+|(?<![\s\u200c\u200d])[\s\u200c\u200d]+$/g;
const ANY_INVISIBLE = /[\p{Cf}\ufe00-\ufe0f]/gu;
const APOSTROPHES = /[‘’ʼ′´]/g;
const HYPHENS = /[\u2010-\u2015\u2212]/g;
const ARABIC_DIGITS = /[\u0660-\u0669\u06f0-\u06f9]/g;

/** For sentences, such as a note or a reason: drops only what cannot be seen. */
export const visibleText = (typed: string): string => typed.replace(INVISIBLE_MARKS, '').replace(JOINERS_AT_THE_ENDS, '');

/** For what is compared or looked up, such as an address, a name, a number or a date: one spelling for all that looks the same. */
export const plainText = (typed: string): string =>
  typed
    .replace(ANY_INVISIBLE, '')
    .replace(APOSTROPHES, "'")
    .normalize('NFKC')
    .replace(HYPHENS, '-')
    .replace(ARABIC_DIGITS, digit => String(digit.charCodeAt(0) % 16))
    .replace(/\s+/g, ' ')
    .trim();

/** The digits alone, as 0 to 9. */
export const digitsOf = (typed: string): string => plainText(typed).replace(/\D/g, '');
