import { parseLink } from '@sunny/links';
import { screen } from '@testing-library/react-native';
import { fakeDevice } from './fakes/fakeDevice';
import { fakeLocation } from './fakes/fakeLocation';
import { fakeNetwork } from './fakes/fakeNetwork';
import { forecastReply } from './fakes/serviceReplies';
import { pins, rowNames, rows } from './onScreen';
import { renderApp } from './renderApp';
import { amsterdam } from './time';
import { COURTYARD, DOMPLEIN, MORNING, QUAY, skyline, SQUARE, terrace } from './town';
import { dragSliderTo, search, setFilters, tap } from './user';

/** 21 June 2027 is a Monday, so these are minutes of that day. */
const EVENINGS_ONLY = [[18 * 60, 23 * 60]] as const;

describe('a minimum stay', () => {
  test('leaves out a terrace that is about to lose the sun, on the map and in lists', async () => {
    await renderApp();
    expect(pins().morning).toBe('yellow');
    await setFilters('1 h');
    expect(Object.keys(pins()).sort()).toEqual(['park', 'quay', 'square']);
    await tap('Sunny near me');
    expect(rowNames()).toEqual(['Square', 'Quay', 'Park']);
    await setFilters('30 min');
    expect(rowNames()).toEqual(['Morning', 'Square', 'Quay']);
  });

  test('of two hours from 17:00 tomorrow can be found and shared', async () => {
    await renderApp();
    await tap('Tomorrow');
    await dragSliderTo('17:00');
    await setFilters('2 h');
    await tap('Sunny near me');
    await tap('Evening');
    await tap('Share');
    const [when, text, link] = fakeDevice.sharedMessages[0].split('\n');
    expect(when).toMatch(/^Tuesday,? 22 June at 17:00$/);
    expect(text).toBe('Evening, Amsterdam: sun until 22:05');
    const atMs = amsterdam('2027-06-22 17:00');
    expect(parseLink(link)).toMatchObject({ page: 'terrace', terraceId: 'evening', atMs });
  });
});

test('a stay from 17:30 until 20:00 needs an open door, and keeps its end when its start moves', async () => {
  await renderApp({ terraces: [terrace('Early', 20, { hours: [[600, 19 * 60 + 45]] }), SQUARE] });
  await dragSliderTo('17:30');
  await tap('List the terraces in view');
  await tap(/^Filters: /);
  await tap('2 h');
  await tap('End later');
  await tap('Done');
  expect(rowNames()).toEqual(['Early', 'Square']);
  await tap(/^Filters: /);
  await tap('End later');
  expect(screen.getByText('From 17:30 until 20:00')).toBeVisible();
  await tap('Done');
  expect(rowNames()).toEqual(['Square']);
  await dragSliderTo('18:00');
  expect(screen.getByText('Until 20:00')).toBeVisible();
});

test('shade mode turns the lists to shade and keeps the colours, in daylight only', async () => {
  await renderApp({ at: '2027-06-21 13:00' });
  await setFilters('Shade');
  expect(pins()).toEqual({ courtyard: 'grey', evening: 'grey' });
  await tap('Shade near me');
  expect(rows().map((texts) => [texts[0], texts[3]])).toEqual([
    ['Courtyard', 'stays in the shade'],
    ['Evening', 'shade until 13:45'],
  ]);
  await tap('Close');
  await dragSliderTo('23:00');
  await tap('Shade near me');
  expect(screen.getByText('The sun is down')).toBeVisible();
});

describe('filters', () => {
  const terraces = [
    terrace('Closed', 20, { hours: EVENINGS_ONLY }),
    terrace('Maybe', 40, { confirmed: false, position: 'estimated' }),
    SQUARE,
    QUAY,
  ];

  test('start with only "Open only" on, which can be turned off', async () => {
    await renderApp({ terraces });
    await tap('Sunny near me');
    expect(screen.getAllByRole('checkbox', { checked: true })).toHaveLength(1);
    expect(rowNames()).toEqual(['Maybe', 'Square', 'Quay']);
    await tap('Open only');
    expect(rowNames()).toEqual(['Closed', 'Maybe', 'Square']);
  });

  test('by kind and by confirmation are counted in the pill while they are on', async () => {
    await renderApp({ terraces });
    await setFilters('Café', 'Restaurant', 'Confirmed only');
    expect(pins()).toEqual({ quay: 'yellow' });
    await tap('Sunny near me');
    expect(rowNames()).toEqual(['Quay']);
    expect(
      screen.getByLabelText('Filters: Sun, Café, Restaurant, Confirmed only, Open only'),
    ).toHaveTextContent('Sun · open +2');
  });

  test.each([
    ['Waterside', ['Quayside']],
    ['No fast food', ['Quayside', 'Large', 'Trattoria']],
    ['From 75 m²', ['Large']],
    ['Italian', ['Trattoria']],
  ])('“%s” keeps %j', async (label, names) => {
    await renderApp({
      terraces: [
        terrace('Snack', 10, { fastFood: true, areaM2: 74 }),
        terrace('Quayside', 20, { waterside: true }),
        terrace('Large', 30, { areaM2: 75 }),
        terrace('Trattoria', 40, { cuisines: ['pizza', 'italian'] }),
      ],
    });
    await setFilters(label);
    await tap('Sunny near me');
    expect(rowNames()).toEqual(names);
  });

  test('“Out of the wind” goes by the forecast’s direction', async () => {
    const reply = forecastReply();
    const each = (value) => reply.hourly.time.map(() => value);
    const hourly = { ...reply.hourly, wind_speed_10m: each(30), wind_direction_10m: each(0) };
    fakeNetwork.forecast = () => ({ body: { ...reply, hourly } });
    const walled = terrace('Walled', 200, {
      horizon: skyline((az) => (az < 70 || az > 290 ? 50 : 0)),
    });
    await renderApp({ terraces: [SQUARE, walled] });
    await setFilters('Out of the wind');
    await tap('Sunny near me');
    expect(rowNames()).toEqual(['Walled']);
  });

  test('that empty a list are named, and can be turned off there', async () => {
    await renderApp({ terraces: [COURTYARD, SQUARE] });
    await setFilters('Restaurant');
    await tap('Sunny near me');
    expect(screen.getByText('Hidden by “Restaurant”.')).toBeVisible();
    await tap('Turn off “Restaurant”');
    expect(rowNames()).toEqual(['Square']);
  });
});

describe('the list of the area in view', () => {
  test('sorts by distance or by longest sun', async () => {
    await renderApp({ terraces: [COURTYARD, MORNING, SQUARE, DOMPLEIN] });
    await tap('List the terraces in view');
    expect(rowNames()).toEqual(['Morning', 'Square']);
    await tap('Sorted by: Nearest');
    expect(rowNames()).toEqual(['Square', 'Morning']);
  });

  test('plans another town with location denied, without the map', async () => {
    fakeLocation.permission = 'denied';
    await renderApp();
    await tap('Sunny near me');
    await tap('Browse the list instead');
    await search('utrecht');
    await tap('Utrecht');
    await tap('Time: Now');
    await tap('Tomorrow');
    expect(rowNames()).toEqual(['Domplein']);
    expect(screen.getByText('Tomorrow 13:00')).toBeVisible();
    expect(screen.getByText('Distances are from the middle of the map.')).toBeVisible();
  });
});
