import {fileTypeFromBuffer} from 'file-type';
import PQueue from 'p-queue';
import sharp from 'sharp';
import {busy, Refusal, refuseAsBroken} from '../../errors/refusal';
import type {PictureIntake} from '../../ports/pictureIntake';
import {MINUTE} from '../../time/durations';
import {startWorker} from '../models/workerProcess';
import {reencode, type Reencode} from './reencode';

/** Above a 50-megapixel phone camera. */
const MAX_MEGAPIXELS = 52;
/** The app sends none larger. A progressive JPEG is held whole while it is decoded, so it is large sooner. */
const LARGE_MEGAPIXELS = {baseline: 4, progressive: 1.5};
/** Each scan is a pass over the whole picture, and may take only a few bytes. A progressive JPEG has about ten. */
const MAX_SCANS = 200;
const SCAN_MARKER = Buffer.of(0xff, 0xda);
/** The most that the large pictures may weigh while they wait for their turn. */
const MAX_WAITING_BYTES = 32 * 2 ** 20;

// The cache of sharp would keep each decoder, and the picture in it, after use.
sharp.cache(false);

const hasTooManyScans = (file: Buffer): boolean => {
  let scans = 0;
  for (let at = file.indexOf(SCAN_MARKER); at >= 0 && scans <= MAX_SCANS; at = file.indexOf(SCAN_MARKER, at + 1)) scans++;
  return scans > MAX_SCANS;
};

/** Only a JPEG within the limits reaches a decoder. */
const inspect = async (file: Buffer): Promise<{isLarge: boolean}> => {
  const format = (await fileTypeFromBuffer(file).catch(() => undefined))?.ext.toUpperCase();
  if (format !== 'JPG') throw new Refusal(422, 'not_jpeg', `The file is ${format ?? 'not a picture'}. Send a JPEG.`);
  if (hasTooManyScans(file)) throw new Refusal(422, 'broken_picture', `The JPEG has more than ${MAX_SCANS} scans. Save it again.`);

  const {width, height, isProgressive} = await sharp(file, {failOn: 'truncated', limitInputPixels: false}).metadata().catch(refuseAsBroken);
  const megapixels = (width * height) / 1e6;
  if (megapixels > MAX_MEGAPIXELS) {
    throw new Refusal(413, 'too_many_pixels', `The picture has ${Math.ceil(megapixels)} megapixels, and the most is ${MAX_MEGAPIXELS}.`);
  }
  return {isLarge: megapixels > LARGE_MEGAPIXELS[isProgressive ? 'progressive' : 'baseline']};
};

const largeOnes = new PQueue({concurrency: 1});
let waitingBytes = 0;

/** Decoding takes up to 400 MB, which the allocator would keep. So each has a process of its own, in turn, and holds up no selfie frame. */
const reencodeLarge: Reencode = async file => {
  if (waitingBytes >= MAX_WAITING_BYTES) throw busy();
  waitingBytes += file.length;
  const inOwnProcess = (): Promise<unknown> => {
    const worker = startWorker({kind: 'pictures', niceness: 5, timeoutMs: MINUTE});
    return worker.call({method: 'reencode', args: [file]}).finally(worker.stop);
  };
  return largeOnes.add(inOwnProcess).finally(() => (waitingBytes -= file.length)) as ReturnType<Reencode>;
};

/** `reencodeOrdinary` is given the pictures of ordinary size. */
export const createIntake = (reencodeOrdinary: Reencode): PictureIntake => ({
  admit: async file => (await ((await inspect(file)).isLarge ? reencodeLarge : reencodeOrdinary)(file)) ?? refuseAsBroken(),
  admitFrame: async file => ((await inspect(file)).isLarge ? ((await reencodeLarge(file)) ?? refuseAsBroken()) : file),
});

/** A command uses this one. It has no scans to protect, so it decodes in its own process and is never busy. */
export const admitWithoutQueue: PictureIntake['admit'] = async file => (await inspect(file).then(() => reencode(file))) ?? refuseAsBroken();
