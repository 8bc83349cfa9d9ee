import {Asset} from 'expo-asset';
import {prepareZXingModule, purgeZXingModule, readBarcodes, type ReaderOptions} from 'zxing-wasm/reader';
import decoderFile from 'zxing-wasm/reader/zxing_reader.wasm';
import {pause} from '../../../utils/pause';

/** By default, the library fetches its decoder from a CDN. */
const overrides = {locateFile: (): string => Asset.fromModule(decoderFile as unknown as number).uri};

const OPTIONS: ReaderOptions = {formats: ['QRCodeModel2'], tryRotate: false, maxNumberOfSymbols: 3, textMode: 'Plain'};
/** A browser's forced dark mode can turn a badge light on dark. Looking for that doubles a frame's cost, so most frames skip it. */
const INVERT_EVERY = 8;
const LONGEST_SIDE = 720;
/** After a read, the thread is left to the request and the verdict. */
const REST_MS = 200;

export const loadDecoder = (): Promise<unknown> =>
  prepareZXingModule({overrides, fireImmediately: true}).catch((error: unknown) => {
    // Otherwise the library would remember the failure, and never load again.
    purgeZXingModule();
    throw error;
  });

/** Firefox before version 132 cannot report a video's frames, so there the screen's frames are used. */
const nextFrame = (video: HTMLVideoElement): Promise<unknown> =>
  new Promise(resolve => video.requestVideoFrameCallback?.(resolve) ?? requestAnimationFrame(resolve));

/** Decodes the middle square of each new frame, until the signal. */
export const watchForCodes = async (video: HTMLVideoElement, onFrame: (texts: string[]) => void, signal: AbortSignal): Promise<void> => {
  const canvas = document.createElement('canvas');
  const pen = canvas.getContext('2d', {willReadFrequently: true}) as CanvasRenderingContext2D;
  let sawInverted = false;
  for (let frame = 1; ; frame++) {
    await nextFrame(video);
    if (signal.aborted) return;
    const {videoWidth: width, videoHeight: height} = video;
    const square = Math.min(width, height);
    if (square === 0) continue;
    const side = Math.min(square, LONGEST_SIDE);
    if (canvas.height !== side) canvas.width = canvas.height = side;
    pen.drawImage(video, (width - square) / 2, (height - square) / 2, square, square, 0, 0, side, side);
    const tryInvert: boolean = sawInverted || frame % INVERT_EVERY === 0;
    const codes = await readBarcodes(pen.getImageData(0, 0, side, side), {...OPTIONS, tryInvert});
    if (signal.aborted) return;
    sawInverted = codes.some(({isInverted}) => isInverted);
    onFrame([...new Set(codes.map(({text}) => text))]);
    if (codes.length > 0) await pause(REST_MS);
  }
};
