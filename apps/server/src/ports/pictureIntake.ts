/** Checks the files that people send. A file that is no JPEG, is damaged or is past a limit gets a refusal that names the cause. */
export interface PictureIntake {
  /** Returns the picture upright, in sRGB and without metadata. */
  admit(file: Buffer): Promise<Buffer>;
  /** Returns a selfie frame of ordinary size unchanged. The face analyser encodes it again, so that it waits for a worker only once. */
  admitFrame(file: Buffer): Promise<Buffer>;
}
