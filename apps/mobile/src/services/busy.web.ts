import type { Work } from '../types/work';

const underWay = new Set<{ work: Work }>();

const waitingForRest = new Set<() => void>();

function show() {
  document.documentElement.dataset.busy = [...underWay].map(({ work }) => work).join(' ');
}

/**
 * Names the work in `<html data-busy>`, until the returned function is called. Browser tests and
 * the benchmark know the app to be at rest when that attribute is empty.
 */
export function markBusy(work: Work): () => void {
  const entry = { work };
  underWay.add(entry);
  show();
  return () => {
    underWay.delete(entry);
    if (underWay.size === 0) for (const listener of [...waitingForRest]) listener();
    show();
  };
}

/** Calls back once, when no work is under way and none has followed by the next paint. Returns a way to cancel. */
export function whenAtRest(callback: () => void): () => void {
  const confirm = () => {
    if (underWay.size === 0 && waitingForRest.delete(check)) callback();
  };
  // A hidden page has no frames, and nothing to hold up.
  const check = () =>
    void (document.hidden ? setTimeout(confirm) : requestAnimationFrame(() => setTimeout(confirm)));
  waitingForRest.add(check);
  check();
  return () => void waitingForRest.delete(check);
}
