import { formatClock } from '@sunny/sun';
import { memo } from 'react';
import { StyleSheet } from 'react-native';
import { useStrings } from '../../contexts/LanguageContext';
import { useLayout } from '../../contexts/LayoutContext';
import { useChosenTime } from '../../hooks/useChosenTime';
import { useAppDispatch, useAppSelector } from '../../store/hooks';
import { dayChosen, nowChosen } from '../../store/viewSlice';
import { Spread } from '../controls/Row';
import { Segmented } from '../controls/Segmented';
import { Text } from '../controls/Text';
import { Touchable } from '../controls/Touchable';

const DAYS = ['today', 'tomorrow'] as const;

/** The chosen time, with Today, Tomorrow and Now. A step of the slider redraws only the clock. */
export const TimeHead = memo(function TimeHead() {
  const { time } = useStrings();
  const dispatch = useAppDispatch();
  const day = useAppSelector((state) => state.view.day);
  const isNow = useAppSelector((state) => state.view.isNow);
  return (
    <Spread style={[styles.head, useLayout().isNarrow && styles.narrow]}>
      <Clock />
      <Segmented
        label={time.dayLabel}
        values={DAYS}
        value={day}
        nameOf={(value) => time.days[value]}
        onChange={(value) => dispatch(dayChosen(value))}
      />
      <Touchable onPress={() => dispatch(nowChosen())} style={styles.now}>
        <Text variant="strong" tone={isNow ? 'quietText' : 'sunText'}>
          {time.now}
        </Text>
      </Touchable>
    </Spread>
  );
});

function Clock() {
  return (
    <Text variant={useLayout().isNarrow ? 'smallClock' : 'clock'} testID="chosen-time">
      {formatClock(useChosenTime().minuteOfDay)}
    </Text>
  );
}

const styles = StyleSheet.create({
  head: { justifyContent: 'flex-start' },
  narrow: { columnGap: 2 },
  now: { marginLeft: 'auto', alignItems: 'flex-end', justifyContent: 'center' },
});
