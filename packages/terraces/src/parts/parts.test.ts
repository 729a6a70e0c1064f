import { instantOf } from '@sunny/sun';
import fc from 'fast-check';
import { expect, test } from 'vitest';
import {
  ArrivedParts,
  boxAround,
  readPart,
  DEFAULT_FILTERS,
  DatasetError,
  findNearby,
  listInView,
  nearestTerrace,
  openDataset,
  saveInParts,
} from '../index';
import { oddTerraces } from '../../test/arbitraries';
import { flatHorizon, makePacked, makeTerrace } from '../testing';

const TOWN = { lat: 52.1, lon: 5.1 };
/** A crowded town on the corner of four cells, in a countryside that thins out. */
const TERRACES = Array.from({ length: 3000 }, (_, at) =>
  makeTerrace({
    id: `t${at}`,
    lat: TOWN.lat + Math.sin(at) * (at / 3000) ** 3,
    lon: TOWN.lon + Math.cos(at) * (at / 3000) ** 3,
    horizon: flatHorizon(at % 7 ? 80 : 0),
    horizonMost: flatHorizon(85),
  }),
);
const PLACES = [{ name: 'Utrecht', kind: 'town', ...TOWN }];

function inParts(terraces) {
  const files = new Map();
  const head = saveInParts(makePacked(terraces, { places: PLACES }), (content) => {
    const text = JSON.stringify(content);
    files.set(text, JSON.parse(text));
    return text;
  });
  for (const [file, json] of files) files.set(file, readPart(head, file, json));
  return { head, files };
}
const { head, files } = inParts(TERRACES);
const whole = openDataset(makePacked(TERRACES, { places: PLACES }));

/** Asks a question, and hands over only the files that it asks for. */
function ask(question) {
  const given = new Map();
  for (;;) {
    const arrived = new ArrivedParts(head, new Map(given));
    try {
      const lack = (missing) => {
        throw missing;
      };
      return { answer: question(arrived.guarded(arrived.dataset, lack)), fileCount: given.size };
    } catch (missing) {
      if (!Array.isArray(missing)) throw missing;
      for (const file of missing) given.set(file, files.get(file));
    }
  }
}

test('all parts together are the dataset', () => {
  const { dataset, isWhole } = new ArrivedParts(head, files);
  const byId = (a, b) => a.id.localeCompare(b.id);
  expect([isWhole, dataset.info]).toEqual([true, whole.info]);
  expect(dataset.all().sort(byId)).toEqual(whole.all().sort(byId));
  expect(dataset.places.all()).toEqual(whole.places.all());
});

test('a question gets the same answer from the parts that it asks for as from the whole', () => {
  const offset = fc.integer({ min: -1000, max: 1000 }).map((step) => (step / 1000) ** 3);
  const property = fc.property(offset, offset, fc.nat(3100), (north, east, number) => {
    const from = { lat: TOWN.lat + north, lon: TOWN.lon + east };
    const query = { from, atMs: instantOf('2027-06-21', 15 * 60), filters: DEFAULT_FILTERS };
    const idsOf = ({ state, matches }) => matches?.map(({ terrace }) => terrace.id) ?? state;
    for (const question of [
      (dataset) => idsOf(findNearby(dataset, query)),
      (dataset) =>
        idsOf(
          listInView(dataset, {
            ...query,
            bounds: boxAround(from, 900),
            sort: 'longest',
            limit: 20,
          }),
        ),
      (dataset) => nearestTerrace(dataset, from),
      (dataset) => dataset.byId(`t${number}`),
    ]) {
      expect(ask(question).answer).toEqual(question(whole));
    }
  });
  fc.assert(property, { seed: 30, numRuns: 40 });
});

test('an id takes two files, an unknown one takes one, and a search takes all parts', () => {
  expect(ask((dataset) => dataset.byId('t2999')).fileCount).toBe(2);
  expect(ask((dataset) => dataset.byId('gone'))).toEqual({ answer: undefined, fileCount: 1 });
  expect(ask((dataset) => dataset.cells.length).fileCount).toBe(head.parts.length + 1);
});

test('any terraces come out of their parts as they went in', () => {
  const property = fc.property(oddTerraces, (terraces) => {
    const parts = inParts(terraces);
    expect(new ArrivedParts(parts.head, parts.files).dataset.all()).toEqual(
      openDataset(makePacked(terraces)).all(),
    );
  });
  fc.assert(property, { seed: 30, numRuns: 50 });
});

test('a horizon may leap from nothing to straight up, and back', () => {
  const horizon = flatHorizon(0).map((_, bin) => (bin % 2) * 90);
  const parts = inParts([makeTerrace({ id: 'a', horizon })]);
  expect(new ArrivedParts(parts.head, parts.files).dataset.byId('a').horizon).toEqual(horizon);
});

test('a change to one terrace changes one part', () => {
  const renamed = inParts([{ ...TERRACES[0], name: 'Nieuw' }, ...TERRACES.slice(1)]);
  expect([...renamed.files.keys()].filter((file) => !files.has(file))).toHaveLength(1);
});

test('a file with other content is refused', () => {
  for (const file of [head.parts[0][0], head.idFiles[0], head.placesFile]) {
    for (const json of [null, {}, [{}]])
      expect(() => readPart(head, file, json)).toThrow(DatasetError);
  }
});
