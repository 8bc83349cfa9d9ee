import {type CardFields, plainText, type TypedDocument} from '@badge/contract';

const DAY_FIRST = /^(\d{1,2}) (\d{1,2}) (\d{4})$/;
const DAY_FIRST_JOINED = /^(\d\d)(\d\d)(\d{4})$/;

/** `09.04.2003`, `9/4/2003`, `09042003` or `2003-04-09` as `2003-04-09`. A year alone stays, and anything else comes out empty. */
const readDate = (typed: string): string => {
  const numbers = plainText(typed).match(/\d+/g) ?? [];
  const dayFirst = DAY_FIRST.exec(numbers.join(' ')) ?? DAY_FIRST_JOINED.exec(numbers.join(' '));
  const [year = '', ...rest] = dayFirst ? dayFirst.slice(1).reverse() : numbers;
  return /^(19|20)\d\d$/.test(year) ? [year, ...rest.map(part => part.padStart(2, '0'))].join('-') : '';
};

const asPrinted = (date = ''): string => date.split('-').reverse().join('.');

/** What a reviewer's form starts with: the dates as the card prints them. */
export const toTypedCard = (fields: CardFields | null): TypedDocument => ({
  documentType: 'cnie',
  country: '',
  surname: '',
  givenNames: '',
  idNumber: '',
  ...fields,
  birthDate: asPrinted(fields?.birthDate),
  idExpiry: asPrinted(fields?.idExpiry),
});

/** Tidies what a reviewer typed, for `typedDocumentSchema` to judge. */
export const fromTypedCard = (typed: TypedDocument): TypedDocument => ({
  ...typed,
  idNumber: plainText(typed.idNumber).replace(/[ -]/g, ''),
  country: typed.documentType === 'passport' ? typed.country : undefined,
  birthDate: readDate(typed.birthDate),
  idExpiry: readDate(typed.idExpiry),
});
