import { screen } from '@testing-library/react-native';
import { fakeStorage } from './fakes/fakeStorage';
import { chosenTime, detailState, rowNames, rows } from './onScreen';
import { renderApp, restartApp } from './renderApp';
import { pass, resume, settle } from './time';
import { EVENING, MORNING, QUAY, SQUARE } from './town';
import { dragSliderTo, setFilters, tap, tapPin } from './user';

async function star(...names: string[]) {
  for (const name of names) {
    await tapPin(name);
    await tap('Add to favourites');
    await tap('Close');
  }
}

async function favouritesAfterRestart(start?) {
  await restartApp(start);
  await tap('Favourites');
  return rowNames();
}

test('show the running interval, else the next, by the real time', async () => {
  await renderApp({ at: '2027-06-21 13:00' });
  await star('Evening', 'Morning');
  await dragSliderTo('23:00');
  await tap('Favourites');
  expect(rows()).toEqual([
    ['Morning', 'Amsterdam · In the sun', 'sun from 05:25 to 13:45'],
    ['Evening', 'Amsterdam · In the shade', 'sun from 13:45 to 22:05'],
  ]);
  await resume('2027-06-21 14:00');
  expect(rows()[0].slice(1)).toEqual([
    'Amsterdam · In the shade',
    'tomorrow sun from 05:25 to 13:45',
  ]);
});

test('open at the moment that they described, wherever the slider was left', async () => {
  await renderApp({ at: '2027-06-21 14:00' });
  await star('Square', 'Morning');
  await dragSliderTo('23:00');
  await tap('Favourites');
  await tap('Square');
  expect([chosenTime(), detailState()]).toEqual(['14:00', 'In the sun until 22:05']);
  await tap('Close');
  await tap('Morning');
  expect([chosenTime(), detailState()]).toEqual(['05:25', 'In the sun until 13:45']);
});

test('say when the venue closes before its sun arrives, and when it opens', async () => {
  const hours = [
    [9 * 60, 13 * 60 + 30],
    [17 * 60, 23 * 60],
  ];
  await renderApp({ terraces: [{ ...EVENING, hours }] });
  await star('Evening');
  await tap('Favourites');
  expect(rows()[0]).toContain('Closes at 13:30, before the sun arrives, opens at 17:00');
});

test("tomorrow's closing does not read as today's", async () => {
  const hours = [0, 24].map((day) => [(day + 9) * 60, (day + 23) * 60]);
  await renderApp({ at: '2027-06-21 17:00', terraces: [{ ...MORNING, hours }] });
  await star('Morning');
  await tap('Favourites');
  expect(rows()[0]).toContain('Tomorrow: Closed, opens at 09:00');
});

test('speak of shade in Shade mode, and a shaded one opens now', async () => {
  await renderApp({ at: '2027-06-21 13:00' });
  await star('Evening', 'Morning');
  await setFilters('Shade');
  await tap('Favourites');
  expect(rows().map((row) => row[2])).toEqual(['shade from 13:45', 'shade until 13:45']);
  await resume('2027-06-21 14:00');
  expect(rows()[0][2]).toBe('stays in the shade');
  expect(rows()[1][2]).toMatch(/^tomorrow shade from 05:2\d to 13:45$/);
  await tap('Morning');
  expect(chosenTime()).toBe('14:00');
});

test('a venue does not close "before the shade leaves" if the shade stays', async () => {
  const hours = [[9 * 60, 21 * 60]];
  await renderApp({ at: '2027-06-21 17:00', terraces: [{ ...MORNING, hours }] });
  await star('Morning');
  await setFilters('Shade');
  await tap('Favourites');
  expect(rows()[0].slice(2)).toEqual(['stays in the shade', 'Closes at 21:00']);
});

