export type PhotoFlaw = 'blur' | 'glare';

/** Four bytes a pixel: red, green, blue and alpha. */
interface Pixels {
  data: Uint8Array;
  width: number;
  height: number;
}

/** The longest side of the copy that is judged, in pixels. The limits below hold at this size. */
export const JUDGED_SIDE = 480;

/** The share of each side that is left out, since it mostly shows the table. */
const BORDER = 0.15;
/** A sharp edge makes most of its change between two neighbours, and a blurred one spreads it over this many pixels. */
const WIDE_STEP = 6;
const MIN_SHARPNESS = 0.32;
/** In levels of 255. Below this, the photo has no edges at all. */
const MIN_CONTRAST = 16;
const WHITE = 248;
/** Glare is a white patch of at least this share, on a card that is not white itself. */
const MIN_GLARE = 0.01;

/** The darkest of each pixel's three colours, in rows. It is high only where the pixel is white. */
const middleOf = ({data, width, height}: Pixels): Uint8Array[] => {
  const [left, top] = [Math.floor(width * BORDER), Math.floor(height * BORDER)];
  return Array.from({length: height - 2 * top}, (_, row) =>
    new Uint8Array(width - 2 * left).map((_, column) => {
      const at = 4 * ((top + row) * width + left + column);
      return Math.min(data[at] ?? 0, data[at + 1] ?? 0, data[at + 2] ?? 0);
    }),
  );
};

/** The level that this share of the values does not pass. */
const percentile = (values: number[], share: number): number => Uint8Array.from(values).sort()[Math.floor(share * (values.length - 1))] ?? 0;

/** How much the strongest edges change over a step. */
const edgeStrength = (rows: Uint8Array[], across: number, down: number): number => {
  const changes: number[] = [];
  // Every third row is enough, and is quicker on a slow phone.
  for (let y = 0; y + down < rows.length; y += 3) {
    const [from = [], to = []] = [rows[y], rows[y + down]];
    for (let x = 0; x + across < from.length; x++) changes.push(Math.abs((from[x] ?? 0) - (to[x + across] ?? 0)));
  }
  return percentile(changes, 0.99);
};

/** From 0 to 1, in the worse of two directions, since a moving hand blurs only one. */
const sharpnessOf = (rows: Uint8Array[]): number => {
  const along = (across: number, down: number): number => {
    const contrast = edgeStrength(rows, across * WIDE_STEP, down * WIDE_STEP);
    return contrast < MIN_CONTRAST ? 0 : edgeStrength(rows, across, down) / contrast;
  };
  return Math.min(along(1, 0), along(0, 1));
};

/** What would make the print on a card hard to read. */
export const findFlaw = (photo: Pixels): PhotoFlaw | undefined => {
  const rows = middleOf(photo);
  const levels = rows.flatMap(row => [...row]);
  if (percentile(levels, 1 - MIN_GLARE) >= WHITE && percentile(levels, 0.5) < WHITE - 15) return 'glare';
  return sharpnessOf(rows) < MIN_SHARPNESS ? 'blur' : undefined;
};
