import { formatClock, type LatLon } from '@sunny/sun';
import { useState, type ReactNode } from 'react';
import { View } from 'react-native';
import { useStrings } from '../../contexts/LanguageContext';
import { useLayout } from '../../contexts/LayoutContext';
import { useChosenTime } from '../../hooks/useChosenTime';
import { useFilters } from '../../hooks/useFilters';
import { useAppSelector } from '../../store/hooks';
import { Chip, Chips } from '../controls/Chip';
import { Text } from '../controls/Text';
import { TimeControl } from '../time/TimeBar';
import { ShadeOffer, WeatherLine, WeatherWarning } from '../Weather';
import { EndHours, useStay } from './StayPicker';

interface Props {
  /** Whose weather is shown. */
  place: LatLon;
  /** False where the time and the weather are in sight already. */
  hasTime: boolean;
  /** More chips. */
  children?: ReactNode;
}

/** What stands above a list: the weather, and chips for its time and the stay's end, which unfold below. */
export function ListControls({ place, hasTime, children }: Props) {
  const isBesideMap = useLayout().map === 'beside';
  const [unfolded, setUnfolded] = useState<'time' | 'end'>();
  const folding = (part: typeof unfolded) => ({
    isOpen: unfolded === part,
    onPress: () => setUnfolded(unfolded === part ? undefined : part),
  });
  return (
    <View style={{ gap: 2 }}>
      <WeatherWarning place={place} />
      {hasTime && <WeatherLine hasWarning place={place} />}
      <Chips>
        {hasTime && <TimeChip {...folding('time')} />}
        <EndChip {...folding('end')} />
        {children}
        {!isBesideMap && <ShadeOffer place={place} />}
      </Chips>
      {unfolded === 'time' && hasTime && <TimeControl place={place} hasWeather={false} />}
      {unfolded === 'end' && <EndHours place={place} onChosen={() => setUnfolded(undefined)} />}
      <WindNote />
      <TreesNote />
    </View>
  );
}

interface FoldingProps {
  isOpen: boolean;
  onPress: () => void;
}

function TimeChip({ isOpen, onPress }: FoldingProps) {
  const { time, lists } = useStrings();
  const { day, minuteOfDay, isNow } = useChosenTime();
  const clock = formatClock(minuteOfDay);
  const label = isNow ? time.now : day === 'today' ? clock : `${time.days[day]} ${clock}`;
  return (
    <Chip
      role="button"
      aria-expanded={isOpen}
      aria-label={lists.time(label)}
      label={label}
      isOn={!isNow}
      onPress={onPress}
    />
  );
}

function EndChip({ isOpen, onPress }: FoldingProps) {
  const { filters: words } = useStrings();
  const { until } = useStay();
  return (
    <Chip
      role="button"
      aria-expanded={isOpen}
      label={until ? words.until(until) : words.untilWhen}
      isOn={until !== undefined}
      onPress={onPress}
    />
  );
}

function WindNote() {
  const { filters: words } = useStrings();
  const isAsked = useAppSelector((state) => state.filters.outOfWind);
  const { outOfWind } = useFilters();
  return isAsked && !outOfWind && <Note>{words.windIgnored}</Note>;
}

/** For any list of shade. */
export function TreesNote() {
  const { lists } = useStrings();
  const isShade = useAppSelector((state) => state.filters.mode === 'shade');
  return isShade && <Note>{lists.noTrees}</Note>;
}

const Note = ({ children }: { children: string }) => (
  <Text variant="caption" tone="quietText">
    {children}
  </Text>
);
