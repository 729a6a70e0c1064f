import { AMSTERDAM, listInView, DEFAULT_FILTERS } from '@sunny/terraces';
import { makeDataset, makeTerrace } from '@sunny/terraces/testing';
import fc from 'fast-check';
import { describe, expect, test } from 'vitest';
import { correctAhead, correctDataset, editFor } from '.';

const north = (metres) => ({ lat: AMSTERDAM.lat + metres / 111_000, lon: AMSTERDAM.lon });
const flat = (deg) => Array(72).fill(deg);
const seatAt = (metres, size = { radiusM: 8, areaM2: 200 }) => ({
  ...north(metres),
  ...size,
  version: 'a',
  horizon: flat(10),
  horizonMost: flat(15),
  horizonSome: flat(5),
  heights: 'measured',
});

const guessed = (id, name, metres) =>
  makeTerrace({ id, name, ...north(metres), position: 'estimated' });
const [ZON, MAAN] = [guessed('zon', 'De Zon', 0), guessed('maan', 'De Maan', 60)];
const ENDS = [guessed('s', 'Zuid', -2000), guessed('n', 'Noord', 2000)];
const townOf = (...terraces) => makeDataset([...terraces, ...ENDS]);
const putRight = (terrace, metres) => ({
  ...terrace,
  ...north(metres),
  position: 'corrected',
  areaM2: 190,
});

const MOVE = { change: 'moved', terraceId: 'zon', seat: seatAt(20) };
const CLOSE = { change: 'closed', terraceId: 'zon' };
const ADD = { change: 'added', name: 'De Ster', category: 'bar', seat: seatAt(400) };

const edited = (corrections, { kept, dropped }) => [
  ...corrections.filter((each) => !dropped.includes(each)),
  ...kept,
];
const ask = (listed, ...requests) =>
  requests.reduce(
    (corrections, request) =>
      edited(
        corrections,
        editFor(correctDataset(listed, corrections), request, '2027-06-21T10:00:00Z'),
      ),
    [],
  );
const standings = (listed, corrections) =>
  [...correctDataset(listed, corrections).applied.values()].map(({ standing }) => standing);

test('a move, a closure and an addition change what a list finds', () => {
  const listed = townOf(ZON, MAAN);
  const corrections = ask(listed, MOVE, { ...CLOSE, terraceId: 'maan' }, ADD);
  const { matches } = listInView(correctDataset(listed, corrections).dataset, {
    bounds: [4.8, 52.37, 5, 52.38],
    from: AMSTERDAM,
    limit: 5,
    atMs: Date.parse('2027-06-21T11:00Z'),
    filters: DEFAULT_FILTERS,
    sort: 'distance',
  });
  const seated = { position: 'corrected', confirmed: true, areaM2: 200, horizonMost: flat(15) };
  expect(matches).toMatchObject([
    { distanceM: 20, terrace: { ...seated, id: 'zon' } },
    {
      distanceM: 401,
      terrace: { ...seated, name: 'De Ster', category: 'bar', municipality: ZON.municipality },
    },
  ]);
});

test('an addition can be moved, is added once, and is gone when closed', () => {
  const listed = townOf(ZON);
  const [{ terraceId }] = ask(listed, ADD);
  expect(ask(listed, ADD, { ...MOVE, terraceId, seat: seatAt(430) })).toMatchObject([
    { terraceId, change: 'added', category: 'bar', ...north(430) },
  ]);
  expect(ask(listed, ADD, { ...ADD, name: 'de ster', seat: seatAt(410) })).toMatchObject([
    { terraceId },
  ]);
  expect(ask(listed, ADD, { ...CLOSE, terraceId })).toEqual([]);
});

test('adding what is listed, or was closed, puts that listing there', () => {
  const listed = townOf(ZON);
  const corrections = ask(listed, CLOSE, { ...ADD, name: 'De Zon', seat: seatAt(40) });
  const { dataset } = correctDataset(listed, corrections);
  expect(dataset.all()).toHaveLength(3);
  expect(dataset.byId('zon').lat).toBeCloseTo(north(40).lat, 5);
});

