/** How names, addresses and ID numbers are cut into words, in the same way when they are indexed and when they are looked for. */
import {digitsOf} from '@badge/contract';

/** Keeps an index entry and a cursor small. Longer words are compared by their start. */
const MAX_WORD_CHARS = 48;
/** All of a holder's terms share one index entry, which PostgreSQL caps at 2,704 bytes. A real holder's take about 100. */
const MAX_TERMS_BYTES = 2000;
const SEPARATORS = /[\s\p{Cc}\p{Pd}.,'’ʼ`]+/u;
const RUNS = /\p{L}+|\p{N}+|[^\p{L}\p{N}]+/gu;
/** EL, BEN, AIT and BOU are written apart from the name as often as joined to it. */
const MAX_PARTICLE_CHARS = 3;

/** Drops case, accents, Arabic vowel signs and stretching, and the invisible marks that come with pasted text. */
const fold = (text: string): string =>
  text
    .normalize('NFKD')
    .toLowerCase()
    .replace(/[\p{M}\p{Cf}ـ]/gu, '')
    .replace(/\p{Nd}/gu, digit => digitsOf(digit) || digit);

const clip = (word: string): string => [...word].slice(0, MAX_WORD_CHARS).join('');

/** A holder is found when each of a query's words starts one of the holder's terms. An address stays whole. */
export const wordsOf = (text: string): string[] => {
  const words = fold(text)
    .split(/\s+/)
    .flatMap(word => (word.includes('@') ? word : word.split(SEPARATORS)));
  return words.filter(Boolean).map(clip);
};

/** More words than this are no name, and are looked for only as they are typed. */
const MAX_JOINED_WORDS = 5;

/**
 * The ways to read a query: as typed, then with neighbours joined, so that `ben ali` also finds BENALI.
 * Each is a list of words, the longest first.
 */
export const spellingsOf = (query: string): string[][] => {
  const words = wordsOf(query);
  if (words.length === 0) return [];
  const pairsJoined = words.slice(1).map((word, place) => [...words.slice(0, place), words[place] + word, ...words.slice(place + 2)]);
  const joined = words.length > MAX_JOINED_WORDS ? [] : [...pairsJoined, ...(words.length > 2 ? [[words.join('')]] : [])];
  return [words, ...joined].map(spelling => [...new Set(spelling.map(clip))].sort((a, b) => b.length - a.length));
};

export interface Findable {
  email: string;
  name: string | null;
  idNumber: string | null;
}

const withinBudget = (terms: string[]): string[] => {
  let bytes = 0;
  return terms.filter(term => (bytes += Buffer.byteLength(term) + 1) <= MAX_TERMS_BYTES);
};

/** In the index's order, without those that only start another. */
export const termsOf = ({email, name, idNumber}: Findable): string[] => {
  const at = email.lastIndexOf('@');
  const names = wordsOf(name ?? '');
  const joined = names.flatMap((word, place) => (word.length <= MAX_PARTICLE_CHARS ? word + (names[place + 1] ?? '') : []));
  const words = [...wordsOf(idNumber ?? ''), ...names, ...wordsOf(email.slice(0, at))];
  const runs = words.flatMap(word => word.match(RUNS) ?? []);
  const terms = withinBudget([email, email.slice(at), ...words, ...joined, ...runs].map(clip));
  terms.sort((a, b) => Buffer.compare(Buffer.from(a), Buffer.from(b)));
  return terms.filter((term, place) => !terms[place + 1]?.startsWith(term));
};
