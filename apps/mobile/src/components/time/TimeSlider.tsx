import { formatClock } from '@sunny/sun';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useNow } from '../../contexts/ClockContext';
import { useStrings } from '../../contexts/LanguageContext';
import { useChosenTime } from '../../hooks/useChosenTime';
import { isDeviceInAmsterdamTime } from '../../services/clock';
import { useAppDispatch } from '../../store/hooks';
import { SLIDER } from '../../store/timeChoice';
import { minuteChosen } from '../../store/viewSlice';
import { lightColors, TOUCH_SIZE } from '../../theme/tokens';
import { Text } from '../controls/Text';
import { SliderInput } from './SliderInput';
import { Ticks } from './SunStrip';

interface Axis {
  firstMinute: number;
  lastMinute: number;
}

interface Props {
  axis: Axis;
  trackHeight: number;
  /** The track. */
  children: ReactNode;
}

/** How far the thumb sticks out above and below the track. */
const OVERHANG = 6;

/** A track with hours under it and the thumb that chooses the time. A step redraws only the thumb. */
export function TimeSlider({ axis, trackHeight, children }: Props) {
  const { time } = useStrings();
  const dispatch = useAppDispatch();
  const isAbroad = !isDeviceInAmsterdamTime(useNow());
  return (
    <View>
      <View style={styles.track}>{children}</View>
      <Ticks {...axis} />
      {isAbroad && (
        <Text variant="caption" tone="quietText" style={styles.zone}>
          {time.amsterdam}
        </Text>
      )}
      <View
        style={[
          styles.input,
          {
            left: `${percentTo(SLIDER.firstMinute, axis)}%`,
            right: `${100 - percentTo(SLIDER.lastMinute, axis)}%`,
          },
        ]}
      >
        <SliderInput
          label={time.slider}
          describe={({ day, minuteOfDay }) => time.moment(day, formatClock(minuteOfDay))}
          onChange={(minute) => dispatch(minuteChosen(minute))}
        />
      </View>
      <View style={[styles.rail, { height: trackHeight + 2 * OVERHANG }]}>
        <Thumb axis={axis} />
      </View>
    </View>
  );
}

function Thumb({ axis }: { axis: Axis }) {
  const percent = percentTo(useChosenTime().minuteOfDay, axis);
  return <View style={[styles.thumb, { marginLeft: `${percent}%` }]} />;
}

const percentTo = (minute: number, { firstMinute, lastMinute }: Axis) =>
  100 * Math.min(1, Math.max(0, (minute - firstMinute) / (lastMinute - firstMinute)));

const styles = StyleSheet.create({
  track: { paddingVertical: OVERHANG },
  zone: { textAlign: 'center' },
  input: { position: 'absolute', top: 0, height: TOUCH_SIZE },
  rail: {
    position: 'absolute',
    top: 0,
    left: -7,
    right: 7,
    pointerEvents: 'none',
  },
  // White in a dark edge shows on sun, shade and night, in either theme.
  thumb: {
    flex: 1,
    width: 14,
    borderRadius: 7,
    borderWidth: 2,
    borderColor: lightColors.text,
    backgroundColor: lightColors.card,
    pointerEvents: 'none',
  },
});
