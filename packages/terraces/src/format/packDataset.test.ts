import fc from 'fast-check';
import { describe, expect, test } from 'vitest';
import { oddTerraces, town } from '../../test/arbitraries';
import { DatasetError, MAX_TERRACES, openDataset, packDataset } from '..';
import { flatHorizon, makeDataset, makePacked, makeTerrace } from '../testing';

const byId = (terraces) => [...terraces].sort((a, b) => (a.id < b.id ? -1 : 1));
const throughFile = (packed) => openDataset(JSON.parse(JSON.stringify(packed)));

test('any terraces come back as they went in, from a file of plain ASCII', () => {
  fc.assert(
    fc.property(oddTerraces, (terraces) => {
      const packed = makePacked(terraces);
      expect(JSON.stringify(packed)).toMatch(/^[ -~]*$/);
      expect(byId(throughFile(packed).all())).toStrictEqual(byId(terraces));
      const unread = throughFile(packed);
      for (const terrace of terraces) expect(unread.byId(terrace.id)).toStrictEqual(terrace);
    }),
    { seed: 1, numRuns: 300 },
  );
});

test('the order of the terraces does not matter, and packing again changes nothing', () => {
  fc.assert(
    fc.property(town, (terraces) => {
      const packed = makePacked(terraces);
      const dataset = openDataset(packed);
      expect(makePacked(terraces.toReversed())).toEqual(packed);
      expect(packDataset({ ...dataset.info, terraces: dataset.all() })).toEqual(packed);
    }),
    { seed: 2, numRuns: 40 },
  );
});

test('works out the count and the box, and keeps the description', () => {
  const description = {
    version: '2027–a',
    builtAt: '2027-01-05',
    sources: [{ name: 'OSM', credit: '© 100% “contributors”', url: 'https://osm.org/?a=%20' }],
    shadows: '0123456789abcdef',
    demo: { blocks: [[[4, 52]]], canals: [] },
  };
  const terraces = [makeTerrace({ id: 'a', lat: 52, lon: 5 }), makeTerrace({ lat: 53, lon: 4 })];
  expect(throughFile(packDataset({ ...description, terraces })).info).toStrictEqual({
    ...description,
    terraceCount: 2,
    bbox: [4, 52, 5, 53],
  });
});

test('rounds positions to six decimals, and horizons to half degrees from 0', () => {
  const horizon = [-3, 10.24, 10.26, 89.9, ...flatHorizon(0).slice(4)];
  const [terrace] = makeDataset([makeTerrace({ lat: 52.39999996, lon: 4.1234564, horizon })]).all();
  expect(terrace).toMatchObject({ lat: 52.4, lon: 4.123456 });
  expect(terrace.horizon.slice(0, 4)).toEqual([0, 10, 10.5, 90]);
});

test('grades with runs of bins without a gap come back, and such bins take almost no room', () => {
  const stretches = fc.array(fc.tuple(fc.constantFrom(0, 0, 0.5, 12, 90), fc.nat(20)));
  fc.assert(
    fc.property(stretches, (list) => {
      const gaps = list.flatMap(([gapDeg, length]) => Array(length).fill(gapDeg));
      const horizonMost = flatHorizon(0).map((_, bin) => gaps[bin] ?? 0);
      const terrace = makeTerrace({ horizon: flatHorizon(0), horizonMost });
      expect(makeDataset([terrace]).all()[0].horizonMost).toEqual(horizonMost);
    }),
    { seed: 3, numRuns: 200 },
  );
  const horizon = flatHorizon(10);
  const terrace = makeTerrace({ horizon, horizonMost: horizon.with(36, 20), horizonSome: horizon });
  expect(makePacked([terrace]).cells[0].grades.length).toBeLessThan(12);
});

test('places come back as they went in, in any order', () => {
  const places = [
    { name: 'Snits|~!', otherNames: ['Sneek', 'Snîts'], kind: 'town', lat: 53.03297, lon: 5.6589 },
    { name: 'Spui', kind: 'square', lat: 52.4, lon: 4.9, municipality: 'Één', population: 12 },
  ];
  expect(throughFile(makePacked([], { places })).places.all()).toStrictEqual(places);
  expect(makePacked([], { places: places.toReversed() })).toEqual(makePacked([], { places }));
});

test('half an emoji does not stop the packing', () => {
  expect(makeDataset([makeTerrace({ name: 'Zon \ud83c' })]).all()[0].name).toBe('Zon \ufffd');
});

