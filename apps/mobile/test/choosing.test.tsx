import { parseLink } from '@sunny/links';
import { screen } from '@testing-library/react-native';
import { pointOf } from './fakes/fakeAppleMap';
import { fakeDevice } from './fakes/fakeDevice';
import { fakeNetwork } from './fakes/fakeNetwork';
import { forecastReply } from './fakes/serviceReplies';
import { detailState, isChecked, rowNames, rows } from './onScreen';
import { renderApp } from './renderApp';
import { amsterdam } from './time';
import { COURTYARD, EVENING, MORNING, PARK, skyline, SQUARE, terrace } from './town';
import { expand, setFilters, tap, tapPin } from './user';

/** A forecast that is the same in every hour. */
function forecastOf(values) {
  const reply = forecastReply();
  for (const [name, value] of Object.entries(values)) reply.hourly[name].fill(value);
  fakeNetwork.forecast = () => ({ body: reply });
}

describe('Best', () => {
  const snack = terrace('Snack', 20, { fastFood: true });
  const canal = terrace('Canal', 320, { waterside: true, areaM2: 90, hours: [[600, 1400]] });
  const terraces = [
    snack,
    MORNING,
    SQUARE,
    terrace('Maybe', 110, { confirmed: false }),
    PARK,
    canal,
  ];

  test('is a second view, whose rows say why, and one line points to it', async () => {
    await renderApp({ at: '2027-06-21 13:20', terraces });
    await tap('Sunny near me');
    expect(rowNames()).toEqual(['Snack', 'Morning', 'Square']);
    await tap('Longer sun in Best, until 22:05');
    expect(rowNames()).toEqual(['Canal', 'Square', 'Park']);
    expect(rows()[0]).toEqual([
      'Canal',
      '5 min walk',
      'Café',
      'sun until 22:05',
      '8 h 30 min of sun once there · open · waterside · large',
    ]);
    await tap('Close');
    await tap('Sunny near me');
    expect(isChecked('Nearest')).toBe(true);
  });

  test('is not pointed to while the nearest keep their sun', async () => {
    await renderApp({ at: '2027-06-21 13:00', terraces });
    await tap('Sunny near me');
    expect(screen.queryByText(/in Best/)).toBeNull();
  });

  test('offers a longer walk when ten minutes give too little', async () => {
    await renderApp({ terraces: [snack, terrace('Far', 1500)] });
    await tap('Sunny near me');
    await tap('Best');
    expect(screen.getByText('No sun worth a walk of up to 10 minutes')).toBeVisible();
    await tap('Search wider');
    expect(rowNames()).toEqual(['Far']);
  });
});

test('a short list searches wider, as long as there is more to find', async () => {
  await renderApp({ terraces: [SQUARE, terrace('Far', 5000)] });
  await tap('Sunny near me');
  await tap('Search wider');
  expect(rowNames()).toEqual(['Square', 'Far']);
  expect(screen.queryByText('Search wider')).toBeNull();
});

test('Nearby brings a far row’s pin into view', async () => {
  const far = terrace('Far', 2000);
  await renderApp({ terraces: [far] });
  await tap('Sunny near me');
  expect(pointOf({ latitude: far.lat, longitude: far.lon }).y).toBeGreaterThan(0);
});

test('an end time takes two taps', async () => {
  await renderApp();
  await tap('Sunny near me');
  await tap('Until');
  await tap('Until 19:00');
  expect(rowNames()).toEqual(['Square', 'Quay', 'Park']);
  expect(screen.getByText('Until 19:00')).toBeVisible();
});

test('a list says that it is of tomorrow', async () => {
  await renderApp({ at: '2027-06-21 23:30' });
  await tap('Sunny near me');
  await tap(/^Sun tomorrow at 12:00/);
  expect(screen.getByText('Tomorrow 12:00')).toBeVisible();
});

test('a row joins the shortlist in one tap, which every sheet then leads to', async () => {
  await renderApp();
  await tap('Sunny near me');
  await tap('Add Square to the shortlist');
  for (const next of ['Quay', /^Filters: /]) {
    expect(screen.getByLabelText('Shortlist · 1')).toBeVisible();
    await tap(next);
  }
  await tap('Shortlist · 1');
  expect(rowNames()).toEqual(['Square']);
});

