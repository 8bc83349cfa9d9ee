import {asLetters, lettersOf} from './lookalikes';
import {joinRows, mean, type Sighting, sighting, type TextLine} from './textLine';

export interface PrintedNames {
  surname: Sighting;
  /** Empty when the card plainly has a single name. Missing when it may have another that could not be read. */
  givenNames?: Sighting;
}

export const HEADING = /ROYAUME|DU ?MAROC|CARTE|NATIONALE|IDENTIT|SP[EÉ]CIM|^(PR[EÉ])?NOMS?$/;
/** In line heights: how far apart the starts of aligned lines may be, and two rows that have no room for a name between them. */
const [ALIGNED, NEXT_ROW] = [1.5, 2.4];
/** The model knows no Arabic, and reads it as doubtful, mostly small, letters. */
const LEGIBLE = 0.85;
/** It is also less sure of a name of two letters, which has no context. */
const isLegible = (text: string, certainties: number[]): boolean => mean(certainties) >= (/^[A-Z0]{2}$/.test(text) ? 0.6 : LEGIBLE);

const isInCapitals = (word: string): boolean => 2 * word.replace(/\P{Lu}/gu, '').length >= word.replace(/[-'.]/g, '').length;

const isLatinWord = (word: string, certainties: number[]): boolean => isLegible(word, certainties) && !/[347_9<>/]/.test(word) && isInCapitals(word);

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

const wordsInCapitals = ({text}: TextLine): number => (text.match(/\S*\p{Lu}\S*/gu) ?? []).filter(isInCapitals).length;

/** Illegible capitals right beside a name may be one of its words. */
function nameAmong(lines: TextLine[], name: TextLine): Sighting {
  const row = joinRows(lines, 1).find(
    ({left, right, middle}) => left <= name.left && right >= name.right && Math.abs(middle - name.middle) < name.height / 2,
  );
  const {value, isClear} = sighting(tidy(name), name);
  return {value, isClear: isClear && wordsInCapitals(row ?? name) === wordsInCapitals(name)};
}

/** Names have no label. They are the two aligned lines of capitals nearest above the birth date, the given names first. A single name is the surname. */
export function findNames(lines: TextLine[], birthRow: TextLine): PrintedNames | undefined {
  const above = lines.filter(({middle, height}) => middle < birthRow.middle - height / 2 && height < 2 * birthRow.height);
  const candidates = joinRows(above.flatMap(latinPart), 1).filter(({text}) => !HEADING.test(text));
  const namesAbove = (lower: TextLine): TextLine[] =>
    candidates.filter(
      ({left, middle}) => middle < lower.middle && lower.middle - middle < 4.5 * lower.height && left < lower.left + ALIGNED * lower.height,
    );
  for (const lower of candidates.toReversed()) {
    const upper = namesAbove(lower).findLast(({left}) => left > lower.left - ALIGNED * lower.height);
    if (upper) return {surname: nameAmong(above, lower), givenNames: nameAmong(above, upper)};
  }
  // The birth row may lack its label, so the name may start further left.
  const single = namesAbove(birthRow).at(-1);
  if (!single) return undefined;
  const isAlone = birthRow.middle - single.middle < NEXT_ROW * birthRow.height && single.isBareAbove();
  return {surname: nameAmong(above, single), givenNames: isAlone ? {value: '', isClear: true} : undefined};
}