test('a terrace with an address and hours of its own takes at most 200 bytes', () => {
  const terraces = Array.from({ length: 500 }, (_, at) =>
    makeTerrace({
      id: `n${1e9 + at}`,
      name: `Café De Zon ${at % 9}`,
      address: `Oudegracht ${at}`,
      hours: [2, 3, 4, 5, 6].map((day) => [day * 1440 + 600, day * 1440 + 900 + (at % 250)]),
    }),
  );
  expect(JSON.stringify(makePacked(terraces)).length / terraces.length).toBeLessThanOrEqual(200);
});

test('with three horizons and every detail it takes at most 320', () => {
  const terraces = Array.from({ length: 500 }, (_, at) => {
    const horizon = flatHorizon(0).map((_, bin) => 40 + Math.round(25 * Math.sin((bin + at) / 6)));
    const gapOf = (bin) => 6 + Math.round(8 * Math.sin(bin / 3 + at)) / 2 + (bin % 9 ? 0 : 5);
    return makeTerrace({
      id: `n${1e9 + at}`,
      otherNames: ['Zonzijde'],
      horizon,
      horizonMost: horizon.map((deg, bin) => deg + gapOf(bin)),
      horizonSome: horizon.map((deg, bin) => deg - gapOf(bin + 4)),
      address: `Oudegracht ${at}`,
      website: 'https://dezon.example/',
      phone: '+31201234567',
      cuisines: ['italian'],
      areaM2: 20 + at,
      hours: [2, 3, 4, 5, 6].map((day) => [day * 1440 + 600, day * 1440 + 900 + (at % 250)]),
    });
  });
  expect(JSON.stringify(makePacked(terraces)).length / terraces.length).toBeLessThanOrEqual(320);
});

describe('refuses', () => {
  test.each([
    ['id', ''],
    ['id', 'x'.repeat(101)],
    ['name', 'x'.repeat(1001)],
    ['category', 'pub'],
    ['lat', NaN],
    ['lat', '52.3'],
    ['lon', 181],
    ['municipality', undefined],
    ['horizon', [1, 2, 3]],
    ['horizon', flatHorizon(91)],
    ['horizon', new Array(72)],
    ['website', 'x'.repeat(2001)],
    ['hours', [[600, 500]]],
    ['hours', [[0, 10_081]]],
    [
      'permitHours',
      [
        [500, 600],
        [0, 100],
      ],
    ],
    ['confirmed', 'yes'],
    ['position', 'guessed'],
    ['horizonMost', [1, 2, 3]],
    ['horizonSome', flatHorizon(0).fill(0.5, 70)],
    ['otherNames', ['']],
    ['otherNames', 'Hoppe'],
    ['cuisines', new Array(41).fill('thai')],
    ['seasons', [{ from: '02-30', to: '03-01' }]],
    ['seasons', [{ from: 'easter+400', to: '03-01' }]],
    ['areaM2', 0],
  ])('a bad %s, and names the terrace (%#)', (field, value) => {
    const pack = () => makePacked([makeTerrace({ id: 'a' }), makeTerrace({ [field]: value })]);
    expect(pack).toThrow(DatasetError);
    expect(pack).toThrow(new RegExp(`^Terrace 2 \\(id ".*"\\): ${field} must be`));
  });

  test('horizons that cross, and names the bin', () => {
    const terrace = makeTerrace({
      horizon: flatHorizon(9),
      horizonMost: flatHorizon(9).fill(8, 5),
    });
    expect(() => makePacked([terrace])).toThrow(/horizonMost must be at least horizon.* bin 5/);
  });

  test('a place of no known kind', () => {
    const places = [{ name: 'Texel', kind: 'island', lat: 53, lon: 4.8 }];
    expect(() => makePacked([], { places })).toThrow(/^Place 1: kind must be one of town/);
  });

  test('an id that occurs twice', () => {
    expect(() => makePacked([makeTerrace(), makeTerrace()])).toThrow(/Terrace 2 .* same id/);
  });

  test('a date that is none', () => {
    expect(() => makePacked([], { builtAt: 'May 5' })).toThrow(/"builtAt"/);
  });

  test('too many terraces, before it looks at any', () => {
    expect(() => makePacked(new Array(MAX_TERRACES + 1))).toThrow(/at most 500000 terraces/);
  });

  test('too many municipalities', () => {
    const terraces = Array.from({ length: 8001 }, (_, at) =>
      makeTerrace({ id: `${at}`, municipality: `${at}` }),
    );
    expect(() => makePacked(terraces)).toThrow(/at most 8000 municipalities/);
  });
});
