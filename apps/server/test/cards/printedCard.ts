/** A card as rows of text, for the tests of all that comes after the model. */
import {reconcile} from '../../src/adapters/models/cards/reconcile';
import {parseSide} from '../../src/adapters/models/cards/side';
import {diceOf} from '../../src/specimens/dice';
import {inventPerson} from '../../src/specimens/invention';
import {machineLines} from '../../src/specimens/machineLines';

/** A row where the card is plainly empty. An empty string is a row where nothing could be read. */
export const BARE = ' ';

/** One row a string, with `|` between its boxes. The model doubts a box that starts with `~`. */
export const sideOf = (rows: string[]) =>
  parseSide(
    rows.flatMap((row, down) =>
      row.split('|').map((box, across) => {
        const text = box.replace('~', '');
        const certainties = Array.from({length: text.length}, () => (box.startsWith('~') ? 0.5 : 0.99));
        return {
          text,
          certainties,
          left: 300 * across,
          right: 300 * across + 200,
          middle: 50 * down,
          height: 40,
          isBareAbove: () => rows[down - 2] === BARE,
        };
      }),
    ),
  );

export const FIELDS = {idNumber: 'ZZ123456', surname: 'EL FICTIFI', givenNames: 'SALMA', birthDate: '2003-04-09', idExpiry: '2031-05-06'};
export const zone = (changes = {}) => machineLines({...inventPerson(diceOf(1)), ...FIELDS, ...changes});
export const front = ({
  given = 'SALMA',
  surname = 'EL FICTIFI',
  born = 'Née le|09.04.2003',
  expiry = "Valable jusqu'au 06.05.2031",
  number = 'N° ZZ123456',
} = {}) => ['ROYAUME DU MAROC', "CARTE NATIONALE D'IDENTITE", '~JLOT', given, '~Sglel', `${surname}|~CEEL`, born, 'à NULLE PART', expiry, number];
export const oldBack = (number = 'N° ZZ123456') => [`${number}|N° état civil 1102/2003`, 'Fille de OMAR ben ALI', 'Adresse 12 RUE DES ESSAIS'];
export const newBack = (lines = zone()) => [...oldBack(), ...lines];

export const readOnce = (first: string[], second: string[]) => reconcile([sideOf(first)], [sideOf(second)], 2027);
export const readTwice = (first: string[], second: string[], firstAgain = first) =>
  reconcile([first, firstAgain].map(sideOf), [second, second].map(sideOf), 2027);
