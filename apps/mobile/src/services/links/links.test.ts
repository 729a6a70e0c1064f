import fc from 'fast-check';
import { fakeDevice } from '../../../test/fakes/fakeDevice';
import { SQUARE } from '../../../test/town';
import { directionsUrl, lookUpUrl } from './mapsUrls';
import { directionsUrl as androidUrl, lookUpUrl as androidLookUp } from './mapsUrls.android';
import { directionsUrl as webUrl, lookUpUrl as webLookUp } from './mapsUrls.web';
import { openWebsite } from './openLink';

const NAME = "Café 't Smalle & Zn #2 (achter)";
const terrace = { ...SQUARE, name: NAME };
const queryOf = (url: string) => Object.fromEntries(new URLSearchParams(url.split('?')[1]));
const browser = (userAgent: string) =>
  Object.defineProperty(globalThis, 'navigator', { value: { userAgent }, configurable: true });

test('any name stays whole in directions on both phones', () => {
  fc.assert(
    fc.property(fc.oneof(fc.constant(NAME), fc.string(), fc.string({ unit: 'binary' })), (name) => {
      const ios = directionsUrl({ ...SQUARE, name });
      expect(queryOf(ios)).toEqual({ daddr: '52.37404,4.88973', q: name });
      const android = androidUrl({ ...SQUARE, name });
      const [, label] = /^geo:0,0\?q=52\.37404,4\.88973\(([^()&#]*)\)$/.exec(android);
      expect(decodeURIComponent(label)).toBe(name);
    }),
    { seed: 1, numRuns: 300 },
  );
});

test('a name that was cut in the middle of an emoji still gives a link', () => {
  expect(queryOf(directionsUrl({ ...SQUARE, name: 'Zon 🌞\ud83c' })).q).toBe('Zon 🌞\ufffd');
});

test('the web sends Apple devices to Apple Maps and others to Google Maps', () => {
  browser('Mozilla/5.0 (iPhone; CPU iPhone OS 18_4 like Mac OS X)');
  expect(webUrl(terrace)).toMatch(/^https:\/\/maps\.apple\.com\/\?/);
  expect(queryOf(webUrl(terrace))).toEqual({ daddr: '52.37404,4.88973', dirflg: 'w', q: NAME });
  browser('Mozilla/5.0 (Linux; Android 15) AppleWebKit/537.36');
  expect(webUrl(terrace)).toBe(
    'https://www.google.com/maps/dir/?api=1&destination=52.37404%2C4.88973&travelmode=walking',
  );
});

test('a look-up holds the whole name, on every platform', () => {
  expect(queryOf(lookUpUrl(NAME, SQUARE))).toEqual({ q: NAME, sll: '52.37404,4.88973' });
  expect(queryOf(androidLookUp(NAME, SQUARE))).toEqual({ q: NAME });
  browser('Mozilla/5.0 (Linux; Android 15) AppleWebKit/537.36');
  expect(queryOf(webLookUp(NAME, SQUARE))).toEqual({ api: '1', query: NAME });
});

test('a website opens only if it is http or https', async () => {
  for (const url of ['javascript:alert(1)', 'tel:0900', 'file:///cafe.html', '']) {
    expect(await openWebsite(url)).toBe(false);
  }
  expect(await openWebsite('https://cafe.test/menu')).toBe(true);
  expect(fakeDevice.openedLinks).toEqual(['https://cafe.test/menu']);
});
