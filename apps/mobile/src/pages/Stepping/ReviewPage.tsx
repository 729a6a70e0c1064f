import { useNavigation, StackActions } from '@react-navigation/native';
import type { NativeStackScreenProps } from '@react-navigation/native-stack';
import {
  correctDataset,
  readChangesPayload,
  reviewOf,
  type Change,
  type Proposal,
  type Review,
} from '@sunny/changes';
import { useMemo, useState } from 'react';
import { IconButton } from '../../components/controls/Button';
import { EmptyState } from '../../components/controls/EmptyState';
import { Sheet, useCloseSheet } from '../../components/Sheet';
import { useListedDataset } from '../../contexts/DatasetContext';
import { useStrings } from '../../contexts/LanguageContext';
import type { CastSeat } from '../../hooks/useCast';
import { useCorrect } from '../../hooks/useCorrections';
import { useChangesToSend, useSaveChanges } from '../../hooks/useOwnChanges';
import { describeChange } from '../../i18n/describeChange';
import { joinFacts } from '../../i18n/format';
import { useAppSelector, useAppStore } from '../../store/hooks';
import type { FileReading, StackRoutes } from '../../types/routes';
import { StepSheet } from './StepSheet';
import { useIntroduction } from './useIntroduction';

type Props = NativeStackScreenProps<StackRoutes, 'Review'>;

/** Takes in the changes of a link or a file. Each has an effect only once the user keeps it. */
export function ReviewPage({ route: { params } }: Props) {
  const source = 'reading' in params ? params.reading : params.payload;
  const reading = useMemo(
    () => (typeof source === 'string' ? readChangesPayload(source) : source),
    [source],
  );
  // What the user has kept before is left out, so that has to be read from storage first.
  const isLoaded = useAppSelector((state) => state.settings.isLoaded);
  if ('problem' in reading) return <Refusal reading={reading} />;
  return (
    isLoaded && <Steps key={typeof source === 'string' ? source : ''} changes={reading.changes} />
  );
}

function Refusal({ reading }: { reading: Extract<FileReading, { problem: string }> }) {
  const { changes: words } = useStrings();
  const reason =
    reading.problem === 'badChange'
      ? words.badChange(reading.number, reading.property)
      : reading.problem === 'notAPoint'
        ? words.notAPoint(reading.number)
        : words.problems[reading.problem];
  return (
    <Sheet title={words.takeIn}>
      <EmptyState
        icon="warning"
        title={words.unreadable}
        hint={`${reason} ${words.nothingChanged}`}
        actions={[{ label: words.understood, onPress: useCloseSheet() }]}
      />
    </Sheet>
  );
}

/** What the user did with a proposal. It is empty for one that they skipped. */
type Decision = Partial<{ terraceId: string; undo: () => void }>;

function Steps({ changes }: { changes: readonly Change[] }) {
  const strings = useStrings();
  const { changes: words } = strings;
  const store = useAppStore();
  const correct = useCorrect();
  const listed = useListedDataset();
  const [review] = useState(() =>
    reviewOf(correctDataset(listed, store.getState().corrections), changes),
  );
  const [decisions, setDecisions] = useState<Decision[]>([]);
  const decide = (decision: Decision) => setDecisions([...decisions, decision]);
  const last = decisions.at(-1);
  const undo =
    last &&
    (() => {
      last.undo?.();
      setDecisions(decisions.slice(0, -1));
    });

  const introduction = useIntroduction({
    title: words.takeIn,
    lead: words.takeInLead(review.proposals.length),
  });
  const proposal = review.proposals[decisions.length];
  if (!proposal) return <Result review={review} decisions={decisions} onUndo={undo} />;
  if (introduction) return introduction;

  function keep({ change, terrace }: Proposal, seat?: CastSeat) {
    if (terrace) decide(seat ? correct.move(terrace, seat) : correct.close(terrace));
    else if (change.change === 'added' && seat)
      decide(correct.add(change.name, change.category, seat));
  }
  const { change, terrace } = proposal;
  const pin = terrace && (listed.byId(terrace.id) ?? terrace);
  // The distance is from our pin, whatever the sender's was.
  const shown: Change =
    terrace && change.change !== 'closed' ? { ...change, change: 'moved', pin: terrace } : change;
  return (
    <StepSheet
      title={terrace?.name ?? change.name}
      subtitle={joinFacts(
        words.progress(decisions.length + 1, review.proposals.length),
        describeChange(shown, strings),
        terrace?.address,
      )}
      terrace={terrace}
      pin={pin}
      start={change.change === 'closed' ? undefined : change.seat}
      onKeep={(seat) => keep(proposal, seat)}
      onSkip={() => decide({})}
      onUndo={undo}
    />
  );
}

interface ResultProps {
  review: Review;
  decisions: Decision[];
  onUndo: (() => void) | undefined;
}

/** A publisher saves what they kept from here, without the other changes on their device. */
function Result({ review: { settledIds, unlistedCount }, decisions, onUndo }: ResultProps) {
  const { changes: words, actions } = useStrings();
  const navigation = useNavigation();
  const saveChanges = useSaveChanges();
  const keptIds = new Set([...settledIds, ...decisions.map(({ terraceId }) => terraceId)]);
  const kept = useChangesToSend().filter(({ terraceId }) => keptIds.has(terraceId));
  const total = settledIds.length + decisions.length + unlistedCount;

  const save = { label: words.saveFile, icon: 'save', onPress: () => saveChanges(kept) } as const;
  const toMap = {
    label: actions.toMap,
    onPress: () => navigation.dispatch(StackActions.popTo('Tabs', { screen: 'Map' })),
  };
  const hints = [
    unlistedCount > 0 && words.unlisted(unlistedCount),
    kept.length > 0 && words.exportHint,
  ];
  return (
    <Sheet
      title={words.takeIn}
      actions={onUndo && <IconButton icon="undo" label={words.undoStep} onPress={onUndo} />}
    >
      <EmptyState
        icon="check"
        title={words.reviewDone(kept.length, total)}
        hint={hints.filter(Boolean).join(' ')}
        actions={kept.length > 0 ? [save, toMap] : [toMap]}
      />
    </Sheet>
  );
}
