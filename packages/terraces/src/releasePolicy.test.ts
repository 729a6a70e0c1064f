import { expect, test } from 'vitest';
import { coverageOf, releaseProblems } from './index';
import { makeDataset as makeUndated, makeTerrace } from './testing';

const NOW = Date.parse('2027-06-01');
const source = (name, date) => ({ name, credit: name, date });
const OSM = source('OpenStreetMap', '2027-01-01');
const makeDataset = (terraces, info = {}) => makeUndated(terraces, { sources: [OSM], ...info });
const country = (more = {}) =>
  Array.from({ length: 340 }, (_, at) =>
    makeTerrace({ id: `${at}`, municipality: `Dorp ${at}`, ...more }),
  );

test('tells what a dataset covers', () => {
  const dataset = makeDataset([
    makeTerrace({ id: 'a', municipality: 'Utrecht' }),
    makeTerrace({ id: 'b', heights: 'estimated' }),
  ]);
  expect(coverageOf(dataset)).toEqual({
    municipalities: ['Amsterdam', 'Utrecht'],
    isNational: false,
    estimatedHeightsShare: 0.5,
  });
});

test('a recent national dataset with measured heights may be released', () => {
  expect(releaseProblems(makeDataset(country()), NOW)).toEqual([]);
});

test('the laser scan may be older, as no newer one need exist', () => {
  const sources = [OSM, source('AHN laser scan', '2022')];
  expect(releaseProblems(makeDataset(country(), { sources, missingScanShare: 0.4 }), NOW)).toEqual(
    [],
  );
});

test.each([
  [/demo town/, makeDataset(country(), { demo: { blocks: [], canals: [] } })],
  [/not national/, makeDataset(country().slice(0, 20))],
  [/over a year old/, makeDataset(country(), { builtAt: '2026-05-01' })],
  [
    /old: 3DBAG is from 2019\./,
    makeDataset(country(), { sources: [OSM, source('3DBAG', '2019')] }),
  ],
  [/no date for 3DBAG/, makeDataset(country(), { sources: [OSM, source('3DBAG', undefined)] })],
  [/scan mostly failed to arrive: 60%/, makeDataset(country(), { missingScanShare: 0.6 })],
  [/age is unknown/, makeDataset(country(), { sources: [] })],
  [/mostly estimated/, makeDataset(country({ heights: 'estimated' }))],
  [/mostly estimated/, makeDataset(country({ heights: undefined }))],
])('a release is refused: %s', (problem, dataset) => {
  expect(releaseProblems(dataset, NOW)).toEqual([expect.stringMatching(problem)]);
});
