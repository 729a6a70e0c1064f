import { floorToSample, instantOf, restOfDay, sunStateAt } from '@sunny/sun';
import fc from 'fast-check';
import { describe, expect, test } from 'vitest';
import {
  AMSTERDAM,
  boxHolds,
  CATEGORIES,
  comingStretch,
  DatasetAtTime,
  DEFAULT_FILTERS,
  gradeAt,
  kindFiltersOf,
  openState,
} from '@sunny/terraces';
import { flatHorizon, makeDataset, makeTerrace } from '@sunny/terraces/testing';
import { areaCovers, colourMarkers, layOutMarkers, markerAreaOf, markerAt } from './index';
import { boundsAround } from '@sunny/mercator';
import { BUBBLE_PT, PINS_FROM_ZOOM } from './style';
import { worldSizePt, xOfLon, yOfLat } from '@sunny/mercator';

const RUNS = { seed: 20270621, numRuns: 120 };
const PHONE = { width: 390, height: 844 };
const NOON = instantOf('2027-06-21', 780);
const between = (min, max) =>
  fc.integer({ min: 0, max: 1e6 }).map((n) => min + (n / 1e6) * (max - min));

/** Dense in the centre and thin far out, as real terraces are. */
const place = fc
  .tuple(between(-1, 1), between(-1, 1), fc.constantFrom(0.002, 0.01, 0.1, 1))
  .map(([north, east, spread]) => ({
    lat: AMSTERDAM.lat + north * spread,
    lon: AMSTERDAM.lon + east * spread,
  }));

const terraceTraits = fc.record({
  place,
  category: fc.constantFrom(...CATEGORIES),
  confirmed: fc.boolean(),
  hours: fc.constantFrom(undefined, [[600, 1200]], [[0, 5000]]),
  horizon: fc.array(fc.integer({ min: 0, max: 60 }), { minLength: 72, maxLength: 72 }),
});
const dataset = makeDataset(
  fc.sample(terraceTraits, { seed: RUNS.seed, numRuns: 1500 }).map(({ place, ...traits }, index) =>
    makeTerrace({
      name: `T ${index}`,
      ...place,
      ...traits,
      horizonMost: traits.horizon.map((deg) => deg + 8),
      horizonSome: traits.horizon.map((deg) => Math.max(deg - 8, 0)),
    }),
  ),
);

const view = fc.record({
  center: place,
  zoom: between(5, 19),
  size: fc.constantFrom(PHONE, { width: 320, height: 480 }, { width: 2560, height: 1440 }),
  maxMarkers: fc.constantFrom(40, 250, Infinity),
});
const filters = fc
  .record({
    mode: fc.constantFrom('sun', 'shade'),
    minStayMinutes: fc.constantFrom(0, 30, 60, 120),
    categories: fc.subarray([...CATEGORIES]),
    openOnly: fc.boolean(),
    confirmedOnly: fc.boolean(),
  })
  .map((some) => ({ ...DEFAULT_FILTERS, ...some }));
const moment = between(Date.UTC(2027, 0, 1), Date.UTC(2028, 0, 1)).map(Math.round);

function layOut({ center, zoom, size = PHONE, maxMarkers = Infinity }, kinds = DEFAULT_FILTERS) {
  const area = markerAreaOf(boundsAround(center, zoom, size), zoom);
  return layOutMarkers(dataset, area, kindFiltersOf(kinds), maxMarkers);
}

const isOfKind = (terrace, { categories, confirmedOnly }) =>
  (categories.length === 0 || categories.includes(terrace.category)) &&
  (!confirmedOnly || terrace.confirmed);

/** A pin's look, worked out from the terrace alone. */
function expectedLook(terrace, atMs, { mode, minStayMinutes, openOnly }) {
  const state = sunStateAt(terrace, atMs);
  if (state !== 'night' && openOnly && openState(terrace, atMs) === 'closed') return null;
  const isEmphasised =
    state === (mode === 'sun' ? 'sunny' : 'shade') &&
    comingStretch(terrace, atMs, mode).endMs >=
      Math.min(floorToSample(atMs) + minStayMinutes * 60_000, restOfDay(atMs).endMs);
  const grade = state === 'night' ? undefined : gradeAt(terrace, atMs, mode);
  return { state, grade, isEmphasised };
}

