import { AMSTERDAM } from '@sunny/terraces';
import { screen } from '@testing-library/react-native';
import { lightColors } from '../src/theme/tokens';
import { fakeDevice } from './fakes/fakeDevice';
import { fakeLocation } from './fakes/fakeLocation';
import { fakeNetwork } from './fakes/fakeNetwork';
import { forecastReply } from './fakes/serviceReplies';
import { bandsOf, detailState, isChecked, mapCentre, pins, rowNames, rows } from './onScreen';
import { renderApp, restartApp } from './renderApp';
import { skyline, slot, SQUARE, terrace } from './town';
import { dragSliderTo, expand, search, swipeAway, tap, tapPin } from './user';

const NO_FAVOURITES = 'Tap the star on a terrace to keep it here.';

test('check 1: sunny pin follows the sun', async () => {
  const openSouth = skyline((azimuth) => (azimuth > 135 && azimuth < 225 ? 5 : 80));
  const openNorth = skyline((azimuth) => (azimuth > 90 && azimuth < 270 ? 80 : 5));
  await renderApp({
    at: '2027-06-21 13:00',
    terraces: [
      terrace('South', 50, { horizon: openSouth }),
      terrace('North', 100, { horizon: openNorth }),
    ],
  });
  expect(pins()).toEqual({ south: 'yellow', north: 'grey' });
  await dragSliderTo('20:00');
  expect(pins()).toEqual({ south: 'grey', north: 'yellow' });
});

test('check 2: slider reaches night', async () => {
  await renderApp({ at: '2027-12-15 12:00' });
  await dragSliderTo('22:30');
  expect(Object.values(pins())).toEqual(Array(6).fill('dimmed'));
  await tap('Sunny near me');
  expect(screen.getByText('The sun is down')).toBeVisible();
});

test('check 3: tomorrow can be selected', async () => {
  // Summer time starts overnight, so 13:00 moves from just past the south to before it.
  await renderApp({ at: '2027-03-27 13:00' });
  expect(pins()).toMatchObject({ morning: 'grey', evening: 'yellow' });
  for (let taps = 0; taps < 2; taps++) {
    await tap('Tomorrow');
    expect([isChecked('Today'), isChecked('Tomorrow')]).toEqual([false, true]);
    expect(pins()).toMatchObject({ morning: 'yellow', evening: 'grey' });
  }
  await tapPin('Square');
  await tap('Share');
  expect(decodeURIComponent(fakeDevice.sharedMessages[0])).toContain('2027-03-28T13:00');
});

test('check 4: three nearest sunny terraces', async () => {
  await renderApp({ at: '2027-06-21 12:00' });
  await tap('Sunny near me');
  expect(rows().map((texts) => texts.slice(0, 4))).toEqual([
    ['Morning', '60 m', 'Café', 'sun until 13:45'],
    ['Square', '100 m', 'Bar', 'sun until 22:05'],
    ['Quay', '150 m', 'Restaurant', 'sun until 22:05'],
  ]);
});

test.each([
  [60, '2027-06-21', 'Sun 13:05–14:25 (1 h 20 min)', 1],
  [20, '2027-06-21', 'Sun 12:40–14:40 (2 h)', 1],
  [60, '2027-05-01', 'No direct sun', 0],
])('check 5: day strip intervals (%i° on %s)', async (elevationDeg, date, summary, bands) => {
  await renderApp({ at: `${date} 10:00`, terraces: [slot(elevationDeg)] });
  await tapPin('Slot');
  expect(screen.getByText(summary)).toBeVisible();
  expect(screen.getByRole('img', { name: summary })).toBeVisible();
  expect(bandsOf('sun-strip').filter(([color]) => color === lightColors.sun)).toHaveLength(bands);
  await expand();
  expect(screen.getByText('Trees, awnings and parasols are not included.')).toBeVisible();
});

