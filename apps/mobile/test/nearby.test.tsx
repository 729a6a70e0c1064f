import { screen } from '@testing-library/react-native';
import { fakeLocation } from './fakes/fakeLocation';
import { fakeWidgetHost } from './fakes/fakeWidgetHost';
import { centredOn, chosenTime, detailState, mapCentre, rowNames, rows } from './onScreen';
import { renderApp } from './renderApp';
import { pass, resume } from './time';
import { COURTYARD, DOMPLEIN, EVENING, MORNING, skyline, terrace, TOWN } from './town';
import { setFilters, tap } from './user';

const PARIS = { lat: 48.85, lon: 2.35 };

async function openNearby(start?) {
  await renderApp(start);
  await tap('Sunny near me');
}

describe('an empty list', () => {
  test('with no sun within 3 km offers the next hour', async () => {
    await openNearby({ terraces: [COURTYARD, EVENING, terrace('Far', 3010)] });
    expect(screen.getByText('No sun on terraces near you at this time')).toBeVisible();
    await tap('One hour later');
    expect(rowNames()).toEqual(['Evening']);
  });

  test('with no sun within 3 km also offers the next sun, and the nearest further off', async () => {
    await openNearby({ at: '2027-06-21 10:00', terraces: [EVENING, terrace('Far', 3100)] });
    await tap(/Nearest in the sun\sFar, 3.1 km/);
    expect([chosenTime(), detailState()]).toEqual(['10:00', 'In the sun until 22:05']);
    await tap('Close');
    await tap('Sun today at 13:45');
    expect(rowNames()).toEqual(['Evening']);
  });

  test.each([
    ['2027-06-21 23:30', 'Sun tomorrow at 12:00'],
    ['2027-06-22 00:30', 'Sun today at 12:00'],
  ])('at %s offers a time at which people go out', async (at, label) => {
    await openNearby({ at });
    await tap(label);
    expect(rowNames()).toEqual(['Morning', 'Square', 'Quay']);
  });

  test('at night offers shade in shade mode', async () => {
    await renderApp({ at: '2027-06-21 23:30' });
    await setFilters('Shade');
    await tap('Shade near me');
    await tap('Shade tomorrow at 12:00');
    expect(rowNames()).toEqual(['Courtyard', 'Evening']);
  });

  test('at night drops a filter that nothing matches', async () => {
    const terraces = [...TOWN, { ...COURTYARD, id: 'canyon', waterside: true }];
    await renderApp({ at: '2027-06-21 23:30', terraces });
    await setFilters('Waterside');
    await tap('Sunny near me');
    await tap('Sun tomorrow at 12:00, without filters');
    expect(rows()).toHaveLength(3);
  });

  test.each([
    ['outside the dataset', PARIS, /Domplein, \d+ km/],
    ['between its towns', { lat: 52.2, lon: 5.1 }, /Domplein, 12.3 km/],
  ])('%s says that there is no data, and leads to the nearest sun', async (_, position, label) => {
    fakeLocation.position = position;
    await openNearby();
    expect(screen.getByText('No terrace data here yet')).toBeVisible();
    await tap(label);
    expect(detailState()).toBe('In the sun until 22:05');
  });

  test('at night abroad leads to a terrace in tomorrow’s sun', async () => {
    fakeLocation.position = PARIS;
    await openNearby({ at: '2027-06-21 23:30' });
    await tap(/Nearest in the sun tomorrow at 12:00\sDomplein/);
    expect([chosenTime(), detailState()]).toEqual(['12:00', 'In the sun until 22:05']);
  });

  test('at night with location denied offers Settings, and a time that ends at a list', async () => {
    fakeLocation.permission = 'denied';
    await openNearby({ at: '2027-12-15 22:00' });
    expect(screen.getByText('The sun is down')).toBeVisible();
    expect(screen.getByText('Open Settings')).toBeVisible();
    await tap('Sun tomorrow at 12:00');
    expect(rowNames()).toContain('Square');
  });
});

