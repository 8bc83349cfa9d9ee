import fc from 'fast-check';
import {describe, expect, test} from 'vitest';
import {cardFieldsSchema} from '@badge/contract';
import {reconcile} from '../../src/adapters/models/cards/reconcile';
import {withConfirmedNumber} from '../../src/ports/cardReader';
import {FIELDS, front, newBack, oldBack, readOnce, readTwice, sideOf, zone} from './printedCard';

describe('a 2020 card', () => {
  test('is confirmed by its zone in one reading, with the sides in either order', () => {
    expect(readOnce(front(), newBack())).toMatchObject({fields: FIELDS, confidence: 0.97});
    expect(readOnce(newBack(), front())).toMatchObject({fields: FIELDS, confidence: 0.97});
  });

  test('may have a number that looks like the sex and the expiry in the zone', () => {
    const reading = readOnce(front({number: 'F6714949'}), zone({idNumber: 'F6714949'}));
    expect(reading).toMatchObject({fields: {...FIELDS, idNumber: 'F6714949'}, confidence: 0.97});
  });

  test('is read from a zone with a short serial number, stray spaces and miscounted fillers', () => {
    const [, dates = '', names = ''] = zone();
    const back = ['I<MARSPE4JV82<9Z Z123456<<<', [...dates.slice(0, 21)].join(' '), names];
    expect(readOnce(front(), back)).toMatchObject({fields: FIELDS, confidence: 0.97});
  });

  test.each(['OU<<SALMAKKSK<<<<<K<<', 'OUK<SALMA<S<<<<<<', 'OUKKSALMA<<<<<<<<'])(
    'keeps the names on the front whole when the zone reads %s',
    nameLine => {
      const reading = readOnce(front({surname: 'OU'}), newBack(zone().with(2, nameLine)));
      expect(reading).toMatchObject({fields: {surname: 'OU', givenNames: 'SALMA'}, confidence: 0.97});
    },
  );

  test.each([
    ['ELFICTIFI', 'EL FICTIFI'],
    ['EL FICT IFI', 'EL FICTIFI'],
    ['EL - FlCTIFI', 'EL-FICTIFI'],
  ])('takes the spaces in %s from the zone', (surname, expected) => {
    expect(readOnce(front({surname}), newBack())?.fields.surname).toBe(expected);
  });

  test('takes IJ for a U from the zone, and Q for an O only in an unclear name', () => {
    const names = {surname: 'MAQUETTI', givenNames: 'KHADIJA'};
    const [onFront, onBack] = [sideOf(front({surname: 'MAOUETTI', given: 'KHADUA'})), sideOf(newBack(zone(names)))];
    expect(reconcile([onFront], [onBack], 2027)?.confidence).toBe(0.7);
    onFront.names.surname.isClear = false;
    expect(reconcile([onFront], [onBack], 2027)).toMatchObject({fields: names, confidence: 0.97});
  });

  test('takes IJ for a J from the zone, only in an unclear name', () => {
    const names = {surname: 'EL FICTIFI', givenNames: 'KHADIJA'};
    const [onFront, onBack] = [sideOf(front({surname: names.surname, given: 'KHADJA'})), sideOf(newBack(zone(names)))];
    expect(reconcile([onFront], [onBack], 2027)?.confidence).toBe(0.7);
    onFront.names.givenNames.isClear = false;
    expect(reconcile([onFront], [onBack], 2027)).toMatchObject({fields: names, confidence: 0.97});
  });

  test('gives names that are too long for the zone in full', () => {
    const names = {surname: 'OULD ECHANTILLON', givenNames: 'FATIMA ZAHRA NOUR'};
    const reading = readOnce(front({surname: names.surname, given: names.givenNames}), newBack(zone(names)));
    expect(reading).toMatchObject({fields: names, confidence: 0.97});
  });

  test.each([
    ['ANA', 'ANAS'],
    ['OUSAMA', 'OUSSAMA'],
  ])('goes to review, with both spellings, when the front reads %s and the zone %s', (given, givenNames) => {
    const reading = readTwice(front({given}), newBack(zone({givenNames})));
    expect(reading).toMatchObject({confidence: 0.7, nameReadings: {givenNames: [given, givenNames]}});
  });

  test("goes to review, with the zone's date, when the front has another", () => {
    const reading = readTwice(front({expiry: "Valable jusqu'au 06.05.2037"}), newBack());
    expect(reading).toMatchObject({fields: {idExpiry: '2031-05-06'}, confidence: 0.7});
  });

  test('goes to review when a check digit fails', () => {
    const back = newBack().map(line => line.replace('310506', '310508'));
    expect(readTwice(front(), back)).toMatchObject({fields: FIELDS, confidence: 0.7});
  });

  test('goes to review when the zone has another number than both prints', () => {
    expect(readTwice(front(), newBack(zone({idNumber: 'ZZ999999'})))?.confidence).toBe(0.7);
  });

  test.each(['Né le 1965', 'Né en|1965', 'Né(e) le 00.00.1965'])('gives the year alone for "%s"', born => {
    expect(readOnce(front({born}), newBack(zone({birthDate: '1965'})))).toMatchObject({fields: {birthDate: '1965'}, confidence: 0.97});
  });
});

