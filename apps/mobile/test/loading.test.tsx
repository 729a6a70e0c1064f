import { saveInParts } from '@sunny/terraces';
import { flatHorizon, makePacked } from '@sunny/terraces/testing';
import { act, fireEvent, render, screen } from '@testing-library/react-native';
import { App } from '../src/App';
import { fakeRelease } from './fakes/fakeRelease';
import { pins, rowNames } from './onScreen';
import { prepare } from './prepare';
import { pass, settle } from './time';
import { terrace } from './town';

// Only the web app gets its dataset in parts, and it has no widget.
jest.mock('../src/hooks/useWidgetSync', () => require('../src/hooks/useWidgetSync.web'));

const crowd = (name, fromM, facts) =>
  Array.from({ length: 400 }, (_, at) => terrace(`${name} ${at}`, fromM + at / 10, facts));
/** Three parts: the view's, one within Nearby's reach, and one far off. */
const countryWith = (facts, centre = ['Centre']) =>
  makePacked([
    ...centre.map((name, at) => terrace(name, 20 + 20 * at, facts)),
    ...crowd('Edge', 2500, facts),
    ...crowd('Far', 50_000, facts),
  ]);
const FACTS = {
  horizonMost: flatHorizon(0),
  horizonSome: flatHorizon(0),
  waterside: true,
  fastFood: true,
  areaM2: 30,
};

/** React wants whatever may suspend inside an `act` that is awaited. */
async function tap(name: string | RegExp) {
  await act(async () => fireEvent.press(screen.queryByLabelText(name) ?? screen.getByText(name)));
  await settle();
}

/** Starts the app. The part that holds a name arrives, or fails, when the test says so. */
async function startInParts(packed = countryWith(FACTS)) {
  const files: string[] = [];
  const head = saveInParts(packed, (part) => String(files.push(JSON.stringify(part)) - 1));
  const asked = new Map<string, (isOk: boolean) => void>();
  prepare();
  fakeRelease.loadDataset = async () => head;
  fakeRelease.loadPart = async (file) => {
    if (!(await new Promise((answer) => asked.set(file, answer)))) throw new Error('No network');
    return JSON.parse(files[file]);
  };
  render(<App />);
  await settle();
  const answer =
    (isOk) =>
    async (...names) => {
      for (const name of names) {
        const [file] = head.parts.find(([file]) => files[file].includes(name));
        await act(async () => asked.get(file)(isOk));
        await settle();
      }
    };
  return { deliver: answer(true), fail: answer(false) };
}

test("pins, Nearby and a terrace's page need only the part around them", async () => {
  const { deliver } = await startInParts(countryWith(FACTS, ['Centre', 'Second', 'Third']));
  expect(screen.getByText('Loading terraces')).toBeVisible();
  await deliver('centre');
  expect(Object.keys(pins()).sort()).toEqual(['centre', 'second', 'third']);
  expect(screen.queryByText('Loading terraces')).toBeNull();
  await tap('Sunny near me');
  expect(rowNames()).toEqual(['Centre', 'Second', 'Third']);
  await tap('Second');
  expect(screen.getByTestId('terrace-state')).toBeVisible();
});

test('a list waits for a part that may hold one of its rows', async () => {
  const { deliver } = await startInParts();
  await deliver('centre');
  await tap('Sunny near me');
  expect(rowNames()).toEqual([]);
  await deliver('edge');
  expect(rowNames()).toEqual(['Centre', 'Edge 0', 'Edge 1']);
});

test('a search does not say that nothing is found before it can know', async () => {
  fakeRelease.config.geocoderUrl = null;
  const { deliver } = await startInParts();
  await deliver('centre', 'edge');
  await act(async () => fireEvent.changeText(screen.getByLabelText('Search'), 'far 399'));
  expect(screen.getByText(/^More may follow/)).toBeVisible();
  expect(screen.queryByText('No place found')).toBeNull();
  await deliver('far');
  expect(screen.getByText('Far 399')).toBeVisible();
  expect(screen.queryByText(/^More may follow/)).toBeNull();
});

test('a part that fails takes nothing else down, also with "Surest sun", and is fetched again unasked', async () => {
  const { deliver, fail } = await startInParts();
  await deliver('centre', 'edge');
  await fail('far');
  await tap(/^Filters: /);
  await tap('Surest sun');
  await tap('Done');
  await tap('Sunny near me');
  expect(rowNames()).toEqual(['Centre', 'Edge 0', 'Edge 1']);
  expect(screen.queryByText('The terraces could not be loaded')).toBeNull();
  await pass(10_000);
  await deliver('far');
  await tap('Close');
  await act(async () => fireEvent.changeText(screen.getByLabelText('Search'), 'far 399'));
  expect(screen.getByText('Far 399')).toBeVisible();
});

test('a list whose part fails says so, and Retry fetches it', async () => {
  const { deliver, fail } = await startInParts();
  await deliver('centre');
  await tap('Sunny near me');
  await fail('edge');
  expect(screen.getByText('The terraces could not be loaded')).toBeVisible();
  expect(pins()).toMatchObject({ centre: 'yellow' });
  await tap('Retry');
  await deliver('edge');
  expect(rowNames()).toEqual(['Centre', 'Edge 0', 'Edge 1']);
});

test('Settings can be used while a part of the country fails', async () => {
  const { deliver, fail } = await startInParts();
  await deliver('centre', 'edge');
  await fail('far');
  await tap(/^Settings/);
  expect(screen.getByText('Export')).toBeVisible();
  expect(screen.queryByText('Coverage')).toBeNull();
  await tap('Retry');
  await deliver('far');
  expect(screen.getByText('Coverage')).toBeVisible();
});

const NEED_FACTS = ['Surest sun', 'Waterside', 'No fast food', 'From 75 m²'];
const offered = () => NEED_FACTS.filter((label) => screen.queryByText(label));

test('a dataset with all facts offers every filter, whichever parts have arrived', async () => {
  const { deliver } = await startInParts();
  await tap(/^Filters: /);
  for (const name of ['centre', 'edge', 'far']) {
    expect(offered()).toEqual(NEED_FACTS);
    await deliver(name);
  }
  expect(offered()).toEqual(NEED_FACTS);
});

test('a filter that the dataset turns out to have no facts for is switched off and withdrawn', async () => {
  const { deliver } = await startInParts(countryWith({}));
  await tap(/^Filters: /);
  await tap('Surest sun');
  await tap('Waterside');
  await deliver('centre', 'edge', 'far');
  expect(offered()).toEqual([]);
  await tap('Done');
  await tap('Sunny near me');
  expect(rowNames()).toEqual(['Centre', 'Edge 0', 'Edge 1']);
});
