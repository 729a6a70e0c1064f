import {
  addDays,
  DAY_MS,
  formatTime,
  HOUR_MS,
  instantOf,
  intervalsWhere,
  sunStateAt,
  wallClock,
  type DateKey,
} from '@sunny/sun';
import { describeDay, wantedState, type Mode, type Terrace } from '@sunny/terraces';
import { useState } from 'react';
import { StyleSheet, View, type GestureResponderEvent } from 'react-native';
import Svg from 'react-native-svg';
import { IconButton } from '../../components/controls/Button';
import { Chip, Chips } from '../../components/controls/Chip';
import { Text } from '../../components/controls/Text';
import { Ticks } from '../../components/time/SunStrip';
import { useStrings } from '../../contexts/LanguageContext';
import { useTheme } from '../../contexts/ThemeContext';
import { useAnnouncement } from '../../hooks/accessibility';
import { useChosenDate } from '../../hooks/useChosenTime';
import { useIsTimeFor } from '../../hooks/useIsTimeFor';
import { useShare } from '../../hooks/useShare';
import { formatDate } from '../../i18n/format';
import { useAppSelector, useAppStore } from '../../store/hooks';
import { radius, space } from '../../theme/tokens';
import { dateOfDay, YEAR, YEAR_MINUTES, YearBands } from './yearChart';
import { YearPicture } from './YearPicture';

const HEIGHT = 150;
const ROW_DAYS = 4;
const WEEK = 7;

const yearOf = (date: DateKey) => Number(date.slice(0, 4));
const dayOfYear = (date: DateKey) =>
  (Date.parse(date) - Date.parse(`${yearOf(date)}-01-01`)) / DAY_MS;

export interface SunYearProps {
  terrace: Terrace;
  /** A time on the date that is being read. Without it, that is the chosen day. */
  readMs: number | undefined;
  onRead: (atMs: number | undefined) => void;
}

/** A terrace's sun on every date. Reading a date leaves the chosen time as it is. */
export function SunYear({ terrace, readMs, onRead }: SunYearProps) {
  const strings = useStrings();
  const { year: words } = strings;
  const { colors } = useTheme();
  const store = useAppStore();
  const today = useAppSelector((state) => wallClock(state.view.nowMs).date);
  const chosenDate = useChosenDate();
  const mode = useAppSelector((state) => state.filters.mode);
  // The row unfolds first, and the chart follows when there is time.
  const isDrawn = useIsTimeFor(true);
  const [isSaving, setIsSaving] = useState(false);
  const [linkedMinute] = useState(() => readMs && wallClock(readMs).minuteOfDay);
  const share = useShare();
  const year = yearOf(today);
  const date = readMs === undefined ? chosenDate : wallClock(readMs).date;

  function read(next: DateKey) {
    const minuteOfDay = linkedMinute ?? store.getState().view.minuteOfDay;
    const day = next < today ? today : next;
    onRead(day === chosenDate ? undefined : visitOn(terrace, day, minuteOfDay, mode));
  }
  /** A date that has passed means its next turn. */
  function touch({ nativeEvent: { locationY } }: GestureResponderEvent) {
    const day = Math.min(YEAR.days - 1, Math.max(0, Math.floor((YEAR.days * locationY) / HEIGHT)));
    read(dateOfDay(day < dayOfYear(today) ? year + 1 : year, day));
  }
  const step = (days: number) => ({ repeats: true, onPress: () => read(addDays(date, days)) });

  const day = formatDate(date, yearOf(date) === year ? 'dayAndMonth' : 'whole', strings);
  const hours = describeDay(terrace, date, mode, strings).join('\n');
  useAnnouncement(readMs !== undefined && `${day}. ${hours}`);
  return (
    <>
      <View testID="year-date" aria-live="polite">
        <Text variant="strong">{day}</Text>
        <Text variant="small">{hours}</Text>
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
                    top: (HEIGHT * (dayOfYear(date) + 0.5)) / YEAR.days,
                    backgroundColor: colors.onSun,
                  },
                ]}
              />
            </View>
          </View>
          <Ticks firstMinute={YEAR.firstMinute} lastMinute={YEAR.lastMinute} />
        </View>
      </View>
      <View style={styles.steps}>
        <IconButton icon="farBack" label={words.weekEarlier} {...step(-WEEK)} />
        <IconButton icon="back" label={words.dayEarlier} {...step(-1)} />
        <Text variant="caption" tone="quietText" style={styles.hint}>
          {words.hint}
        </Text>
        <IconButton icon="forward" label={words.dayLater} {...step(1)} />
        <IconButton icon="farForward" label={words.weekLater} {...step(WEEK)} />
      </View>
      <Chips>
        {readMs !== undefined && (
          <Chip
            role="button"
            icon="share"
            label={words.share(formatDate(date, 'short', strings), formatTime(readMs))}
            onPress={() => share([terrace], readMs)}
          />
        )}
        <Chip role="button" icon="save" label={words.save} onPress={() => setIsSaving(true)} />
      </Chips>
    </>
  );
}

/**
 * The time of day to propose for a date: the chosen one if it has what is wanted, else the
 * start of the next such stretch, else the last hour of the day's last.
 */
function visitOn(terrace: Terrace, date: DateKey, minuteOfDay: number, mode: Mode): number {
  const atMs = instantOf(date, minuteOfDay);
  const isWanted = (ms: number) => sunStateAt(terrace, ms) === wantedState({ mode });
  if (isWanted(atMs)) return atMs;
  const intervals = intervalsWhere(date, isWanted);
  const last = intervals.at(-1);
  const next = intervals.find(({ startMs }) => startMs > atMs);
  return next?.startMs ?? (last ? Math.max(last.startMs, last.endMs - HOUR_MS) : atMs);
}

const styles = StyleSheet.create({
  steps: { flexDirection: 'row', alignItems: 'center', marginHorizontal: -space.md },
  hint: { flex: 1, textAlign: 'center' },
  fill: { flex: 1 },
  chart: { flexDirection: 'row', gap: 6 },
  months: { height: (HEIGHT * 11) / 12, justifyContent: 'space-between' },
  plot: { height: HEIGHT, marginBottom: space.xs, borderRadius: radius.sm, overflow: 'hidden' },
  // A touch then always counts from the plot's own top.
  layer: { position: 'absolute', inset: 0, pointerEvents: 'none' },
  marker: { position: 'absolute', left: 0, right: 0, height: 2, marginTop: -1 },
});
