/** The words of a registrar's file. Each accented letter is a `.`, so that it matches however Excel encoded it. */
import type {HolderRole} from '@badge/contract';

/** Also takes the feminine and the plural, as in "Étudiant(e)s". */
const anyOf = (words: string): RegExp => new RegExp(`^(${words})(e|\\(e\\)|[.·-]e)?s?$`, 'iu');

const ROLE_WORDS: [HolderRole, RegExp][] = [
  ['student', anyOf('student|.tudiant|.l.ve|doctorant|طالبة?')],
  ['staff', anyOf('staff|employee|faculty|teacher|professor|personnel|employ.|enseignant(.chercheur)?|professeur|administrati(f|ve)|موظفة?|أستاذة?')],
];

export const ROLE_ADVICE = 'write student or staff (étudiant or personnel)';

export const roleOf = (cell: string): HolderRole | undefined => ROLE_WORDS.find(([, words]) => words.test(cell))?.[0];

export const ADDRESS_HEADING = /^((adresse|address).?)?((e.?)?mail|courriel|m.l|.lectronique)(.?address)?$/iu;
export const ROLE_HEADING = /^(r.le)$/iu;

/** Any heading of an address column, such as "E-mail académique". */
export const mentionsAddress = (cell: string): boolean => /mail|courriel|adresse|address|بريد/iu.test(cell) && !cell.includes('@');