describe('a row', () => {
  test('says how sure its sun is, in tables where the seating is known', async () => {
    const sure = { horizonMost: skyline(() => 10) };
    await openNearby({
      terraces: [
        terrace('Permit', 10, sure),
        terrace('Half', 20, { horizonMost: skyline(() => 80) }),
        terrace('Guess', 30, { ...sure, position: 'estimated', confirmed: false }),
      ],
    });
    expect(rows().map((texts) => texts.slice(2))).toEqual([
      ['Café · nearly all tables', 'sun until 22:05'],
      ['Café · half the tables', 'sun until 22:05'],
      ['Café · very likely', 'sun until 22:05', 'Terrace not confirmed'],
    ]);
    await setFilters('Surest sun');
    expect(rowNames()).toEqual(['Permit', 'Guess']);
  });

  test('says that it is closed or closes early, and when it opens', async () => {
    await openNearby({
      terraces: [
        terrace('Later', 10, { hours: [[1020, 1380]] }),
        terrace('Wednesdays', 20, { hours: [[2 * 1440 + 600, 2 * 1440 + 1380]] }),
        terrace('Lunch', 30, { hours: [[600, 960]] }),
      ],
    });
    await tap('Open only');
    expect(rows().map((texts) => texts.at(-1))).toEqual([
      'Closed, opens at 17:00',
      'Closed, opens Wednesday at 10:00',
      'Closes at 16:00, before the sun leaves',
    ]);
  });

  test('warns when the sun leaves before one could walk there, but not when planning ahead', async () => {
    const terraces = [{ ...MORNING, lat: terrace('', 2000).lat }];
    await openNearby({ at: '2027-06-21 13:30', terraces });
    expect(rows()[0].at(-1)).toBe('The sun leaves before you get there (31 min walk)');
    await tap('Time: Now');
    await tap('Tomorrow');
    expect(rows()[0].at(-1)).toBe('sun until 13:45');
  });
});

describe('location', () => {
  test('is read again while Nearby is in front, and not once it has closed', async () => {
    await openNearby();
    fakeLocation.position = { lat: terrace('', 2250).lat, lon: 4.88973 };
    await pass(20_000);
    expect(rows()[0].slice(0, 2)).toEqual(['Park', '1999 m']);
    await tap('Close');
    const { reads } = fakeLocation;
    await pass(60_000);
    expect(fakeLocation.reads).toBe(reads);
  });

  test('is read on each press of the button, which takes the map there', async () => {
    await openNearby();
    await tap('Close');
    fakeLocation.position = { lat: DOMPLEIN.lat, lon: DOMPLEIN.lon };
    await tap('Sunny near me');
    expect(rowNames()).toEqual(['Domplein']);
    expect(mapCentre().lon).toBeCloseTo(DOMPLEIN.lon, 3);
  });

  test('is asked for on the first tap, and not before', async () => {
    fakeLocation.permission = 'undecided';
    await renderApp();
    expect(fakeLocation.prompts).toBe(0);
    await tap('Sunny near me');
    expect([fakeLocation.prompts, rows().length]).toEqual([1, 3]);
  });

  test('that is allowed starts the map where the user is', async () => {
    fakeLocation.position = { lat: DOMPLEIN.lat, lon: DOMPLEIN.lon };
    await renderApp();
    expect(mapCentre()).toEqual(centredOn(fakeLocation.position));
  });

  test('that is refused at the prompt is called off, not lost', async () => {
    Object.assign(fakeLocation, { permission: 'undecided', answer: 'denied' });
    await renderApp();
    await tap('Go to my position');
    expect(screen.queryByText('Your position could not be found')).toBeNull();
    expect(screen.getByText('Open Settings')).toBeVisible();
  });

  test('that hangs ends in Retry', async () => {
    fakeLocation.receiver = 'hangs';
    await openNearby();
    expect(screen.getByText('Finding your position…')).toBeVisible();
    await pass(15_000);
    fakeLocation.receiver = 'works';
    await tap('Retry');
    expect(rows()).toHaveLength(3);
  });

  test('that is approximate says so', async () => {
    fakeLocation.permission = 'approximate';
    await openNearby();
    expect(screen.getByText('Approximate position')).toBeVisible();
    expect(rows()).toHaveLength(3);
  });

  test('that is withdrawn leaves the list and the widget, and can come back', async () => {
    const widgetData = () => [...fakeWidgetHost.appGroup.values()].join();
    await openNearby();
    expect(widgetData()).toContain('52.373141');
    fakeLocation.permission = 'denied';
    await resume();
    expect(rows()).toEqual([]);
    expect(widgetData()).not.toMatch(/52\.37|Morning/);

    fakeLocation.permission = 'granted';
    await resume();
    expect(rows()).toHaveLength(3);
  });
});
