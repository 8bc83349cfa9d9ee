import {calendarDate} from '@badge/contract';
import {asDigits} from './lookalikes';
import {type Sighting, sighting, type TextLine} from './textLine';

/** "Né le", "Née le", "Né(e) le" or "Né en", however the accent was read. */
const BIRTH_LABEL = /^\W*N\D{0,5}([lI1]e|en)/i;
const EXPIRY_LABEL = /[a-z]lab[lI1]e|jusq/i;
const DATE = /(\d ?\d)[ .,:/-]{0,3}(\d ?\d)[ .,:/-]{0,3}((?:1 ?9|2 ?0) ?\d ?\d)/g;
/** Dots may be lost. With one slash alone, it is a civil register's number, such as 1102/1999. */
const SEPARATED = /[.,]|[/-].+[/-]|^\d\d \d\d \d{4}$/;
const YEAR_ALONE = /^[ :]*(?:[0X]{2}\W*[0X]{2}\W*)?((?:19|20)\d\d)(?!\d)/i;

export interface PrintedDates {
  birthDate?: Sighting;
  idExpiry?: Sighting;
  /** The row of the birth date, above which the names stand. */
  birthRow?: TextLine;
}

/** The V of "Valable" is sometimes read as an N. */
const hasBirthLabel = ({text}: TextLine): boolean => BIRTH_LABEL.test(text) && !EXPIRY_LABEL.test(text);

function fullDateIn(row: TextLine): Sighting | undefined {
  for (const {0: whole, 1: day, 2: month, 3: year, index} of asDigits(row.text).matchAll(DATE)) {
    const date = `${year}-${month}-${day}`.replaceAll(' ', '');
    if (SEPARATED.test(whole) && calendarDate.safeParse(date).success) return sighting(date, row, index, index + whole.length);
  }
  return undefined;
}

/** Never clear: glare over the day and the month would look the same. */
function yearAloneIn({text}: TextLine): Sighting | undefined {
  const year = YEAR_ALONE.exec(text.replace(BIRTH_LABEL, ''))?.[1];
  return year === undefined ? undefined : {value: year, isClear: false};
}

/** Each date is known by its label or, where that is illegible, by its order: birth above, expiry below. */
export function findDates(rows: TextLine[]): PrintedDates {
  const dated = rows.filter(fullDateIn);
  const labelledExpiry = dated.find(({text}) => EXPIRY_LABEL.test(text));
  const birthRow = rows.find(row => hasBirthLabel(row) && (fullDateIn(row) ?? yearAloneIn(row))) ?? (dated.length > 1 ? dated[0] : undefined);
  const expiryRow = labelledExpiry ?? dated.findLast(({middle}) => birthRow && middle > birthRow.middle);
  return {birthRow, birthDate: birthRow && (fullDateIn(birthRow) ?? yearAloneIn(birthRow)), idExpiry: expiryRow && fullDateIn(expiryRow)};
}
