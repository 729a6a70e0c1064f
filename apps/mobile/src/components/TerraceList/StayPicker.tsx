import {
  daylight,
  formatClock,
  formatTime,
  MINUTE_MS,
  MINUTES_PER_DAY,
  wallClock,
  type LatLon,
} from '@sunny/sun';
import { stayEndOf } from '@sunny/terraces';
import { StyleSheet, View } from 'react-native';
import { useStrings } from '../../contexts/LanguageContext';
import { useChosenTime } from '../../hooks/useChosenTime';
import { filtersChanged } from '../../store/filtersSlice';
import { useAppDispatch, useAppSelector } from '../../store/hooks';
import { SLIDER } from '../../store/timeChoice';
import { space } from '../../theme/tokens';
import { IconButton } from '../controls/Button';
import { Chip, Chips } from '../controls/Chip';
import { Segmented } from '../controls/Segmented';
import { Text } from '../controls/Text';

const STAYS_MINUTES = [0, 30, 60, 120, 180];
/** Shade, and an open bar, can outlast midnight. */
const LAST_END_MINUTE = MINUTES_PER_DAY + 3 * 60;

/** The chosen time and the stay's end as "HH:MM". `until` is missing while there is no stay. */
export function useStay() {
  const { atMs, minuteOfDay } = useChosenTime();
  const endMs = stayEndOf(
    useAppSelector((state) => state.filters),
    atMs,
  );
  const minutes = Math.max(0, (endMs - atMs) / MINUTE_MS);
  return {
    from: formatClock(minuteOfDay),
    until: minutes > 0 ? formatTime(endMs) : undefined,
    startMinute: minuteOfDay,
    endMinute: minuteOfDay + minutes,
  };
}

/** A chip for each coming hour at which the stay could end: until sunset, or for shade until midnight. */
export function EndHours({ place, onChosen }: { place: LatLon; onChosen?: () => void }) {
  const { filters: words } = useStrings();
  const dispatch = useAppDispatch();
  const mode = useAppSelector((state) => state.filters.mode);
  const { date } = useChosenTime();
  const { until, startMinute, endMinute } = useStay();
  const lastMinute =
    mode === 'sun' ? wallClock(daylight(place, date).endMs).minuteOfDay : MINUTES_PER_DAY;
  const ends = [];
  for (let end = 60 * Math.floor(startMinute / 60 + 1); end <= lastMinute; end += 60)
    ends.push(end);

  function choose(untilMinute: number | null) {
    dispatch(filtersChanged({ minStayMinutes: 0, untilMinute }));
    onChosen?.();
  }

  return (
    <View role="radiogroup" aria-label={words.endLabel}>
      <Chips>
        <Chip role="radio" label={words.noEnd} isOn={!until} onPress={() => choose(null)} />
        {ends.map((end) => {
          const clock = formatClock(end % MINUTES_PER_DAY);
          return (
            <Chip
              key={end}
              role="radio"
              label={clock}
              aria-label={words.until(clock)}
              isOn={end === endMinute}
              onPress={() => choose(end)}
            />
          );
        })}
      </Chips>
    </View>
  );
}

/** A stay's length, which moves along with the chosen time, or its end, which stays put. */
export function StayPicker() {
  const { filters: words, time } = useStrings();
  const dispatch = useAppDispatch();
  const { mode, minStayMinutes } = useAppSelector((state) => state.filters);
  const { from, until, startMinute, endMinute } = useStay();
  const place = useAppSelector((state) => state.view.mapCenter);
  const { stepMinutes } = SLIDER;

  function endAt(steps: number) {
    const minute = Math.min(steps * stepMinutes, LAST_END_MINUTE);
    dispatch(
      filtersChanged({ minStayMinutes: 0, untilMinute: minute > startMinute ? minute : null }),
    );
  }

  return (
    <View style={styles.picker}>
      <Segmented
        label={words.stayLabel[mode]}
        values={STAYS_MINUTES}
        value={until && minStayMinutes === 0 ? NaN : minStayMinutes}
        nameOf={(minutes) => (minutes ? time.duration(minutes) : words.anyStay)}
        onChange={(minutes) =>
          dispatch(filtersChanged({ minStayMinutes: minutes, untilMinute: null }))
        }
      />
      <EndHours place={place} />
      {until && (
        <View style={styles.stepper}>
          <Text variant="strong" aria-live="polite" style={styles.words}>
            {words.fromUntil(from, until)}
          </Text>
          <IconButton
            repeats
            icon="minus"
            label={words.endEarlier}
            onPress={() => endAt(Math.ceil(endMinute / stepMinutes) - 1)}
          />
          <IconButton
            repeats
            icon="plus"
            label={words.endLater}
            onPress={() => endAt(Math.floor(endMinute / stepMinutes) + 1)}
          />
        </View>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  picker: { gap: space.xs },
  stepper: { flexDirection: 'row', alignItems: 'center' },
  words: { flex: 1 },
});
