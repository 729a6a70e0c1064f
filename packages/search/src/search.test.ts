import fc from 'fast-check';
import { describe, expect, test } from 'vitest';
import { AMSTERDAM, distanceBetween, MAX_SEARCH_LENGTH, searchKey } from '@sunny/terraces';
import { searchDataset } from '.';
import { makeDataset, makeTerrace } from '@sunny/terraces/testing';
import { phrase, place, town } from '../../terraces/test/arbitraries';

const UTRECHT = { lat: 52.0907, lon: 5.1214, municipality: 'Utrecht' };
const DATASET = makeDataset([
  makeTerrace({ name: "Café 't Smalle & Zn #2 (achter)" }),
  makeTerrace({ name: 'Mike’s Straße', address: 'Utrechtsestraat 1' }),
  makeTerrace({ name: 'Ĳsboer 北京' }),
  makeTerrace({ name: 'De Zwaan', lat: 52.38 }),
  makeTerrace({ name: 'Zwaan aan de gracht', address: 'Oudegracht 99', ...UTRECHT }),
  makeTerrace({ name: 'Domzicht', ...UTRECHT, lat: 52.0908 }),
  makeTerrace({ name: 'Buiten', ...UTRECHT, lat: 52.06 }),
  makeTerrace({ name: 'Heuvel', lat: 52.03, lon: 5.3, municipality: 'Utrechtse Heuvelrug' }),
  makeTerrace({ name: 'Plein', lat: 52.08, lon: 4.31, municipality: "'s-Gravenhage" }),
]);
const search = (text, near) =>
  searchDataset(DATASET, text, { limit: 5, near }).map((hit) => hit.name ?? hit.terrace.name);

test.each([
  ['CAFE T SMALLE', ["Café 't Smalle & Zn #2 (achter)"]],
  ['  café ´t smalle & zn #2 (', ["Café 't Smalle & Zn #2 (achter)"]],
  ['mikes strasse', ['Mike’s Straße']],
  ['ijsboer', ['Ĳsboer 北京']],
  ['京', ['Ĳsboer 北京']],
  ['oudegracht 99, Utrecht', ['Zwaan aan de gracht']],
  ['amsterdam zwaan', ['De Zwaan']],
  ['utrecht', ['Utrecht', 'Utrechtsestraat', 'Mike’s Straße', 'Utrechtse Heuvelrug']],
  ['den haag', ["'s-Gravenhage"]],
  ['plein den haag', ['Plein']],
  ['.*', []],
  ['~ !', []],
  ['', []],
])('%j finds %j', (text, names) => {
  expect(search(text)).toEqual(names);
});

test('the nearest of two namesakes comes first', () => {
  expect(search('zwaan', AMSTERDAM)).toEqual(['De Zwaan', 'Zwaan aan de gracht']);
  expect(search('zwaan', UTRECHT)).toEqual(['Zwaan aan de gracht', 'De Zwaan']);
});

test('a municipality with no town of its name is centred where its terraces are densest', () => {
  const [hit] = searchDataset(DATASET, 'Utrecht', { limit: 1 });
  expect(hit).toMatchObject({ kind: 'municipality', terraceCount: 3, match: 'exact' });
  expect(distanceBetween(hit, UTRECHT)).toBeLessThan(20);
});

test('a text over the limit finds nothing', () => {
  expect(search('plein'.padEnd(MAX_SEARCH_LENGTH))).toEqual(['Plein']);
  expect(search('plein'.padEnd(MAX_SEARCH_LENGTH + 1))).toEqual([]);
});

