import { formatTime, isSunUp } from '@sunny/sun';
import {
  comingStretch,
  DEFAULT_FILTERS,
  findNearby,
  type Mode,
  type Terrace,
} from '@sunny/terraces';
import { memo, useDeferredValue } from 'react';
import { StyleSheet, View } from 'react-native';
import { Text } from '../../components/controls/Text';
import { useIsMoreInSight } from '../../components/Sheet';
import { TreesNote } from '../../components/TerraceList/ListControls';
import { MatchRow } from '../../components/TerraceList/MatchRow';
import { useLazyDataset } from '../../contexts/DatasetContext';
import { useStrings } from '../../contexts/LanguageContext';
import { useChosenTime } from '../../hooks/useChosenTime';
import { useAppSelector } from '../../store/hooks';
import { space } from '../../theme/tokens';
import { Topic } from './Topic';

/** Less than this is not worth the walk. The user's own filters are out of sight here, so they do not apply. */
const MIN_STAY_MINUTES = 30;
const MOST_ROWS = 2;

/** Where to go when this terrace's sun or shade ends, or at once if it has none left. */
export function FollowTheSun({ terrace }: { terrace: Terrace }) {
  return useIsMoreInSight() && <AtLeavingTime terrace={terrace} />;
}

function AtLeavingTime({ terrace }: { terrace: Terrace }) {
  const mode = useAppSelector((state) => state.filters.mode);
  const { atMs } = useChosenTime();
  const leaveMs = useDeferredValue(comingStretch(terrace, atMs, mode)?.endMs ?? atMs);
  // After sunset there is nothing to follow.
  return isSunUp(terrace, leaveMs) && <NextTerraces terrace={terrace} mode={mode} atMs={leaveMs} />;
}

interface Props {
  terrace: Terrace;
  mode: Mode;
  atMs: number;
}

const NextTerraces = memo(function NextTerraces({ terrace, mode, atMs }: Props) {
  const { terrace: words } = useStrings();
  const result = findNearby(useLazyDataset(), {
    from: terrace,
    atMs,
    filters: { ...DEFAULT_FILTERS, mode, minStayMinutes: MIN_STAY_MINUTES, noFastFood: true },
    exceptId: terrace.id,
    limit: MOST_ROWS,
  });
  const matches = result.state === 'ok' ? result.matches : [];
  const hint = matches.length > 0 ? words.followHint[mode] : words.followNone[mode];
  return (
    <Topic title={words.follow[mode]}>
      <Text variant="small">{hint(formatTime(atMs))}</Text>
      <TreesNote />
      {matches.length > 0 && (
        <View style={styles.rows}>
          {matches.map((match) => (
            <MatchRow
              isWalk
              key={match.terrace.id}
              match={match}
              atMs={atMs}
              mode={mode}
              leaveMs={atMs}
            />
          ))}
        </View>
      )}
    </Topic>
  );
});

const styles = StyleSheet.create({ rows: { marginTop: space.sm, marginBottom: -space.sm } });
