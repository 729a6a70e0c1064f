import { searchDataset } from '@sunny/search';
import fc from 'fast-check';
import { describe, expect, test } from 'vitest';
import {
  AMSTERDAM,
  boxHolds,
  cellKeysNear,
  coverageOf,
  DatasetError,
  DEFAULT_FILTERS,
  findNearby,
  DatasetAtTime,
  openCells,
  openDataset,
  splitCells,
} from '..';
import { box, filters, moment, place, town } from '../../test/arbitraries';
import { flatHorizon, makeDataset, makePacked, makeTerrace } from '../testing';

const NOON = Date.parse('2027-06-21T11:40Z');
const PACKED = makePacked(
  [
    makeTerrace({
      name: 'Café Één',
      hours: [[0, 9000]],
      address: 'Dam 1',
      horizon: flatHorizon(80),
      horizonMost: flatHorizon(85).fill(90, 40),
      horizonSome: flatHorizon(30),
      otherNames: ['Eén'],
      seasons: [{ from: '10-01', to: 'easter', hours: [[60, 120]] }],
      areaM2: 40,
    }),
    makeTerrace({ name: 'Twee', lat: 52.374, website: 'https://twee.example' }),
    makeTerrace({ name: 'Drie', lat: 52.09, lon: 5.12, municipality: 'Utrecht' }),
  ],
  {
    places: [{ name: 'Dam', kind: 'square', ...AMSTERDAM }],
    sources: [{ name: 'OSM', credit: '©' }],
    demo: { blocks: [[[4, 52]]], canals: [] },
  },
);
const [UTRECHT_CELL, AMSTERDAM_CELL] = PACKED.cells;
const withCell = (changes) => ({
  ...PACKED,
  cells: [UTRECHT_CELL, { ...AMSTERDAM_CELL, ...changes }],
});
const replaceAt = (text, at, part) => text.slice(0, at) + part + text.slice(at + 1);

test('a terrace is the same object however it is reached', () => {
  const dataset = openDataset(PACKED);
  const terrace = dataset.byId('twee');
  expect(dataset.all()).toContain(terrace);
  expect(searchDataset(dataset, 'twee', { limit: 1 })[0].terrace).toBe(terrace);
});

test('an id matches whole or not at all', () => {
  const dataset = openDataset(PACKED);
  const ids = ['twe', 'wee', '', '~', 'twee!', 'https://twee.example', '__proto__', '\ud83c'];
  expect(ids.map((id) => dataset.byId(id))).toEqual(ids.map(() => undefined));
});

test('the rows in a box are those that a scan finds', () => {
  fc.assert(
    fc.property(town, box, (terraces, bounds) => {
      const dataset = makeDataset(terraces);
      const found = dataset.rowsIn(bounds).map((row) => dataset.idOf(row));
      const scanned = terraces.filter((terrace) => boxHolds(bounds, terrace)).map(({ id }) => id);
      expect(found.sort()).toEqual(scanned.sort());
    }),
    { seed: 1, numRuns: 200 },
  );
});

test('the cells near a place give the same Nearby as the whole dataset', () => {
  fc.assert(
    fc.property(town, place, moment, filters, (terraces, from, atMs, filters) => {
      const packed = makePacked(terraces);
      const { head, cells } = JSON.parse(JSON.stringify(splitCells(packed)));
      const near = cellKeysNear(from, 3000).flatMap((key) => cells[key] ?? []);
      expect(findNearby(openCells(head, near.reverse()), { from, atMs, filters })).toEqual(
        findNearby(openDataset(packed), { from, atMs, filters }),
      );
    }),
    { seed: 2, numRuns: 100 },
  );
});

test('replacing, adding and removing terraces gives what packing them would, wherever they move', () => {
  fc.assert(
    fc.property(town, town, box, (terraces, others, bounds) => {
      const replacements = terraces
        .slice(0, others.length)
        .filter((_, at) => at % 3 === 0)
        .map(({ id, municipality }, at) => ({ ...others[at], id, municipality }));
      const added = terraces
        .slice(0, 1)
        .map(({ municipality }) => makeTerrace({ id: 'a new one', municipality }));
      const removedIds = terraces.filter((_, at) => at % 3 === 1).map(({ id }) => id);
      const before = makeDataset(terraces);
      const edited = before.withTerraces([...replacements, ...added], [...removedIds, 'unknown']);
      const packed = makeDataset(
        terraces
          .filter(({ id }) => !removedIds.includes(id))
          .map((old) => replacements.find(({ id }) => id === old.id) ?? old)
          .concat(added),
      );
      const idsIn = (dataset) => dataset.rowsIn(bounds).map((row) => dataset.idOf(row));
      expect(new Set(edited.all())).toEqual(new Set(packed.all()));
      expect(idsIn(edited).sort()).toEqual(idsIn(packed).sort());
      expect(before.all()).toEqual(makeDataset(terraces).all());
    }),
    { seed: 5, numRuns: 60 },
  );
});

