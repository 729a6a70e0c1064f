import { formatTime, restOfDay, sunStateAt, type SunState } from '@sunny/sun';
import {
  closesAt,
  comingStretch,
  describeDay,
  gradeAt,
  hasKnownSeating,
  openState,
  type Filters,
  type Terrace,
} from '@sunny/terraces';
import { badWeatherOf, hourAt, type Forecast } from '@sunny/weather';
import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import { IconLine } from '../../components/controls/Icon';
import { Text } from '../../components/controls/Text';
import { ShortlistLink } from '../../components/ShortlistButton';
import { TimeHead } from '../../components/time/TimeHead';
import { Timeline } from '../../components/time/Timeline';
import { WeatherWarning } from '../../components/Weather';
import { useStrings } from '../../contexts/LanguageContext';
import { useChosenDate, useChosenTime } from '../../hooks/useChosenTime';
import { useForecast } from '../../hooks/useForecast';
import { capitalise, describeClosure, describeGrade } from '../../i18n/describeOutlook';
import { describeSky } from '../../i18n/describeSky';
import { joinFacts } from '../../i18n/format';
import type { Strings } from '../../i18n/strings';
import { useAppSelector } from '../../store/hooks';
import { isSpotId } from '../../store/spotsSlice';
import type { ChosenTime } from '../../types/view';

type Mode = Filters['mode'];

/** What shows at half height: the terrace at the chosen time, and its day. */
export const Summary = memo(function Summary({ terrace }: { terrace: Terrace }) {
  const strings = useStrings();
  const { forecast } = useForecast(terrace);
  const date = useChosenDate();
  const mode = useAppSelector((state) => state.filters.mode);
  return (
    <>
      <State terrace={terrace} forecast={forecast} mode={mode} />
      <View>
        <TimeHead />
        <Timeline terrace={terrace} forecast={forecast} />
        <View testID="terrace-day" style={styles.day}>
          {describeDay(terrace, date, mode, strings).map((line) => (
            <Text key={line} variant="label">
              {line}
            </Text>
          ))}
        </View>
      </View>
    </>
  );
});

const ICONS = { sunny: 'sun', shade: 'shade', night: 'moon' } as const;

function State({
  terrace,
  forecast,
  mode,
}: {
  terrace: Terrace;
  forecast: Forecast | null;
  mode: Mode;
}) {
  const strings = useStrings();
  const time = useChosenTime();
  const { atMs } = time;
  const state = sunStateAt(terrace, atMs);
  const { headline, outlook } = describeState(terrace, state, time, mode, strings);
  // The warning names heavy cloud. "Likely cloudy" beside the grade "likely" would read as one.
  const { isOvercast } = badWeatherOf(hourAt(forecast, atMs));
  const sky = describeSky(forecast, atMs, state !== 'night' && !isOvercast, strings);
  // After dark it is no warning that a venue closes before the sun is back.
  const isOpenLate = state === 'night' && openState(terrace, atMs) !== 'closed';
  const closure = isOpenLate ? undefined : describeClosure(terrace, atMs, mode, strings);
  return (
    <View testID="terrace-state" style={styles.state}>
      <IconLine
        icon={ICONS[state]}
        iconSize={20}
        variant="heading"
        tone={state === 'sunny' ? 'sunText' : 'text'}
      >
        {headline}
      </IconLine>
      <WeatherWarning place={terrace} />
      <View style={styles.beside}>
        <View style={styles.lines}>
          <Text variant="small" tone="quietText">
            {capitalise(joinFacts(outlook, sky))}
          </Text>
          {!isSpotId(terrace.id) && (
            <Text
              variant={closure ? 'smallStrong' : 'small'}
              tone={closure ? 'warning' : 'quietText'}
            >
              {closure ?? describeOpening(terrace, time, strings)}
            </Text>
          )}
        </View>
        {/* The sheet's head and foot are full. */}
        <ShortlistLink />
      </View>
    </View>
  );
}

/** How long what is wanted lasts, or else when it comes, and how sure that is. */
function describeState(
  terrace: Terrace,
  state: SunState,
  { atMs, day }: ChosenTime,
  mode: Mode,
  strings: Strings,
): { headline: string; outlook?: string } {
  const { sun } = strings;
  const stretch = comingStretch(terrace, atMs, mode);
  const present = { sunny: sun.inSun, shade: sun.inShade, night: sun.down }[state];
  if (state === 'night' && mode === 'shade') return { headline: present };
  const grade = state === 'night' ? undefined : gradeAt(terrace, atMs, mode);
  if (!stretch) {
    const noMore = mode === 'sun' ? sun.noMore[day] : sun.untilSunset;
    const except = hasKnownSeating(terrace) ? sun.exceptTables : sun.exceptMaybe;
    return { headline: present, outlook: grade === 'some' ? except(noMore) : noMore };
  }
  const sureness = describeGrade(terrace, grade, mode, strings);
  if (stretch.startMs > atMs) {
    const from = sun.from[mode](formatTime(stretch.startMs));
    return { headline: present, outlook: joinFacts(from, sureness) };
  }
  const until = mode === 'sun' ? sun.inSunUntil : sun.inShadeUntil;
  const isEndless = stretch.endMs === restOfDay(atMs).endMs;
  return {
    headline: isEndless ? sun.staysInShade : until(formatTime(stretch.endMs)),
    outlook: sureness,
  };
}

/** For a venue that is not known to be closed. A permit only limits: it never says "open". */
function describeOpening(terrace: Terrace, { atMs }: ChosenTime, { terrace: words }: Strings) {
  const closingMs = closesAt(terrace, atMs);
  const isOpen = openState(terrace, atMs) === 'open';
  if (closingMs === null) return isOpen ? words.open : words.hoursUnknown;
  return (isOpen ? words.openUntil : words.closesBy)(formatTime(closingMs));
}

const styles = StyleSheet.create({
  state: { marginBottom: -4 },
  beside: { flexDirection: 'row', alignItems: 'center', gap: 4 },
  lines: { flex: 1 },
  day: { paddingTop: 2 },
});