describe('a name as people say it', () => {
  const cafes = makeDataset([
    ...['De Jaren', 'Hoppe', 'Bukowski', "Café 't Papeneiland", "Brouwerij 't IJ", 'Het Café'].map(
      (name) => makeTerrace({ name }),
    ),
    ...['Pier 14', 'Bar Centraal', 'Restaurant Centraal', 'Black and Blue'].map((name) =>
      makeTerrace({ name }),
    ),
    makeTerrace({ name: 'Babel', otherNames: ['Restaurant OBA Centrum'] }),
  ]);
  const first = (text) => searchDataset(cafes, text, { limit: 3 })[0]?.terrace.name;

  test.each([
    ['Café de Jaren', 'De Jaren'],
    ['Café Hoppe B.V.', 'Hoppe'],
    ['hoppe ca', 'Hoppe'],
    ['Bar Bukowski', 'Bukowski'],
    ['Het Papeneiland', "Café 't Papeneiland"],
    ['Brouwerij het IJ', "Brouwerij 't IJ"],
    ["'t café", 'Het Café'],
    ['restaurant centraal', 'Restaurant Centraal'],
    ['bar centraal', 'Bar Centraal'],
    ['black & blue', 'Black and Blue'],
    ['oba', 'Babel'],
    ['Bukowsky', 'Bukowski'],
    ['Papneiland', "Café 't Papeneiland"],
    ['de Jarne', 'De Jaren'],
    ['dejaren', 'De Jaren'],
    ['Resturant Hoppe', 'Hoppe'],
    ['Bukovsky', undefined],
    ['Pier 15', undefined],
  ])('%j is %j', (text, name) => {
    expect(first(text)).toBe(name);
  });

  test('is found with any one typo', () => {
    const typo = fc.tuple(
      fc.constantFrom('Bukowski', "Café 't Papeneiland", 'Black and Blue', "Brouwerij 't IJ"),
      fc.nat(),
      fc.constantFrom(...'aeknrsx'),
      fc.nat(3),
    );
    fc.assert(
      fc.property(typo, ([name, nth, letter, kind]) => {
        const at = nth % (name.length - 1);
        const [own, next] = name.slice(at);
        const middle = [next, letter + own + next, letter + next, next + own][kind];
        expect(first(name.slice(0, at) + middle + name.slice(at + 2))).toBe(name);
      }),
      { seed: 2, numRuns: 1500 },
    );
  });
});

describe('a name among nearer ones that are like it', () => {
  const town = makeDataset([
    ...['Brouwerij De Prael', 'Brouwerij Troost', 'De Jaren', 'Café Centraal Bar'].map((name) =>
      makeTerrace({ name }),
    ),
    ...['Brasserie van Antwerpen', 'Nude Burger Club'].map((name) => makeTerrace({ name })),
    makeTerrace({ name: "Brouwerij 't IJ", lon: 4.95 }),
    makeTerrace({ name: 'La Casa', otherNames: ['Karas Nederland'] }),
  ]);
  const hitsOf = (text) => searchDataset(town, text, { limit: 6 });

  test.each([
    ['Brouwerij IJ', "Brouwerij 't IJ", 'exact'],
    ['Brouwerji het IJ', "Brouwerij 't IJ", 'fair'],
    ['Brouwerji IJ', "Brouwerij 't IJ", 'fair'],
    ['Café de Jaren', 'De Jaren', 'exact'],
    ['jaren amsterdam', 'De Jaren', 'exact'],
    ['Amsterdam Centraal', 'Café Centraal Bar', 'fair'],
    ['Antwerpen', 'Brasserie van Antwerpen', 'fair'],
    ['Neude', 'Nude Burger Club', 'doubtful'],
  ])('%j is %j, and the match is %s', (text, name, match) => {
    expect(hitsOf(text)[0]).toMatchObject({ terrace: { name }, match });
  });

  test('a short word with a typo is not found inside a longer one', () => {
    expect(hitsOf('Neude')).toHaveLength(1);
  });

  test.each([
    ['karas', 'Karas Nederland'],
    ['karas nedreland', 'Karas Nederland'],
    ['casa', undefined],
  ])('%j is found by the other name %j', (text, otherName) => {
    expect(hitsOf(text)).toMatchObject([{ terrace: { name: 'La Casa' }, otherName }]);
  });
});

