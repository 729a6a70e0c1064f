import type { Work } from '../types/work';

const underWay = new Set<{ work: Work }>();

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
    show();
  };
}
