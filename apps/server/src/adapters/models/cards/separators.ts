/** What the model saw between two letters, where it wrote nothing. */
interface Between {
  before: string;
  after: string;
  spaceChance: number;
  apostropheChance: number;
  hasGap(): boolean;
}

/** The model learnt mostly Chinese and often misses spaces. So an unlikely space counts too, where the letters stand apart. */
const [SURE_SPACE, POSSIBLE_SPACE] = [0.5, 0.02];
/** It also misses apostrophes, as in M'BAREK, and the machine-readable zone has none to restore them from. */
const POSSIBLE_APOSTROPHE = 0.02;

/** The space or the apostrophe that the model left out, if any. */
export function lostSeparator({before, after, spaceChance, apostropheChance, hasGap}: Between): string {
  if (!before) return '';
  if (spaceChance > SURE_SPACE) return ' ';
  const isInName = /^[A-Z' -]*[A-Z]\|[A-Z][A-Z'-]*$/.test(`${before}|${after}`);
  if (isInName && apostropheChance > Math.max(POSSIBLE_APOSTROPHE, spaceChance)) return "'";
  return spaceChance > POSSIBLE_SPACE && hasGap() ? ' ' : '';
}
