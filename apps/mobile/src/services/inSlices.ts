import { currentTime } from './clock';

/** Leaves room in a frame for a touch and its picture. */
const SLICE_MS = 12;

/** Runs long work between the interface's own. Once `signal` aborts, it stops and rejects. */
export async function inSlices<Result>(
  steps: Iterator<unknown, Result>,
  signal?: AbortSignal,
): Promise<Result> {
  let pauseAtMs = currentTime() + SLICE_MS;
  for (;;) {
    if (signal?.aborted) throw new Error('The work is no longer wanted.');
    const step = steps.next();
    if (step.done) return step.value;
    if (currentTime() < pauseAtMs) continue;
    await new Promise<void>((resolve) => setTimeout(resolve));
    pauseAtMs = currentTime() + SLICE_MS;
  }
}
