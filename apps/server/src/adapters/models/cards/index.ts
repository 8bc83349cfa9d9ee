import type {CardReader, CardReading} from '../../../ports/cardReader';
import {loadLineReader} from './lineReader';
import {readingsOf} from './readings';
import {reconcile} from './reconcile';
import {isWholeBack, isWholeFront, type Side} from './side';
import {loadTextFinder} from './textFinder';
import {TRUST} from './trust';

const SIDES = ['front', 'back'] as const;
const MAX_READINGS = 4;

/** Without a date, further readings can save only sharp photos that show some other field. */
const isHopeless = (readings: Side[]): boolean =>
  !readings.some(({birthDate, idExpiry}) => birthDate ?? idExpiry) &&
  (readings.some(({isBlurred}) => isBlurred) || !readings.some(({numbers, zone}) => numbers[0] ?? zone));

const hasBlurredFront = (readings: Side[]): boolean => readings.some(({isBlurred, birthDate}) => isBlurred && birthDate);

const isWhole = (readings: Side[]): boolean => readings.some(side => isWholeFront(side) || isWholeBack(side));

/** No further reading can tell a letter O from a zero or a Q. */
const doubtsOnlyAnO = ({fields, possibleNumbers = []}: CardReading): boolean =>
  fields.idNumber.includes('O') && possibleNumbers.some(({confidence}) => confidence >= TRUST.reread);

export async function loadCardReader(): Promise<CardReader> {
  const finder = await loadTextFinder();
  const readLine = await loadLineReader();

  return {
    /** Reads the two photos in turn, until the fields can be trusted or there is no other way to read them. */
    async read(photos) {
      const sources = {front: readingsOf(photos.front, 'front', finder, readLine), back: readingsOf(photos.back, 'back', finder, readLine)};
      const seen: Record<'front' | 'back', Side[]> = {front: [], back: []};
      let reading: CardReading | undefined;
      for (let round = 0; round < MAX_READINGS; round++) {
        for (const side of SIDES) {
          // While a field is missing, only the side that lacks it is read again.
          if (!reading && isWhole(seen[side])) continue;
          const {value} = await sources[side].next();
          if (value) seen[side].push(value);
          if (seen[side].length === 0) return undefined;
          reading = reconcile(seen.front, seen.back, new Date().getFullYear());
          if (reading && reading.confidence >= TRUST.reread) return reading;
        }
        const all = [...seen.front, ...seen.back];
        if (round > 0 && reading && (doubtsOnlyAnO(reading) || hasBlurredFront(all))) break;
        if (isHopeless(all)) break;
      }
      return reading;
    },
  };
}
