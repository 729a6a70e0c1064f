interface Started {
  worker: Worker;
  /** Resolves if the worker cannot be loaded, or throws. */
  failure: Promise<Error>;
}

/** It also carries the worker from boot.ts, which shares no module with the app. */
const link = () => document.getElementById('painter') as HTMLLinkElement & { prepared?: Started };

export const painterUrl = () => link().href;

/** The painter's worker: the prepared one the first time, and after that a new one. */
export function startWorker(): Started {
  const { prepared } = link();
  delete link().prepared;
  if (prepared) return prepared;
  const worker = new Worker(painterUrl(), { type: 'module' });
  const failure = new Promise<Error>((resolve) => {
    worker.onerror = ({ message }) =>
      resolve(new Error(message || 'The painter could not be loaded.'));
  });
  return { worker, failure };
}

export const prepareWorker = () => void (link().prepared = startWorker());
