import { screen } from '@testing-library/react-native';
import { Linking } from 'react-native';
import { fakeDevice } from './fakes/fakeDevice';
import { chosenTime, detailState, isChecked, pins, rowNames } from './onScreen';
import { renderApp } from './renderApp';
import { pass } from './time';
import { dragSliderTo, openLink, tap, tapPin } from './user';
import { widgetAt } from './widgetAt';

const link = (query: string) => `sunnyterraces://open?${query}`;
const isOnPageOf = (name: string) => screen.queryByRole('heading', { name }) !== null;

async function startWith(url: string) {
  fakeDevice.initialLink = url;
  await renderApp();
}

describe("the widget's link", () => {
  test('opens its terrace on a cold start, with the map behind it', async () => {
    await renderApp();
    const { url } = widgetAt(Date.now());
    screen.unmount();
    await startWith(url);
    expect(isOnPageOf('Morning')).toBe(true);
    await tap('Close');
    expect(pins().morning).toBe('yellow');
  });

  test('is not lost when a cold start is slow to hand it over', async () => {
    Linking.getInitialURL = () =>
      new Promise((resolve) => setTimeout(resolve, 900, link('terrace=morning')));
    await renderApp();
    await pass(1000);
    expect(isOnPageOf('Morning')).toBe(true);
  });

  test('opens its terrace on a warm start, over another', async () => {
    await renderApp();
    await tapPin('Quay');
    await openLink(widgetAt(Date.now()).url);
    expect([isOnPageOf('Morning'), isOnPageOf('Quay')]).toEqual([true, false]);
  });

  test('shows what the widget showed, not a time planned earlier', async () => {
    await renderApp();
    await dragSliderTo('20:00');
    await openLink(widgetAt(Date.now()).url);
    expect(detailState()).toBe('In the sun until 13:45');
  });

  test('opens the map when the widget is empty', async () => {
    await renderApp({ at: '2027-06-21 23:30' });
    await tapPin('Quay');
    await openLink(widgetAt(Date.now()).url);
    expect(screen.getByText('Sunny near me')).toBeVisible();
  });
});

describe('a shared link', () => {
  test('opens the terrace at its time, each time that it is tapped', async () => {
    const url = link('terrace=evening&at=2027-06-22T16:10');
    await startWith(url);
    expect([isChecked('Tomorrow'), chosenTime()]).toEqual([true, '16:10']);
    await dragSliderTo('09:00');
    await openLink(url);
    expect([chosenTime(), detailState()]).toEqual(['16:10', 'In the sun until 22:05']);
  });

  test('to a time that has passed shows now, and says why', async () => {
    await startWith(link('terrace=square&at=2027-06-20T17:00'));
    expect([isOnPageOf('Square'), chosenTime()]).toEqual([true, '13:00']);
    expect(screen.getByText(/has passed/)).toBeVisible();
  });

  test('opens in the app from its https address, cold or warm', async () => {
    await startWith('https://sunny.test/zon/?terrace=evening&at=2027-06-22T16:10).');
    expect([isOnPageOf('Evening'), chosenTime()]).toEqual([true, '16:10']);
    await openLink('https://sunny.test/zon?terrace=quay&at=2027-06-21T18:00');
    expect([isOnPageOf('Quay'), chosenTime()]).toEqual([true, '18:00']);
  });

  test.each(['evening--evening', 'evening--old-id'])(
    'to the page %s opens its terrace',
    async (file) => {
      await startWith(`https://sunny.test/zon/terras/amsterdam/${file}.html?at=2027-06-22T16:10`);
      await pass(0);
      expect([isOnPageOf('Evening'), chosenTime()]).toEqual([true, '16:10']);
    },
  );

  test('to the page of a terrace that is gone says so', async () => {
    await startWith('https://sunny.test/zon/terras/amsterdam/closed--n1.html');
    expect(screen.getByText('This terrace is not listed')).toBeVisible();
  });

  test('to an unknown terrace says so, and leads to the map', async () => {
    await startWith(link('terrace=nowhere'));
    expect(screen.getByText('This terrace is not listed')).toBeVisible();
    await tap('Back to the map');
    expect(pins().square).toBe('yellow');
  });
});

test('a link can open Nearby', async () => {
  await startWith(link('page=nearby'));
  expect(rowNames()).toEqual(['Morning', 'Square', 'Quay']);
});

test.each([
  ['a broken escape', 'terrace=%E0%A4%A'],
  ['an unknown page', 'page=constructor'],
  ['far too much text', `terrace=${'a'.repeat(100_000)}`],
])('a link with %s opens the map', async (_, query) => {
  await startWith(link(query));
  expect(pins().square).toBe('yellow');
});