describe('a 2008 card', () => {
  test('is trusted after two readings that agree, and not after one', () => {
    expect(readOnce(front(), oldBack())).toMatchObject({fields: FIELDS, confidence: 0.7});
    expect(readTwice(front(), oldBack())).toMatchObject({fields: FIELDS, confidence: 0.9});
  });

  test.each([{born: 'Née le 08.04.2003'}, {born: '~Née le 09.04.2003'}, {number: 'ZZ128456'}, {given: 'SELMA'}])(
    'goes to review when the second reading has %o',
    change => expect(readTwice(front(), oldBack(), front(change))?.confidence).toBe(0.7),
  );

  test('goes to review when its readings agree on a name that none shows clearly', () => {
    const side = sideOf(front());
    side.names.surname.isClear = false;
    expect(reconcile([side, side], [sideOf(oldBack())], 2027)?.confidence).toBe(0.7);
    expect(reconcile([side, sideOf(front())], [sideOf(oldBack())], 2027)?.confidence).toBe(0.9);
  });

  test('goes to review with a year alone, which glare over the day and month would also give', () => {
    expect(readTwice(front({born: 'Né le 1965'}), oldBack())).toMatchObject({fields: {birthDate: '1965'}, confidence: 0.7});
  });

  test('has its dates known by their order when the labels are illegible', () => {
    expect(readTwice(front({born: 'O9.04. 2003', expiry: '06,05.2031'}), oldBack())?.fields).toEqual(FIELDS);
  });

  test.each([
    ['U123456', 'NU123456'],
    ['U123456', 'N U123456'],
    ['NA12345', 'N° NA12345'],
    ['ZZ1234', 'NoZZ1234'],
  ])('has the number %s when its back reads %s', (number, onBack) => {
    expect(readTwice(front({number}), oldBack(onBack))).toMatchObject({fields: {idNumber: number}, confidence: 0.9});
  });

  test.each([...'ABCDEFGHIJKLMNOPQRSTUVWXYZ'])('may have a number that starts with %s', letter => {
    for (const idNumber of [`${letter}412345`, `${letter}B4123`]) {
      expect(readTwice(front({number: idNumber}), oldBack(`N° ${idNumber}`))).toMatchObject({
        fields: {idNumber},
        confidence: letter === 'O' ? 0.7 : 0.9,
      });
    }
  });

  test.each([
    ['1412345', 'I412345', 0.9],
    ['l412345', 'I412345', 0.9],
    ['0412345', 'O412345', 0.7],
    ['1Z41234', 'IZ41234', 0.9],
    ['5412345', 'S412345', 0.7],
  ])('takes the first character of %s for a letter', (printed, idNumber, confidence) => {
    expect(readTwice(front({number: printed}), oldBack(`N° ${printed}`))).toMatchObject({fields: {idNumber}, confidence});
  });

  test('does not take an access number or a postcode for its number', () => {
    expect(sideOf(['CAN 123456', 'RUE DES ESSAIS 10000']).numbers).toEqual([]);
  });

  test('trusts a disputed name only when two readings in a row agree, since every second reading sees the same picture', () => {
    const confidenceOf = (...names: string[]) =>
      reconcile(
        names.map(given => sideOf(front({given}))),
        [sideOf(oldBack())],
        2027,
      )?.confidence;
    expect(confidenceOf('LA', 'LI', 'LA')).toBe(0.7);
    expect(confidenceOf('LA', 'LI', 'LI')).toBe(0.9);
  });

  test('goes to review when two readings put the spaces of a name in different places', () => {
    expect(readTwice(front(), oldBack(), front({surname: 'EL FICT IFI'}))?.confidence).toBe(0.7);
  });

  test('goes to review when the second character of its number may be an O or a zero', () => {
    expect(readTwice(front({number: 'B012345'}), oldBack('B012345'))?.confidence).toBe(0.7);
  });
});

