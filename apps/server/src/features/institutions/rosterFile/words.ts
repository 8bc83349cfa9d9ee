/** The words of a registrar's file. Each accented letter is a `.`, so that it matches however Excel encoded it. */
import {emailSchema, plainText, type HolderRole, type RosterField} from '@badge/contract';

/** Drops case, accents and punctuation. It also drops the Arabic hamza, which people often leave out. */
export const simplify = (text: string): string =>
  plainText(text)
    .normalize('NFD')
    .toLowerCase()
    .replace(/[\p{M}ـ]/gu, '')
    .replace(/[^\p{L}\p{N}\ufffd]+/gu, ' ')
    .trim();

/** Also takes the feminine and the plural, as in "Étudiant(e)s". */
const roleWords = (words: string): RegExp => new RegExp(`^(${words})( ?e)? ?s?$`, 'u');

const ROLE_WORDS: [HolderRole, RegExp][] = [
  ['student', roleWords('student|.tudiant|.l.ve|doctorant|phd student|طالبة?|طلبة|طلاب')],
  [
    'staff',
    roleWords(
      'staff|employee|faculty|teacher|lecturer|professor|personnel( administratif| enseignant)?|employ.|(enseignante?s?.)?chercheu(r|se)|enseignant|' +
        'professeur|administrati(f|ve)|vacataire|contractuel(le)?|fonctionnaire|technicien(ne)?|موظفة?|استاذة?|اداري(ة)?',
    ),
  ],
];

export const roleOf = (cell: string): HolderRole | undefined => {
  const word = simplify(cell);
  return ROLE_WORDS.find(([, words]) => words.test(word))?.[0];
};

/** Our own CSV files put an apostrophe before what a spreadsheet would take for a formula. */
export const addressOf = (cell: string): string | undefined =>
  cell.includes('@') ? emailSchema.safeParse(cell.replace(/^'(?=[+-])/, '')).data : undefined;

const NUMBER = '(n|no|num|num.ro|code?)( de| d| de la)?';
const FULL_NAME = '(full )?name|noms? (et )?pr.noms?|pr.noms? (et )?noms?|nom complet|الاسم الكامل|الاسم و ?النسب';

/** Each field's headings, the most certain first. */
const HEADINGS: Record<RosterField, string[]> = {
  email: ['((adresse|address|adr) ?)?((e ?)?mail|courriel|m.l|.lectronique)( ?address)?|(ال)?بريد( الالكتروني)?'],
  role: ['r.le', 'qualit.|statut|status|cat.gorie|category|type|profil|fonction|الصفة'],
  number: [
    `number|num.ro|(${NUMBER} )?(apog.e|.tudiant)|cod etu|student (number|no|id)|رقم (ابوجي|الطالب)`,
    `cod nne ind|(${NUMBER} )?(cne|massar|cne (code )?massar|massar cne)|(رمز|رقم) مسار|الرقم الوطني للطالب`,
    `(${NUMBER} )?(matricule|ppr|som|somme|doti)|(staff|employee) (number|no|id)|رقم التاجير`,
  ],
  surname: ['surname|(last|family) ?name|noms?( de famille| patronymique| fr| latin)?|lib nom pat ind', 'الاسم العايلي|النسب|اللقب', FULL_NAME],
  givenNames: ['(given|first|fore) ?names?|pr.nom ?s?( fr| latin)?|lib pr1 ind', FULL_NAME, 'الاسم( الشخصي)?'],
  idNumber: [
    `id (card )?(number|no)|national id( number| card)?|cin ind|(${NUMBER} )?(c ?i ?n|c ?n ?i ?e?|carte (nationale|(nationale )?d identit.( nationale)?))` +
      '( (ou )?(cnie|passeport))?|(رقم )?(البطاقة الوطنية( للتعريف)?|بطاقة التعريف( الوطنية)?|ب ت و|ب و ت)',
  ],
  unit: ['unit.?|lib cmp', 'facult.|school|.cole|composante|الكلية', '.tablissement|cod cmp|الموسسة'],
  groups: ['groupe? ?s?|dormitory|المجموعات|المجموعة|الفوج'],
};

const HEADING_PATTERNS = new Map(
  Object.entries(HEADINGS).map(([field, headings]) => [field, headings.map(words => new RegExp(`^(${words})$`, 'u'))]),
);

/** 0 for the field's most certain headings, more for the others, and undefined for a heading that is not the field's. */
export const headingRank = (field: RosterField, heading: string): number | undefined => {
  const words = simplify(heading);
  const rank = HEADING_PATTERNS.get(field)?.findIndex(pattern => pattern.test(words));
  return rank === -1 ? undefined : rank;
};

/** Any heading of an address column, such as "E-mail académique". */
export const mentionsAddress = (cell: string): boolean => /mail|courriel|adresse|address|بريد/iu.test(cell);

/** Text that was read in the wrong encoding, or that Excel replaced with question marks when it saved the file. */
export const isDamaged = (cell: string): boolean => /\ufffd|\?\?|[ÃØÙ][\u0080-\u00bf]/.test(cell);
