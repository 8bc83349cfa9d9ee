import type {Phone} from './phone';

const SIDE = 720;
const CODE_SIDE = 220;
const FRAME_MS = 50;

/** Stands in for a phone's camera. Returns a function that holds a picture before it, or takes the picture away. */
export const replaceCamera = ({navigator}: Phone): ((picture?: CanvasImageSource) => void) => {
  const canvas = Object.assign(document.createElement('canvas'), {width: SIDE, height: SIDE});
  const pen = canvas.getContext('2d') as CanvasRenderingContext2D;
  let held: CanvasImageSource | undefined;

  setInterval(() => {
    pen.fillStyle = '#59607a';
    pen.fillRect(0, 0, SIDE, SIDE);
    if (held) pen.drawImage(held, (SIDE - CODE_SIDE) / 2, (SIDE - CODE_SIDE) / 2, CODE_SIDE, CODE_SIDE);
  }, FRAME_MS);

  navigator.mediaDevices.getUserMedia = async () => canvas.captureStream();
  navigator.permissions.query = async () => ({state: 'granted'}) as PermissionStatus;
  return picture => void (held = picture);
};
