import type { Span } from '@sunny/sun';
import {
  endsBeforeArrival,
  openState,
  walkingMinutes,
  type Match,
  type Mode,
  type Recommendation,
} from '@sunny/terraces';
import { memo } from 'react';
import { useStrings } from '../../contexts/LanguageContext';
import { useFormatDistance } from '../../hooks/useFormatDistance';
import { describeStretch } from '../../i18n/describeOutlook';
import { joinFacts } from '../../i18n/format';
import type { Strings } from '../../i18n/strings';
import { ShortlistToggle } from '../ShortlistButton';
import { TerraceRow } from './TerraceRow';

interface Props {
  match: Match | Recommendation;
  number?: number;
  atMs: number;
  mode: Mode;
  /** When the user could set off from where the distance is measured, if they are there. */
  leaveMs?: number;
  namesTown?: boolean;
  /** Gives the walk's length in place of the distance. */
  isWalk?: boolean;
  /** Without it, the shortlist button's corner is kept free. */
  hasButton?: boolean;
  span?: Span;
}

/** A terrace that a list has found. A recommended one says why it is. */
export const MatchRow = memo(function MatchRow(props: Props) {
  const { match, leaveMs, namesTown, isWalk, hasButton = true, ...row } = props;
  const { atMs, mode } = row;
  const strings = useStrings();
  const formatDistance = useFormatDistance();
  const { terrace, distanceM, untilMs } = match;
  const isOutOfReach = leaveMs !== undefined && endsBeforeArrival(match, leaveMs);
  const walk = strings.time.duration(walkingMinutes(distanceM));
  const isRecommended = 'stayMinutes' in match;
  return (
    <TerraceRow
      {...row}
      terrace={terrace}
      distance={isWalk || isRecommended ? strings.terrace.walk(walk) : formatDistance(distanceM)}
      facts={joinFacts(strings.categories[terrace.category], namesTown && terrace.municipality)}
      outlook={describeStretch({ startMs: atMs, endMs: untilMs }, atMs, mode, strings)}
      reason={isRecommended ? describeReason(match, atMs, mode, strings) : undefined}
      warning={isOutOfReach ? strings.outlook.outOfReach[mode](walk) : undefined}
      button={<>{hasButton && <ShortlistToggle terrace={terrace} />}</>}
    />
  );
});

/** "3 h of sun once there · open". The row adds what is known of the terrace. */
function describeReason(match: Recommendation, atMs: number, mode: Mode, strings: Strings) {
  const { best: words, time } = strings;
  const { stayMinutes, terrace } = match;
  // Rounded down, so that it never promises too much.
  const minutes = stayMinutes - (stayMinutes % (stayMinutes < 60 ? 5 : 15));
  return joinFacts(
    words.stay[mode](time.duration(minutes)),
    openState(terrace, atMs) === 'open' && words.open,
  );
}
