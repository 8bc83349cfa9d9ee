import {findMachineZone, type MachineZone} from './machineZone';
import {findDates} from './printedDates';
import {findNames, type PrintedNames} from './printedNames';
import {findNumbers} from './printedNumbers';
import {joinRows, type Sighting, type TextLine} from './textLine';

/** What one reading of one side found. */
export interface Side {
  numbers: Sighting[];
  birthDate?: Sighting;
  idExpiry?: Sighting;
  names?: PrintedNames;
  zone?: MachineZone;
  hasSpecimenMark: boolean;
  /** Given with the first reading of a photo. */
  isBlurred?: boolean;
}

/** In line heights: how far a value may stand from its label. */
const LABEL_GAP = 6;
/** A specimen's headings, and the invented state that starts its machine-readable zone. */
const SPECIMEN_MARK = /SP[EÉ]C[Il1]M|SANSVALEUR|ESSA[Il1]F[Il1]CT|^[I1]DUT[O0]/;

/** Mirrored text gives no date or zone. It may give a number, so a number counts only on the back, which may have nothing else. */
export const showsField = ({numbers, birthDate, idExpiry, zone}: Side, expected: 'front' | 'back'): boolean =>
  Boolean(birthDate ?? idExpiry ?? zone?.number ?? zone?.birthDate) || (expected === 'back' && numbers.some(({isClear}) => isClear));

export const isWholeFront = ({numbers, birthDate, idExpiry, names}: Side): boolean =>
  Boolean(numbers[0] && birthDate && idExpiry && names?.givenNames);

/** A back holds no more than its zone or, without one, its number. */
export const isWholeBack = ({zone, numbers, birthDate}: Side): boolean =>
  zone ? Boolean(zone.number && zone.birthDate && zone.idExpiry && zone.nameLine) : !birthDate && numbers.length > 0;

export function parseSide(lines: TextLine[]): Side {
  const rows = joinRows(lines, LABEL_GAP);
  const {birthRow, ...dates} = findDates(rows);
  return {
    ...dates,
    numbers: rows.filter(({text}) => !text.includes('<')).flatMap(findNumbers),
    names: birthRow && findNames(lines, birthRow),
    zone: findMachineZone(rows),
    hasSpecimenMark: lines.some(({text}) => SPECIMEN_MARK.test(text.replaceAll(' ', ''))),
  };
}
