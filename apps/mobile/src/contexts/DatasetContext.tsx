// On the web the dataset arrives in parts. A component says how much of it it needs by its choice
// of hook, and suspends until that is there, so that no list or search answers from too little.
import { correctAhead, correctDataset, type CorrectedDataset } from '@sunny/changes';
import {
  activeFilters,
  canAnswer,
  type ArrivedParts,
  type Bbox,
  type Dataset,
  type DatasetInfo,
  type FilterName,
} from '@sunny/terraces';
import {
  Suspense,
  useCallback,
  useEffect,
  useLayoutEffect,
  useMemo,
  useState,
  useSyncExternalStore,
  type PropsWithChildren,
  type ReactNode,
} from 'react';
import { useBusy } from '../hooks/useBusy';
import { whenAtRest } from '../services/busy';
import { DatasetLoader } from '../services/DatasetLoader';
import { inSlices } from '../services/inSlices';
import { filtersCleared } from '../store/filtersSlice';
import { useAppDispatch, useAppSelector, useAppStore } from '../store/hooks';
import { keepLinked } from '../store/keepLinked';
import type { DatasetWait } from '../types/dataset';
import { createRequiredContext } from './createRequiredContext';

interface SoFar extends CorrectedDataset {
  /** It gives true pins, but no true list or count: terraces are still to come. */
  isPartial: boolean;
  /** Whether every terrace in a box has arrived. */
  hasAllIn: (bounds: Bbox) => boolean;
  /** False for a filter that the whole dataset is known to lack the facts for. */
  offersFilter: (name: FilterName) => boolean;
  /** See `useLazyDataset`. */
  lazy: Dataset;
}

/** For what is true of any part, such as a pin. It never suspends. */
const [SoFarContext, useDatasetSoFar] = createRequiredContext<SoFar>('Dataset');
const [InfoContext, useDatasetInfo] = createRequiredContext<DatasetInfo>('Dataset');
/** For whatever stands in for a component that has suspended. */
const [WaitContext, useDatasetWait] = createRequiredContext<DatasetWait>('Dataset');
const [LoaderContext, useLoader] = createRequiredContext<DatasetLoader>('Dataset');

export { useDatasetInfo, useDatasetSoFar, useDatasetWait };

/** React draws a component again when the promise that it threw resolves. */
function suspendFor(loader: DatasetLoader, files: string[]): never {
  // eslint-disable-next-line @typescript-eslint/only-throw-error
  throw loader.need(files);
}

/** Every terrace, with the user's corrections. It suspends until they have all arrived. */
export function useDataset(): Dataset {
  const loader = useLoader();
  const { dataset, isPartial } = useDatasetSoFar();
  return isPartial ? suspendFor(loader, loader.getState().arrived.missing()) : dataset;
}

/**
 * The same, but it waits only for the parts that a question touches: the question itself suspends.
 * So ask it only while rendering, and never in an event handler or an effect.
 */
export const useLazyDataset = (): Dataset => useDatasetSoFar().lazy;

/** As `useDataset`, but without the user's corrections. */
export function useListedDataset(): Dataset {
  useDataset();
  return useDatasetSoFar().listed;
}

/** What has arrived so far. It has the rest fetched now, beginning with the towns and districts. */
export function useDatasetForSearch(): Pick<SoFar, 'dataset' | 'isPartial'> {
  const loader = useLoader();
  useEffect(() => {
    const { arrived } = loader.getState();
    void loader.need(arrived.missingPlaces());
    void loader.need(arrived.missing());
  }, [loader]);
  return useDatasetSoFar();
}

/** For a question outside a render. Its answer comes once the parts that it touches have arrived. */
export function useAskDataset() {
  const loader = useLoader();
  const store = useAppStore();
  return useCallback(
    async <Answer,>(question: (dataset: Dataset) => Answer): Promise<Answer> => {
      for (;;) {
        const { arrived } = loader.getState();
        const { dataset } = correctDataset(arrived.dataset, store.getState().corrections);
        try {
          return question(arrived.guarded(dataset, (files) => suspendFor(loader, files)));
        } catch (thrown) {
          if (!(thrown instanceof Promise)) throw thrown;
          await thrown;
        }
      }
    },
    [loader, store],
  );
}

