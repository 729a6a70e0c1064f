import { describe, expect, it } from 'vitest';
import { at, box, feature, osm, permit, point } from '../test/features';
import { merge, only } from '../test/merge';

const venue = (name, x, y, id, tags = {}) => ({ ...osm(name, x, y, tags), id: `node/${id}` });
const correction = (geometry, terrace, more = {}) => feature(geometry, { terrace, ...more });
const pinAt = (x, y) => ({ lon: at(x, y)[0], lat: at(x, y)[1] });
const reasonsOf = (...features) => merge(features).unusedCorrections.map(({ reason }) => reason);

const ZON = venue('De Zon', 0, 0, 1);

it('beats a permit and mapped seating, and confirms the terrace', () => {
  const mapped = feature(box(5, 5, 9, 9), { leisure: 'outdoor_seating' });
  const seats = box(20, 20, 30, 25);
  expect(only(ZON, permit('Zon', 0, 0), mapped, correction(seats, 'n1')).seating).toEqual({
    kind: 'corrected',
    geometry: seats,
  });
  expect(only(ZON, correction(point(3, 3), 'n1')).confirmed).toBe(true);
});

it('brings back a venue that was thought to have no terrace, but not a closed one', () => {
  const fix = correction(point(3, 3), 'n1');
  const { venues, leftOut } = merge([venue('De Zon', 0, 0, 1, { outdoor_seating: 'no' }), fix]);
  expect([venues.map(({ id }) => id), leftOut]).toEqual([['n1'], []]);
  expect(merge([ZON, permit('De Maan', 500, 0), fix]).venues).toHaveLength(2);
  expect(
    reasonsOf(venue('De Zon', 0, 0, 1, { disused: 'yes', outdoor_seating: 'no' }), fix),
  ).toEqual(['noMatch']);
});

it('finds its terrace by name and place once the id has changed', () => {
  const fix = correction(point(140, 0), 'a1b2c3d4e', { name: 'Café de Zon', ...pinAt(5, 0) });
  const { venues } = merge([ZON, venue('De Zon', 150, 0, 2), venue('De Maan', 5, 0, 3), fix]);
  expect(venues.filter(({ seating }) => seating).map(({ id }) => id)).toEqual(['n1']);
  expect(only(ZON, correction(point(9, 0), null, { name: 'Zon' })).seating?.kind).toBe('corrected');
});

it('takes the latest, and adds up those of one day', () => {
  const fixes = [
    correction(point(1, 1), 'n1'),
    correction(point(2, 2), 'n1', { date: '2027-06-18' }),
    correction(point(3, 3), 'n1', { date: '2027-05-01' }),
    correction(point(4, 4), 'n1', { date: '2027/06/18' }),
  ];
  expect(only(ZON, ...fixes).seating?.geometry).toEqual({
    type: 'MultiPoint',
    coordinates: [at(2, 2), at(4, 4)],
  });
  expect(reasonsOf(ZON, ...fixes)).toEqual(['superseded', 'superseded']);
});

it.each([
  ['noMatch', correction(point(3, 3), 'n9')],
  ['noMatch', correction(point(3, 3), 'n9', { name: 'De Maan' })],
  ['noMatch', correction(point(300, 0), 'n9', { name: 'De Zon' })],
  ['tooFar', correction(point(3000, 0), 'n1', { name: 'De Zon', ...pinAt(0, 0) })],
])('changes nothing and says %s', (reason, fix) => {
  expect(reasonsOf(ZON, fix)).toEqual([reason]);
  expect(only(ZON, fix).seating).toBeUndefined();
});

it.each(['18-06-2027', '2027-6-18', '18/6/2027', '18.06.2027', '2027-06-18T09:00:00Z'])(
  'reads the date %s, so that it beats the day before and loses to the day after',
  (date) => {
    const winnerBeside = (other) =>
      only(
        ZON,
        correction(point(1, 1), 'n1', { date }),
        correction(point(2, 2), 'n1', { date: other }),
      ).seating?.geometry;
    expect([winnerBeside('2027-06-17'), winnerBeside('2027-06-19')]).toEqual([
      point(1, 1),
      point(2, 2),
    ]);
  },
);

