import { formatLink, MAX_SHORTLIST, terracePagePath, townSlugOf } from '@sunny/links';
import { TOWNS_FOLDER } from '@sunny/settings/siteFiles';
import { addDays, formatClock, instantOf, sunIntervals, weekdayOf, type DateKey } from '@sunny/sun';
import {
  bestDuring,
  describeGrade,
  formatSpan,
  gradeAt,
  groupBy,
  joinFacts,
  safeWebsite,
  searchKey,
} from '@sunny/terraces';
import type { Dataset } from '@sunny/terraces';
import { INDEX_PATH, listedPage, type Publication } from './document';
import { markup, shown } from './html';
import { SHARED, WORDS } from './words';

export interface Town {
  readonly label: string;
  readonly path: string;
  /** In order. */
  readonly rows: readonly number[];
}

/** A dataset's municipalities by name, from A to Z. Two names with one slug get a page each. */
export function townsOf(dataset: Dataset, rows: readonly number[]): Map<string, Town> {
  const taken = new Set([INDEX_PATH]);
  const groups = [...groupBy(rows, (row) => dataset.traitsOf(row).municipality)];
  return new Map(
    alphabetical(groups, ([name]) => name).map(([name, members]) => {
      let path = `${TOWNS_FOLDER}${townSlugOf(name)}.html`;
      for (let n = 2; taken.has(path); n++) path = `${TOWNS_FOLDER}${townSlugOf(name)}--${n}.html`;
      taken.add(path);
      return [name, { label: shown(name) || WORDS.town.unnamed, path, rows: members }];
    }),
  );
}

function alphabetical<Item>(items: readonly Item[], nameOf: (item: Item) => string): Item[] {
  return items
    .map((item) => ({ item, key: `${searchKey(nameOf(item))}\n${nameOf(item)}` }))
    .sort((a, b) => Number(a.key > b.key) - Number(a.key < b.key))
    .map(({ item }) => item);
}

/** In hours of the day. */
const PARTS_OF_DAY = [
  ['lunch', 12, 14],
  ['afternoon', 14, 18],
  ['evening', 18, 21],
] as const;
const SATURDAY = 5;
const ROOT = '../';

const listData = (name: string, urls: readonly string[]) => ({
  '@type': 'ItemList',
  name,
  itemListElement: urls.map((url, at) => ({ '@type': 'ListItem', position: at + 1, url })),
});

export function townPage(
  site: Publication,
  dataset: Dataset,
  town: Town,
  midJune: DateKey,
): string {
  const words = WORDS.town;
  // The ranking leaves out what is closed, and on a Saturday the least is.
  const date = addDays(midJune, SATURDAY - weekdayOf(midJune));
  const bestPaths = new Set<string>();

  const parts = PARTS_OF_DAY.map(([part, fromHour, toHour]) => {
    const [startMs, endMs] = [instantOf(date, 60 * fromHour), instantOf(date, 60 * toHour)];
    const best = bestDuring(dataset, town.rows, { startMs, endMs }, MAX_SHORTLIST);
    const items = best.map(({ terrace }) => {
      const path = terracePagePath(terrace);
      bestPaths.add(path);
      const spans = sunIntervals(terrace, date).filter(
        (span) => span.startMs < endMs && span.endMs > startMs,
      );
      // How sure it is in the middle of its first sun within this part of the day.
      const middleMs =
        (Math.max(startMs, spans[0]!.startMs) + Math.min(endMs, spans[0]!.endMs)) / 2;
      const grade = describeGrade(terrace, gradeAt(terrace, middleMs), 'sun', SHARED);
      const facts = joinFacts(
        SHARED.categories[terrace.category],
        shown(terrace.address ?? ''),
        grade,
      );
      return markup`<li><a href="${ROOT + path}">${shown(terrace.name)}</a> ${facts} <b>${SHARED.sun.interval.sun(spans.map(formatSpan).join(', '))}</b>`;
    });
    const terraceIds = best.map(({ terrace }) => terrace.id);
    const list = markup`
      <ol class="rows">${items}</ol>
      <a class="button other" href="${formatLink(ROOT, { page: 'shortlist', terraceIds })}">${words.compare(items.length)}</a>`;
    return markup`
      <section id="${part}">
        <h2>${words.parts[part]} <small>${formatClock(60 * fromHour)}–${formatClock(60 * toHour)}</small></h2>
        ${items.length > 0 ? list : markup`<p>${words.none}</p>`}
      </section>`;
  });

  const terraces = town.rows.map((row) => dataset.terraceAt(row));
  const all = alphabetical(terraces, ({ name }) => name).map(
    (terrace) =>
      markup`<li><a href="${ROOT + terracePagePath(terrace)}">${shown(terrace.name)}</a> ${shown(terrace.address ?? '')}`,
  );
  const title = words.title(town.label);
  const data = listData(
    title,
    [...bestPaths].map((path) => site.publicUrl + path),
  );
  const content = markup`
    <h1>${title}</h1>
    <p>${words.method(Number(date.slice(8)))}</p>
    <div class="parts">${parts}</div>
    <details><summary>${words.all(WORDS.terraces(all.length))}</summary><ul class="rows columns">${all}</ul></details>`;
  const listing = { path: town.path, title, description: words.summary(town.label), data };
  return listedPage(site, listing, { path: INDEX_PATH, label: WORDS.index.link }, content);
}

const LARGEST_COUNT = 12;

export function indexPage(site: Publication, towns: readonly Town[]): string {
  const { title, summary, ...words } = WORDS.index;
  const section = (heading: string, listed: readonly Town[]) => markup`
    <section>
      <h2>${heading}</h2>
      <ul class="rows columns">${listed.map(({ label, path, rows }) => markup`<li><a href="${ROOT + path}">${label}</a> ${WORDS.terraces(rows.length)}`)}</ul>
    </section>`;
  const largest = [...towns].sort((a, b) => b.rows.length - a.rows.length).slice(0, LARGEST_COUNT);
  const sources = site.info.sources.map(({ credit, licence, url, date }) => {
    const website = url && safeWebsite(url);
    return markup`<li>${website ? markup`<a href="${website}">${credit}</a>` : markup`<strong>${credit}</strong>`} ${joinFacts(licence, date)}`;
  });
  const content = markup`
    <h1>${title}</h1>
    <p>${summary}</p>
    <a class="button" href="${ROOT}">${WORDS.openApp}</a>
    ${towns.length > 2 * LARGEST_COUNT && section(words.largest, largest)}
    ${section(words.all, towns)}
    ${sources.length > 0 && markup`<section id="bronnen"><h2>${WORDS.sources}</h2><ul class="rows columns">${sources}</ul></section>`}`;
  const data = listData(
    title,
    largest.map(({ path }) => site.publicUrl + path),
  );
  return listedPage(
    site,
    { path: INDEX_PATH, title, description: summary, data },
    undefined,
    content,
  );
}
