import {isBareAbove} from './barePaper';
import {type Orientation, oriented, placeOf, type Quad, startOf} from './geometry';
import type {LineReader} from './lineReader';
import {findMachineZone, ZONE_WIDTH} from './machineZone';
import {orientationFinder} from './orientation';
import {inkOf, type Image} from './pictures';
import {HEADING} from './printedNames';
import {backOrder, frontOrder, zoneShaped} from './readingOrder';
import {isSharp} from './sharpness';
import {isWholeBack, isWholeFront, parseSide, showsField, type Side} from './side';
import type {Card, TextFinder} from './textFinder';
import type {Box, Transcript} from './textLine';

type FoundBox = Box & {quad: Quad};
type FoundLine = FoundBox & Transcript;
/** Made only when it is read. */
type Picture = () => Promise<Image>;

/** A first reading sees narrow letters, which costs less. A second sees wide ones, so that it makes other mistakes. */
const [NARROW, WIDE] = [0.9, 1.1];

/** Short names in the zone, which are misread unless their fillers are cut off. */
const SHORT_ZONE_LINE = /<{13,}$/;

const boxesOf = ({picture, quads}: Card, orientation: Orientation): FoundBox[] =>
  quads.map(quad => oriented(quad, orientation)).map(quad => ({quad, ...placeOf(quad, orientation), isBareAbove: () => isBareAbove(picture, quad)}));

/** A field has four digits, or fillers, or is in capitals. Headings, labels, parents' names and Arabic are not read twice. */
const holdsField = ({text}: Transcript): boolean => /(\d.*){4}|</.test(text) || (/^(?!.*[a-z]{2})[A-Z01]/.test(text) && !HEADING.test(text));

/** A zone's lines cost the most to read. One with a clear number, or with dates that pass their check digits, is read once. */
function isSettled(line: FoundLine): boolean {
  const zone = findMachineZone([line]);
  return Boolean(zone?.number?.isClear || (zone?.birthDate && zone.idExpiry));
}

/** The start of a zone's line, with room for this text and a few fillers. */
const cutAfter = (text: string, quad: Quad): Quad => startOf(quad, Math.min(1, (text.replace(/ |<[< ]*\d?$/g, '').length + 7) / ZONE_WIDTH));

/** A long run of fillers makes the model drop the characters before it. */
const withoutFillers = ({text, quad}: FoundLine): Quad => (/<{9,}\d?$/.test(text.replaceAll(' ', '')) ? cutAfter(text, quad) : quad);

/** Reading more of its lines would add nothing. */
const HAS_ENOUGH = {
  front: isWholeFront,
  back: (side: Side): boolean => isWholeBack(side) || (!side.birthDate && side.numbers.length > 0),
};

/**
 * Up to four readings of one photo, each made only when it is asked for. They take turns between the card as it is and its black ink alone.
 * The expected side only sets the order in which lines are read.
 */
export async function* readingsOf(
  photo: Buffer,
  expected: 'front' | 'back',
  finder: TextFinder,
  readLine: LineReader,
): AsyncGenerator<Side, undefined> {
  /** If the first reading lost letters, the first cut is too early to show the fillers. */
  async function readShortNames(picture: Picture, line: FoundLine): Promise<FoundLine> {
    const readPart = async (quad: Quad): Promise<FoundLine> => ({...line, quad, ...(await readLine(await picture(), quad))});
    const first = await readPart(cutAfter(line.text, line.quad));
    return first.text.includes('<<<') ? first : readPart(cutAfter(first.text, line.quad));
  }

  /** Reads the likeliest lines first, and stops when it has the side's fields. */
  async function readFields(picture: Picture, boxes: FoundBox[]): Promise<FoundLine[]> {
    const lines: FoundLine[] = [];
    for (const box of expected === 'front' ? frontOrder(boxes) : backOrder(boxes)) {
      const line = {...box, ...(await readLine(await picture(), box.quad, NARROW))};
      lines.push(SHORT_ZONE_LINE.test(line.text) ? await readShortNames(picture, line) : line);
      if (HAS_ENOUGH[expected](parseSide(lines))) break;
    }
    return lines;
  }

  async function readAgain(picture: Picture, lines: FoundLine[]): Promise<Side> {
    const again = [];
    for (const line of lines.filter(holdsField)) {
      again.push(isSettled(line) ? line : {...line, ...(await readLine(await picture(), withoutFillers(line), WIDE))});
    }
    return parseSide(again);
  }

  const card = await finder.findCard(photo);
  if (!card) return;
  let madeInk: Promise<Image> | undefined;
  const ink: Picture = () => (madeInk ??= inkOf(card.picture));
  const colours: Picture = async () => card.picture;

  // The zone's thin letters are read much better on the ink.
  const picturesFor = (orientation: Orientation): [Picture, Picture] =>
    zoneShaped(boxesOf(card, orientation)).length > 0 ? [ink, colours] : [colours, ink];
  const readFirst = (orientation: Orientation): Promise<FoundLine[]> => readFields(picturesFor(orientation)[0], boxesOf(card, orientation));

  const orientations = orientationFinder(card.picture, card.quads, readLine);
  const guess = await orientations.guess();
  let lines = guess ? await readFirst(guess) : [];
  const orientation = guess && showsField(parseSide(lines), expected) ? guess : await orientations.compare();
  if (orientation !== guess) lines = await readFirst(orientation);
  const first = parseSide(lines);
  yield {...first, isBlurred: !isSharp(card)};

  if (isWholeFront(first) || first.zone || HAS_ENOUGH.back(first)) {
    const [firstPicture, secondPicture] = picturesFor(orientation);
    const second = await readAgain(secondPicture, lines);
    yield second;
    if ([first, second].some(side => isWholeFront(side) || isWholeBack(side))) {
      yield await readAgain(firstPicture, lines);
      return;
    }
  }

  // A line is missing, or its box is wrong.
  const inkLines = await readFields(ink, boxesOf({...card, quads: await finder.findMoreLines(await ink())}, orientation));
  yield parseSide(inkLines);
  yield await readAgain(colours, inkLines);
}
