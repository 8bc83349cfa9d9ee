/** Repeats `work`, which returns how many rows it took, until it takes fewer than a whole batch. */
export const inBatches = async (size: number, work: () => Promise<number>, stopping?: AbortSignal): Promise<void> => {
  let taken = size;
  while (taken === size && !stopping?.aborted) taken = await work();
};
