import { correctDataset, type CorrectedDataset } from '@sunny/changes';
import {
  activeFilters,
  canAnswer,
  openPart,
  type Arrived,
  type Dataset,
  type DatasetInfo,
  type FilterName,
} from '@sunny/terraces';
import {
  Suspense,
  useEffect,
  useLayoutEffect,
  useMemo,
  useState,
  type PropsWithChildren,
  type ReactNode,
} from 'react';
import { useBusy } from '../hooks/useBusy';
import { loadDataset } from '../services/loadDataset';
import { filtersCleared } from '../store/filtersSlice';
import { useAppDispatch, useAppSelector, useAppStore } from '../store/hooks';
import { keepLinked } from '../store/keepLinked';
import { createRequiredContext } from './createRequiredContext';

export type DatasetWait =
  { status: 'loading' } | { status: 'failed'; error: unknown; retry: () => void };

interface SoFar extends CorrectedDataset {
  /** It gives true pins, but no true list or count: terraces, or grades that a filter needs, are to come. */
  isPartial: boolean;
  /** False for a filter that the whole dataset is known to lack the facts for. */
  offersFilter: (name: FilterName) => boolean;
}

/** For what is true of any part, such as a pin, and need not wait for the rest of the country. */
const [SoFarContext, useDatasetSoFar] = createRequiredContext<SoFar>('Dataset');
const [InfoContext, useDatasetInfo] = createRequiredContext<DatasetInfo>('Dataset');

export { useDatasetInfo, useDatasetSoFar };

const RETRY_AFTER_MS = 10_000;

/** React retries a component that has never been drawn only when its promise resolves. */
const waiting: (() => void)[] = [];

/** Every terrace, with the user's corrections. It suspends until they have all arrived. */
export function useDataset(): Dataset {
  const { dataset, isPartial } = useDatasetSoFar();
  if (isPartial) throw new Promise<void>((resolve) => waiting.push(resolve));
  return dataset;
}

/** As `useDataset`, but without the user's corrections. */
export function useListedDataset(): Dataset {
  useDataset();
  return useDatasetSoFar().listed;
}

interface Load {
  arrived?: Arrived;
  /** That of the first part, so that it stays the same object. */
  info?: DatasetInfo;
  failure?: { error: unknown };
}

/** Fetches one part after another. */
function useLoad(): Load & { retry: () => void } {
  const [load, setLoad] = useState<Load>({});
  const retry = () => setLoad(({ failure, ...rest }) => rest);
  useEffect(() => {
    const { arrived, info, failure } = load;
    if (arrived?.stage === 'whole') return;
    if (failure) {
      // The app works without its grades, so nothing on screen offers to fetch them again.
      if (arrived?.stage !== 'ungraded') return;
      const timer = setTimeout(() => setLoad({ arrived, info }), RETRY_AFTER_MS);
      return () => clearTimeout(timer);
    }
    loadDataset(arrived?.next)
      .then((json) => openPart(json, arrived))
      .then(
        (more) => setLoad({ arrived: more, info: info ?? more.dataset.info }),
        (error: unknown) => setLoad({ ...load, failure: { error } }),
      );
  }, [load]);
  return { ...load, retry };
}

/** The opening view says nothing of the country, and an ungraded part has its grades to come. */
const mayAnswer = ({ stage, dataset }: Arrived, name: FilterName) =>
  stage === 'opening' ||
  (stage === 'ungraded' && name === 'surestOnly') ||
  canAnswer(dataset, name);

/** Switches off any filter that this dataset has no answer to, such as one kept over a reload. */
function useAnswerableFilters(arrived: Arrived | undefined): void {
  const dispatch = useAppDispatch();
  const filters = useAppSelector((state) => state.filters);
  useLayoutEffect(() => {
    const names = activeFilters(filters).filter((name) => arrived && !mayAnswer(arrived, name));
    if (names.length > 0) dispatch(filtersCleared(names));
  }, [arrived, filters, dispatch]);
}

/** Draws its children once the first terraces are there, and `fallback` until then. */
export function DatasetProvider({
  fallback,
  children,
}: PropsWithChildren<{ fallback: (wait: DatasetWait) => ReactNode }>) {
  const store = useAppStore();
  const { arrived, info, failure, retry } = useLoad();
  useBusy('data', arrived?.stage !== 'whole' && !failure);
  useAnswerableFilters(arrived);
  const corrections = useAppSelector((state) => state.corrections);
  const needsGrades = useAppSelector((state) => state.filters.surestOnly);
  const isPartial = arrived?.stage !== 'whole' && (arrived?.stage !== 'ungraded' || needsGrades);

  useEffect(() => {
    if (arrived && arrived.stage !== 'opening') return keepLinked(store, arrived.dataset);
  }, [arrived, store]);

  useEffect(() => {
    if (!isPartial) for (const resume of waiting.splice(0)) resume();
  }, [isPartial]);

  const soFar = useMemo<SoFar | undefined>(
    () =>
      arrived && {
        ...correctDataset(arrived.dataset, corrections),
        isPartial,
        offersFilter: (name) => mayAnswer(arrived, name),
      },
    [arrived, corrections, isPartial],
  );

  if (failure && isPartial) return fallback({ status: 'failed', error: failure.error, retry });
  const loading = fallback({ status: 'loading' });
  if (!info || !soFar) return loading;
  return (
    <InfoContext value={info}>
      <SoFarContext value={soFar}>
        <Suspense fallback={loading}>{children}</Suspense>
      </SoFarContext>
    </InfoContext>
  );
}
