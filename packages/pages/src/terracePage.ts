import { formatLink, terracePagePath } from '@sunny/links';
import { MINUTE_MS, type DateKey } from '@sunny/sun';
import {
  capitalise,
  describeGrade,
  describePlace,
  formatDistance,
  gradedSpans,
  joinFacts,
} from '@sunny/terraces';
import type { Terrace } from '@sunny/terraces';
import { CARD_FILE, embedLine } from './card';
import { listedPage, type Publication } from './document';
import { markup, shown } from './html';
import { AXIS, band, describeHours, describeSpans } from './strip';
import type { DaySun } from './sunOfDay';
import { packSunData } from './today';
import { SHARED, WORDS } from './words';

const MAX_PAGE_BYTES = 6000;
const ROOT = '../../';
export const JUNE = 5;

const SCHEMA_TYPES = { bar: 'BarOrPub', cafe: 'CafeOrCoffeeShop', restaurant: 'Restaurant' };

export interface Neighbour {
  readonly terrace: Terrace;
  readonly distanceM: number;
  readonly juneSunMinutes: number;
}

interface TerraceFacts {
  readonly terrace: Terrace;
  readonly town: { readonly path: string; readonly label: string };
  /** The 15th of each month. */
  readonly months: readonly DaySun[];
  readonly midJune: DateKey;
  readonly neighbours: readonly Neighbour[];
}

/** In UTF-8. Packages have no TextEncoder. */
const byteLengthOf = (text: string) =>
  text.length +
  (text.match(/[^ -~]/g) ?? []).reduce((more, unit) => more + (unit < '\u0800' ? 1 : 2), 0);

export function terracePage(site: Publication, facts: TerraceFacts): string {
  const { terrace, town, months, neighbours } = facts;
  const words = WORDS.terrace;
  const path = terracePagePath(terrace);
  const listing = listingOf(terrace, path, months[JUNE]!);
  const top = markup`
    <section class="top">
      <h1>${shown(terrace.name)}</h1>
      <p>${joinFacts(SHARED.categories[terrace.category], shown(describePlace(terrace)))}</p>
      <div id="today" data-sun="${packSunData(terrace)}"></div>
      <a class="button" href="${formatLink(ROOT, { page: 'terrace', terraceId: terrace.id })}">${words.open}</a>
    </section>`;
  const sureness = surenessOf(terrace, facts.midJune);
  const owner = markup`
    <details>
      <summary>${words.owner}</summary>
      <p>${words.ownerHint}</p>
      <code>${embedLine(site.publicUrl, path)}</code>
      <a href="${ROOT + CARD_FILE}#${path}">${words.preview}</a>
    </details>`;

  // Long names and ragged skylines take room, at the cost of the last neighbours and then the strips.
  let page = '';
  for (const [count, hasStrips] of LEVELS_OF_DETAIL) {
    const content = markup`${top}${yearOf(months, hasStrips)}${sureness}${neighbourList(neighbours.slice(0, count))}${owner}`;
    page = listedPage(site, listing, town, content);
    if (byteLengthOf(page) <= MAX_PAGE_BYTES) break;
  }
  return page;
}

export const MAX_NEIGHBOURS = 3;
const LEVELS_OF_DETAIL = [
  [MAX_NEIGHBOURS, true],
  [2, true],
  [MAX_NEIGHBOURS, false],
  [1, false],
  [0, false],
] as const;

function listingOf(terrace: Terrace, path: string, june: DaySun) {
  const { category, lat, lon } = terrace;
  const [name, address, town] = [terrace.name, terrace.address ?? '', terrace.municipality].map(
    shown,
  ) as [string, string, string];
  return {
    path,
    title: WORDS.terrace.title(name, town),
    description: WORDS.terrace.summary(describeHours(june.sun)),
    data: {
      '@type': SCHEMA_TYPES[category],
      name,
      address: {
        '@type': 'PostalAddress',
        streetAddress: address || undefined,
        addressLocality: town || undefined,
      },
      geo: { '@type': 'GeoCoordinates', latitude: lat, longitude: lon },
    },
  };
}

function yearOf(months: readonly DaySun[], hasStrips: boolean) {
  const rows = months.map(({ daylight, sun }, month) => {
    const strip = hasStrips && markup`<td>${[daylight, ...sun].map((span) => band(span))}`;
    return markup`<tr><th>${SHARED.months[month]}<td>${describeSpans(sun)}${strip}`;
  });
  return markup`
    <section class="year">
      <h2>${WORDS.terrace.year}</h2>
      <p>${WORDS.terrace.yearNote}</p>
      <table>${rows}</table>
      ${hasStrips && AXIS}
    </section>`;
}

function surenessOf(terrace: Terrace, midJune: DateKey) {
  const { position, heights, confirmed } = terrace;
  const spans = gradedSpans(terrace, midJune).filter(({ state }) => state !== 'night');
  const grades = (['most', 'half', 'some'] as const).flatMap((grade) => {
    const lengthMs = spans.reduce(
      (sum, span) => sum + (span.grade === grade ? span.endMs - span.startMs : 0),
      0,
    );
    if (lengthMs === 0) return [];
    const label = capitalise(describeGrade(terrace, grade, 'sun', SHARED) ?? '');
    return markup`<li class="${grade}">${label}: ${SHARED.duration(lengthMs / MINUTE_MS)}`;
  });
  const { doubts } = SHARED;
  const reasons = [
    confirmed === false && `${doubts.notConfirmed}.`,
    heights && doubts.heights[heights],
    position && `${doubts.position[position]}.`,
    (position === 'estimated' || position === undefined) && WORDS.terrace.guessed,
  ];
  return markup`
    <section>
      <h2>${WORDS.terrace.sureness}</h2>
      <p>${reasons.filter(Boolean).join(' ')}</p>
      ${grades.length > 0 && markup`<p>${WORDS.terrace.gradesOn}<ul class="grades">${grades}</ul>`}
    </section>`;
}

function neighbourList(neighbours: readonly Neighbour[]) {
  const items = neighbours.map(({ terrace, distanceM, juneSunMinutes }) => {
    const sun = WORDS.terrace.sunInJune(SHARED.duration(juneSunMinutes));
    return markup`<li><a href="${ROOT + terracePagePath(terrace)}">${shown(terrace.name)}</a> ${joinFacts(formatDistance(distanceM, 'm', 'nl'), sun)}`;
  });
  return (
    items.length > 0 &&
    markup`<section><h2>${WORDS.terrace.neighbours}</h2><ul class="rows">${items}</ul></section>`
  );
}