describe('a birth date', () => {
  test('is never taken from an expiry whose label was misread', () => {
    expect(readTwice(front({born: 'Née le', expiry: "Nalable jusqu'au 06.05.2031"}), oldBack())).toBeUndefined();
  });

  test.each([
    ['09.04.2028', '06.05.2031'],
    ['06.05.2021', '06.05.2021'],
  ])('of %s is not trusted with an expiry of %s', (born, expiry) => {
    expect(readTwice(front({born: `Née le ${born}`, expiry: `Valable jusqu'au ${expiry}`}), oldBack())?.confidence).toBe(0.7);
  });
});

describe('two photos that are not one card', () => {
  test("are rejected when the back is another person's, and reviewed when it might be a misreading", () => {
    expect(readTwice(front(), oldBack('N° ZZ987001'))?.confidence).toBeLessThan(0.6);
    expect(readTwice(front(), zone({idNumber: 'ZZ987001'}))?.confidence).toBeLessThan(0.6);
    expect(readTwice(front(), oldBack('N° ZZ123457'))?.confidence).toBe(0.7);
  });

  test("are named as two cards, even when the back is a sibling's with the next number", () => {
    const sibling = {idNumber: 'ZZ123457', givenNames: 'OMAR', birthDate: '2001-02-03'};
    expect(readTwice(front(), oldBack('N° ZZ987001'))?.sidesDiffer).toBe(true);
    expect(readTwice(front(), zone(sibling))).toMatchObject({sidesDiffer: true, confidence: 0.3});
    expect(readTwice(front(), oldBack('N° ZZ123457'))?.sidesDiffer).toBe(false);
    expect(readTwice(front({expiry: '06.05.2037'}), newBack())?.sidesDiffer).toBe(false);
  });

  test('are unreadable when one side is missing', () => {
    expect(readTwice(front(), front())).toBeUndefined();
    expect(readTwice(newBack(), newBack())).toBeUndefined();
    expect(readTwice(front(), ['MENU DU JOUR'])).toBeUndefined();
  });
});

test('a specimen is known by its ZZ number, by its mark on either side, or by the state in its zone', () => {
  const [plainFront, plainBack] = [front({number: 'AB123456'}), oldBack('N° AB123456')];
  expect(readTwice(plainFront, plainBack)?.isSpecimen).toBe(false);
  expect(readTwice(front(), oldBack())?.isSpecimen).toBe(true);
  expect(readTwice(['SPEClMEN - SANS', ...plainFront], plainBack)?.isSpecimen).toBe(true);
  expect(readTwice(plainFront, ['MEN - SANS VALEUR', ...plainBack])?.isSpecimen).toBe(true);
  expect(readTwice(plainFront, zone({idNumber: 'AB123456'}))?.isSpecimen).toBe(true);
});

describe('a number on record', () => {
  const confirmed = (onFront: string, onBack: string, onRecord: string, changes = {}) => {
    const read = readTwice(front({number: onFront, ...changes}), oldBack(onBack));
    const reading = read && withConfirmedNumber(read, number => number === onRecord);
    return [reading?.fields.idNumber, reading?.confidence];
  };

  test('settles a doubtful reading that agrees with it', () => {
    expect(confirmed('~AB128456', '~AB123456', 'AB123456')).toEqual(['AB123456', 0.9]);
    expect(confirmed('B012345', 'B012345', 'BO12345')).toEqual(['BO12345', 0.9]);
    for (const number of ['O44066', 'Q44066']) expect(confirmed('044066', 'N° 044066', number)).toEqual([number, 0.9]);
  });

  test('never replaces a number that a side shows clearly', () => {
    expect(confirmed('AB123456', 'AB123456', 'AB123457')).toEqual(['AB123456', 0.9]);
    expect(confirmed('AB123456', '~AB123457', 'AB123457')).toEqual(['AB123456', 0.7]);
  });

  test('does not make up for a doubtful date', () => {
    expect(confirmed('~AB123456', '~AB123456', 'AB123456', {born: '~Née le 09.04.2003'})).toEqual(['AB123456', 0.7]);
  });
});

test('one misread character anywhere on a 2020 card never gives invalid fields, nor a trusted wrong number or date', () => {
  const card = [front(), newBack()].map(rows => rows.join('\n')).join('#');
  const {surname, givenNames, ...numberAndDates} = FIELDS;
  fc.assert(
    fc.property(fc.nat(card.length - 1), fc.constantFrom('', ...'0178OIZK<. l('), (at, misread) => {
      const [first = [], second = []] = (card.slice(0, at) + misread + card.slice(at + 1)).split('#').map(side => side.split('\n'));
      const reading = readTwice(first, second);
      if (reading) expect(cardFieldsSchema.safeParse(reading.fields).error).toBeUndefined();
      if (reading && reading.confidence >= 0.85) expect(reading.fields).toMatchObject(numberAndDates);
    }),
    {seed: 1, numRuns: 600},
  );
});