test('check 6: favourites add and remove', async () => {
  await renderApp();
  await tap('Favourites');
  expect(screen.getByText(NO_FAVOURITES)).toBeVisible();
  await tap('Map');
  await tapPin('Square');
  await tap('Add to favourites');
  await tap('Close');
  await tap('Favourites');
  expect(rowNames()).toEqual(['Square']);

  await restartApp();
  await tap('Favourites');
  expect(rowNames()).toEqual(['Square']);
  await swipeAway();
  expect(screen.getByText(NO_FAVOURITES)).toBeVisible();

  await restartApp();
  await tap('Favourites');
  expect(screen.getByText(NO_FAVOURITES)).toBeVisible();
});

test('check 7: directions hand-off', async () => {
  await renderApp();
  await tapPin('Square');
  await tap('Directions');
  expect(fakeDevice.openedLinks).toEqual([`maps://?daddr=${SQUARE.lat},${SQUARE.lon}&q=Square`]);
  expect(screen.queryByText('Maps unavailable')).toBeNull();

  fakeDevice.canOpenLinks = false;
  await tap('Directions');
  expect(screen.getByText('Maps unavailable')).toBeVisible();
});

test('check 8: offline cloud cover', async () => {
  fakeNetwork.forecast = () => ({ body: forecastReply(() => 85) });
  await renderApp({ at: '2027-06-21 11:05' });
  fakeNetwork.isOffline = true;
  await restartApp({ at: '2027-06-21 15:00' });
  expect(screen.getByTestId('cloud-badge')).toHaveTextContent(/likely cloudy.*as of 11:05/i);
  expect(screen.getByText(/as of 11:05.*could not be refreshed/)).toBeVisible();
  expect(pins()).toMatchObject({ square: 'yellow', morning: 'grey' });
  await tapPin('Square');
  expect(detailState()).toBe('In the sun until 22:05');
});

test('check 9: location denied', async () => {
  Object.assign(fakeLocation, { permission: 'denied', position: { lat: 52.09, lon: 5.12 } });
  await renderApp();
  expect(mapCentre()).toEqual(AMSTERDAM);
  expect(screen.getByText(/^Location is off/)).toBeVisible();
  await tap('Open Settings');
  await tap('Sunny near me');
  expect(rows()).toEqual([]);
  await tap('Open Settings');
  expect([fakeDevice.settingsOpened, fakeLocation.reads]).toEqual([2, 0]);
});

test('check 11: privacy', async () => {
  await renderApp();
  await tap('Go to my position');
  await search('Oudegracht 99');
  await tap('Clear search');
  await tap(/^Filters/);
  await tap('Done');
  await tap('List the terraces in view');
  await tap('Close');
  await tap('Sunny near me');
  await tap('Square');
  await expand();
  for (const action of ['Add to favourites', 'Share', 'Directions', 'Photos and reviews']) {
    await tap(action);
  }
  await tap('Close');
  await tap('Close');
  await tap('Favourites');
  await tap('Settings');
  expect(screen.getByText(/No account, no tracking/)).toBeVisible();

  // Every request, whole: nothing in it can be the user's position or an identifier.
  const plain = {
    headers: { Accept: 'application/json, text/plain, */*' },
    body: null,
    sendsCookies: false,
  };
  expect(fakeNetwork.requests).toEqual([
    {
      ...plain,
      url:
        'https://forecast.test/v1/forecast?latitude=52.4&longitude=4.9' +
        '&hourly=cloud_cover,temperature_2m,wind_speed_10m,wind_direction_10m,precipitation_probability' +
        '&timezone=Europe%2FAmsterdam&forecast_days=2',
    },
    { ...plain, url: 'https://geocoder.test/api/?q=Oudegracht+99&limit=5' },
  ]);
  const links = [...fakeDevice.openedLinks, ...fakeDevice.sharedMessages];
  expect(links).toHaveLength(3);
  expect(links.join()).not.toContain('52.373');
});
