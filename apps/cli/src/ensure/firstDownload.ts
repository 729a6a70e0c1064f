// `serve` runs `ensure` as a child, so that its long stretches of computing hold up no page.
import { fork } from 'node:child_process';
import { once } from 'node:events';
import { text } from 'node:stream/consumers';
import type { Readable } from 'node:stream';
import type { DownloadStatus } from '@sunny/settings';
import type { Progress, Step } from '../Progress';

/** For each long step, a guess at the percentage of the whole job that is done at its start and end. */
const PERCENT_RANGES: Partial<Record<Step, readonly [from: number, to: number]>> = {
  extract: [2, 12],
  osmPoints: [12, 16],
  osmVenues: [16, 17],
  osmSurroundings: [17, 20],
  buildings: [20, 35],
  tallBuildings: [35, 38],
  towers: [38, 40],
  scan: [40, 82],
  readSources: [82, 84],
  readScan: [84, 92],
  castSkylines: [92, 99],
};

/** Runs `ensure`, and returns the file that it gives, or nothing if it fails. */
export async function ensureInChild(
  onStatus: (status: DownloadStatus) => void,
): Promise<string | undefined> {
  const child = fork(new URL('main.js', import.meta.url), ['ensure'], {
    stdio: ['ignore', 'pipe', 'inherit', 'ipc'],
  });
  child.on('message', onStatus);
  const [file] = await Promise.all([text(child.stdout as Readable), once(child, 'close')]);
  return child.exitCode === 0 ? file.trim() : undefined;
}

/** In the child process, also sends the status to the parent, and exits when the parent does. */
export function reportingToParent(progress: Progress): Progress {
  if (!process.channel) return progress;
  process.on('disconnect', () => process.exit(1));
  process.channel.unref();

  let sent: DownloadStatus = { state: 'running', percent: 0 };
  let step = { from: 0, to: 0, total: 1, done: 0 };
  const send = (state: DownloadStatus['state']) => {
    const { from, to, total, done } = step;
    const percent = Math.max(sent.percent, Math.floor(from + ((to - from) * done) / total));
    if (state === sent.state && percent === sent.percent) return;
    sent = { state, percent };
    process.send?.(sent);
  };
  return {
    ...progress,
    step(name, total) {
      progress.step(name, total);
      const [from, to] = PERCENT_RANGES[name] ?? [0, 0];
      step = { from, to, total: total || Infinity, done: 0 };
      send('running');
    },
    advance(amount = 1) {
      progress.advance(amount);
      step.done += amount;
      send('running');
    },
    waitToRetry(reason) {
      progress.waitToRetry(reason);
      send('waiting');
    },
  };
}
