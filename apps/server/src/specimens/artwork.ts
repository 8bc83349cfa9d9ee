import type {Dice} from './dice';
import type {InventedPerson} from './invention';
import {ARABIC_FONT, openFont, outline, type Placement, type Typefaces, widthOf} from './lettering';
import {machineLines} from './machineLines';
import {drawPattern} from './pattern';

export const CARD_MODELS = ['2008', '2020'] as const;
export type CardModel = (typeof CARD_MODELS)[number];

export const CARD_SIZE = {width: 1012, height: 638};
export const PORTRAIT_SIZE = {width: 264, height: 340};

const PAPERS = ['#F4EEE2', '#E6F0EA', '#F3E6E6', '#E8ECF5'];
const ARABIC_NAMES = ['فلان', 'نموذج', 'مثال تجريبي', 'الوهمي', 'اسم مستعار'];

export interface Design {
  model: CardModel;
  person: InventedPerson;
  /** A JPEG of `PORTRAIT_SIZE`. */
  portrait: Buffer;
  typefaces: Typefaces;
  hasPattern: boolean;
}

const printedDate = (date: string): string => date.split('-').reverse().join('.');

/** Both sides as SVG. They follow a CNIE's order of fields, and have none of its titles or emblems. */
export function drawSides({model, person, portrait, typefaces, hasPattern}: Design, dice: Dice): {front: string; back: string} {
  const [font, machineFont, arabicFont] = [openFont(typefaces.text), openFont(typefaces.machine), openFont(ARABIC_FONT)];
  const [size, pitch, gap, top] = [dice.between(27, 34), dice.between(38, 44), dice.between(12, 70), dice.between(165, 190)];
  const paper = dice.pick(PAPERS);
  const labelSize = size * dice.between(0.7, 0.9);
  const isOld = model === '2008';
  const isWoman = person.sex === 'F';

  const latin = (text: string, x: number, y: number, more?: Partial<Placement>): string => outline(font, text, {x, y, size, maxWidth: 620, ...more});
  const arabic = (text: string, x: number, y: number): string => outline(arabicFont, text, {x, y, size: labelSize, anchor: 1});
  const labelled = (label: string, value: string, x: number, y: number): string =>
    latin(label, x, y, {size: labelSize}) + latin(value, x + widthOf(font, label, labelSize) + gap, y);
  const side = (content: string[]): string => `<svg xmlns="http://www.w3.org/2000/svg" width="${CARD_SIZE.width}" height="${CARD_SIZE.height}">
    <rect width="100%" height="100%" rx="34" fill="${paper}"/>
    ${hasPattern ? drawPattern(CARD_SIZE, dice) : ''}
    <g fill="#C8372D" opacity=".13" transform="rotate(-18 506 340)">${latin('SPECIMEN', 506, 400, {size: 190, anchor: 0.5, maxWidth: 900})}</g>
    <g fill="#B3261E">${latin('SPECIMEN - SANS VALEUR', 40, 56)}${arabic('نموذج بدون قيمة', 972, 56)}</g>
    <g fill="#1B1D24">${content.join('')}</g>
  </svg>`;

  const [left, right, portraitLeft] = isOld ? [40, 680, 712] : [340, 940, 40];
  const row = (index: number): number => top + index * pitch;
  const expiry = (x: number, y: number): string => labelled("Valable jusqu'au", printedDate(person.idExpiry), x, y);
  const front = side([
    latin("CARTE D'ESSAI FICTIVE", 40, 100, {size: labelSize}),
    `<image x="${portraitLeft}" y="150" width="${PORTRAIT_SIZE.width}" height="${PORTRAIT_SIZE.height}" href="data:image/jpeg;base64,${portrait.toString('base64')}"/>`,
    ...(person.givenNames ? [arabic(dice.pick(ARABIC_NAMES), right, row(0)), latin(person.givenNames, left, row(1))] : []),
    arabic(dice.pick(ARABIC_NAMES), right, row(2)),
    latin(person.surname, left, row(3)),
    labelled(isWoman ? 'Née le' : 'Né le', printedDate(person.birthDate), left, row(4.3)),
    arabic('مزداد بتاريخ', right, row(4.3)),
    arabic('بمدينة وهمية', right, row(5.4)),
    latin(`à ${person.town}`, left, row(6.4), {size: labelSize}),
    ...(isOld
      ? [expiry(left, row(7.7)), arabic('صالحة إلى غاية', right, row(7.7)), latin(person.idNumber, 844, 550, {anchor: 0.5})]
      : [
          labelled('N°', person.idNumber, 40, 590),
          expiry(370, 590),
          arabic('صالحة إلى غاية', 985, 590),
          `<g transform="rotate(-90 985 470)">${latin(`CAN ${dice.whole(100_000, 999_999)}`, 985, 470, {size: labelSize})}</g>`,
        ]),
  ]);

  const back = side([
    labelled('N°', person.idNumber, 40, 120),
    labelled('N° état civil', `${dice.whole(1, 999)}/${person.birthDate.slice(0, 4)}`, 520, 120),
    labelled(isWoman ? 'Fille de' : 'Fils de', person.father, 40, row(0.5)),
    arabic(dice.pick(ARABIC_NAMES), 972, row(0.5)),
    labelled('et de', person.mother, 40, row(1.6)),
    arabic('العنوان زنقة التجارب', 972, row(2.7)),
    labelled('Adresse', person.address, 40, row(3.7)),
    labelled('Sexe', person.sex, 800, row(4.8)),
    ...(isOld
      ? // Random bars stand where the barcode would be. They encode nothing.
        Array.from({length: 110}, (_, bar) => `<rect x="${60 + bar * 8}" y="460" width="${dice.whole(1, 6)}" height="130"/>`)
      : machineLines(person).map((line, index) => outline(machineFont, line, {x: 506, y: 480 + index * 56, size: 47, anchor: 0.5, maxWidth: 920}))),
  ]);
  return {front, back};
}
