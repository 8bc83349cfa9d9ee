import sharp from 'sharp';
import {openModel} from '../runtime';
import {cardAround, enlarged, moved, type Quad, shapeOf, slantOf, type TextArea} from './geometry';
import {cutOut, edit, toImage, toTensor, type Image} from './pictures';
import {findStrokes} from './strokes';
import {mean} from './textLine';
import {boxesIn} from './textMap';

export interface Card {
  /** Level, but perhaps upside down or mirrored. */
  picture: Image;
  /** Its lines of text, the longest first. */
  quads: Quad[];
}

export interface TextFinder {
  /** Finds a card by its text, since its edges may be out of the photo. */
  findCard(photo: Buffer): Promise<Card | undefined>;
  /** Looks for a card's lines again, in more detail. */
  findMoreLines(picture: Image): Promise<Quad[]>;
}

/** Longest sides, in pixels: of the photo, and of the card that is cut from it. */
const [PHOTO, CARD] = [1600, 900];
/** Longest sides of the copies that the model sees, which decide its cost. */
const [LINE_SEARCH, DETAILED_SEARCH] = [608, 768];
/** The model was trained on colours divided by their standard deviation, which is about 0.225. */
const INPUT_RANGE = 2.2;
/** A card that was cut out well shows this many lines of this many line heights. */
const [MIN_LINES, LONG_LINE] = [5, 3];
/** A card has about 20. The cap bounds the work that a page of text can cause. */
const MAX_LINES = 40;

const showsCard = ({quads}: Card): boolean => quads.filter(quad => shapeOf(quad).length > LONG_LINE).length >= MIN_LINES;

export async function loadTextFinder(): Promise<TextFinder> {
  const session = await openModel('ch_PP-OCRv4_det_infer.onnx', {enableMemPattern: false});

  async function detect(image: Image, side: number): Promise<Quad[]> {
    // The model takes multiples of 32.
    const fit = (length: number): number => 32 * Math.max(1, Math.round((length * side) / Math.max(image.width, image.height) / 32));
    const small = await toImage(edit(image).resize(fit(image.width), fit(image.height), {fit: 'fill', kernel: 'cubic'}));
    const [scaleX, scaleY] = [image.width / small.width, image.height / small.height];
    const [output] = Object.values(await session.run({x: toTensor(small, INPUT_RANGE)}));
    const quads = boxesIn({probabilities: output?.data as Float32Array, width: small.width});
    return quads.map(quad => moved(quad, ({x, y}) => ({x: x * scaleX, y: y * scaleY})));
  }

  async function findLines(picture: Image, side: number): Promise<Quad[]> {
    const lines = (await detect(picture, side))
      .map(quad => ({quad, ...shapeOf(quad)}))
      .filter(({length, slope}) => length > 0.6 && Math.abs(slope) < 0.2)
      .sort((a, b) => b.length - a.length)
      .slice(0, MAX_LINES);
    // The model marks only a part of a very short word, such as the name LI.
    const usualHeight = mean(lines.filter(({length}) => length > LONG_LINE).map(({height}) => height));
    return lines.map(({quad, length}) => (length > LONG_LINE ? quad : enlarged(quad, 0.85 * usualHeight)));
  }

  async function cutCard(photo: Image, text: TextArea): Promise<Card> {
    const box = cardAround(text, photo);
    const {length} = shapeOf(box);
    const picture = cutOut(photo, box, Math.ceil(CARD * Math.min(1, length)), Math.ceil(CARD / Math.max(1, length)));
    return {picture, quads: await findLines(picture, LINE_SEARCH)};
  }

  return {
    async findCard(file) {
      const photo = await toImage(sharp(file).autoOrient().resize(PHOTO, PHOTO, {fit: 'inside', withoutEnlargement: true}).removeAlpha());
      const strokes = await findStrokes(photo);
      const card = strokes && (await cutCard(photo, strokes));
      if (card && showsCard(card)) return card;
      const quads = await detect(photo, DETAILED_SEARCH);
      return quads.length > 2 ? cutCard(photo, {slant: slantOf(quads), points: quads.flat()}) : undefined;
    },
    findMoreLines: picture => findLines(picture, DETAILED_SEARCH),
  };
}