const mayAnswer = ({ isWhole, dataset }: ArrivedParts, name: FilterName) =>
  !isWhole || canAnswer(dataset, name);

/** Switches off any filter that this dataset has no answer to, such as one kept over a reload. */
function useAnswerableFilters(arrived: ArrivedParts): void {
  const dispatch = useAppDispatch();
  const filters = useAppSelector((state) => state.filters);
  useLayoutEffect(() => {
    const names = activeFilters(filters).filter((name) => !mayAnswer(arrived, name));
    if (names.length > 0) dispatch(filtersCleared(names));
  }, [arrived, filters, dispatch]);
}

type ProviderProps = PropsWithChildren<{ fallback: (wait: DatasetWait) => ReactNode }>;

const LOADING = { status: 'loading' } as const;

/** Draws its children once the dataset is open, and `fallback` until then. */
export function DatasetProvider({ fallback, children }: ProviderProps) {
  const store = useAppStore();
  const [opened, setOpened] = useState<DatasetLoader | DatasetWait>(LOADING);
  useBusy('data', opened === LOADING);
  useEffect(() => {
    if (opened !== LOADING) return;
    const retry = () => setOpened(LOADING);
    const show = (loader: DatasetLoader) => {
      // The rest of the view arrives while the app is drawn for the first time.
      void loader.need(loader.getState().arrived.missing(store.getState().view.bounds));
      setOpened(loader);
    };
    // Hundreds of corrections in one render would hold up a touch.
    const prepare = (dataset: Dataset) =>
      inSlices(correctAhead(dataset, store.getState().corrections));
    DatasetLoader.open(prepare).then(show, (error: unknown) =>
      setOpened({ status: 'failed', error, retry }),
    );
  }, [opened, store]);

  if (!(opened instanceof DatasetLoader)) return fallback(opened);
  return (
    <OpenedDataset loader={opened} fallback={fallback}>
      {children}
    </OpenedDataset>
  );
}

function OpenedDataset({ loader, fallback, children }: ProviderProps & { loader: DatasetLoader }) {
  const store = useAppStore();
  const { arrived, failure } = useSyncExternalStore(loader.subscribe, loader.getState);
  // It is the same for every part, and as one object it redraws nothing.
  const [info] = useState(arrived.dataset.info);
  const corrections = useAppSelector((state) => state.corrections);
  useAnswerableFilters(arrived);

  // The rest of the country, for search and offline use, must not hold up the first map and its shade.
  useEffect(
    () => whenAtRest(() => void loader.need(loader.getState().arrived.missing())),
    [loader],
  );

  // What a part lacks would pass for gone.
  useEffect(
    () => (arrived.isWhole ? keepLinked(store, arrived.dataset) : undefined),
    [arrived, store],
  );

  const soFar = useMemo((): SoFar => {
    const corrected = correctDataset(arrived.dataset, corrections);
    return {
      ...corrected,
      isPartial: !arrived.isWhole,
      hasAllIn: (bounds) => arrived.isWhole || arrived.missing(bounds).length === 0,
      offersFilter: (name) => mayAnswer(arrived, name),
      lazy: arrived.guarded(corrected.dataset, (files) => suspendFor(loader, files)),
    };
  }, [arrived, corrections, loader]);
  const wait = useMemo(
    (): DatasetWait => (failure ? { status: 'failed', ...failure, retry: loader.retry } : LOADING),
    [failure, loader],
  );

  return (
    <LoaderContext value={loader}>
      <InfoContext value={info}>
        <WaitContext value={wait}>
          <SoFarContext value={soFar}>
            <Suspense fallback={fallback(wait)}>{children}</Suspense>
          </SoFarContext>
        </WaitContext>
      </InfoContext>
    </LoaderContext>
  );
}
