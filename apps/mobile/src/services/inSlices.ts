import { currentTime } from './clock';

/** Leaves room in a frame for a touch and its picture. */
const SLICE_MS = 12;

/** Gives a function to await between steps of long work. It pauses once a slice's time is used up. */
export function createPacer(): () => Promise<void> | undefined {
  let pauseAtMs = currentTime() + SLICE_MS;
  async function pause() {
    await new Promise<void>((resolve) => setTimeout(resolve));
    pauseAtMs = currentTime() + SLICE_MS;
  }
  return () => (currentTime() < pauseAtMs ? undefined : pause());
}

/** Runs long work between the interface's own. Once `signal` aborts, it stops and rejects. */
export async function inSlices<Result>(
  steps: Iterator<unknown, Result>,
  signal?: AbortSignal,
): Promise<Result> {
  const pace = createPacer();
  for (;;) {
    if (signal?.aborted) throw new Error('The work is no longer wanted.');
    const step = steps.next();
    if (step.done) return step.value;
    const pause = pace();
    if (pause) await pause;
  }
}
