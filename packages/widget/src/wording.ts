import { APP_LINK, formatLink } from '@sunny/links';
import { formatDistance, GRADE_WORDS, type Language } from '@sunny/terraces';
import type { WidgetSettings, WidgetSnapshot } from './sharedState';
import type { EmptyState, WidgetEntry, WidgetRow } from './types';

const en = {
  title: 'Nearest sunny terrace',
  description: 'The nearest terrace in the sun, and how long the sun stays.',
  heading: 'Sunny near you',
  sunUntil: (time: string) => `sun until ${time}`,
  none: 'No sunny terrace nearby',
  noData: 'No terrace data here yet',
  noLocation: 'Open the app to allow location',
  unavailable: 'Open the app to refresh',
  short: { none: 'No sun', noLocation: 'Open app', unavailable: 'Open app' },
  grades: GRADE_WORDS.en,
  unconfirmed: 'not confirmed',
  estimated: 'position estimated',
  demo: 'Made-up data',
  shortDemo: 'Demo',
  locationHoursOld: (hours: number) => `Location ${hours}+ h old`,
  locationDaysOld: (days: number) => `Location ${days}+ ${days === 1 ? 'day' : 'days'} old`,
  asOf: (time: string) => `as of ${time}`,
  homeScreen: 'Home screen',
  lockScreen: 'Lock screen',
};

const nl: typeof en = {
  title: 'Dichtstbijzijnde zonnige terras',
  description: 'Het dichtstbijzijnde terras in de zon, en hoe lang de zon er blijft.',
  heading: 'Zon in de buurt',
  sunUntil: (time) => `zon tot ${time}`,
  none: 'Geen zonnig terras in de buurt',
  noData: 'Hier zijn nog geen terrasgegevens',
  noLocation: 'Open de app om locatie toe te staan',
  unavailable: 'Open de app om te vernieuwen',
  short: { none: 'Geen zon', noLocation: 'Open app', unavailable: 'Open app' },
  grades: GRADE_WORDS.nl,
  unconfirmed: 'niet bevestigd',
  estimated: 'positie geschat',
  demo: 'Verzonnen gegevens',
  shortDemo: 'Demo',
  locationHoursOld: (hours) => `Locatie ${hours}+ u oud`,
  locationDaysOld: (days) => `Locatie ${days}+ ${days === 1 ? 'dag' : 'dagen'} oud`,
  asOf: (time) => `stand van ${time}`,
  homeScreen: 'Beginscherm',
  lockScreen: 'Toegangsscherm',
};

/** Every word that the widgets show, on every platform. */
export const wording = { en, nl };

type Reader = Pick<WidgetSettings, 'language' | 'distanceUnit'>;

/** A terrace in the sun, before it is put into words. */
export interface SunnyTerrace extends Pick<WidgetSnapshot, 'name' | 'distanceM' | 'doubt'> {
  readonly terraceId: string;
  /** HH:MM in Amsterdam. */
  readonly sunUntil: string;
  /** In words. A snapshot has none, as it may be shown long after its grade has changed. */
  readonly grade?: string | undefined;
}

/** What is to be shown at a moment, before it is put into words. */
interface EntryContent {
  readonly terraces: readonly SunnyTerrace[];
  readonly isDemo: boolean;
  readonly remark: string | null;
}

const join = (separator: string, parts: readonly (string | null | false)[]) =>
  parts.filter(Boolean).join(separator);

function describeRow(terrace: SunnyTerrace, { language, distanceUnit }: Reader): WidgetRow {
  const words = wording[language];
  const distance = formatDistance(terrace.distanceM, distanceUnit, language);
  const until = words.sunUntil(terrace.sunUntil);
  const mark = terrace.grade ?? (terrace.doubt && words[terrace.doubt]);
  return {
    name: terrace.name,
    distance,
    until,
    mark,
    url: formatLink(APP_LINK, { page: 'terrace', terraceId: terrace.terraceId }),
    label: join(', ', [terrace.name, distance, until, mark]),
  };
}

export function emptyEntry(
  atMs: number,
  state: EmptyState,
  language: Language,
  note: string | null = null,
): WidgetEntry {
  const headline = wording[language][state];
  return {
    atMs,
    state,
    rows: [],
    headline,
    note,
    line: headline,
    circle: [wording[language].short[state]],
    url: formatLink(APP_LINK, { page: 'map' }),
    label: join('. ', [headline, note]),
  };
}

export function describeEntry(atMs: number, content: EntryContent, reader: Reader): WidgetEntry {
  const words = wording[reader.language];
  const note = join(' · ', [content.isDemo && words.demo, content.remark]) || null;
  const rows = content.terraces.map((terrace) => describeRow(terrace, reader));
  const [terrace, row] = [content.terraces[0], rows[0]];
  if (!terrace || !row) return emptyEntry(atMs, 'none', reader.language, note);

  return {
    atMs,
    state: 'ok',
    rows,
    headline: words.heading,
    note,
    // The system cuts off the end of the line, so the time comes before a name of any length.
    line: join(' · ', [content.isDemo && words.shortDemo, row.until, row.name, row.distance]),
    circle: [terrace.sunUntil, content.isDemo ? words.shortDemo : row.distance],
    url: row.url,
    label: join('. ', [row.label, note]),
  };
}
