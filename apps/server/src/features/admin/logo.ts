import sharp from 'sharp';
import {Refusal} from '../../errors/refusal';
import {JPEG_DATA_URI} from '../../pictures/dataUri';
import type {Actor} from '../../platform/actor';
import {inTransaction} from '../../platform/transaction';
import type {Writer} from '../../ports/services';
import {recordAudit} from '../audit';
import {lockInstitution, updateInstitution} from '../institutions';

const SIDE = 120;
const MAX_PIXELS = 25_000_000;
const PNG_OR_JPEG = /^(89504e47|ffd8ff)/;

const notALogo = (): Refusal => new Refusal(422, 'not_a_logo', 'The logo must be a PNG or JPEG picture of at most 25 megapixels.');

/** A small square on white, which any card colour can carry. */
const toDataUri = async (file: Buffer): Promise<string> => {
  if (!PNG_OR_JPEG.test(file.toString('hex', 0, 4))) throw notALogo();
  const jpeg = await sharp(file, {limitInputPixels: MAX_PIXELS, autoOrient: true})
    .flatten({background: 'white'})
    .resize(SIDE, SIDE, {fit: 'contain', background: 'white'})
    .jpeg({quality: 85})
    .toBuffer()
    .catch(() => Promise.reject(notALogo()));
  return JPEG_DATA_URI + jpeg.toString('base64');
};

/** With no file, the logo is removed. */
export const setLogo = async (services: Writer, actor: Actor, code: string, file?: Buffer): Promise<void> => {
  const logo = file ? await toDataUri(file) : null;
  await inTransaction(services, async tx => {
    const institution = await lockInstitution(tx, actor, code);
    if (institution.logo === logo) return;
    await updateInstitution(tx, institution.id, {logo});
    await recordAudit(tx, actor, {institutionId: institution.id, action: 'institution_changed', reason: logo ? 'logo' : 'logo: none'});
  });
};
