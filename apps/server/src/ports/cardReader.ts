import type {CardFields} from '@badge/contract';

/** Starts a specimen's ID number, unless a test asks for another. */
export const SPECIMEN_LETTERS = 'ZZ';

export interface CardReading {
  fields: CardFields;
  /** From 0 to 1: how well the front, the back and the machine-readable zone agree. */
  confidence: number;
  /** Every spelling of the names that the card gave. A holder's correction must match one of them. */
  nameReadings: {surnames: string[]; givenNames: string[]};
  /** The card is one of our invented ones: it has the SPECIMEN mark or a ZZ number. */
  isSpecimen?: boolean;
  /** The front and the back belong to different cards, so `fields` may mix two people. */
  sidesDiffer?: boolean;
  /** When the ID number is in doubt: each number that it may be, and the confidence if another record confirms that number. */
  possibleNumbers?: {idNumber: string; confidence: number}[];
}

/** Settles a doubtful ID number with a record from outside the card. A number that the card does not show changes nothing. */
export function withConfirmedNumber(reading: CardReading, isOnRecord: (idNumber: string) => boolean): CardReading {
  const {possibleNumbers, ...rest} = reading;
  const confirmed = possibleNumbers?.find(({idNumber}) => isOnRecord(idNumber));
  return confirmed ? {...rest, fields: {...rest.fields, idNumber: confirmed.idNumber}, confidence: confirmed.confidence} : rest;
}

export interface CardPhotos {
  front: Buffer;
  back: Buffer;
}

export interface CardReader {
  /** Undefined when the five fields cannot be found. `holderId` only lets the stand-in give each account its own number. */
  read(photos: CardPhotos, holderId: string): Promise<CardReading | undefined>;
}
