/** How far a field can be trusted. A card's confidence is that of its weakest field. */
export const TRUST = {
  /** Two places on the card agree. */
  confirmed: 0.97,
  /** It is printed once, and two readings of it agree. */
  reread: 0.9,
  /** Nothing confirms it, or something contradicts it: a person should look. */
  doubtful: 0.7,
  /** The two sides belong to different cards. */
  mismatched: 0.3,
} as const;

export interface Settled<Value> {
  value: Value;
  trust: number;
}

export const present = <Item>(items: (Item | undefined)[]): Item[] => items.filter(item => item !== undefined);
