import { useEffect, useState } from 'react';

/** Calls back once the coming frame has been drawn. It returns the function that cancels that. */
export function afterPaint(callback: () => void): () => void {
  let timer: ReturnType<typeof setTimeout> | undefined;
  const frame = requestAnimationFrame(() => (timer = setTimeout(callback)));
  return () => {
    cancelAnimationFrame(frame);
    clearTimeout(timer);
  };
}

/**
 * Follows a value once the frame that shows its change has been drawn. The map reacts to a page
 * this way, so that its work does not hold up the answer to a tap.
 */
export function useAfterPaint<T>(value: T, initial: T = value): T {
  const [followed, setFollowed] = useState(initial);
  useEffect(() => afterPaint(() => setFollowed(value)), [value]);
  return followed;
}
