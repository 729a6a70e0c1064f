import { addDays, DAY_MS, wallClock, type DateKey } from '@sunny/sun';
import type { Terrace } from '@sunny/terraces';
import { memo, useDeferredValue, useState } from 'react';
import { StyleSheet, View, type GestureResponderEvent } from 'react-native';
import Svg from 'react-native-svg';
import { IconButton } from '../../components/controls/Button';
import { Text } from '../../components/controls/Text';
import { useIsMoreInSight } from '../../components/Sheet';
import { Ticks } from '../../components/time/SunStrip';
import { useStrings } from '../../contexts/LanguageContext';
import { useTheme } from '../../contexts/ThemeContext';
import { useAnnouncement } from '../../hooks/accessibility';
import { describeDay } from '../../i18n/describeTerrace';
import { formatDate } from '../../i18n/format';
import { useAppSelector } from '../../store/hooks';
import { radius, space } from '../../theme/tokens';
import { dateOfDay, YEAR, YEAR_MINUTES, YearBands } from './yearChart';
import { YearPicture } from './YearPicture';

const HEIGHT = 150;
const ROW_DAYS = 4;
const WEEK = 7;

const yearOf = (date: DateKey) => Number(date.slice(0, 4));
const dayOfYear = (date: DateKey) =>
  (Date.parse(date) - Date.parse(`${yearOf(date)}-01-01`)) / DAY_MS;

/** A terrace's sun on every date. Reading a date leaves the chosen time as it is. */
export const SunYear = memo(function SunYear({
  terrace,
  firstDate,
}: {
  terrace: Terrace;
  firstDate?: DateKey;
}) {
  const strings = useStrings();
  const { year: words } = strings;
  const { colors } = useTheme();
  const today = useAppSelector((state) => wallClock(state.view.nowMs).date);
  const mode = useAppSelector((state) => state.filters.mode);
  const isDrawn = useDeferredValue(useIsMoreInSight(), false);
  const [date, setDate] = useState(firstDate);
  const [isSaving, setIsSaving] = useState(false);
  const year = yearOf(today);

  /** A date that has passed means its next turn. */
  function touch({ nativeEvent: { locationY } }: GestureResponderEvent) {
    const day = Math.min(YEAR.days - 1, Math.max(0, Math.floor((YEAR.days * locationY) / HEIGHT)));
    setDate(dateOfDay(day < dayOfYear(today) ? year + 1 : year, day));
  }
  const step = (days: number) => setDate(addDays(date ?? today, days));

  const day = date && formatDate(date, yearOf(date) === year ? 'dayAndMonth' : 'whole', strings);
  const hours = date ? describeDay(terrace, date, mode, strings).join('\n') : words.hint;
  useAnnouncement(!!day && `${day}. ${hours}`);
  return (
    <View style={styles.section}>
      <View style={styles.row}>
        <Text variant="strong" role="heading" aria-level={2} style={styles.fill}>
          {words.title}
        </Text>
        <IconButton icon="save" label={words.save} onPress={() => setIsSaving(true)} />
      </View>
      <View style={styles.chart}>
        <View aria-hidden style={styles.months}>
          {words.months
            .filter((_, index) => index % 2 === 0)
            .map((month) => (
              <Text key={month} variant="tick" tone="quietText" maxFontSizeMultiplier={1.4}>
                {month}
              </Text>
            ))}
        </View>
        <View style={styles.fill}>
          <View
            accessible
            role="img"
            aria-label={words.label}
            onStartShouldSetResponder={() => true}
            onResponderRelease={touch}
            style={[styles.plot, { backgroundColor: colors.night }]}
          >
            {isSaving && (
              <YearPicture terrace={terrace} year={year} onDone={() => setIsSaving(false)} />
            )}
            <View style={[styles.layer, { backgroundColor: colors.night }]}>
              {isDrawn && (
                <Svg
                  testID="year-chart"
                  width="100%"
                  height={HEIGHT}
                  viewBox={`0 0 ${YEAR_MINUTES} ${YEAR.days}`}
                  preserveAspectRatio="none"
                >
                  <YearBands terrace={terrace} year={year} rowDays={ROW_DAYS} colors={colors} />
                </Svg>
              )}
              <View
                style={[
                  styles.marker,
                  {
                    top: (HEIGHT * (dayOfYear(date ?? today) + 0.5)) / YEAR.days,
                    backgroundColor: colors.onSun,
                  },
                ]}
              />
            </View>
          </View>
          <Ticks firstMinute={YEAR.firstMinute} lastMinute={YEAR.lastMinute} />
        </View>
      </View>
      <View style={styles.row}>
        <View testID="year-date" aria-live="polite" style={styles.fill}>
          {!!day && <Text variant="smallStrong">{day}</Text>}
          <Text variant="small" tone="quietText">
            {hours}
          </Text>
        </View>
        <IconButton repeats icon="back" label={words.earlier} onPress={() => step(-WEEK)} />
        <IconButton repeats icon="forward" label={words.later} onPress={() => step(WEEK)} />
      </View>
    </View>
  );
});

const styles = StyleSheet.create({
  section: { paddingBottom: space.xs },
  row: { flexDirection: 'row', alignItems: 'center', marginRight: -space.md },
  fill: { flex: 1 },
  chart: { flexDirection: 'row', gap: 6 },
  months: { height: (HEIGHT * 11) / 12, justifyContent: 'space-between' },
  plot: { height: HEIGHT, marginBottom: space.xs, borderRadius: radius.sm, overflow: 'hidden' },
  // A touch then always counts from the plot's own top.
  layer: { position: 'absolute', inset: 0, pointerEvents: 'none' },
  marker: { position: 'absolute', left: 0, right: 0, height: 2, marginTop: -1 },
});
