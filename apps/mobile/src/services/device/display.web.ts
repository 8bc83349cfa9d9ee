export const holdAwake = (): (() => void) => {
  // Missing on plain HTTP, and refused when the battery is low.
  const lock = 'wakeLock' in navigator ? navigator.wakeLock.request().catch(() => undefined) : undefined;
  return () => void lock?.then(held => held?.release());
};

/** A page cannot change the brightness. */
export const holdFullBrightness = (): (() => void) => () => undefined;
