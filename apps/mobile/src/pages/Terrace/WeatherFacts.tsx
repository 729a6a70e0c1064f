import {
  binsOf,
  floorToSample,
  intervalsWhere,
  isSheltered,
  sunStateAt,
  type Span,
} from '@sunny/sun';
import { openState, type Terrace } from '@sunny/terraces';
import { bestHours, hourAt, windOf, type Forecast } from '@sunny/weather';
import { IconLine } from '../../components/controls/Icon';
import { Text } from '../../components/controls/Text';
import { WeatherLine } from '../../components/Weather';
import { useNow } from '../../contexts/ClockContext';
import { useStrings } from '../../contexts/LanguageContext';
import { useChosenDate, useChosenHour } from '../../hooks/useChosenTime';
import { useForecast } from '../../hooks/useForecast';
import { capitalise } from '../../i18n/describeOutlook';
import { compassPoint } from '../../i18n/describeSky';
import { formatSpan, joinFacts } from '../../i18n/format';
import { useAppSelector } from '../../store/hooks';
import { Topic } from './Topic';

/** The chosen hour's cloud, rain and wind, and in a strong wind whether buildings break it. */
export function WeatherFacts({ terrace }: { terrace: Terrace }) {
  const { weather, sun } = useStrings();
  const { forecast } = useForecast(terrace);
  const hour = hourAt(forecast, useChosenHour());
  const wind = windOf(hour);
  const shelter =
    wind && isSheltered(binsOf(terrace.horizon), wind.fromDeg) ? 'sheltered' : 'exposed';
  const figures =
    hour &&
    joinFacts(
      hour.cloudCoverPct !== null && weather.cloud(hour.cloudCoverPct),
      hour.rainChancePct !== null && weather.rain(hour.rainChancePct),
      hour.windKmh !== null && weather.wind(Math.round(hour.windKmh)),
    );
  return (
    <Topic title={weather.title}>
      {!!figures && <Text variant="small">{capitalise(figures)}</Text>}
      {wind && (
        <IconLine icon="wind" variant="small">
          {weather[shelter](sun.compass[compassPoint(wind.fromDeg)] ?? '')}
        </IconLine>
      )}
      <BestHours terrace={terrace} forecast={forecast} />
      <WeatherLine place={terrace} />
    </Topic>
  );
}

const lengthOf = (spans: Span[]) => spans.reduce((sum, span) => sum + span.endMs - span.startMs, 0);

/** Where the sun to come meets a clear sky and an open venue, if that is not simply all of it. */
function BestHours({ terrace, forecast }: { terrace: Terrace; forecast: Forecast | null }) {
  const { terrace: words } = useStrings();
  const wantsSun = useAppSelector((state) => state.filters.mode === 'sun');
  const date = useChosenDate();
  const fromMs = floorToSample(useNow());
  const hasSun = (ms: number) => ms >= fromMs && sunStateAt(terrace, ms) === 'sunny';
  const canSitInSun = (ms: number) => hasSun(ms) && openState(terrace, ms) !== 'closed';
  const best = wantsSun ? bestHours(intervalsWhere(date, canSitInSun), forecast) : [];
  if (best.length === 0 || lengthOf(best) === lengthOf(intervalsWhere(date, hasSun))) return null;
  return (
    <IconLine icon="sparkles" variant="smallStrong" tone="sunText">
      {words.bestHours(best.map(formatSpan).join(', '))}
    </IconLine>
  );
}
