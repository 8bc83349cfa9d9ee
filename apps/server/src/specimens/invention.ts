import type {CardFields} from '@badge/contract';
import {SPECIMEN_LETTERS} from '../ports/cardReader';
import type {Dice} from './dice';

const SURNAMES = ['EL FICTIFI', 'BEN EXEMPLE', 'IMAGINI', 'AIT MODELE', 'TESTAOUI', 'OU', 'EL-INVENTI', 'SIMULANI', 'OULD ECHANTILLON', 'MAQUETTI'];
const WOMEN = ['SALMA', 'FATIMA ZAHRA', 'IMANE', 'KHADIJA', 'NOUR EL HOUDA', 'AYA', 'WIJDANE', 'GHITA'];
const MEN = ['YOUSSEF', 'MOHAMED AMINE', 'OMAR', 'ABDELKARIM', 'ILYAS', 'SAAD-EDDINE', 'ALI', 'BRAHIM'];
const TOWNS = ['VILLE FICTIVE', 'NULLE PART', 'SIDI EXEMPLE', 'DOUAR IMAGINAIRE'];

export interface InventedPerson extends CardFields {
  sex: 'F' | 'M';
  town: string;
  father: string;
  mother: string;
  address: string;
  /** The card's own number, which is not the person's ID number. */
  serial: string;
}

const inventDate = (dice: Dice, firstYear: number, lastYear: number): string =>
  new Date(Date.UTC(dice.whole(firstYear, lastYear), 0, dice.whole(1, 365))).toISOString().slice(0, 10);

export function inventPerson(dice: Dice): InventedPerson {
  const sex = dice.pick(['F', 'M'] as const);
  const town = dice.pick(TOWNS);
  return {
    idNumber: `${SPECIMEN_LETTERS}${dice.whole(10_000, 999_999)}`,
    surname: dice.pick(SURNAMES),
    givenNames: dice.pick(sex === 'F' ? WOMEN : MEN),
    birthDate: inventDate(dice, 1960, 2008),
    idExpiry: inventDate(dice, 2031, 2036),
    sex,
    town,
    father: `${dice.pick(MEN)} ben ${dice.pick(MEN)}`,
    mother: `${dice.pick(WOMEN)} bent ${dice.pick(MEN)}`,
    address: `${dice.whole(1, 199)} RUE DES ESSAIS ${town}`,
    serial: `SPE${dice.whole(100_000, 999_999)}`,
  };
}
