import {parse} from 'mrz';
import {asDigits, asLetters} from './lookalikes';
import {asIdNumber} from './printedNumbers';
import {type Sighting, sighting, type TextLine, type Transcript} from './textLine';

/** What could be read of a 2020 card's three machine-readable lines (ICAO 9303, TD1). */
export interface MachineZone {
  number?: Sighting;
  /** YYMMDD, and only when the date passes its check digit. */
  birthDate?: string;
  idExpiry?: string;
  nameLine?: string;
}

/** The ID number is the optional field that ends the first line. It follows the check digit of the card's own serial number. */
const NUMBER = /(?<=^.{12,16}\d)[A-Z]{1,2}\d{4,8}(?=\D*$)/;
/** Where the number starts. A letter there that was read as a digit is known only by this place. */
const NUMBER_BY_PLACE = /(?<=^.{14}\d)[01]\w\d{3,8}(?=\D*$)/;
const DATES = /(?<=^.{0,2})\d\d[\d<]{4}\d[MF<]\d{7}/;
export const ZONE_WIDTH = 30;

const tightened = ({text, certainties}: Transcript): Transcript => ({
  text: text.replace(/\W/g, character => (character === '<' ? '<' : '')).toUpperCase(),
  certainties: certainties.filter((_, at) => /[\w<]/.test(text.charAt(at))),
});

function checkedDates(line: string): Pick<MachineZone, 'birthDate' | 'idExpiry'> {
  const {details} = parse(['', line, ''].map(text => text.padEnd(ZONE_WIDTH, '<')));
  const passes = (field: string): boolean => details.some(detail => detail.field === field && detail.valid);
  return {
    birthDate: passes('birthDateCheckDigit') ? line.slice(0, 6) : undefined,
    idExpiry: passes('expirationDateCheckDigit') ? line.slice(8, 14) : undefined,
  };
}

/** Lines are known by their shape and never by their length, since runs of fillers are often miscounted. */
export function findMachineZone(rows: TextLine[]): MachineZone | undefined {
  const lines = rows.map(tightened).filter(({text}) => text.length >= 12 || text.includes('<<'));
  const datesAt = lines.findIndex(({text}) => DATES.test(asDigits(text)));
  if (datesAt < 0 && !lines.some(({text}) => text.includes('<<'))) return undefined;

  const dates = DATES.exec(asDigits(lines[datesAt]?.text ?? ''));
  const [number] = lines.flatMap(line => {
    const found = /^.[D<]|</.test(line.text) && (NUMBER_BY_PLACE.exec(line.text) ?? NUMBER.exec(line.text));
    return found ? asIdNumber(found[0], sighting(found[0], line, found.index, found.index + found[0].length).isClear) : [];
  });
  const nameLine = datesAt < 0 ? undefined : lines[datesAt + 1]?.text.slice(0, ZONE_WIDTH);
  return {number, nameLine: nameLine && asLetters(nameLine), ...(dates && checkedDates(dates[0]))};
}
