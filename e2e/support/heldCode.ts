import sharp from 'sharp';
import {diceOf} from '../../apps/server/src/specimens/dice';

const [WIDTH, HEIGHT] = [960, 720];

/** A picture as a guard's camera sees it: at some distance, tilted, leaning, out of focus, washed out, and with a spot of glare. */
export async function heldUp(picture: Uint8Array, seed: number): Promise<Buffer> {
  const dice = diceOf(seed);
  const background = '#6B6F78';
  const leaning = await sharp(picture)
    .resize(Math.round(dice.between(330, 450)))
    .affine([1, dice.between(-0.12, 0.12), dice.between(-0.12, 0.12), dice.between(0.85, 1)], {background})
    .toBuffer();
  const tilted = await sharp(leaning).rotate(dice.between(-30, 30), {background}).toBuffer();
  const {width, height} = await sharp(tilted).metadata();
  const [across, down] = [Math.max(0, Math.ceil((WIDTH - width) / 2)), Math.max(0, Math.ceil((HEIGHT - height) / 2))];
  const framed = await sharp(tilted).extend({left: across, right: across, top: down, bottom: down, background}).toBuffer();
  const glare = `<svg width="${WIDTH}" height="${HEIGHT}">
    <radialGradient id="glare"><stop stop-color="white" stop-opacity="${dice.between(0.3, 0.6)}"/><stop offset="1" stop-color="white" stop-opacity="0"/></radialGradient>
    <circle cx="${WIDTH / 2 + dice.between(-130, 130)}" cy="${HEIGHT / 2 + dice.between(-130, 130)}" r="150" fill="url(#glare)"/></svg>`;
  return sharp(framed)
    .resize(WIDTH, HEIGHT)
    .blur(dice.between(0.8, 1.8))
    .linear(0.75, 35)
    .composite([{input: Buffer.from(glare)}])
    .jpeg({quality: 70})
    .toBuffer();
}
