import type {ReactElement} from 'react';

export interface JpegOptions {
  /** Keeps the largest middle part whose width over height is this: 1 for a square. */
  aspect?: number;
  /** Then keeps only this share of the width and of the height, in the middle. */
  share?: number;
  maxSide?: number;
  maxBytes?: number;
}

export interface PhotoCameraOptions {
  facing: 'front' | 'back';
  /** The longest side of a photo, in pixels. A small one is taken much faster. */
  maxSide: number;
  /** Turns the camera off, as does leaving the screen or the app. */
  off?: boolean;
}

export type CameraFault = 'denied' | 'broken';

export interface PhotoCameraHandle {
  ready: boolean;
  fault?: CameraFault;
  /** Fills its parent. The front camera's is a mirror. */
  preview: ReactElement | null;
  /** An upright JPEG, never mirrored, which the caller must discard. An `aspect` is the preview's, and keeps just what that showed. */
  take: (fit?: JpegOptions) => Promise<string>;
  retry: () => void;
}
