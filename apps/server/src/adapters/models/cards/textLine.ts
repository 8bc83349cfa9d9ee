export interface Transcript {
  text: string;
  /** The model's probability for each character of `text`. */
  certainties: number[];
}

/** On an upright card, in pixels. */
export interface Place {
  left: number;
  right: number;
  middle: number;
  height: number;
}

export interface Box extends Place {
  isBareAbove(): boolean;
}

export type TextLine = Transcript & Box;

/** A value as read in one place. It is clear when the model doubted none of its letters and digits. */
export interface Sighting {
  value: string;
  isClear: boolean;
}

const CLEAR = 0.8;
/** The certainty of a character that is legible, but may be another. */
export const UNCLEAR = 0.79;

export const sighting = (value: string, {text, certainties}: Transcript, start = 0, end = text.length): Sighting => ({
  value,
  isClear: certainties.every((certainty, at) => at < start || at >= end || certainty >= CLEAR || /\W/.test(text.charAt(at))),
});

export const mean = (values: number[]): number => values.reduce((sum, value) => sum + value, 0) / (values.length || 1);

/** Joins the lines of a row that are at most `maxGap` line heights apart, and sorts the result from the top down. */
export function joinRows(lines: TextLine[], maxGap: number): TextLine[] {
  const rows: TextLine[] = [];
  for (const line of lines.toSorted((a, b) => a.left - b.left)) {
    const row = rows.find(({middle, height, right}) => {
      const gap = (line.left - right) / height;
      return Math.abs(line.middle - middle) < 0.45 * Math.min(height, line.height) && gap > -1.5 && gap <= maxGap;
    });
    if (row) Object.assign(row, {text: `${row.text} ${line.text}`, certainties: [...row.certainties, 1, ...line.certainties], right: line.right});
    else rows.push({...line});
  }
  return rows.sort((a, b) => a.middle - b.middle);
}
