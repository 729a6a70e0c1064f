import { saveInParts } from '@sunny/terraces';
import { flatHorizon, makePacked } from '@sunny/terraces/testing';
import { act, fireEvent, render, screen } from '@testing-library/react-native';
import { App } from '../src/App';
import { fakeRelease } from './fakes/fakeRelease';
import { pins, rowNames } from './onScreen';
import { prepare } from './prepare';
import { pass, settle } from './time';
import { terrace } from './town';

const graded = { horizonMost: flatHorizon(0), horizonSome: flatHorizon(0) };
const countryWith = (facts) =>
  makePacked([
    terrace('Centre', 20, facts),
    terrace('Edge', 1500, facts),
    ...Array.from({ length: 1000 }, (_, at) => terrace(`Far ${at}`, 50_000 + at, facts)),
  ]);
const PACKED = countryWith({ ...graded, waterside: true, fastFood: true, areaM2: 30 });

/** React wants whatever may suspend inside an `act` that is awaited. */
async function tap(name: string | RegExp) {
  await act(async () => fireEvent.press(screen.queryByLabelText(name) ?? screen.getByText(name)));
  await settle();
}

/** Starts the app on the first part. Each later one arrives, or fails, when the test says so. */
async function startInParts(packed = PACKED) {
  const files: string[] = [];
  const first = saveInParts(packed, (part) => String(files.push(JSON.stringify(part)) - 1));
  let answer: (isOk: boolean) => void;
  prepare();
  fakeRelease.loadDataset = async (file) => {
    const isOk = file === undefined || (await new Promise((resolve) => (answer = resolve)));
    if (!isOk) throw new Error('No network');
    return JSON.parse(files[Number(file ?? first)]);
  };
  render(<App />);
  await settle();
  return async (isOk = true) => {
    await act(async () => answer(isOk));
    await settle();
  };
}

test('the first pins need only the first part, and a list waits for every terrace', async () => {
  const deliver = await startInParts();
  expect(pins()).toEqual({ centre: 'yellow' });
  expect(screen.getByText('Loading terraces')).toBeVisible();
  await tap('Sunny near me');
  expect(rowNames()).toEqual([]);
  await deliver();
  expect(rowNames()).toEqual(['Centre', 'Edge']);
  expect(screen.queryByText('Loading terraces')).toBeNull();
});

test('a search does not say that nothing is found before it can know', async () => {
  fakeRelease.config.geocoderUrl = null;
  const deliver = await startInParts();
  await act(async () => fireEvent.changeText(screen.getByLabelText('Search'), 'edge'));
  expect(screen.queryByText('No place found')).toBeNull();
  await deliver();
  expect(screen.getByText('Edge')).toBeVisible();
});

test('a filter on grades waits for them, and they are fetched again unasked', async () => {
  const deliver = await startInParts();
  await deliver();
  await deliver(false);
  expect(pins().centre).toBe('yellow');
  await pass(10_000);
  await tap(/^Filters: /);
  await tap('Surest sun');
  await tap('Done');
  await tap('Sunny near me');
  expect(screen.getByText('Loading terraces')).toBeVisible();
  await deliver();
  expect(rowNames()).toEqual(['Centre', 'Edge']);
});

const NEED_FACTS = ['Surest sun', 'Waterside', 'No fast food', 'From 75 m²'];
const offered = () => NEED_FACTS.filter((label) => screen.queryByText(label));

test('a dataset with all facts offers every filter, whichever parts have arrived', async () => {
  const deliver = await startInParts();
  await tap(/^Filters: /);
  for (let part = 0; part < 2; part++) {
    expect(offered()).toEqual(NEED_FACTS);
    await deliver();
  }
  expect(offered()).toEqual(NEED_FACTS);
});

test('a filter that the dataset turns out to have no facts for is switched off and withdrawn', async () => {
  const deliver = await startInParts(countryWith({}));
  await tap(/^Filters: /);
  await tap('Surest sun');
  await tap('Waterside');
  await deliver();
  expect(offered()).toEqual([]);
  await tap('Done');
  expect(screen.getByLabelText('Filters: Sun, Open only')).toBeVisible();
  await tap('Sunny near me');
  expect(rowNames()).toEqual(['Centre', 'Edge']);
});

test('when the country does not arrive, that is said, and Retry fetches it', async () => {
  const deliver = await startInParts();
  await deliver(false);
  await tap('Retry');
  expect(pins()).toEqual({ centre: 'yellow' });
  await deliver();
  await tap('Sunny near me');
  expect(rowNames()).toEqual(['Centre', 'Edge']);
});
