import type { Work } from '../types/work';

/** Says that work is under way, until the returned function is called. Only browsers show it. */
export const markBusy: (work: Work) => () => void = () => () => {};

export function whenAtRest(callback: () => void): () => void {
  callback();
  return () => {};
}
