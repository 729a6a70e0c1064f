import { daylight, daySpan, HOUR_MS, MINUTES_PER_DAY, type Span } from '@sunny/sun';
import { closedSpans, describeDay, type GradedViewpoint, type Terrace } from '@sunny/terraces';
import { hourAt, type Forecast } from '@sunny/weather';
import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import { useStrings } from '../../contexts/LanguageContext';
import { useTheme } from '../../contexts/ThemeContext';
import { useChosenDate } from '../../hooks/useChosenTime';
import { radius } from '../../theme/tokens';
import { bands, SunStrip } from './SunStrip';
import { TimeSlider } from './TimeSlider';

const WHOLE_DAY = { firstMinute: 0, lastMinute: MINUTES_PER_DAY };
const HEIGHT = 30;

interface Props {
  terrace: GradedViewpoint & Pick<Terrace, 'hours' | 'permitHours' | 'seasons'>;
  forecast?: Forecast | null;
}

/** A terrace's 24 hours, with cloud along the top and closed daylight along the foot. It is also the slider. */
export const Timeline = memo(function Timeline({ terrace, forecast }: Props) {
  const strings = useStrings();
  const { colors } = useTheme();
  const date = useChosenDate();
  const day = daySpan(date);
  const label = describeDay(terrace, date, 'sun', strings).join('. ');
  const light = daylight(terrace, date);
  const closed = closedSpans(terrace, date)
    .map((span) => ({
      startMs: Math.max(span.startMs, light.startMs),
      endMs: Math.min(span.endMs, light.endMs),
    }))
    .filter(({ startMs, endMs }) => startMs < endMs)
    .flatMap(({ startMs, endMs }) => [
      { startMs, endMs: startMs, color: 'transparent' },
      { startMs, endMs, color: colors.warning },
      { startMs: endMs, endMs, color: 'transparent' },
    ]);
  return (
    <TimeSlider axis={WHOLE_DAY} trackHeight={HEIGHT}>
      <View style={styles.strip}>
        <SunStrip terrace={terrace} span={day} height={HEIGHT} label={label} />
        {forecast && (
          <View
            testID="strip-cloud"
            style={[styles.cloud, bands(day, veils(forecast, day, colors.cloud))]}
          />
        )}
        {closed.length > 0 && (
          <View testID="strip-closed" style={[styles.closed, bands(day, closed)]} />
        )}
      </View>
    </TimeSlider>
  );
});

/** Of 255. A full cover still lets the colour underneath show. */
const FULL_OPACITY = 230;

/** Each hour in the cloud's colour, as opaque as its cover. */
function veils(forecast: Forecast, day: Span, cloud: string) {
  const hours = [];
  for (let startMs = day.startMs; startMs < day.endMs; startMs += HOUR_MS) {
    const opacity = (FULL_OPACITY * (hourAt(forecast, startMs)?.cloudCoverPct ?? 0)) / 100;
    const color = cloud + Math.round(opacity).toString(16).padStart(2, '0');
    hours.push({ startMs, endMs: startMs + HOUR_MS, color });
  }
  return hours;
}

const layer = { position: 'absolute', left: 0, right: 0 } as const;

const styles = StyleSheet.create({
  strip: { borderRadius: radius.sm, overflow: 'hidden' },
  cloud: { ...layer, top: 0, height: '30%' },
  closed: { ...layer, bottom: 0, height: 3 },
});
