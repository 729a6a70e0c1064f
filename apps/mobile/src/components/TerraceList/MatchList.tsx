import { NEARBY_RADIUS_M, type Match, type Mode } from '@sunny/terraces';
import { useMemo, useState, type ReactElement } from 'react';
import { useNow } from '../../contexts/ClockContext';
import { useIsTimeFor } from '../../hooks/useIsTimeFor';
import { useNumberedPins } from '../../hooks/useNumberedPins';
import { RowList } from '../controls/RowList';
import { restOfDaylight } from '../time/SunStrip';
import { MatchRow } from './MatchRow';

interface Props {
  matches: readonly Match[];
  atMs: number;
  mode: Mode;
  /** The distances are from the user, who may have to walk them. */
  isFromUser: boolean;
  /** When it changes, the list starts at the top again. */
  subject?: string;
  header: ReactElement;
  empty: ReactElement;
  footer?: ReactElement | null;
  /** For a list that is given all of its height, and does not scroll by itself. */
  onHeight?: (heightPt: number) => void;
}

/** About a screenful of rows. A hundred numbers would bury the map. */
const NUMBERED_PINS = 10;

/** Numbered rows, of which those in sight have their numbers on the map. */
export function MatchList(props: Props) {
  const { matches, atMs, mode, isFromUser, subject, header, empty, footer, onHeight } = props;
  const nowMs = useNow();
  const [topRow, setTopRow] = useState(0);
  const firstNumbered = Math.max(0, Math.min(topRow, matches.length - NUMBERED_PINS));
  useNumberedPins(
    matches.slice(firstNumbered, firstNumbered + NUMBERED_PINS).map(({ terrace }) => terrace.id),
    firstNumbered + 1,
  );

  const namesTown =
    matches.some(({ distanceM }) => distanceM > NEARBY_RADIUS_M) &&
    new Set(matches.map(({ terrace }) => terrace.municipality)).size > 1;
  const first = matches[0]?.terrace;
  const span = useMemo(() => first && restOfDaylight(first, atMs), [first, atMs]);
  // No one walks to a look back at this morning.
  const leaveMs = isFromUser && atMs >= nowMs ? nowMs : undefined;
  // The rows' words are what a tap waits for.
  const hasButtons = useIsTimeFor(matches.length > 0);
  return (
    <RowList
      data={matches}
      subject={subject}
      scrollEnabled={!onHeight}
      onContentSizeChange={(_, heightPt) => onHeight?.(heightPt)}
      onTopRow={setTopRow}
      renderItem={({ item, index }) => (
        <MatchRow
          match={item}
          number={index + 1}
          atMs={atMs}
          mode={mode}
          leaveMs={leaveMs}
          namesTown={namesTown}
          hasButton={hasButtons}
          span={span}
        />
      )}
      ListHeaderComponent={header}
      ListEmptyComponent={matches.length > 0 ? null : empty}
      ListFooterComponent={footer}
    />
  );
}
