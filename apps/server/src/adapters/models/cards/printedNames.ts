import {asLetters, lettersOf} from './lookalikes';
import {joinRows, mean, type TextLine} from './textLine';

export interface Names {
  surname: string;
  givenNames: string;
}

export const HEADING = /ROYAUME|DU ?MAROC|CARTE|NATIONALE|IDENTIT|SP[EÉ]CIM|^(PR[EÉ])?NOMS?$/;
/** The model knows no Arabic, and reads it as doubtful, mostly small, letters. */
const LEGIBLE = 0.85;
/** It is also less sure of a name of two letters, which has no context. */
const isLegible = (text: string, certainties: number[]): boolean => mean(certainties) >= (/^[A-Z0]{2}$/.test(text) ? 0.6 : LEGIBLE);

const isLatinWord = (word: string, certainties: number[]): boolean =>
  isLegible(word, certainties) && !/[347_9<>/]/.test(word) && 2 * word.replace(/\P{Lu}/gu, '').length >= word.replace(/[-'.]/g, '').length;

/** The line without the Arabic that may stand beside the name. */
function latinPart(line: TextLine): TextLine[] {
  const words = [...line.text.matchAll(/\S+/g)].map(({0: word, index}) => ({
    end: index + word.length,
    isLatin: isLatinWord(word, line.certainties.slice(index, index + word.length)),
  }));
  const end = words.findLast(({isLatin}) => isLatin)?.end ?? 0;
  const [text, certainties] = [line.text.slice(0, end), line.certainties.slice(0, end)];
  return isLegible(text, certainties) && lettersOf(asLetters(text)).length > 1 ? [{...line, text, certainties}] : [];
}

const tidy = ({text}: TextLine): string =>
  asLetters(text)
    .toUpperCase()
    .replace(/[^\p{L} '-]/gu, ' ')
    .replace(/ *([ '-]) */g, '$1')
    .replace(/^\P{L}+|\P{L}+$/gu, '');

/** Names have no label. They are the two aligned lines of capitals nearest above the birth date, the given names first. */
export function findNames(lines: TextLine[], birthRow: TextLine): Names | undefined {
  const above = lines.filter(({middle, height}) => middle < birthRow.middle - height / 2 && height < 2 * birthRow.height);
  const candidates = joinRows(above.flatMap(latinPart), 1).filter(({text}) => !HEADING.test(text));
  for (const lower of candidates.toReversed()) {
    const upper = candidates.findLast(
      ({left, middle}) => middle < lower.middle && lower.middle - middle < 4.5 * lower.height && Math.abs(left - lower.left) < 1.5 * lower.height,
    );
    if (upper) return {surname: tidy(lower), givenNames: tidy(upper)};
  }
  return undefined;
}
