import { terracePagePath } from '@sunny/links';
import { formatClock, instantOf, sunIntervals } from '@sunny/sun';
import { flatHorizon, makeDataset, makeTerrace } from '@sunny/terraces/testing';
import fc from 'fast-check';
import { describe, expect, test } from 'vitest';
import { findMovedPage, SitePages, todayBlock } from '.';
import { crawlerFiles } from './crawlers';
import { sunOfDay } from './sunOfDay';

const URL = 'https://zon.example/app/';
const SOURCES = [
  { name: 'OpenStreetMap', credit: '© OpenStreetMap contributors', licence: 'ODbL' },
];
const pagesOf = (terraces, info = {}) =>
  new SitePages(makeDataset(terraces, { sources: SOURCES, ...info }), URL);
const pageOf = (terrace, others = []) =>
  pagesOf([terrace, ...others]).get(terracePagePath(terrace));
const textOf = (html) => html.replace(/<[^>]*>/g, ' ').replace(/\s+/g, ' ');
const skyline = (heightOf) => flatHorizon(0).map((_, bin) => heightOf(5 * bin + 2.5));

/** Open only from 150° to 205°, above 60°. */
const GAP = makeTerrace({
  name: 'Gap',
  address: 'Steeg 1',
  horizon: skyline((deg) => (deg > 150 && deg < 205 ? 60 : 90)),
});

test("a day's sun for many rows at once is the sun that the app gives for each", () => {
  const terrace = fc.record({
    lat: fc.double({ min: 50.8, max: 53.4, noNaN: true }),
    lon: fc.double({ min: 3.4, max: 7.1, noNaN: true }),
    horizon: fc.array(fc.nat(60), { minLength: 72, maxLength: 72 }),
  });
  const date = fc.constantFrom('2027-01-15', '2027-03-28', '2027-06-15', '2027-10-31');
  fc.assert(
    fc.property(fc.array(terrace, { minLength: 1, maxLength: 6 }), date, (fields, day) => {
      const dataset = makeDataset(fields.map((each, at) => makeTerrace({ ...each, id: `t${at}` })));
      const days = sunOfDay(dataset, [...fields.keys()], day);
      expect(days.map(({ sun }) => sun.map((span) => span.map(formatClock)))).toEqual(
        dataset.all().map((each) => sunIntervals(each, day).map(({ start, end }) => [start, end])),
      );
    }),
    { seed: 1, numRuns: 40 },
  );
});

describe("a terrace's page", () => {
  test('reads without script', () => {
    const [june] = sunIntervals(GAP, '2027-06-15');
    const near = { lat: GAP.lat + 0.001 };
    const others = [
      makeTerrace({ name: 'Zonnig', ...near }),
      makeTerrace({ name: 'Donker', horizon: flatHorizon(80) }),
      makeTerrace({ name: 'Ver', lat: 53 }),
    ];
    const text = textOf(pageOf({ ...GAP, position: 'estimated' }, others));
    for (const part of [
      'Gap Café · Steeg 1, Amsterdam',
      `mei Geen directe zon jun ${june.start}–${june.end}`,
      'Positie geschat.',
      'Zonnige buren Zonnig 111 m',
      'Bomen, luifels en parasols tellen niet mee.',
      '© OpenStreetMap contributors (ODbL)',
    ]) {
      expect(text).toContain(part);
    }
    expect(text).not.toMatch(/Donker|Ver /);
  });

  test('tells crawlers and chats what it is', () => {
    const page = pageOf(GAP);
    expect(page).toContain(`rel="canonical" href="${URL}terras/amsterdam/gap--steeg--gap.html"`);
    expect(page).toContain(`"og:image" content="${URL}pages/preview.png"`);
    expect(JSON.parse(/ld\+json">(.*?)<\/script>/.exec(page)[1])).toMatchObject({
      '@type': 'CafeOrCoffeeShop',
      name: 'Gap',
      geo: { latitude: GAP.lat },
    });
  });

  test.each([
    ['2027-06-21', 13 * 60 + 30, 'In de zon tot 14:25', 'zon 13:05–14:25'],
    ['2027-05-01', 12 * 60, 'In de schaduw', 'geen directe zon'],
    ['2031-12-21', 0, 'De zon is onder', 'geen directe zon'],
  ])('holds what gives the sun on %s', (date, minute, now, hours) => {
    const [, data] = /data-sun="(.*?)"/.exec(pageOf(GAP));
    const text = textOf(todayBlock(data, instantOf(date, minute)));
    expect(text).toContain(now);
    expect(text).toContain(`Vandaag: ${hours}`);
  });

  test('stays under 6 kB with a ragged skyline and long texts', () => {
    const horizon = skyline((deg) => (deg % 10 < 5 ? 0 : 80));
    const long = (id) =>
      makeTerrace({
        id,
        name: 'Lange naam '.repeat(90),
        address: 'Straat '.repeat(99),
        horizon,
        horizonMost: horizon,
        horizonSome: horizon,
      });
    const others = ['b', 'c', 'd'].map((id) => ({
      ...long(id),
      horizon: flatHorizon(0),
      horizonSome: undefined,
    }));
    expect(Buffer.byteLength(pageOf(long('a'), others))).toBeLessThanOrEqual(6000);
  });
});

