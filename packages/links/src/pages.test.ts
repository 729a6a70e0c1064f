import { instantOf } from '@sunny/sun';
import { MAX_ID_LENGTH } from '@sunny/terraces';
import { makeDataset, makeTerrace } from '@sunny/terraces/testing';
import fc from 'fast-check';
import { expect, test } from 'vitest';
import {
  appAddressOf,
  findByPageName,
  formatPageLink,
  pageNameOf,
  parseLink,
  terracePagePath,
} from '.';

const atMs = instantOf('2027-06-21', 17 * 60);
const JAREN = makeTerrace({
  id: 'n1',
  name: 'Café de Jaren',
  address: 'Nieuwe Doelenstraat 20-22',
});

test("a terrace's address names its town, name, street and id", () => {
  expect(formatPageLink('https://x.example/zon/', JAREN, atMs)).toBe(
    'https://x.example/zon/terras/amsterdam/cafe-de-jaren--nieuwe-doelenstraat--n1.html?at=2027-06-21T17:00',
  );
});

test('any terrace has a safe file of its own, and its link opens it with or without that file', () => {
  const text = fc.oneof(
    fc.constantFrom(
      '../x',
      '</title>',
      '..',
      'a--b',
      '-',
      'N1',
      'n1',
      '_006e1',
      '北'.repeat(MAX_ID_LENGTH),
    ),
    fc.string({ unit: 'binary', minLength: 1 }),
    fc.string({ unit: fc.constantFrom('a', '-', '_', '.', '/'), minLength: 1 }),
  );
  const ids = new Map();
  fc.assert(
    fc.property(
      fc.record({ id: text, name: text, address: text, municipality: text }),
      (fields) => {
        const terrace = makeTerrace(fields);
        const path = terracePagePath(terrace);
        expect(path).toMatch(/^terras\/[a-z\d-]+\/[a-z\d_-]{1,250}\.html$/);
        expect(ids.get(path) ?? terrace.id).toBe(terrace.id);
        ids.set(path, terrace.id);

        const url = new URL(formatPageLink('https://x.example/zon/', terrace, atMs));
        for (const address of [url.href, `${url.href}).`, appAddressOf(url, '/zon/')]) {
          expect(parseLink(address)).toMatchObject({
            page: 'terrace',
            terraceId: terrace.id,
            atMs,
          });
        }
      },
    ),
    { seed: 1, numRuns: 1000 },
  );
});

test.each(['a--n1', 'a--n1.html', 'a--n1.html.', 'a--straat--n1.html#x'])(
  '%s is a page',
  (file) => {
    expect(parseLink(`/terras/delft/${file}`)).toMatchObject({ terraceId: 'n1' });
  },
);

test.each([
  ['/zon/gemeente/delft.html', '/zon/'],
  ['/zon/', undefined],
  ['/zon/zonkaart.html', undefined],
  ['/terras/delft/a--n1.html', undefined],
])('the app answers for %s at %s', (pathname, address) => {
  expect(appAddressOf({ pathname, search: '' }, '/zon/')).toBe(address);
});

test.each([
  [
    'another spelling and house number',
    [{ name: 'CAFE DE JAREN', address: 'Nieuwe Doelenstraat 20' }],
    'new0',
  ],
  ['no address any more', [{ address: undefined }], 'new0'],
  ['a second branch', [{ address: 'Damrak 1' }, {}], 'new1'],
  ['only the other branch left', [{ address: 'Damrak 1' }], undefined],
  ['two in one street', [{}, {}], undefined],
  ['a namesake in another town', [{ municipality: 'Diemen' }], undefined],
])('a page whose id is gone, with %s', (_, changes, id) => {
  const dataset = makeDataset(
    changes.map((change, at) => ({ ...JAREN, id: `new${at}`, ...change })),
  );
  expect(findByPageName(dataset, pageNameOf(JAREN))?.id).toBe(id);
});
