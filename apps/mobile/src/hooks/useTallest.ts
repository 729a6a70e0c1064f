import { useState } from 'react';

/**
 * The greatest height reported so far. Rows that a sheet fits itself to keep that height, or the
 * slider above them would hop about under the thumb.
 */
export function useTallest(firstPt: number) {
  const [tallestPt, setTallestPt] = useState(firstPt);
  const report = (heightPt: number) => setTallestPt((most) => Math.max(most, Math.ceil(heightPt)));
  return [tallestPt, report] as const;
}
