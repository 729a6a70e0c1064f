import { instantOf, SAMPLE_MS } from '@sunny/sun';
import { AMSTERDAM, gradeAt } from '@sunny/terraces';
import { flatHorizon, makeDataset, makePacked, makeTerrace } from '@sunny/terraces/testing';
import { expect, test } from 'vitest';
import { NOON, sharedStateOf } from '../test/sharedStateOf';
import {
  cellFilesOf,
  correctionsForWidget,
  formatSharedState,
  MAX_ENTRIES,
  takeSnapshot,
  timelineFromShared,
  watchEntries,
} from './index';
import { openCellsNear } from './bundledFiles';
import { buildTimeline } from './timeline';

const MIDNIGHT = instantOf('2027-06-22', 0);
const END_OF_TOMORROW = instantOf('2027-06-23', 0);

const open = makeTerrace({ name: 'Open' });
/** Behind a row of towers, so the sun comes and goes some 70 times a day. */
const flickering = (name: string, phase: number) =>
  makeTerrace({
    name,
    lat: AMSTERDAM.lat + 0.001,
    horizon: flatHorizon(0).map((_, bin) => ((bin + phase) % 2) * 90),
  });

function timelineOver(terraces, nowMs = NOON) {
  const dataset = makeDataset(terraces);
  const settings = sharedStateOf(dataset);
  const timeline = buildTimeline(dataset, settings, { nowMs, rowCount: 3 });
  const endMs = timeline.entries.at(-1).atMs;
  const samples = Array.from({ length: Math.floor((endMs - nowMs) / SAMPLE_MS) }, (_, n) => {
    const atMs = nowMs + n * SAMPLE_MS;
    const shown = timeline.entries.findLast((entry) => entry.atMs <= atMs);
    return { atMs, shown: shown.rows, right: watchEntries(dataset, settings, 3)(atMs).rows };
  });
  return { ...timeline, endMs, samples };
}

test('there is one entry for each change, from this instant through tomorrow', () => {
  const { entries, reloadAtMs, endMs } = timelineOver([open], NOON + 61_000);
  expect(entries[0].atMs).toBe(NOON + 61_000);
  expect(entries.map(({ state, note }) => [state, note])).toEqual([
    ['ok', null],
    ['ok', 'Location 2+ h old'],
    ['ok', 'Location 6+ h old'],
    ['none', null],
    ['ok', 'Location 12+ h old'],
    ['ok', 'Location 1+ day old'],
    ['none', null],
    ['unavailable', null],
  ]);
  expect(endMs).toBe(END_OF_TOMORROW);
  expect(reloadAtMs).toBe(MIDNIGHT);
});

test('a reload is never asked for within 15 minutes', () => {
  const nowMs = MIDNIGHT - 60_000;
  expect(timelineOver([open], nowMs).reloadAtMs).toBe(nowMs + 15 * 60_000);
});

test('with too many changes, the latest entries keep the nearest terrace only', () => {
  const { entries, endMs, samples } = timelineOver([open, flickering('A', 0), flickering('B', 1)]);
  expect(entries.length).toBeLessThanOrEqual(MAX_ENTRIES);
  expect(endMs).toBe(END_OF_TOMORROW);
  for (const { atMs, shown, right } of samples) {
    expect(atMs < MIDNIGHT ? [right] : [right, right.slice(0, 1)]).toContainEqual(shown);
  }
  expect(samples.some(({ shown, right }) => shown.length < right.length)).toBe(true);
});

test('where even those do not fit it ends early, reloads well before, and is never wrong', () => {
  const nowMs = instantOf('2027-06-21', 0);
  const { entries, endMs, reloadAtMs, samples } = timelineOver([flickering('A', 0)], nowMs);
  expect(entries).toHaveLength(MAX_ENTRIES);
  expect(entries.at(-1)).toMatchObject({ headline: 'Open the app to refresh', rows: [] });
  expect(endMs).toBeLessThan(END_OF_TOMORROW);
  expect(endMs - reloadAtMs).toBeGreaterThanOrEqual(4 * 3_600_000);
  for (const { shown, right } of samples) expect(shown).toEqual(right);
});

const entriesOf = (dataset, overrides = {}) => {
  const shared = formatSharedState(sharedStateOf(dataset, overrides));
  const request = { shared, nowMs: NOON, rowCount: 1, language: 'en' } as const;
  return timelineFromShared(request, () => dataset).entries;
};

test('the grade changes while the terrace and its "sun until" stay', () => {
  const terrace = makeTerrace({
    position: 'permit',
    horizon: flatHorizon(20),
    horizonMost: flatHorizon(40),
    horizonSome: flatHorizon(10),
  });
  // The entry between them only adds the location's age.
  const [first, , second] = entriesOf(makeDataset([terrace]));
  expect([first.rows[0].mark, second.rows[0].mark]).toEqual([
    'nearly all tables',
    'half the tables',
  ]);
  expect(second.rows[0].until).toBe(first.rows[0].until);
  expect(gradeAt(terrace, second.atMs - 1)).toBe('most');
  expect(gradeAt(terrace, second.atMs)).toBe('half');
});

test('the user’s correction rules the bundled terrace, and a damaged one gives no sun', () => {
  const terrace = makeTerrace({ horizon: flatHorizon(0) });
  const dataset = makeDataset([terrace]);
  const corrected = [{ ...terrace, horizon: flatHorizon(90) }];
  const snapshot = takeSnapshot(dataset.withTerraces(corrected), AMSTERDAM, NOON);
  expect(entriesOf(dataset)[0].state).toBe('ok');
  expect(entriesOf(dataset, { corrected, snapshot })[0].state).toBe('none');
  expect(entriesOf(dataset, { corrected: [{ id: terrace.id }], snapshot })[0].state).toBe(
    'unavailable',
  );
});

test('its bundled cells take the closures and additions within reach', () => {
  const north = (name, deg) => makeTerrace({ id: name, name, lat: AMSTERDAM.lat + deg });
  const [closed, stays] = [north('Closed', 0), north('Stays', 0.002)];
  const corrections = [
    { listed: closed, terrace: undefined },
    { listed: undefined, terrace: north('Added', 0.001) },
    { listed: undefined, terrace: north('Far', 1) },
  ];
  const shared = correctionsForWidget(corrections, AMSTERDAM);
  expect(shared.corrected).toHaveLength(1);
  const files = cellFilesOf(makePacked([closed, stays]));
  const bundled = openCellsNear(AMSTERDAM, (name) => files[name]);
  expect(entriesOf(bundled, shared)[0].rows.map(({ name }) => name)).toEqual(['Added']);
});

test('an added terrace shows where no bundled cell is within reach', () => {
  const files = cellFilesOf(makePacked([makeTerrace({ lat: AMSTERDAM.lat - 1 })]));
  const bundled = openCellsNear(AMSTERDAM, (name) => files[name]);
  const corrected = [makeTerrace({ id: 'added', name: 'Added' })];
  expect(entriesOf(bundled, { corrected })[0].rows.map(({ name }) => name)).toEqual(['Added']);
});
