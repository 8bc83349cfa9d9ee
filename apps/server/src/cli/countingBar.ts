import {SingleBar} from 'cli-progress';

/** Shows on standard error how many pictures `work` has done, and returns that number. */
export const countingPictures = async (work: (step: () => void) => Promise<void>): Promise<number> => {
  const bar = new SingleBar({format: 'Pictures done: {value}, in {duration_formatted}'});
  let done = 0;
  bar.start(1, 0);
  await work(() => bar.update(++done)).finally(() => bar.stop());
  return done;
};
