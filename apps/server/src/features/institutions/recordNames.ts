/** Compares the names of a roster line with those of a card: as unordered words, across both columns, in their usual spellings. */

export interface Names {
  surname: string | null;
  givenNames: string | null;
}

/** Up to this many words are tried in every order. */
const MAX_SHUFFLED_WORDS = 5;

/** French and English spellings of one Arabic sound. A final vowel other than `e` stays, since it tells Samir from Samira. */
const SAME_SOUNDS: [RegExp, string][] = [
  [/^(md|med|mhd|mohd)$/, 'mohamed'],
  [/^(my|mly)$/, 'moulay'],
  [/[sc]h/g, 'x'],
  [/dj/g, 'j'],
  [/ph/g, 'f'],
  [/gu(?=[ei])/g, 'g'],
  [/c(?=[eiy])/g, 's'],
  [/[cq]/g, 'k'],
  [/ou|o|w/g, 'u'],
  [/ee|y/g, 'i'],
  [/(?<=[^aeiu])e$|(?<=a)h$/g, ''],
  [/e/g, 'a'],
];

/** What is left to make alike once the words are joined: Abd El Kader and Abdulkadir, Fatima Ezzahra and Fatimzahra. */
const SAME_NAMES: [RegExp, string][] = [
  [/(.)\1+/g, '$1'],
  [/abd[aiu]l/g, 'abdal'],
  [/abda?l?(?=[rsnjhx])/g, 'abda'],
  [/fatima?zahra/g, 'fatimazahra'],
  [/iusuf/g, 'iusaf'],
  [/miriam/g, 'mariam'],
  [/brahim/g, 'ibrahim'],
  [/[au]l?din/g, 'adin'],
];

/** The Latin spellings of each Arabic letter, as `spell` leaves them. An empty one is silent. */
const ARABIC_LETTERS: Record<string, string> = {
  ...{ا: 'a|i|u', ء: '', ب: 'b', ت: 't', ث: 't|th', ج: 'j|g', ح: 'h|', خ: 'kh', د: 'd', ذ: 'd|dh', ر: 'r', ز: 'z', س: 's', ش: 'x', ص: 's'},
  ...{ض: 'd|dh', ط: 't', ظ: 'd|dh|z', ع: '', غ: 'gh|rh|r', ف: 'f', ق: 'k|g', ك: 'k|g', گ: 'g', ڭ: 'g', ل: 'l', م: 'm', ن: 'n', ه: 'h|'},
  ...{و: 'u', ي: 'i', ى: 'a', ة: 'a'},
};
/** Arabic does not write its short vowels. */
const SHORT_VOWEL = '|a|i|u';
/** The article can be left out, and its `l` can be silent, as in Ezzahra. */
const ARTICLE = '|al|a|l|ul';

const wordsOf = (name: string | null): string[] =>
  (name ?? '')
    .normalize('NFKD')
    .toLowerCase()
    .replace(/[\p{M}ـ'’]/gu, '')
    .match(/\p{L}+/gu) ?? [];

const rewrite = (text: string, rules: [RegExp, string][]): string => rules.reduce((result, [from, to]) => result.replace(from, to), text);
const spell = (word: string): string => rewrite(word, SAME_SOUNDS);
const join = (words: string[]): string => rewrite(words.join(''), SAME_NAMES).replace(/(.)\1+/g, '$1');

const ordersOf = (words: string[]): string[][] =>
  words.length <= 1 || words.length > MAX_SHUFFLED_WORDS
    ? [words]
    : words.flatMap((word, place) => ordersOf(words.toSpliced(place, 1)).map(rest => [word, ...rest]));

/** A word that is written twice counts once: a file can have both a surname and a full name. */
const latinWordsAgree = (listed: string[], onCard: string[]): boolean => {
  const [ours, theirs] = [[...new Set(listed.map(spell))].sort(), [...new Set(onCard.map(spell))].sort()];
  if (ours.join() === theirs.join()) return true;
  const spellings = new Set(ordersOf(theirs).map(join));
  return ordersOf(ours).some(order => spellings.has(join(order)));
};

/** The sounds of an Arabic word, each as its possible Latin spellings. */
const soundsOf = (word: string): string[] =>
  (word.match(/(?<=^|^عبد)ال(?=..)|./gu) ?? []).flatMap(letter => (letter === 'ال' ? ARTICLE : [SHORT_VOWEL, ARABIC_LETTERS[letter] ?? letter]));

/** Follows every way to spell the sounds at once, as the places in `latin` that they can reach. */
const isSpelledAs = (sounds: string[], latin: string): boolean => {
  const after = (place: number, spelling: string): number[] =>
    latin.startsWith(spelling, place)
      ? [place + spelling.length, ...(latin[place + spelling.length] === ' ' ? [place + spelling.length + 1] : [])]
      : [];
  const step = (places: number[], sound: string): number[] => [
    ...new Set(places.flatMap(place => sound.split('|').flatMap(spelling => after(place, spelling)))),
  ];
  return sounds.reduce(step, [0]).includes(latin.length);
};

const arabicWordsAgree = (listed: string[], onCard: string[]): boolean => {
  const latin = onCard.map(word => spell(word).replace(/(.)\1+/g, '$1')).join(' ');
  return ordersOf(listed).some(order => isSpelledAs(order.flatMap(soundsOf), latin));
};

/** A line with one column of names may hold the whole name there, or only the part that the column is named for. */
export const namesAgree = (line: Names, card: Names): boolean => {
  const listed = [...wordsOf(line.surname), ...wordsOf(line.givenNames)];
  const [surname, givenNames] = [wordsOf(card.surname), wordsOf(card.givenNames)];
  const candidates = [[...surname, ...givenNames], ...(line.givenNames ? [] : [surname]), ...(line.surname ? [] : [givenNames])];
  const agree = /\p{Script=Arabic}/u.test(listed.join('')) ? arabicWordsAgree : latinWordsAgree;
  return listed.length > 0 && candidates.some(onCard => agree(listed, onCard));
};