test('a terrace may leave its cell empty, and move past the box', () => {
  const moved = makeTerrace({ name: 'Drie', lat: 53.7, lon: 6, municipality: 'Utrecht' });
  const dataset = openDataset(PACKED).withTerraces([moved]);
  expect(dataset.rowsIn(dataset.info.bbox).map((row) => dataset.nameOf(row))).toEqual([
    'Café Één',
    'Twee',
    'Drie',
  ]);
  expect(searchDataset(dataset, 'drie', { limit: 1 })[0].terrace).toEqual(moved);
});

describe('a file that cannot be read', () => {
  test.each([
    [null, /not a packed terrace dataset/],
    [{ terraces: [] }, /plain JSON: pack it/],
    [{ ...PACKED, formatVersion: 3 }, /format version 3, but this release reads versions 1 and 2/],
    [{ ...PACKED, bbox: [1, 2] }, /"bbox"/],
    [{ ...PACKED, cells: [AMSTERDAM_CELL] }, /holds 2 of its 3 terraces/],
    [{ ...PACKED, cells: [AMSTERDAM_CELL, AMSTERDAM_CELL] }, /out of place/],
    [withCell({ records: AMSTERDAM_CELL.records.slice(1) }), /cell is incomplete/],
  ])('is refused at once with its cause (%#)', (json, cause) => {
    expect(() => openDataset(json)).toThrow(DatasetError);
    expect(() => openDataset(json)).toThrow(cause);
  });
});

describe('a damaged cell', () => {
  const pinsOf = (dataset) =>
    [0, 1, 2].map((row) => [dataset.idOf(row), new DatasetAtTime(dataset, NOON).stateOf(row)]);

  test('leaves the other cells usable', () => {
    const dataset = openDataset(withCell({ names: '' }));
    expect(dataset.byId('drie')?.name).toBe('Drie');
    expect(() => dataset.byId('twee')).toThrow(DatasetError);
  });

  test('gives an error instead of pins, whichever character of a record is changed', () => {
    expect(pinsOf(openDataset(PACKED))).toHaveLength(3);
    const { records } = AMSTERDAM_CELL;
    for (let at = 0; at < records.length; at++) {
      for (const part of [' ', '#', 'A', '}', 'é'].filter((other) => other !== records[at])) {
        const json = withCell({ records: replaceAt(records, at, part) });
        expect(() => openDataset(json).all()).toThrow(DatasetError);
        expect(() => pinsOf(openDataset(json))).toThrow(DatasetError);
      }
    }
  });

  test('gives an error instead of a grade, whichever digit of the grades is changed', () => {
    const { grades } = AMSTERDAM_CELL;
    for (const { index } of grades.matchAll(/[^!~]/g)) {
      const json = withCell({
        grades: replaceAt(grades, index, grades[index] === 'A' ? 'B' : 'A'),
      });
      expect(() => openDataset(json).all()).toThrow(DatasetError);
    }
  });

  test('is noticed when it has moved', () => {
    expect(() => openDataset(withCell({ x: 47 })).all()).toThrow(DatasetError);
  });

  test('is noticed when a line is lost, which would put names on other terraces', () => {
    const details = AMSTERDAM_CELL.details.replace('~', '');
    expect(() => openDataset(withCell({ details })).byId('caf-n')).toThrow(DatasetError);
  });
});

describe('fuzzed', () => {
  /** Whatever a damaged file still gives must be fit to pack. */
  function expectUsableOrRefused(json) {
    let terraces, places;
    try {
      const dataset = openDataset(json);
      findNearby(dataset, { from: AMSTERDAM, atMs: NOON, filters: DEFAULT_FILTERS });
      searchDataset(dataset, 'e am', { limit: 5 });
      coverageOf(dataset);
      [terraces, places] = [dataset.all(), dataset.places.all()];
    } catch (error) {
      return expect(error).toBeInstanceOf(DatasetError);
    }
    expect(makePacked(terraces, { places }).terraceCount).toBe(3);
  }

  const pathsIn = (value) =>
    typeof value === 'object'
      ? Object.keys(value).flatMap((key) => [
          [key],
          ...pathsIn(value[key]).map((path) => [key, ...path]),
        ])
      : [];
  function changed(path, change) {
    const json = JSON.parse(JSON.stringify(PACKED));
    const parent = path.slice(0, -1).reduce((value, key) => value[key], json);
    parent[path.at(-1)] = change(parent[path.at(-1)]);
    return json;
  }

  test('with any value in any field', () => {
    const values = fc.option(fc.jsonValue({ maxDepth: 2 }), { nil: undefined });
    fc.assert(
      fc.property(fc.constantFrom(...pathsIn(PACKED)), values, (path, value) => {
        expectUsableOrRefused(changed(path, () => value));
      }),
      { seed: 3, numRuns: 3000 },
    );
  });

  test('with any edit in any column', () => {
    const column = fc.constantFrom(
      'records',
      'traits',
      'names',
      'addresses',
      'details',
      'areas',
      'grades',
    );
    const part = fc.oneof(fc.constantFrom('', '~', '!', '%', '+'), fc.string({ maxLength: 3 }));
    fc.assert(
      fc.property(column, fc.nat(), part, (name, at, text) => {
        expectUsableOrRefused(
          changed(['cells', 1, name], (old) => replaceAt(old, at % old.length, text)),
        );
      }),
      { seed: 4, numRuns: 3000 },
    );
  });
});
