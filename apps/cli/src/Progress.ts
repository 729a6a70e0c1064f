import { formatDuration } from '@sunny/sun';
import { Presets, SingleBar, type Options } from 'cli-progress';

/** The steps of every long job, with the words that the user reads. */
const STEP_LABELS = {
  checkServices: 'Checking the services',
  municipalities: 'Municipalities',
  permits: 'Permits',
  extract: 'OpenStreetMap extract',
  checkExtract: 'Checking the extract',
  osmPoints: 'OpenStreetMap: points',
  osmVenues: 'OpenStreetMap: venues',
  osmSurroundings: 'OpenStreetMap: surroundings',
  buildings: 'Buildings',
  tallBuildings: 'Tall buildings',
  towers: 'Towers',
  emptySquares: 'Asking again for the empty squares',
  scan: 'Laser scan',
  checkScan: 'Checking the laser scan',
  readSources: 'Reading sources',
  indexBuildings: 'Indexing buildings and estimating heights',
  readScan: 'Reading roofs and ground from the laser scan',
  mergeVenues: 'Merging venues',
  castSkylines: 'Casting skylines',
  writeTiles: 'Writing the shadow tiles',
  writeDataset: 'Writing the dataset',
};
export type Step = keyof typeof STEP_LABELS;

/** Tells the user how a long job is doing, one step at a time. */
export interface Progress {
  /** Ends the running step and starts the next. With a total it gets a bar and the time left. */
  step: (step: Step, total?: number) => void;
  /** Adds to the running step, in the unit of its total. Cheap enough to call for each item. */
  advance: (amount?: number) => void;
  /** Prints a line without ending the step. */
  note: (text: string) => void;
  /** Says that a request has failed, and that the job waits to try it again. */
  waitToRetry: (reason: string) => void;
  /** Ends the running step. */
  done: () => void;
}

export const silentProgress: Progress = {
  step() {},
  advance() {},
  note() {},
  waitToRetry() {},
  done() {},
};

const LOG_INTERVAL_MS = 10_000;
const CLEAR_LINE = '\r\x1b[K';

/** The estimate is not a number, or 0, until the step has a pace. */
function timeLeft(seconds: number): string {
  if (!(seconds > 0)) return '';
  return `, ${seconds < 60 ? `${seconds} s` : formatDuration(Math.round(seconds / 60))} left`;
}

const BAR: Options = {
  format: '{label} {bar} {percentage}%{eta_formatted}',
  formatTime: timeLeft,
  barsize: 24,
  etaBuffer: 200,
  // The default switches wrapping off in the terminal, where it then stays off after Ctrl-C.
  linewrap: true,
  forceRedraw: true,
  ...(!process.stderr.isTTY && {
    noTTYOutput: true,
    notTTYSchedule: LOG_INTERVAL_MS,
    fps: 1000 / LOG_INTERVAL_MS,
    clearOnComplete: true,
  }),
};

/** Runs a job with progress on standard error: a bar in a terminal, now and then a line in a log. */
export async function withProgress<Result>(
  job: (progress: Progress) => Promise<Result>,
): Promise<Result> {
  let bar: SingleBar | undefined;

  const progress: Progress = {
    step(step, total) {
      const label = STEP_LABELS[step];
      progress.done();
      if (!total) return progress.note(label);
      bar = new SingleBar(BAR, Presets.shades_classic);
      bar.start(total, 0, { label });
    },
    advance(amount = 1) {
      bar?.increment(amount);
    },
    note(text) {
      console.error(bar && process.stderr.isTTY ? `${CLEAR_LINE}${text}` : text);
    },
    waitToRetry(reason) {
      progress.note(reason);
    },
    done() {
      bar?.stop();
      bar = undefined;
    },
  };

  try {
    return await job(progress);
  } finally {
    progress.done();
  }
}
