import {busy} from '../../errors/refusal';
import type {CardReader} from '../../ports/cardReader';
import type {WaitingLine} from '../../ports/waitingLine';

/** Reads the cards in the order in which their holders came, and one at a time for each holder. */
export const readInTurns = (reader: CardReader, line: WaitingLine): CardReader => {
  const reading = new Set<string>();
  return {
    async read(photos, holderId) {
      if (reading.has(holderId)) throw busy();
      line.enter(holderId);
      reading.add(holderId);
      try {
        return await reader.read(photos, holderId);
      } finally {
        reading.delete(holderId);
        line.leave(holderId);
      }
    },
  };
};
