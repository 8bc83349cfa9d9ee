import {parseBadgeCode} from '@badge/contract';

/** A reader that sends no Enter or Tab is done after this silence. Bluetooth can stall for a few hundred milliseconds. */
export const SILENCE_MS = 500;
/** A QR code can hold several lines, so an Enter ends the scan only when no key follows it this soon. */
const NEXT_LINE_MS = 150;
/** Less than this is a stray key. */
const SHORTEST = 4;
const BADGE_CODE_LENGTH = 52;

export interface Burst {
  /** The line so far, in each way that its keys can be read. */
  update(...versions: string[]): void;
  endLine(): void;
  cancel(): void;
}

/** Stray keys may come before a badge code, so the end of the line is tried too. */
export const badgeCodeIn = (versions: string[]): string | undefined =>
  [...versions, ...versions.map(version => version.slice(-BADGE_CODE_LENGTH))].find(parseBadgeCode);

/** Finds where each scan ends in what a keyboard-mode reader types. `clearLine` asks the caller to start a new line. */
export const watchBurst = (onScan: (text: string) => void, clearLine: () => void): Burst => {
  let endedLines = '';
  let line = '';
  let silence: ReturnType<typeof setTimeout> | undefined;
  const cancel = (): void => clearTimeout(silence);

  const endScan = (): void => {
    const text = endedLines + line;
    endedLines = line = '';
    clearLine();
    if (text.length >= SHORTEST) onScan(text);
  };
  const endAfter = (ms: number): void => {
    cancel();
    silence = setTimeout(endScan, ms);
  };

  return {
    update(...versions) {
      const code = badgeCodeIn(versions);
      line = code ? '' : (versions[0] ?? '');
      if (!code) return endAfter(SILENCE_MS);
      // A badge code is known at its last character. Whole lines before it were another scan.
      cancel();
      endScan();
      onScan(code);
    },
    endLine() {
      endedLines += line;
      line = '';
      clearLine();
      endAfter(NEXT_LINE_MS);
    },
    cancel,
  };
};
