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
/** It also misses apostrophes, and the machine-readable zone has none. A trace is enough where names usually have one, as in M'BAREK and N'DIAYE. */
const [POSSIBLE_APOSTROPHE, USUAL_APOSTROPHE] = [0.02, 0.0002];

/** The space or the apostrophe that the model left out, if any. */
export function lostSeparator({before, after, spaceChance, apostropheChance, hasGap}: Between): string {
  const line = `${before}|${after}`;
  const isInName = /^[A-Z' -]*[A-Z]\|[A-Z][A-Z'-]*$/.test(line);
  if (isInName && apostropheChance > (/(^| )[DLMN]\|[^AEIOUY]/.test(line) ? USUAL_APOSTROPHE : Math.max(POSSIBLE_APOSTROPHE, spaceChance)))
    return "'";
  return before && (spaceChance > SURE_SPACE || (spaceChance > POSSIBLE_SPACE && hasGap())) ? ' ' : '';
}
