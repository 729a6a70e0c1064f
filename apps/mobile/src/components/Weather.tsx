import { isSunUp, type LatLon } from '@sunny/sun';
import { badWeatherOf, heatOf, hourAt, skyOf } from '@sunny/weather';
import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import { useNow } from '../contexts/ClockContext';
import { useStrings } from '../contexts/LanguageContext';
import { useLayout } from '../contexts/LayoutContext';
import { selectChosenTime, useChosenHour } from '../hooks/useChosenTime';
import { useForecast } from '../hooks/useForecast';
import { capitalise } from '../i18n/describeOutlook';
import { describeAge, describeBadWeather, describeSky } from '../i18n/describeSky';
import { joinFacts } from '../i18n/format';
import { filtersChanged } from '../store/filtersSlice';
import { useAppDispatch, useAppSelector } from '../store/hooks';
import { space } from '../theme/tokens';
import { Card } from './controls/Card';
import { Chip } from './controls/Chip';
import { ExternalLink } from './controls/ExternalLink';
import { IconLine } from './controls/Icon';
import { Spread } from './controls/Row';
import { Text } from './controls/Text';

export const OPEN_METEO_URL = 'https://open-meteo.com/';

/** After dark, cloud is no news. */
const useIsDaylight = (place: LatLon) =>
  useAppSelector((state) => isSunUp(place, selectChosenTime(state).atMs));

interface LineProps {
  place: LatLon;
  /** It stands under a slider, which must stay in place whatever the line reads. */
  isSteady?: boolean;
  /** A `WeatherWarning` stands beside it, and names any heavy cloud. */
  hasWarning?: boolean;
}

/** The chosen hour's weather, its age, and the link that its licence asks for beside it. */
export function WeatherLine({ place, isSteady, hasWarning }: LineProps) {
  const strings = useStrings();
  const nowMs = useNow();
  const atMs = useChosenHour();
  const isDaylight = useIsDaylight(place);
  const { isNarrow } = useLayout();
  const { status, forecast, isStale } = useForecast(place);
  if (!forecast) {
    return <Lines text={strings.weather[status === 'loading' ? 'loading' : 'unavailable']} />;
  }
  const isWarned = hasWarning && badWeatherOf(hourAt(forecast, atMs)).isOvercast;
  const sky =
    describeSky(forecast, atMs, isDaylight && !isWarned, strings) ?? strings.weather.unavailable;
  const age = joinFacts(describeAge(forecast, nowMs, strings), isStale && strings.weather.stale);
  // The sky's words differ most in length, so where they might wrap they get a line of their own.
  const text = isSteady && (isNarrow || isStale) ? `${sky}\n${age}` : joinFacts(sky, age);
  return <Lines text={text} hasCredit />;
}

/** One element for good, so that a new hour does not redraw it. */
const WEATHER_CREDIT = (
  // Its target is as tall as any other, but takes only a line of room.
  <View style={{ marginTop: -20, marginBottom: -space.sm }}>
    <ExternalLink
      url={OPEN_METEO_URL}
      style={{ justifyContent: 'flex-end', paddingBottom: space.sm }}
    >
      Open-Meteo
    </ExternalLink>
  </View>
);

const Lines = memo(function Lines({ text, hasCredit }: { text: string; hasCredit?: boolean }) {
  return (
    <Spread style={styles.row}>
      <Text variant="caption" tone="quietText" style={styles.words}>
        {text}
      </Text>
      {hasCredit && WEATHER_CREDIT}
    </Spread>
  );
});

/** Warns that the yellow pins may see no sun, when the chosen hour is likely cloudy. */
export function CloudBadge({ place }: { place: LatLon }) {
  const strings = useStrings();
  const nowMs = useNow();
  const { forecast } = useForecast(place);
  const isCloudy = useAppSelector((state) => {
    const { atMs } = selectChosenTime(state);
    return skyOf(hourAt(forecast, atMs)?.cloudCoverPct) === 'cloudy' && isSunUp(place, atMs);
  });
  if (!forecast || !isCloudy) return null;
  return (
    <Card ground="night" testID="cloud-badge" style={styles.badge}>
      <IconLine icon="cloud" variant="label" tone="onNight">
        {joinFacts(strings.weather.sky.cloudy, describeAge(forecast, nowMs, strings))}
      </IconLine>
    </Card>
  );
}

/** Rain or heavy cloud in the chosen hour, to stand beside a promise of sun. */
export function WeatherWarning({ place }: { place: LatLon }) {
  const strings = useStrings();
  const { forecast } = useForecast(place);
  const hourMs = useChosenHour();
  const text = describeBadWeather(forecast, hourMs, useIsDaylight(place), strings);
  const isRainy = badWeatherOf(hourAt(forecast, hourMs)).rainChancePct !== null;
  return (
    text && (
      <IconLine testID="weather-warning" icon={isRainy ? 'rain' : 'cloud'} variant="smallStrong">
        {capitalise(text)}
      </IconLine>
    )
  );
}

/** On a hot day, one tap from looking for sun to looking for shade. */
export function ShadeOffer({ place, isFloating }: { place: LatLon; isFloating?: boolean }) {
  const { weather } = useStrings();
  const dispatch = useAppDispatch();
  const wantsSun = useAppSelector((state) => state.filters.mode === 'sun');
  const isDaylight = useIsDaylight(place);
  const heatC = heatOf(hourAt(useForecast(place).forecast, useChosenHour()));
  if (heatC === null || !wantsSun || !isDaylight) return null;
  return (
    <Chip
      role="button"
      icon="shade"
      isFloating={isFloating}
      label={weather.findShade(heatC)}
      onPress={() => dispatch(filtersChanged({ mode: 'shade' }))}
    />
  );
}

const styles = StyleSheet.create({
  row: { alignItems: 'flex-end', columnGap: space.xs, paddingTop: 4, pointerEvents: 'box-none' },
  words: { flexGrow: 1, flexShrink: 1, flexBasis: 170 },
  badge: {
    alignSelf: 'flex-start',
    flexShrink: 1,
    paddingVertical: space.sm,
    paddingHorizontal: space.md,
  },
});