describe('a place', () => {
  const SCHEVENINGEN = { lat: 52.1046, lon: 4.2756 };
  const TERNEUZEN = { lat: 51.3358, lon: 3.8278 };
  const inStreet = (name, address, lat) => makeTerrace({ name, address, lat });
  const country = makeDataset(
    [
      makeTerrace({ name: 'Scheveningen' }),
      makeTerrace({ name: 'Pizza Zee', ...SCHEVENINGEN, municipality: "'s-Gravenhage" }),
      makeTerrace({ name: 'Pizza Dam' }),
      makeTerrace({ name: 'Sas', lat: 51.23, lon: 3.8, municipality: 'Terneuzen' }),
      inStreet('Café Leidseplein', 'Leidseplein 2', 52.364),
      inStreet('Zuid', 'Prinsengracht 900', 52.362),
      inStreet('Midden', 'Prinsengracht 400-H', 52.37),
      inStreet('Noord', 'Prinsengracht 2', 52.38),
      inStreet('Bij het Spui', 'Spui 1', 52.369),
      inStreet('Helmer', '2e Helmersstraat 5', 52.365),
      makeTerrace({ name: 'Waterkant' }),
      makeTerrace({ name: 'Ver', address: 'Waterkant 3', lat: 53.2, lon: 6.5 }),
    ],
    {
      places: [
        { name: 'Scheveningen', kind: 'town', ...SCHEVENINGEN },
        { name: 'Terneuzen', kind: 'town', ...TERNEUZEN },
        { name: 'Snits', otherNames: ['Sneek'], kind: 'town', lat: 53.03, lon: 5.66 },
        { name: 'Spui', kind: 'square', lat: 52.3688, lon: 4.8895 },
      ],
    },
  );
  const hitsOf = (text) => searchDataset(country, text, { limit: 4 });

  test.each([
    ['Scheveningen', ['town Scheveningen', 'terrace Scheveningen']],
    ['Leidseplein', ['square Leidseplein', 'terrace Café Leidseplein']],
    ['Café Leidseplein', ['terrace Café Leidseplein', 'square Leidseplein']],
    ['het spui', ['square Spui', 'terrace Bij het Spui']],
    ['sneek', ['town Snits']],
    ['Terneuzn', ['town Terneuzen']],
    ['2e helmersstraat', ['street 2e Helmersstraat', 'terrace Helmer']],
    ['pizza scheveningen', ['terrace Pizza Zee']],
    ['waterkant', ['terrace Waterkant', 'street Waterkant', 'terrace Ver']],
  ])('%j gives %j', (text, expected) => {
    const hits = hitsOf(text).map((hit) => `${hit.kind} ${hit.name ?? hit.terrace.name}`);
    expect(hits).toEqual(expected);
  });

  test('leads to the town itself, and not to the terraces of its municipality', () => {
    expect(hitsOf('terneuzen')).toMatchObject([{ kind: 'town', match: 'exact', ...TERNEUZEN }]);
  });

  test('with exactly that name comes before nearer ones that start with it', () => {
    const near = ['Bergse Hoek', 'Bergdorp', 'Bergwijk', 'Bergen'].map((name) => ({
      name,
      kind: 'town',
      ...AMSTERDAM,
    }));
    const places = [...near, { name: 'Berg', kind: 'town', lat: 50.86, lon: 5.78 }];
    expect(searchDataset(makeDataset([], { places }), 'berg', { limit: 3 })[0].name).toBe('Berg');
  });

  test.each([
    ['Grote Markt', 'square'],
    ['Nieuwmarkt', 'square'],
    ['Plein van Siena', 'square'],
    ['Marktstraat', 'street'],
    ['Pleinweg', 'street'],
  ])('in the address %s is a %s', (name, kind) => {
    const dataset = makeDataset([makeTerrace({ name: 'Zon', address: `${name} 12` })]);
    expect(searchDataset(dataset, name, { limit: 1 })).toMatchObject([{ name, kind }]);
  });

  test('that is a street leads to its middle', () => {
    expect(hitsOf('prinsengracht')[0]).toMatchObject({ municipality: 'Amsterdam', lat: 52.37 });
  });
});

test('any of its names finds its terrace from where that stands', () => {
  fc.assert(
    fc.property(town, (terraces) => {
      const dataset = makeDataset(terraces);
      for (const { id, name, otherNames = [], lat, lon } of terraces.slice(0, 8)) {
        for (const text of [name, ...otherNames].filter(searchKey)) {
          const hits = searchDataset(dataset, text, { limit: 99, near: { lat, lon } });
          expect(hits.find((hit) => hit.terrace?.id === id)).toBeDefined();
        }
      }
    }),
    { seed: 1, numRuns: 60 },
  );
});

test('a short list is the head of a long one, whatever is typed', () => {
  const part = fc
    .tuple(phrase, fc.nat(2), fc.nat(12))
    .map(([text, from, length]) => text.slice(from, from + length + 1));
  const typed = fc.oneof(
    part,
    phrase,
    part.map((text) => `${text} amst`),
    fc.string({ unit: 'binary' }),
  );
  let hitCount = 0;
  fc.assert(
    fc.property(town, typed, place, fc.nat(8), (terraces, text, near, limit) => {
      const dataset = makeDataset(terraces);
      const found = (most) =>
        searchDataset(dataset, text, { limit: most, near }).flatMap((hit) => hit.terrace ?? []);
      const few = found(limit);
      expect(few).toEqual(found(99).slice(0, few.length));
      hitCount += few.length;
    }),
    { seed: 1, numRuns: 300 },
  );
  expect(hitCount).toBeGreaterThan(300);
});
