import {
  firstSampleWhere,
  isSunUp,
  minuteOfWeekAt,
  MINUTES_PER_DAY,
  restOfDay,
  type LatLon,
  type Span,
} from '@sunny/sun';
import { gradedSpans, type GradedViewpoint } from '@sunny/terraces';
import { memo } from 'react';
import { StyleSheet, View, type ViewStyle } from 'react-native';
import { useTheme } from '../../contexts/ThemeContext';
import { textSize } from '../../theme/textSize';
import { sunColor } from '../../theme/tokens';
import { Text } from '../controls/Text';
import { gradient } from './gradient';

/** Minutes on the wall clock of the day on which `axis` starts. Its closing midnight is 1440. */
function minuteOn(axis: Span, epochMs: number): number {
  const atMs = Math.min(axis.endMs, Math.max(axis.startMs, epochMs));
  return minuteOfWeekAt(atMs) % MINUTES_PER_DAY || (atMs > axis.startMs ? MINUTES_PER_DAY : 0);
}

/** Colours stretches of a day along an axis, as one background: a strip is then a single view. */
export function bands(axis: Span, stretches: readonly (Span & { color: string })[]): ViewStyle {
  const first = minuteOn(axis, axis.startMs);
  const length = minuteOn(axis, axis.endMs) - first;
  const at = (epochMs: number) =>
    `${((100 * (minuteOn(axis, epochMs) - first)) / length).toFixed(2)}%`;
  const stops = stretches
    .filter(({ startMs, endMs }) => startMs < axis.endMs && endMs > axis.startMs)
    .flatMap(({ startMs, endMs, color }) => [`${color} ${at(startMs)}`, `${color} ${at(endMs)}`]);
  return stops.length > 0 ? gradient(stops) : {};
}

interface SunStripProps {
  terrace: GradedViewpoint;
  /** Within one day. */
  span: Span;
  height?: number;
  /** Without a label the strip is decoration for the words beside it. */
  label?: string;
}

/** A terrace's night, shade and graded sun over a stretch of a day. */
export function SunStrip({ terrace, span, height = 6, label }: SunStripProps) {
  const { colors } = useTheme();
  const stretches = gradedSpans(terrace, span).map((each) => ({
    ...each,
    color: colors[sunColor(each)],
  }));
  const speech = label
    ? ({ accessible: true, role: 'img', 'aria-label': label } as const)
    : { 'aria-hidden': true };
  return (
    <View
      {...speech}
      testID="sun-strip"
      style={[styles.strip, { height }, bands(span, stretches)]}
    />
  );
}

/** So much night shows at a row's end, to mark the sunset. */
const DUSK_MS = 20 * 60_000;

/** From a moment to sunset, or after dark to midnight. */
export function restOfDaylight(place: LatLon, atMs: number): Span {
  const rest = restOfDay(atMs);
  const sunriseMs = firstSampleWhere(rest, (ms) => isSunUp(place, ms));
  const sunsetMs = firstSampleWhere({ ...rest, startMs: sunriseMs }, (ms) => !isSunUp(place, ms));
  return { ...rest, endMs: Math.min(rest.endMs, sunsetMs + DUSK_MS) };
}

const MAX_TICKS = 8;

export const Ticks = memo(function Ticks({
  firstMinute,
  lastMinute,
}: {
  firstMinute: number;
  lastMinute: number;
}) {
  const length = lastMinute - firstMinute;
  const everyHours = Math.ceil(length / 60 / MAX_TICKS);
  const hours = Array.from({ length: 23 }, (_, index) => index + 1).filter(
    (hour) => hour % everyHours === 0 && 60 * hour >= firstMinute && 60 * hour <= lastMinute,
  );
  return (
    <View aria-hidden style={styles.ticks}>
      {hours.map((hour) => (
        <Text
          key={hour}
          variant="tick"
          tone="quietText"
          maxFontSizeMultiplier={1.4}
          style={[styles.tick, { left: `${(100 * (60 * hour - firstMinute)) / length}%` }]}
        >
          {String(hour).padStart(2, '0')}
        </Text>
      ))}
    </View>
  );
});

const styles = StyleSheet.create({
  strip: { borderRadius: 10 },
  ticks: { height: textSize(16), pointerEvents: 'none' },
  tick: { position: 'absolute', width: 32, marginLeft: -16, textAlign: 'center' },
});