describe('in a later dataset', () => {
  const STER = guessed('n9', 'De Ster', 380);
  const refused = { ...MOVE, seat: { ...north(20), version: 'b', refused: 'indoors' } };
  test.each([
    ['a move, under a new id', MOVE, [{ ...ZON, id: 'n1' }], 'active'],
    ['a move that was built in', MOVE, [putRight(ZON, 22)], 'takenIn'],
    ['a move that someone made smaller', MOVE, [{ ...putRight(ZON, 20), areaM2: 30 }], 'active'],
    ['a move that someone put elsewhere', MOVE, [putRight(ZON, -20)], 'active'],
    ['a move of a venue now 875 m away', MOVE, [{ ...ZON, ...north(875) }], 'venueMoved'],
    ['a move of a venue that is gone', MOVE, [], 'unlisted'],
    ['a move that is now indoors', refused, [ZON], 'indoors'],
    ['a closure, under a new id', CLOSE, [{ ...ZON, id: 'n1' }], 'active'],
    ['a closure that was built in', CLOSE, [], 'takenIn'],
    ['a closure of a venue now 875 m away', CLOSE, [{ ...ZON, ...north(875) }], 'venueMoved'],
    ['an addition that is listed at a guess', ADD, [STER], 'active'],
    ['an addition that was built in', ADD, [putRight(STER, 400)], 'takenIn'],
    [
      'an addition that was merged',
      ADD,
      [{ ...putRight(STER, 400), name: 'Ster', otherNames: ['De Ster'] }],
      'takenIn',
    ],
  ])('%s', (_, request, terraces, standing) => {
    const later = townOf(...terraces);
    const corrections = ask(townOf(ZON), request);
    expect(standings(later, corrections)).toEqual([standing]);
    expect(correctDataset(later, corrections).dataset === later).toBe(standing !== 'active');
  });

  test('closing a double listing does not close the one that stays', () => {
    const double = guessed('double', 'De Zon', 10);
    expect(standings(townOf(double), ask(townOf(ZON, double), CLOSE))).toEqual(['takenIn']);
  });

  test('a closure is not taken in by a dataset of another town', () => {
    const elsewhere = makeDataset([guessed('far', 'Ver', 50_000)]);
    expect(standings(elsewhere, ask(townOf(ZON), CLOSE))).toEqual(['unlisted']);
  });

  test('a retired closure lets a venue reopen, and holds again after a rollback', () => {
    const listed = townOf(ZON);
    const retiredOn = (date) => ask(listed, CLOSE).map((each) => ({ ...each, retiredOn: date }));
    expect(standings(listed, retiredOn('2000-01-01'))).toEqual([]);
    expect(standings(listed, retiredOn('2100-01-01'))).toEqual(['active']);
  });
});

test("a nudge of someone else's correction has effect", () => {
  const listed = townOf(putRight(ZON, 0));
  expect(standings(listed, ask(listed, { ...MOVE, seat: seatAt(2) }))).toEqual(['active']);
});

test('any run of changes gives what applying them afresh does, and undoing it gives the dataset', () => {
  const terraceId = fc.constantFrom('zon', 'maan', ask(townOf(), ADD)[0].terraceId);
  const seat = fc.integer({ min: 0, max: 450 }).map((metres) => seatAt(metres));
  const request = fc.oneof(
    fc.record({ change: fc.constantFrom('moved', 'closed', 'undone'), terraceId, seat }),
    fc
      .tuple(fc.constantFrom('De Ster', 'De Zon'), seat)
      .map(([name, at]) => ({ ...ADD, name, seat: at })),
    fc.constant(ADD),
  );
  const all = (listed, corrections) => new Set(correctDataset(listed, corrections).dataset.all());
  fc.assert(
    fc.property(fc.array(request), (requests) => {
      const listed = townOf(ZON, MAAN);
      let corrections = [];
      const undos = requests.map((each) => {
        const edit = editFor(correctDataset(listed, corrections), each, '2027-06-21T10:00:00Z');
        corrections = edited(corrections, edit);
        return { kept: edit.dropped, dropped: edit.kept };
      });
      expect(all(listed, corrections)).toEqual(all(townOf(ZON, MAAN), corrections));
      expect(all(listed, undos.reduceRight(edited, corrections))).toEqual(new Set(listed.all()));
    }),
    { seed: 3, numRuns: 100 },
  );
});

test('working ahead on many corrections gives the same dataset, in steps', () => {
  const terraces = Array.from({ length: 175 }, (_, at) => guessed(`t${at}`, `Café ${at}`, 5 * at));
  const corrections = terraces.map(({ id, name, lat, lon }, at) => ({
    ...{ terraceId: id, name, lat, lon, savedAt: '2027-06-21T10:00:00Z' },
    ...(at % 4 ? { change: 'moved', seat: seatAt(5 * at + 12) } : { change: 'closed' }),
  }));
  const listed = townOf(...terraces);
  const steps = [...correctAhead(listed, corrections)];
  expect(steps.map(({ applied }) => applied.size)).toEqual([50, 100, 150]);
  expect(correctDataset(listed, corrections).dataset.all()).toEqual(
    correctDataset(townOf(...terraces), corrections).dataset.all(),
  );
});