describe('layOutMarkers', () => {
  test('every terrace in view that the filters let through is in one marker, within the limit', () => {
    fc.assert(
      fc.property(view, filters, (view, filters) => {
        const { pins, clusters } = layOut(view, filters);
        const rows = [...pins.map((pin) => pin.row), ...clusters.flatMap(({ rows }) => rows)];
        const marked = new Set(rows.map((row) => dataset.terraceAt(row)));
        const bounds = boundsAround(view.center, view.zoom, view.size);
        const wanted = dataset
          .all()
          .filter((one) => boxHolds(bounds, one) && isOfKind(one, filters));

        expect(marked.size).toBe(rows.length);
        expect(wanted.filter((terrace) => !marked.has(terrace))).toEqual([]);
        expect([...marked].filter((terrace) => !isOfKind(terrace, filters))).toEqual([]);
        expect(pins.length + clusters.length).toBeLessThanOrEqual(view.maxMarkers);
      }),
      RUNS,
    );
  });

  test('at street level every terrace is a pin on its own spot', () => {
    const { pins, clusters } = layOut({ center: AMSTERDAM, zoom: PINS_FROM_ZOOM });
    expect(clusters).toEqual([]);
    expect(pins.length).toBeGreaterThan(500);
    const isAlone = ({ lat, lon }) => dataset.rowsIn([lon, lat, lon, lat]).length === 1;
    const alone = pins.filter(({ row }) => isAlone(dataset.placeOf(row)));
    expect(alone.length).toBeGreaterThan(500);
    for (const { row, ...pin } of alone) expect(dataset.terraceAt(row)).toMatchObject(pin);
  });

  test('bubbles never overlap', () => {
    fc.assert(
      fc.property(view, (view) => {
        const { clusters } = layOut({ ...view, maxMarkers: 250 });
        const worldPt = worldSizePt(view.zoom) * 1.000001;
        const overlap = (a, b) =>
          Math.abs(xOfLon(a.lon) - xOfLon(b.lon)) * worldPt < BUBBLE_PT.width &&
          Math.abs(yOfLat(a.lat) - yOfLat(b.lat)) * worldPt < BUBBLE_PT.height;
        expect(clusters.some((a, at) => clusters.slice(0, at).some((b) => overlap(a, b)))).toBe(
          false,
        );
      }),
      RUNS,
    );
  });

  test('a pan keeps the clusters that stay in view, and their order', () => {
    fc.assert(
      fc.property(place, between(5, 13), between(-200, 200), (center, zoom, eastPt) => {
        const panned = { ...center, lon: center.lon + (eastPt / worldSizePt(zoom)) * 360 };
        const before = layOut({ center, zoom }).clusters;
        const after = layOut({ center: panned, zoom }).clusters;
        const alsoIn = (others) => (cluster) => others.some(({ key }) => key === cluster.key);
        expect(after.filter(alsoIn(before))).toEqual(before.filter(alsoIn(after)));
      }),
      RUNS,
    );
  });

  test("a cluster's close-up is nearer, and shows all its terraces on a phone", () => {
    fc.assert(
      fc.property(view, (view) => {
        for (const { closeUp, rows } of layOut({ ...view, maxMarkers: Infinity }).clusters) {
          const bounds = boundsAround(closeUp.center, closeUp.zoom, PHONE);
          expect(closeUp.zoom).toBeGreaterThanOrEqual(view.zoom + 1);
          expect(rows.every((row) => boxHolds(bounds, dataset.placeOf(row)))).toBe(true);
        }
      }),
      RUNS,
    );
  });

  test('a view of the whole world, or of the other side of it, works', () => {
    const markersIn = (bounds, zoom) =>
      layOutMarkers(dataset, markerAreaOf(bounds, zoom, 1), DEFAULT_FILTERS, 250);
    expect(markersIn([-400, -90, 400, 90], 0).clusters.flatMap(({ rows }) => rows)).toHaveLength(
      1500,
    );
    expect(markersIn([174, -42, 175, -41], 9)).toEqual({ pins: [], clusters: [] });
  });
});

