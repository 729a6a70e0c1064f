import type { NativeStackScreenProps } from '@react-navigation/native-stack';
import { guessedInTown, type Terrace } from '@sunny/terraces';
import { useMemo, useState } from 'react';
import { YourChangesRow } from '../../components/changeRows';
import { IconButton } from '../../components/controls/Button';
import { EmptyState } from '../../components/controls/EmptyState';
import { radiusFor } from '../../components/SeatPicker/crossControls';
import { Sheet } from '../../components/Sheet';
import { useDatasetSoFar, useListedDataset } from '../../contexts/DatasetContext';
import { useStrings } from '../../contexts/LanguageContext';
import { useCorrect } from '../../hooks/useCorrections';
import { joinFacts } from '../../i18n/format';
import { useAppDispatch, useAppSelector, useAppStore } from '../../store/hooks';
import { skipsCleared, terraceSkipped, terraceUnskipped } from '../../store/skippedSlice';
import type { StackRoutes } from '../../types/routes';
import { StepSheet } from './StepSheet';
import { useIntroduction } from './useIntroduction';

type Props = NativeStackScreenProps<StackRoutes, 'Improve'>;

/** Steps through a town's guessed terraces. What is changed or skipped is stored, so it resumes. */
export function ImprovePage({ navigation }: Props) {
  const { changes: words, categories, actions } = useStrings();
  const store = useAppStore();
  const dispatch = useAppDispatch();
  const correct = useCorrect();
  const listed = useListedDataset();
  const { applied } = useDatasetSoFar();
  const skippedIds = useAppSelector((state) => state.skipped);
  const [town] = useState(() => guessedInTown(listed, store.getState().view.mapCenter));
  const [undos, setUndos] = useState<(() => void)[]>([]);

  const { open, skipped } = useMemo(() => {
    const passed = new Set(skippedIds);
    const unchanged =
      town?.terraces.filter(({ id }) => applied.get(id)?.standing !== 'active') ?? [];
    return {
      open: unchanged.filter(({ id }) => !passed.has(id)),
      skipped: unchanged.filter(({ id }) => passed.has(id)),
    };
  }, [town, applied, skippedIds]);
  const [terrace] = open;
  const start = useMemo(
    () => terrace && { lat: terrace.lat, lon: terrace.lon, radiusM: radiusFor() },
    [terrace],
  );

  const total = town?.terraces.length ?? 0;
  const introduction = useIntroduction({
    title: words.improve,
    lead: words.improveLead,
    isResumed: open.length < total,
  });

  const remember = ({ undo }: { undo: () => void }) => setUndos((all) => [...all, undo]);
  function skip({ id }: Terrace) {
    dispatch(terraceSkipped(id));
    remember({ undo: () => dispatch(terraceUnskipped(id)) });
  }
  const lastUndo = undos.at(-1);
  const undo =
    lastUndo &&
    (() => {
      lastUndo();
      setUndos(undos.slice(0, -1));
    });

  if (!town || !terrace) {
    const again = {
      label: words.skippedAgain(skipped.length),
      onPress: () => dispatch(skipsCleared(skipped.map(({ id }) => id))),
    };
    const yours = { label: words.yours, onPress: () => navigation.replace('Changes') };
    const toMap = {
      label: actions.toMap,
      onPress: () => navigation.popTo('Tabs', { screen: 'Map' }),
    };
    return (
      <Sheet
        title={words.improve}
        actions={undo && <IconButton icon="undo" label={words.undoStep} onPress={undo} />}
      >
        <EmptyState
          icon={town ? 'check' : 'noPlace'}
          title={town ? words.townDone(town.name) : words.noTown}
          hint={words.townDoneHint}
          actions={[
            ...(applied.size > 0 ? [yours] : []),
            ...(skipped.length > 0 ? [again] : []),
            toMap,
          ]}
        />
      </Sheet>
    );
  }

  if (introduction) return introduction;
  return (
    <StepSheet
      title={terrace.name}
      subtitle={joinFacts(
        words.progress(total - open.length + 1, total),
        categories[terrace.category],
        terrace.address ?? town.name,
      )}
      terrace={terrace}
      pin={terrace}
      start={start}
      isGuess
      onKeep={(seat) => seat && remember(correct.move(terrace, seat))}
      onSkip={() => skip(terrace)}
      onNoTerrace={() => remember(correct.close(terrace))}
      onUndo={undo}
      more={<YourChangesRow />}
    />
  );
}
