import { useCallback, useLayoutEffect, useRef } from 'react';
import { markBusy } from '../services/busy';
import type { Work } from '../types/work';
import { afterPaint } from './useAfterPaint';

/** The app is not at rest while `isBusy` holds. */
export function useBusy(work: Work, isBusy: boolean): void {
  useLayoutEffect(() => (isBusy ? markBusy(work) : undefined), [work, isBusy]);
}

/** A move can lead to a layout, and that to a render that starts the next move. */
const STILL_FRAMES = 3;

/** For a motion whose end is not announced. The app is not at rest while the result keeps being called. */
export function useBusyWhileMoving(work: Work): () => void {
  const motion = useRef<{ done: () => void; cancel?: () => void }>(undefined);
  const end = useCallback(() => {
    motion.current?.cancel?.();
    motion.current?.done();
    motion.current = undefined;
  }, []);
  useLayoutEffect(() => end, [end]);
  return useCallback(() => {
    const current = (motion.current ??= { done: markBusy(work) });
    function endAfter(frames: number) {
      current.cancel = afterPaint(() => (frames > 1 ? endAfter(frames - 1) : end()));
    }
    current.cancel?.();
    endAfter(STILL_FRAMES);
  }, [work, end]);
}
