import {asLetters, lettersOf} from './lookalikes';
import {joinRows, mean, type Sighting, sighting, type TextLine} from './textLine';

export interface PrintedNames {
  surname: Sighting;
  /** Missing when the card has a single name, or when one of its two could not be read. */
  givenNames?: Sighting;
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

const nameOn = (line: TextLine): Sighting => sighting(tidy(line), line);

/** Names have no label. They are the two aligned lines of capitals nearest above the birth date, the given names first. A single name is the surname. */
export function findNames(lines: TextLine[], birthRow: TextLine): PrintedNames | undefined {
  const above = lines.filter(({middle, height}) => middle < birthRow.middle - height / 2 && height < 2 * birthRow.height);
  const candidates = joinRows(above.flatMap(latinPart), 1).filter(({text}) => !HEADING.test(text));
  const nameAbove = (lower: TextLine): TextLine | undefined =>
    candidates.findLast(
      ({left, middle}) => middle < lower.middle && lower.middle - middle < 4.5 * lower.height && Math.abs(left - lower.left) < 1.5 * lower.height,
    );
  for (const lower of candidates.toReversed()) {
    const upper = nameAbove(lower);
    if (upper) return {surname: nameOn(lower), givenNames: nameOn(upper)};
  }
  const single = nameAbove(birthRow);
  return single && {surname: nameOn(single)};
}
