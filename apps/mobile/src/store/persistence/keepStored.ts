import { shallowEqual } from 'react-redux';
import { onResume } from '../../services/clock';
import { onStorageChanged } from '../../services/storage/onStorageChanged';
import type { StorageProblem } from '../../types/storage';
import { storageProblemFound, storageProblemSolved, storageRead } from '../storageSlice';
import type { AppStore } from '../store';
import { createPhoneBackup } from './backup';
import {
  isUsersOwn,
  recordsOf,
  recordsReplaced,
  selectStored,
  withRecords,
  type Records,
} from './records';
import { readRecords, removeRecord, writeRecord } from './recordStorage';

const RETRY_AFTER_MS = 30_000;

/** Loads the store and keeps storage in step with it. Returns an unsubscribe function. */
export function keepStored(store: AppStore): () => void {
  const { load, save, backUp } = createSync(store);
  let queue = Promise.resolve();
  let isLoadDue = false;
  let hasLoaded = false;
  let isStopped = false;
  let retryTimer: ReturnType<typeof setTimeout> | undefined;

  async function catchUp(): Promise<boolean> {
    if (isLoadDue) {
      isLoadDue = false;
      hasLoaded = false;
      hasLoaded = await load();
    }
    return (await save()) && hasLoaded && (await backUp());
  }

  function sync({ withLoad }: { withLoad: boolean }) {
    isLoadDue ||= withLoad;
    queue = queue
      .then(catchUp)
      .catch((error: unknown) => {
        console.warn(error);
        store.dispatch(storageProblemFound(hasLoaded ? 'saveFailed' : 'loadFailed'));
      })
      // The dispatch runs the store's listeners, which may be what threw. The queue must go on.
      .catch(() => false)
      .then((isInStep) => {
        clearTimeout(retryTimer);
        if (!isInStep && !isStopped) retryTimer = setTimeout(retry, RETRY_AFTER_MS);
      });
  }

  const retry = () => sync({ withLoad: !hasLoaded });

  let seen = selectStored(store.getState());
  function onStoreChanged() {
    const state = selectStored(store.getState());
    const hasChanged = !shallowEqual(state, seen);
    seen = state;
    if (hasChanged) sync({ withLoad: false });
  }

  const subscriptions = [
    store.subscribe(onStoreChanged),
    onStorageChanged(() => sync({ withLoad: true })),
    onResume(retry),
  ];
  retry();

  return () => {
    isStopped = true;
    clearTimeout(retryTimer);
    for (const stop of subscriptions) stop();
  };
}

const WORST_FIRST: StorageProblem[] = ['loadFailed', 'setAside', 'newerVersion'];

/**
 * Loads and saves by comparing the store with what storage was last known to hold. What differs is
 * this run's own change: it wins over a load, and stays due until it is written.
 * The steps must not overlap. Each says whether it succeeded, and tells the user once if not.
 */
function createSync(store: AppStore) {
  let saved = recordsOf(store.getState());
  const backup = createPhoneBackup();
  let lastProblems = new Set<StorageProblem>();
  let lastFailures: Records = new Map();

  function unsaved() {
    const wanted = recordsOf(store.getState());
    return {
      changed: [...wanted].filter(([key, { value }]) => saved.get(key)?.value !== value),
      removed: [...saved].filter(([key]) => !wanted.has(key)),
    };
  }

  async function load(): Promise<boolean> {
    const isRestored = await succeeds(backup.restore());
    const { records, problems } = await readRecords();
    if (!isRestored) problems.add('loadFailed');
    const hasFailed = problems.has('loadFailed');
    for (const [key, known] of saved) {
      const record = records.get(key);
      // A record that is the same keeps its object, so that it is not drawn again.
      // One that is missing after a failed read may well be there.
      const isKept = record ? JSON.stringify(record) === JSON.stringify(known) : hasFailed;
      if (isKept) records.set(key, known);
    }

    const { changed, removed } = unsaved();
    // By way of the state, so that a setting without a record counts as saved at its default.
    saved = recordsOf(withRecords(store.getState(), records));
    const merged = new Map([...saved, ...changed]);
    for (const [key] of removed) merged.delete(key);
    store.dispatch(recordsReplaced(merged));
    store.dispatch(storageRead());

    if (!hasFailed) store.dispatch(storageProblemSolved('loadFailed'));
    const news = WORST_FIRST.find((problem) => problems.has(problem) && !lastProblems.has(problem));
    if (news) store.dispatch(storageProblemFound(news));
    lastProblems = problems;
    return !hasFailed;
  }

  async function save(): Promise<boolean> {
    const { changed, removed } = unsaved();
    const failures: Records = new Map();

    for (const [key, record] of changed) {
      await writeRecord(record).then(
        () => saved.set(key, record),
        () => failures.set(key, record),
      );
    }
    for (const [key, record] of removed) {
      await removeRecord(record).then(
        () => saved.delete(key),
        () => failures.set(key, record),
      );
    }

    const losses = [...failures].filter(([, record]) => isUsersOwn(record));
    const isNews = losses.some(([key]) => !lastFailures.has(key));
    if (isNews) store.dispatch(storageProblemFound('saveFailed'));
    if (losses.length === 0) store.dispatch(storageProblemSolved('saveFailed'));
    lastFailures = failures;
    return failures.size === 0;
  }

  return { load, save, backUp: () => succeeds(backup.update(saved)) };
}

const succeeds = (work: Promise<void>) =>
  work.then(
    () => true,
    () => false,
  );
