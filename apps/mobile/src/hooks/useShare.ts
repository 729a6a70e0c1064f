import { encodeName, formatLink, type Link } from '@sunny/links';
import { formatTime, isSunUp, sunStateAt, wallClock } from '@sunny/sun';
import { gradeAt, wantedState, type Filters, type Terrace } from '@sunny/terraces';
import { useStrings } from '../contexts/LanguageContext';
import { useShowToast } from '../contexts/ToastContext';
import { describeClosure, describeGrade, describeOutlook } from '../i18n/describeOutlook';
import { describeBadWeather } from '../i18n/describeSky';
import { describePlace } from '../i18n/describeTerrace';
import { formatDate } from '../i18n/format';
import type { Strings } from '../i18n/strings';
import { appConfig } from '../services/appConfig';
import { shareMessage } from '../services/share/shareSheet';
import { useAppStore } from '../store/hooks';
import { selectChosenTime } from './useChosenTime';
import { selectForecast } from './useForecast';

/** "Brandon, Keizersgracht 157, Amsterdam: sun until 20:45 (very likely). Closes at 20:00, …" */
function describe(terrace: Terrace, atMs: number, mode: Filters['mode'], strings: Strings) {
  const name = [terrace.name, describePlace(terrace)].filter(Boolean).join(', ');
  const isRunning = sunStateAt(terrace, atMs) === wantedState({ mode });
  const grade = isRunning && describeGrade(terrace, gradeAt(terrace, atMs, mode), mode, strings);
  const outlook = describeOutlook(terrace, atMs, mode, strings) + (grade ? ` (${grade})` : '');
  const closure = describeClosure(terrace, atMs, mode, strings);
  return `${name}: ${outlook}${closure ? `. ${closure}` : ''}`;
}

const mapsLink = ({ lat, lon, name }: Terrace) =>
  `https://maps.apple.com/?ll=${lat},${lon}&q=${encodeName(name)}`;

/**
 * Shares terraces in one message: when, each one's address and sun, any rain or heavy cloud, and
 * one link. It is about the chosen time, unless `atMs` gives another. A build without a web address has nothing to link to, and gives each a link to a map.
 */
export function useShare(): (
  terraces: readonly Terrace[],
  linkAt: (atMs: number) => Link,
  atMs?: number,
) => Promise<void> {
  const strings = useStrings();
  const store = useAppStore();
  const showToast = useShowToast();
  return async (terraces, linkAt, atMs = selectChosenTime(store.getState()).atMs) => {
    const { mode } = store.getState().filters;
    const { publicUrl } = appConfig;
    const isChoice = terraces.length > 1;
    const date = formatDate(wallClock(atMs).date, 'dayAndMonth', strings);
    const [place] = terraces;
    const forecast = place && selectForecast(store.getState(), place);
    const badWeather =
      forecast && describeBadWeather(forecast, atMs, isSunUp(place, atMs), strings);
    const lines = [
      strings.share[isChoice ? 'which' : 'when'](date, formatTime(atMs)),
      ...terraces.flatMap((terrace, at) => [
        (isChoice ? `${at + 1}. ` : '') + describe(terrace, atMs, mode, strings),
        ...(publicUrl === null ? [mapsLink(terrace)] : []),
      ]),
      ...(badWeather ? [strings.weather.warning(badWeather)] : []),
      ...(publicUrl === null ? [] : [formatLink(publicUrl, linkAt(atMs))]),
    ];
    const outcome = await shareMessage(lines.join('\n'));
    if (outcome === 'copied' || outcome === 'failed') showToast({ text: strings.share[outcome] });
  };
}
