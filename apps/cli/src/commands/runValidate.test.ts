import path from 'node:path';
import { horizonAt } from '@sunny/sun';
import { expect, it } from 'vitest';
import { runCommand } from '../../test/command';
import {
  at,
  box,
  FRAME,
  buildFrom,
  feature,
  osm,
  point,
  sourcesFolder,
  STREET,
} from '../../test/sourcesFolder';

const folderOf = (files) => sourcesFolder({ 'README.md': '# Corrections', ...files });
const MOVED = feature(point(0, -10), { name: 'Café Zon', radius: 5, date: '2027-06-18' });
const CLOSED = feature(point(20, 3), { name: 'De Maan', change: 'closed' });
const ADDED = feature(point(-30, -2), {
  name: 'De Ster',
  change: 'added',
  category: 'bar',
  radius: 4,
});
const MISDATED = feature(point(0, -10), { name: 'Café Zon', date: 'last summer' });

it('passes a folder with only a README, and one with every kind of change', async () => {
  expect(await runCommand(['validate', folderOf({})])).toMatchObject({ exitCode: 0 });
  const folder = folderOf({ 'a.geojsonl': [MOVED, CLOSED, ADDED] });
  expect((await runCommand(['validate', folder])).stdout).toContain('Corrections: 3.');
});

it('names every fault, and fails', async () => {
  const folder = folderOf({
    'a.geojsonl': [
      feature(point(0, 0), { name: 'A', radius: 500 }),
      feature(point(0, 0), { name: 'B', change: 'added' }),
      feature(box(0, 0, 5, 5), { name: 'C', radius: 5 }),
      MISDATED,
    ],
    'b.txt': '{}',
  });
  const { exitCode, stderr } = await runCommand(['validate', folder]);
  expect(exitCode).toBe(1);
  expect(stderr).toMatch(
    /line 1.*"radius"[^]*line 2.*"category"[^]*line 3.*no point[^]*"last summer"[^]*b\.txt/,
  );
});

it('builds with such a folder beside the sources, and reports what it did', async () => {
  const { terraces, text } = await buildFrom(
    {
      ...STREET,
      'venues/more.geojsonl': [osm('De Maan', 20, 3)],
      'water/all.geojsonl': [feature(box(-9, -19, 9, -9))],
    },
    { corrections: folderOf({ 'a.geojsonl': [MOVED, MISDATED, CLOSED, ADDED] }) },
  );
  const [star, sun] = terraces.toSorted((a, b) => a.lon - b.lon);
  expect(terraces.map(({ position }) => position)).toEqual(['corrected', 'corrected']);
  // Water takes two fifths of the one circle, and a house a fifth of the other.
  expect(sun.areaM2 / (Math.PI * 25)).toBeCloseTo(0.62, 1);
  expect(star.areaM2 / (Math.PI * 16)).toBeCloseTo(0.8, 1);
  expect(horizonAt(sun.horizon, 180)).toBeCloseTo(44, -0.5);
  expect(horizonAt(sun.horizonMost, 180)).toBeGreaterThan(horizonAt(sun.horizonSome, 180) + 3);
  expect(text).toMatch(/1 {2}were added by a correction\s+"De Ster"/);
  expect(text).toMatch(/1 {2}closed by a correction\s+"De Maan"/);
  expect(text).toMatch(/"Café Zon".* counts as undated: write its date "last summer"/);
  expect(text).not.toContain('README');
});

it('seats a circle on a bridge, and one on a boat, at its own centre', async () => {
  const circle = (name, x) =>
    feature(point(x, -10), { name, change: 'added', category: 'bar', radius: 5 });
  const street = { type: 'LineString', coordinates: [at(-20, -30), at(-20, 0)] };
  const { terraces } = await buildFrom({
    ...STREET,
    'water/all.geojsonl': [feature(box(-60, -18, 60, -4))],
    'streets/all.geojsonl': [feature(street)],
    'corrections/a.geojsonl': [circle('De Brug', -20), circle('De Boot', 20)],
  });
  const added = terraces.filter(({ position }) => position === 'corrected');
  expect(added.map(({ areaM2, lat }) => [areaM2, Math.round(FRAME.yOf(lat))])).toEqual([
    [79, -10],
    [79, -10],
  ]);
});

it('fails when the folder is not there', async () => {
  const corrections = path.join(folderOf({}), 'missing');
  await expect(buildFrom(STREET, { corrections })).rejects.toThrow(/missing/);
});