it.each([
  ['lie apart', point(63, 5), {}],
  ['are circles', point(4, 5), { radius: 6 }],
])('takes the last of two on one day that %s, and says so', (_, last, more) => {
  const fixes = [point(0, 5), last].map((at) =>
    correction(at, 'n1', { date: '2027-06-18', ...more }),
  );
  expect(only(ZON, ...fixes).seating?.geometry).toEqual(last);
  expect(reasonsOf(ZON, ...fixes)).toEqual(['contradicted']);
});

describe('a closure', () => {
  const closure = (terrace, date, more = {}) =>
    correction(point(0, 0), terrace, { change: 'closed', date, ...more });

  it('removes a terrace until a later correction, in whatever order they are given', () => {
    const moved = (date) => correction(point(3, 3), 'n1', { date });
    expect(merge([ZON, closure('n1', '2027-06-01'), moved('2027-05-01')])).toMatchObject({
      venues: [],
      leftOut: [{ name: 'De Zon', reason: 'closedByCorrection' }],
    });
    expect(only(ZON, moved('2027-06-02'), closure('n1', '2027-06-01')).seating?.kind).toBe(
      'corrected',
    );
  });

  it("finds its terrace by name, but does not close a chain's next branch", () => {
    const gone = closure('n9', '2027-06-01', { name: 'De Zon' });
    expect(merge([ZON, gone]).venues).toEqual([]);
    expect(reasonsOf(venue('De Zon', 150, 0, 2), gone)).toEqual(['noMatch']);
  });
});

describe('an addition', () => {
  const addition = (name, x, more = {}) =>
    feature(point(x, 0), { change: 'added', name, category: 'bar', date: '2027-06-01', ...more });

  it("becomes a confirmed terrace in its municipality, under the app's id", () => {
    const { venues } = merge([addition('De Ster', 0, { terrace: 'u1234', radius: 5 })], {
      Zonnedam: box(-99, -99, 99, 99),
    });
    expect(venues).toMatchObject([
      {
        id: 'u1234',
        name: 'De Ster',
        category: 'bar',
        municipality: 'Zonnedam',
        confirmed: true,
        seating: { kind: 'corrected', radiusM: 5 },
      },
    ]);
  });

  it("never takes a listing's id or another terrace's", () => {
    const far = [
      addition('De Ster', 900, { terrace: 'n1' }),
      addition('De Maan', 2000, { terrace: 'u1234' }),
      addition('Mars', 4000, { terrace: 'u1234' }),
    ];
    expect(new Set(merge([ZON, ...far]).venues.map(({ id }) => id)).size).toBe(4);
  });

  it('merges with a listing of like name nearby, also one thought to have no terrace', () => {
    expect(only(ZON, addition('Café Zon', 30))).toMatchObject({
      id: 'n1',
      name: 'De Zon',
      category: 'cafe',
      seating: { geometry: point(30, 0) },
    });
    expect(only(ZON, addition('Zon aan Zee', 10)).otherNames).toEqual(['Zon aan Zee']);
    expect(only(venue('De Zon', 0, 0, 1, { outdoor_seating: 'no' }), addition('Zon', 9)).id).toBe(
      'n1',
    );
    expect(merge([ZON, addition('De Zon', 150), addition('De Maan', 5)]).venues).toHaveLength(3);
  });

  it('merges with an earlier addition, and can be moved and closed under either id', () => {
    const both = [
      addition('Sterrenwacht', 20, { terrace: 'ubbbb', date: '2027-06-02' }),
      addition('De Sterrewacht', 0, { terrace: 'uaaaa' }),
    ];
    expect(only(...both)).toMatchObject({ id: 'uaaaa', seating: { geometry: point(20, 0) } });
    const later = { date: '2027-06-03' };
    expect(only(...both, correction(point(7, 7), 'uaaaa', later)).seating?.geometry).toEqual(
      point(7, 7),
    );
    expect(
      merge([...both, correction(point(0, 0), 'ubbbb', { ...later, change: 'closed' })]).venues,
    ).toEqual([]);
  });

  it('brings back a terrace that was closed before', () => {
    const closed = correction(point(0, 0), 'n1', { change: 'closed', date: '2027-05-01' });
    expect(only(ZON, closed, addition('De Zon', 5)).id).toBe('n1');
  });
});
