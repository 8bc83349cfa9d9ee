import sharp from 'sharp';
import {makeSpecimen} from '../../../src/specimens';
import type {Person} from './data';

const HEAD = {left: 130, top: 70, width: 460, height: 590};
const ROTATIONS = [0, 90, 180, 270, 15];

export const PRINTS = ['fresh', 'worn', 'old'] as const;
export type Print = (typeof PRINTS)[number];
const WIDTHS = {worn: 110, old: 64};

/** Makes a picture of a head small, grey, faded and soft, unless the print is fresh. */
export const printed = (head: Buffer, print: Print): Promise<Buffer> =>
  (print === 'fresh' ? sharp(head) : sharp(head).resize(WIDTHS[print]).greyscale().linear(0.65, 60).blur(0.6).jpeg({quality: 50})).toBuffer();

export const headOf = ({smiling}: Person): Promise<Buffer> => sharp(smiling).extract(HEAD).toBuffer();

/** A photo of a specimen card with the person's smiling picture on it. */
export const cardOf = async (person: Person, seed: number, print: Print): Promise<Buffer> => {
  const portrait = await printed(await headOf(person), print);
  return (await makeSpecimen({seed, portrait, quality: 'typical', rotation: ROTATIONS[seed % ROTATIONS.length]})).front;
};
