import type {HolderRole} from '@badge/contract';

interface Mergeable {
  role: HolderRole;
  surname?: string | null;
  givenNames?: string | null;
  unit?: string | null;
  groups?: string[];
}

/** Someone who is both student and staff is staff. A second unit becomes a group, so that its zones admit them too. */
export const merge = <Line extends Mergeable>(earlier: Line, later: Line): Line => {
  const [main, other] = later.role === 'staff' && earlier.role !== 'staff' ? [later, earlier] : [earlier, later];
  const gaps = Object.entries(other).filter(([field]) => !main[field as keyof Line]);
  const secondUnit = main.unit && other.unit && other.unit !== main.unit ? [other.unit] : [];
  const {surname, givenNames} = main.surname || main.givenNames ? main : other;
  const groups = [...new Set([...(main.groups ?? []), ...(other.groups ?? []), ...secondUnit])];
  return {...main, ...Object.fromEntries(gaps), surname, givenNames, groups};
};