test('every text of a dataset stays text, and every file inside the folder', () => {
  const text = '</title></script><x-bad a="b">\'&../x';
  const fields = { name: text, address: text, municipality: text };
  const sources = [{ name: text, credit: text, licence: text, url: 'javascript:alert(1)' }];
  const files = [
    ...pagesOf([makeTerrace({ ...fields, id: text }), makeTerrace({ ...fields, id: '../..' })], {
      sources,
    }),
  ];
  expect(files.filter(([path]) => path.startsWith('terras/'))).toHaveLength(2);
  for (const [path, content] of files) {
    expect(path).toMatch(/^([\w-]+\/)*[\w-]+\.\w+$/);
    expect(content).not.toMatch(/<x-bad|javascript:/);
  }
});

test('the sitemap lists each page, and each link between pages leads to one', () => {
  const towns = ['Bergen (L)', 'Bergen L', 'Index', ''];
  const pages = new Map(
    pagesOf(
      towns.flatMap((municipality, at) =>
        ['a', 'b'].map((id) => makeTerrace({ id: id + at, municipality })),
      ),
    ),
  );
  const listed = [...pages.get('sitemap.xml').matchAll(/<loc>(.*?)</g)].map(([, url]) =>
    url.slice(URL.length),
  );
  expect(listed).toHaveLength(1 + 8 + 4 + 1);
  expect(pages.get('robots.txt')).toContain(`Sitemap: ${URL}sitemap.xml`);
  for (const path of listed.slice(1)) {
    for (const [, target] of pages.get(path).matchAll(/href="(?:\.\.\/)+([^"?#]+\.html)/g)) {
      expect(pages.has(target), target).toBe(true);
    }
  }
});

test('a sitemap past 50,000 addresses comes in parts', () => {
  const files = new Map(
    crawlerFiles(
      URL,
      Array.from({ length: 50_001 }, (_, at) => `${at}`),
    ),
  );
  expect(files.get('sitemap.xml')).toContain(`<sitemap><loc>${URL}sitemap-2.xml</loc>`);
  expect(files.get('sitemap-2.xml').match(/<url>/g)).toHaveLength(1);
});

test('made-up terraces say so, and are kept from crawlers', () => {
  const pages = pagesOf([GAP], { demo: { blocks: [], canals: [] } });
  expect(pages.get(terracePagePath(GAP))).toMatch(/noindex.*verzonnen/);
  expect(pages.get('sitemap.xml')).not.toContain('terras/');
});

test("a town's page ranks its own terraces for each part of the day", () => {
  const facing = (name, from, to, more = {}) =>
    makeTerrace({ name, horizon: skyline((deg) => (deg > from && deg < to ? 0 : 90)), ...more });
  const page = pagesOf([
    facing('Zuid', 100, 185),
    facing('West', 270, 330),
    facing('Dicht', 0, 360, { hours: [] }),
    facing('Elders', 0, 360, { municipality: 'Diemen' }),
  ]).get('gemeente/amsterdam.html');
  const namesIn = (part) =>
    new RegExp(`id="${part}".*?</section>`).exec(page)[0].match(/Zuid|West|Dicht|Elders/g);
  expect(['lunch', 'afternoon', 'evening'].map(namesIn)).toEqual([['Zuid'], null, ['West']]);
});

test.each([
  ['a new id', { id: 'n2' }, true],
  ['a new name', { name: 'Gat' }, true],
  ['another in its place', { id: 'n2', name: 'Gat' }, false],
])("an owner's card after %s", async (_, change, isFound) => {
  const later = { ...GAP, ...change };
  const pages = pagesOf([later]);
  expect(await findMovedPage(terracePagePath(GAP), async (file) => pages.get(file) ?? '')).toBe(
    isFound ? terracePagePath(later) : undefined,
  );
});
