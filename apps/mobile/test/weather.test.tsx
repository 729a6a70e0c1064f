import { screen } from '@testing-library/react-native';
import { StyleSheet } from 'react-native';
import { lightColors } from '../src/theme/tokens';
import { fakeNetwork } from './fakes/fakeNetwork';
import { forecastReply } from './fakes/serviceReplies';
import { bandsOf, pins } from './onScreen';
import { renderApp } from './renderApp';
import { pass, resume } from './time';
import { DOMPLEIN, skyline, terrace } from './town';
import { dragSliderTo, expand, panTo, tap, tapPin } from './user';

const hasBadge = () => screen.queryByTestId('cloud-badge') !== null;

test('each cloud cover has its words, 70% has the badge, and no pin changes colour', async () => {
  const hours = [
    [null, /^Cloud forecast unavailable/],
    [-1, /mostly clear/],
    [29, /mostly clear/],
    [30, /partly cloudy/],
    [69, /partly cloudy/],
    [70, /°, likely cloudy/],
    [102, /°, likely cloudy/],
  ] as const;
  fakeNetwork.forecast = () => ({ body: forecastReply((hour) => hours[hour - 10]?.[0] ?? null) });
  await renderApp({ at: '2027-06-21 09:00' });
  for (const [index, [cover, words]] of hours.entries()) {
    await dragSliderTo(`${10 + index}:00`);
    expect(screen.getByText(words)).toBeVisible();
    expect([hasBadge(), pins().square]).toEqual([cover >= 70, 'yellow']);
  }
  expect(fakeNetwork.requests).toHaveLength(1);
});

test('a label of 17:00 in winter time is shown at 18:00 in summer time', async () => {
  fakeNetwork.forecast = () => ({ body: forecastReply((hour) => (hour === 24 + 17 ? 100 : 0)) });
  await renderApp({ at: '2027-03-27 12:00' });
  await tap('Tomorrow');
  await dragSliderTo('17:00');
  expect(hasBadge()).toBe(false);
  await dragSliderTo('18:00');
  expect(hasBadge()).toBe(true);
});

test('status 200 with cut-off JSON leaves the forecast, dated with its day', async () => {
  await renderApp({ at: '2027-06-21 20:15' });
  fakeNetwork.forecast = () => ({ body: JSON.stringify(forecastReply(() => 100)).slice(0, 1500) });
  await resume('2027-06-22 09:00');
  expect(screen.getByText(/mostly clear/)).toBeVisible();
  expect(screen.getByText(/as of 20:15, .*21 Jun.*could not be refreshed/)).toBeVisible();
});

test('with no forecast after 8 s, the cloud layer is hidden and a note says so', async () => {
  fakeNetwork.forecast = () => ({ body: forecastReply(() => 100), delayMs: 9000 });
  await renderApp();
  await pass(10_000);
  expect(screen.getByText('Cloud forecast unavailable')).toBeVisible();
  await tapPin('Square');
  await expand();
  expect(screen.getByText('Cloud forecast unavailable')).toBeVisible();
  expect(screen.queryAllByTestId('strip-cloud')).toEqual([]);
});

test('the strip has no cloud on a day that the forecast does not reach', async () => {
  const veils = () => bandsOf('strip-cloud').filter(([color]) => !color.endsWith('00'));
  await renderApp({ at: '2027-06-21 13:00' });
  await tapPin('Square');
  expect(veils()).toHaveLength(24);
  fakeNetwork.isOffline = true;
  await resume('2027-06-23 13:00');
  expect(veils()).toEqual([]);
});

test('after dark there is no word of cloud', async () => {
  fakeNetwork.forecast = () => ({ body: forecastReply(() => 100) });
  await renderApp({ at: '2027-06-21 22:00' });
  expect(hasBadge()).toBe(true);
  await dragSliderTo('22:15');
  expect(screen.queryByText(/cloudy/)).toBeNull();
  expect(screen.getByText('19° · as of 22:00')).toBeVisible();
});

test("with the forecast down, a neighbouring cell's stands in, and a far one's does not", async () => {
  fakeNetwork.forecast = () => ({ body: forecastReply(() => 100) });
  await renderApp();
  fakeNetwork.isOffline = true;
  await panTo({ lat: 52.34, lon: 4.89 });
  expect(hasBadge()).toBe(true);

  await panTo(DOMPLEIN);
  expect(hasBadge()).toBe(false);
  const { style } = screen.getByTestId('slider-track', { includeHiddenElements: true }).props;
  const colors = StyleSheet.flatten(style).experimental_backgroundImage.match(/#\w+/g);
  expect(new Set(colors)).toEqual(new Set([lightColors.skyUnknown, lightColors.night]));
});

test.each([
  [19, 0, []],
  [24, 0, ['Probably open to the south-west wind']],
  [24, 30, ['Probably out of the south-west wind']],
])('a wind of %i km/h behind a skyline of %i°', async (kmh, elevationDeg, lines) => {
  const body = () => {
    const reply = forecastReply();
    reply.hourly.wind_speed_10m.fill(kmh);
    return { body: reply };
  };
  fakeNetwork.forecast = body;
  await renderApp({ terraces: [terrace('Pier', 10, { horizon: skyline(() => elevationDeg) })] });
  await tapPin('Pier');
  await expand();
  const texts = screen.queryAllByText(/west wind/).map(({ props }) => props.children);
  expect(texts).toEqual(lines);
});