test('can be removed without a swipe, and any run of removals can be undone', async () => {
  await renderApp();
  await star('Square', 'Quay', 'Park');
  await tap('Favourites');
  await tap('Remove Square');
  expect(screen.getByText('Removed Square')).toBeVisible();
  await pass(60_000);
  await tap('Remove Park');
  expect(rowNames()).toEqual(['Quay']);
  expect(screen.getByText('Removed 2 favourites')).toBeVisible();
  await tap('Undo');
  expect(await favouritesAfterRestart()).toEqual(['Park', 'Quay', 'Square']);
});

describe('after a dataset update', () => {
  test('one with a new id is found again, and its star still works', async () => {
    await renderApp();
    await star('Square');
    const terraces = [{ ...SQUARE, id: 'n7', lat: 52.37414 }];
    expect(await favouritesAfterRestart({ terraces })).toEqual(['Square']);
    await tap('Square');
    await tap('Remove from favourites');
    expect(await favouritesAfterRestart({ terraces })).toEqual([]);
  });

  test('two that have become one terrace are removed, and brought back, as one', async () => {
    await renderApp();
    await star('Square');
    const key = 'sunny-terraces/favourite/v1/';
    const twin = { ...JSON.parse(fakeStorage.items.get(`${key}square`)), terraceId: 'n7' };
    fakeStorage.items.set(`${key}n7`, JSON.stringify(twin));
    expect(await favouritesAfterRestart()).toEqual(['Square']);
    const stored = new Map(fakeStorage.items);
    await tap('Remove Square');
    expect(rowNames()).toEqual([]);
    expect(screen.getByText('Removed Square')).toBeVisible();
    await tap('Undo');
    expect(fakeStorage.items).toEqual(stored);
  });

  test('one that is gone is no longer listed, and can be removed', async () => {
    await renderApp();
    await star('Square');
    await favouritesAfterRestart({ terraces: [QUAY] });
    expect(screen.getByText('No longer listed')).toBeVisible();
    await tap('Remove Square');
    expect(await favouritesAfterRestart()).toEqual([]);
  });
});

describe('storage that is', () => {
  test('slow loses neither an early star nor the stored ones', async () => {
    await renderApp();
    await star('Square');
    const release = fakeStorage.hold();
    await restartApp({ at: '2027-06-21 13:30' });
    await star('Quay');
    release();
    await settle();
    expect(await favouritesAfterRestart()).toEqual(['Quay', 'Square']);
  });

  test('full says so, and catches up when there is room', async () => {
    await renderApp();
    fakeStorage.fault = 'full';
    await star('Square');
    expect(screen.getByText(/could not be saved/)).toBeVisible();
    fakeStorage.fault = undefined;
    await pass(30_000);
    expect(screen.queryByText(/could not be saved/)).toBeNull();
    expect(await favouritesAfterRestart()).toEqual(['Square']);
  });

  test('failing says so, leaves the app working, and loses nothing', async () => {
    await renderApp();
    await star('Square');
    fakeStorage.fault = 'broken';
    await restartApp();
    expect(screen.getByText(/could not be read/)).toBeVisible();
    await tap('Sunny near me');
    expect(rows()).toHaveLength(3);
    fakeStorage.fault = undefined;
    expect(await favouritesAfterRestart()).toEqual(['Square']);
  });

  test.each([
    ['corrupt', 'sunny-terraces/favourite/v1/park', /has been set aside/],
    ['from a newer version', 'sunny-terraces/favourite/v2/park', /newer version/],
  ])('%s in part says so, and shows the rest', async (_, key, notice) => {
    await renderApp();
    await star('Square');
    fakeStorage.items.set(key, '{"terraceId":"pa');
    expect(await favouritesAfterRestart()).toEqual(['Square']);
    expect(screen.getByText(notice)).toBeVisible();
    await tap('Dismiss');
    expect(screen.queryByText(notice)).toBeNull();
  });

  test('cut off in the middle of a write keeps all that was there', async () => {
    await renderApp();
    await star('Square');
    fakeStorage.writesLeft = 0;
    await star('Quay');
    fakeStorage.writesLeft = Infinity;
    expect(await favouritesAfterRestart()).toEqual(['Square']);
  });
});
