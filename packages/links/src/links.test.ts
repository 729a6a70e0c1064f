import { instantOf } from '@sunny/sun';
import fc from 'fast-check';
import { expect, test } from 'vitest';
import { MAX_ID_LENGTH, MAX_LINK_LENGTH } from '@sunny/terraces';
import { APP_LINK, formatLink, parseLink } from '.';

const PAGES = ['map', 'nearby', 'list', 'favourites', 'settings', 'filters'];
const atMs = instantOf('2027-06-21', 17 * 60);

test("a link holds a terrace and Amsterdam's clock time, and nothing of the base's own query", () => {
  expect(
    formatLink('https://x.example/zon/?lat=52#top', { page: 'terrace', terraceId: 'n1', atMs }),
  ).toBe('https://x.example/zon/?terrace=n1&at=2027-06-21T17:00');
  expect(formatLink(APP_LINK, { page: 'map' })).toBe('sunnyterraces://open');
});

test('any link reads back, with no mark in it that would cut it short', () => {
  const terraceId = fc.oneof(
    fc.constantFrom("Café 't Smalle & Zn #2 (achter)", '北'.repeat(MAX_ID_LENGTH), 'a+b&at=1.'),
    fc.string({ unit: 'binary', minLength: 1 }),
  );
  const time = fc.nat(200_000).map((minutes) => atMs - minutes * 60_000);
  const link = fc.oneof(
    fc.record({ page: fc.constantFrom(...PAGES) }),
    fc.record(
      { page: fc.constant('terrace'), terraceId, atMs: time },
      { requiredKeys: ['page', 'terraceId'] },
    ),
  );
  fc.assert(
    fc.property(
      fc.constantFrom(APP_LINK, 'https://x.example/a/b/', '/'),
      link,
      (base, original) => {
        const url = formatLink(base, original);
        expect(url.slice(base.length)).toMatch(/^[\w?=&:%~-]*$/);
        expect(parseLink(url)).toEqual(original);
      },
    ),
    { seed: 1, numRuns: 500 },
  );
});

test.each([
  ['/?utm=1&at=2027-06-21T17%3A00&terrace=n1#x', { page: 'terrace', terraceId: 'n1', atMs }],
  ['/?terrace=n1&at=2027-02-30T17:00', { page: 'terrace', terraceId: 'n1' }],
  ['/?terrace=n1&at=2027-06-21T24:00', { page: 'terrace', terraceId: 'n1' }],
  ['/?terrace=n1&at=%', { page: 'terrace', terraceId: 'n1' }],
  ['/?terrace=%E0%A4', { page: 'map' }],
  ['/?terrace=', { page: 'map' }],
  ['/?page=terrace', { page: 'map' }],
  ['/?page=constructor', { page: 'map' }],
  ['/#?page=list', { page: 'map' }],
])('%s opens sensibly', (url, link) => {
  expect(parseLink(url)).toStrictEqual(link);
});

test('a link or an id over its limit is the map', () => {
  expect(parseLink('/?page=list&'.padEnd(MAX_LINK_LENGTH, 'x')).page).toBe('list');
  expect(parseLink('/?page=list&'.padEnd(MAX_LINK_LENGTH + 1, 'x')).page).toBe('map');
  expect(parseLink(`/?terrace=${'x'.repeat(MAX_ID_LENGTH + 1)}`).page).toBe('map');
});

test('any text gives a link that can be written and read again', () => {
  const piece = fc.oneof(
    fc.constantFrom(
      '?terrace=',
      '?shortlist=',
      '?spot=52.3,4.9',
      '&name=',
      ',',
      '&at=',
      '&page=',
      '2027-03-28T02:30',
      '1000-01-01T00:00',
      '%',
      '#',
      '\ud83c',
    ),
    fc.string({ unit: 'binary', maxLength: 3 }),
  );
  fc.assert(
    fc.property(fc.array(piece), (pieces) => {
      const link = parseLink(pieces.join(''));
      expect(parseLink(formatLink(APP_LINK, link))).toEqual(link);
    }),
    { seed: 2, numRuns: 5000 },
  );
});

test.each(['.', ')', ').', '!', ',', '%22', '?'])('a link keeps its time before "%s"', (mark) => {
  const link = { page: 'terrace', terraceId: 'n1', atMs } as const;
  expect(parseLink(formatLink('https://example.org/', link) + mark)).toEqual(link);
});

test('a link without a time keeps its id or page at the end of a sentence', () => {
  const link = { page: 'terrace', terraceId: 'bar (achter).' } as const;
  expect(parseLink(`${formatLink(APP_LINK, link)}).`)).toEqual(link);
  expect(parseLink('/?page=list.')).toEqual({ page: 'list' });
});

test.each([
  { page: 'shortlist' },
  { page: 'shortlist', terraceIds: ['n1', 'a,b&c'], mode: 'shade', atMs },
  { page: 'spot', lat: 52.373123, lon: 4.889701, name: 'Bank & kade', atMs },
  { page: 'spot', lat: 52.373123, lon: 4.889701, radiusM: 7.5 },
] as const)('%j is read as it was written', (link) => {
  expect(parseLink(formatLink(APP_LINK, link))).toStrictEqual(link);
});

test('a shortlist holds each terrace once, and five at most', () => {
  expect(parseLink('/?shortlist=a,a,,b,c,d,e,f')).toEqual({
    page: 'shortlist',
    terraceIds: ['a', 'b', 'c', 'd', 'e'],
  });
});

test("a spot's place and name stay in the fragment, and release 2.0.0's link still opens", () => {
  const link = { page: 'spot', lat: 52.373123, lon: 4.889701, name: 'Thuis', atMs } as const;
  const { pathname, search } = new URL(formatLink('https://x.example/', link));
  expect(pathname + search).toBe('/?page=spot');
  expect(parseLink('/?spot=52.373123,4.889701&name=Thuis&at=2027-06-21T17:00#top')).toEqual(link);
});

test("a spot's name is one line without control characters", () => {
  expect(parseLink('/#spot=52,4&name=a%00%0Ab')).toMatchObject({ name: 'a b' });
});

test.each(['91,4', '52,181', '52', '52,4,1', 'NaN,4'])('"%s" is no spot', (place) => {
  expect(parseLink(`/?spot=${place}`)).toEqual({ page: 'map' });
});