describe('an empty list', () => {
  test('does not deny the sun that a filter hides', async () => {
    await renderApp({ terraces: [COURTYARD, SQUARE] });
    await setFilters('Restaurant');
    await tap('Sunny near me');
    expect(screen.getByText('No sunny terrace here passes your filters')).toBeVisible();
    expect(screen.queryByText(/^No sun on terraces/)).toBeNull();
  });

  test('offers no step past sunset', async () => {
    await renderApp({ at: '2027-06-21 21:30', terraces: [MORNING] });
    await tap('Sunny near me');
    expect(screen.getByText('No sun on terraces near you at this time')).toBeVisible();
    expect(screen.queryByText('One hour later')).toBeNull();
  });
});

describe('the weather', () => {
  test('stands by the headline and in a shared message when it rains', async () => {
    forecastOf({ cloud_cover: 95, precipitation_probability: 85 });
    await renderApp();
    await tapPin('Morning');
    expect(detailState()).toBe('In the sun until 13:45');
    const state = screen.getByTestId('terrace-state');
    expect(state).toHaveTextContent(/13:45Heavy cloud, 85% chance of rain/);
    expect(state).not.toHaveTextContent(/likely/i);
    await tap('Share');
    expect(fakeDevice.sharedMessages[0]).toContain('\nForecast: heavy cloud, 85% chance of rain\n');
  });

  test('offers shade from 27°, whose list says that trees are not counted', async () => {
    forecastOf({ temperature_2m: 27 });
    await renderApp({ terraces: [COURTYARD, EVENING, PARK] });
    await tap('27° · Find shade');
    await tap('Shade near me');
    expect(rowNames()).toEqual(['Courtyard', 'Evening']);
    expect(screen.getByText(/^Trees and parasols are not counted/)).toBeVisible();
  });

  test('must be known for “Out of the wind” to be on', async () => {
    forecastOf({ wind_speed_10m: null });
    await renderApp();
    await tap(/^Filters: /);
    expect(screen.getByRole('checkbox', { name: /Needs a wind forecast/ })).toBeDisabled();
  });

  test('gives no best hours when all of the sun to come is clear', async () => {
    await renderApp();
    await tapPin('Square');
    await expand();
    expect(screen.getByText(/^10% cloud/)).toBeVisible();
    expect(screen.queryByText(/^Best hours/)).toBeNull();
  });
});

describe('a terrace’s page', () => {
  test('says by the name that the terrace is not confirmed, and looks the venue up', async () => {
    await renderApp({ terraces: [{ ...SQUARE, confirmed: false }] });
    await tapPin('Square');
    expect(screen.getByText(/^Bar · Terrace not confirmed · Plein 1/)).toBeVisible();
    await expand();
    await tap('Photos and reviews');
    expect(fakeDevice.openedLinks).toEqual([
      'maps://?q=Square%2C%20Plein%201%2C%20Amsterdam&sll=52.37404,4.88973',
    ]);
  });

  test('does not deny the sun on a few tables', async () => {
    const [horizon, horizonSome] = [40, 30].map((deg) => skyline(() => deg));
    const edge = terrace('Edge', 10, { horizon, horizonMost: horizon, horizonSome });
    await renderApp({ at: '2027-06-21 17:45', terraces: [edge] });
    await tapPin('Edge');
    expect(screen.getByText(/^No more sun today, except at a few tables/)).toBeVisible();
  });

  test('shares the date that its chart reads, until the chart is folded', async () => {
    await renderApp();
    await tapPin('Square');
    await expand();
    for (const label of ['Sun through the year', 'A week later', 'A day later', 'Share']) {
      await tap(label);
    }
    await tap('Sun through the year');
    await tap('Share');
    expect(
      fakeDevice.sharedMessages.map((text) => parseLink(text.split('\n').at(-1)).atMs),
    ).toEqual([amsterdam('2027-06-29 13:00'), amsterdam('2027-06-21 13:00')]);
  });
});