describe('colourMarkers', () => {
  test('pins and counts equal what each terrace gives by itself', () => {
    fc.assert(
      fc.property(view, filters, moment, (view, filters, atMs) => {
        const layout = layOut(view, filters);
        const lookOf = (row) => expectedLook(dataset.terraceAt(row), atMs, filters);
        const tally = ({ rows }) => {
          const shown = rows.map(lookOf).filter(Boolean);
          const wanted = filters.mode === 'sun' ? 'sunny' : 'shade';
          return {
            state: shown.every(({ state }) => state === 'night') ? 'night' : wanted,
            count: shown.filter((look) => look.isEmphasised).length,
            total: shown.length,
          };
        };
        expect(colourMarkers(new DatasetAtTime(dataset, atMs), layout, filters)).toEqual({
          pins: layout.pins.map(({ row }) => lookOf(row)),
          clusters: layout.clusters.map(tally),
        });
      }),
      RUNS,
    );
  });
});

describe('markerAt', () => {
  const east = (points) => ({
    ...AMSTERDAM,
    lon: AMSTERDAM.lon + (points / worldSizePt(16)) * 360,
  });
  const street = makeDataset([
    makeTerrace({ name: 'Sunny', ...east(0) }),
    makeTerrace({ name: 'Shaded', ...east(20), horizon: flatHorizon(90) }),
    makeTerrace({ name: 'Closed', ...east(100), hours: [[0, 60]] }),
  ]);
  const area = markerAreaOf(boundsAround(AMSTERDAM, 16, PHONE), 16);
  const layout = layOutMarkers(street, area, DEFAULT_FILTERS, Infinity);
  const looks = colourMarkers(new DatasetAtTime(street, NOON), layout, DEFAULT_FILTERS);

  test.each([
    [-22, 'sunny'],
    [-26, undefined],
    [11, 'sunny'],
    [14, 'shaded'],
    [100, undefined],
  ])('a tap %d points east of the sunny pin means %s', (points, id) => {
    expect(markerAt(layout, looks, [], east(points), 16)?.id).toBe(id);
  });

  test('a ringed terrace takes its taps, also when it is closed and has no pin', () => {
    const ringed = [{ id: 'closed', ...east(34) }];
    expect(markerAt(layout, looks, ringed, east(30), 16)?.id).toBe('closed');
    expect(markerAt(layout, looks, ringed, east(20), 16)?.id).toBe('shaded');
  });

  test.each([2, 3, 7])('each of %d terraces in one place has a pin that a tap reaches', (count) => {
    const twins = makeDataset(
      Array.from({ length: count }, (_, at) =>
        makeTerrace({ name: `Twin ${at}`, ...AMSTERDAM, horizon: flatHorizon(at % 2 ? 90 : 0) }),
      ),
    );
    for (const zoom of [PINS_FROM_ZOOM, 16.4, 19]) {
      const area = markerAreaOf(boundsAround(AMSTERDAM, zoom, PHONE), zoom);
      const layout = layOutMarkers(twins, area, DEFAULT_FILTERS, Infinity);
      const looks = colourMarkers(new DatasetAtTime(twins, NOON), layout, DEFAULT_FILTERS);
      const ringed = layout.pins.slice(0, 1);
      const reached = layout.pins.map((pin) => markerAt(layout, looks, ringed, pin, zoom).id);
      expect(reached.sort()).toEqual(
        twins
          .all()
          .map(({ id }) => id)
          .sort(),
      );
    }
  });
});

test('an area with a margin serves a small pan, but not a zoom or a long one', () => {
  const areaAt = (lon, zoom, margin = 0) =>
    markerAreaOf(boundsAround({ ...AMSTERDAM, lon }, zoom, PHONE), zoom, margin);
  const area = areaAt(4.9, 15, 1);
  expect(areaCovers(area, areaAt(4.901, 15.2))).toBe(true);
  expect(areaCovers(area, areaAt(4.9, 15.5))).toBe(false);
  expect(areaCovers(area, areaAt(4.91, 15))).toBe(false);
});
