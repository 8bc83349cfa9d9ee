import sharp from 'sharp';
import {makeSpecimen} from '../../../src/specimens';
import type {Person} from './data';

const HEAD = {left: 130, top: 70, width: 460, height: 590};
const ROTATIONS = [0, 90, 180, 270, 15];

/** A photo of a specimen card with the person's smiling picture on it. `worn` makes that picture small, grey, faded and soft first. */
export const cardOf = async ({smiling}: Person, seed: number, print: 'fresh' | 'worn'): Promise<Buffer> => {
  const head = sharp(smiling).extract(HEAD);
  const portrait = await (print === 'worn' ? head.resize(110).greyscale().linear(0.65, 60).blur(0.6).jpeg({quality: 50}) : head).toBuffer();
  return (await makeSpecimen({seed, portrait, quality: 'typical', rotation: ROTATIONS[seed % ROTATIONS.length]})).front;
};
