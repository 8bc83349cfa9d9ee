import type {CardFields} from '@badge/contract';
import sharp from 'sharp';
import type {CardPhotos} from '../ports/cardReader';
import {CARD_MODELS, type CardModel, drawSides, PORTRAIT_SIZE} from './artwork';
import {diceOf} from './dice';
import {drawPortrait} from './drawnPortrait';
import {inventPerson} from './invention';
import {MACHINE_FONT, TEXT_FONTS, type Typefaces} from './lettering';
import {photograph, type PhotoQuality} from './photograph';

/** By default the photo is good and upright, and the card has no pattern. The seed decides the other options. */
export interface SpecimenOptions {
  seed: number;
  model?: CardModel;
  quality?: PhotoQuality;
  /** Clockwise, in degrees. */
  rotation?: number;
  fields?: Partial<CardFields>;
  /** A picture of a face, which is cropped to fit. */
  portrait?: Buffer;
  typefaces?: Typefaces;
  /** Coloured waves and rosettes behind the text. */
  hasPattern?: boolean;
}

export interface Specimen extends CardPhotos {
  model: CardModel;
  fields: CardFields;
}

/** Photos of both sides of a plainly invented card, with the fields that it carries. */
export async function makeSpecimen({seed, quality = 'good', rotation = 0, hasPattern = false, ...options}: SpecimenOptions): Promise<Specimen> {
  const dice = diceOf(seed);
  const person = {...inventPerson(dice), ...options.fields};
  const [seededModel, seededFont] = [dice.pick(CARD_MODELS), dice.pick(TEXT_FONTS)];
  const {model = seededModel, typefaces = {text: seededFont, machine: MACHINE_FONT}} = options;
  const portrait = await sharp(options.portrait ?? (await drawPortrait(seed)))
    .autoOrient()
    .resize(PORTRAIT_SIZE)
    .flatten({background: 'white'})
    .jpeg({quality: 92})
    .toBuffer();
  const sides = drawSides({model, person, portrait, typefaces, hasPattern}, dice);
  const {idNumber, surname, givenNames, birthDate, idExpiry} = person;
  return {
    model,
    fields: {idNumber, surname, givenNames, birthDate, idExpiry},
    front: await photograph(sides.front, quality, rotation, dice),
    back: await photograph(sides.back, quality, rotation, dice),
  };
}
