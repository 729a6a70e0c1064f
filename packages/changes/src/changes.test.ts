import fc from 'fast-check';
import { describe, expect, test } from 'vitest';
import {
  addedId,
  MAX_CHANGES,
  MAX_FILE_BYTES,
  readChangesFile,
  readChangesPayload,
  writeChangesFile,
  writeChangesPayload,
} from '.';

const seeded = { seed: 7, numRuns: 100 };
const degrees = (min, max) => fc.integer({ min: min * 1e6, max: max * 1e6 }).map((n) => n / 1e6);
const plain = (arbitrary) => arbitrary.map((value) => ({ ...value }));
const place = plain(fc.record({ lat: degrees(51, 53), lon: degrees(4, 7) }));
const seat = fc.oneof(
  place,
  fc.tuple(place, fc.integer({ min: 1, max: 30 })).map(([at, radiusM]) => ({ ...at, radiusM })),
);
const about = {
  terraceId: fc.constantFrom('n1', 'w22', 'u3abc'),
  name: fc.constantFrom("Café 't Smalle & Zn #2 (achter)", '<b>"Zon"</b>', '寿司 🍣', '1900'),
  pin: place,
  date: fc.constant('2027-06-18'),
};
const change = plain(
  fc.oneof(
    fc.record({ ...about, change: fc.constant('moved'), seat }),
    fc.record({ ...about, change: fc.constant('closed') }),
    fc.record({ ...about, change: fc.constant('added'), seat, category: fc.constant('bar') }),
  ),
);
const changes = fc.array(change, { minLength: 1, maxLength: 8 });

describe.each([
  ['a file', writeChangesFile, readChangesFile],
  ['a link', writeChangesPayload, readChangesPayload],
])('%s', (_, write, read) => {
  test('gives back what was written', () => {
    fc.assert(
      fc.property(changes, (sent) => void expect(read(write(sent))).toEqual({ changes: sent })),
      seeded,
    );
  });

  test('that is cut off anywhere says so', () => {
    const whole = write(fc.sample(changes, seeded)[0]).trim();
    for (let length = 17; length < whole.length; length++) {
      expect(read(whole.slice(0, length))).toEqual({ problem: 'cutOff' });
    }
  });

  test('of anything else gives a problem, and never throws', () => {
    fc.assert(
      fc.property(fc.oneof(fc.string(), fc.json()), (text) => 'problem' in read(text)),
      seeded,
    );
  });
});

const point = (properties, coordinates = [4.8955, 52.3679]) => ({
  type: 'Feature',
  geometry: { type: 'Point', coordinates },
  properties,
});
const fileOf = (...features) => JSON.stringify({ type: 'FeatureCollection', features }, null, 2);
const ZON = { terrace: 'n123', name: 'De Zon', lat: 52.368, lon: 4.895, date: '2027-06-18' };

test('a file of 2.0.0 is a move to a single seat', () => {
  expect(readChangesFile(fileOf(point(ZON)))).toEqual({
    changes: [
      {
        change: 'moved',
        terraceId: 'n123',
        name: 'De Zon',
        pin: { lat: 52.368, lon: 4.895 },
        seat: { lat: 52.3679, lon: 4.8955 },
        date: '2027-06-18',
      },
    ],
  });
});

test('a file that a GIS tool saved reads as a clean one', () => {
  const clean = { ...ZON, change: 'added', category: 'cafe', radius: 7.5 };
  const saved = { ...ZON, change: 'Added', category: 'Café', radius: '7,5', date: '18/06/2027' };
  const text = `\ufeff${fileOf(point({ ...saved, name: ' De\tZon' }, [4.8955, 52.3679, 0]))}\r\n`;
  expect(readChangesFile(text)).toEqual(readChangesFile(fileOf(point(clean))));
});

test.each([
  [{ change: 'demolished' }, 'change'],
  [{ terrace: null, name: '' }, 'terrace'],
  [{ name: 'x'.repeat(1001) }, 'name'],
  [{ change: 'added' }, 'category'],
  [{ radius: 31 }, 'radius'],
  [{ radius: -1 }, 'radius'],
  [{ date: '2027-02-30' }, 'date'],
])('one change with %j refuses the file, and is named', (properties, property) => {
  expect(readChangesFile(fileOf(point(ZON), point({ ...ZON, ...properties })))).toEqual({
    problem: 'badChange',
    number: 2,
    property,
  });
});

test('other files say what they are not', () => {
  const problemOf = (text) => readChangesFile(text).problem;
  expect(problemOf(fileOf())).toBe('empty');
  expect(problemOf(fileOf(point({ name: 'Dam', amenity: 'bench' })))).toBe('foreign');
  expect(problemOf('{"app":"sunny-terraces","records":{}}')).toBe('foreign');
  expect(problemOf(fileOf(point(ZON, [136000, 455000])))).toBe('badChange');
  expect(problemOf(fileOf({ ...point(ZON), geometry: { type: 'Polygon' } }))).toBe('notAPoint');
  expect(problemOf(fileOf(...Array(MAX_CHANGES + 1).fill(point(ZON))))).toBe('tooLarge');
  expect(problemOf(' '.repeat(MAX_FILE_BYTES + 1))).toBe('tooLarge');
  expect(readChangesPayload(`1W1${'s'.repeat(2000)}`).problem).toBe('tooLarge');
});

test('an added terrace has an id of its own, in the form that the builder keeps', () => {
  const at = { lat: 52.0929, lon: 5.1187 };
  const ids = [addedId('Zon', at), addedId('Maan', at), addedId('Zon', { ...at, lon: 5.1188 })];
  expect(new Set(ids).size).toBe(3);
  for (const id of ids) expect(id).toMatch(/^u[a-z0-9]{4,24}$/);
});
