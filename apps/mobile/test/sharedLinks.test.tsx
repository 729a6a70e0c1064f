import { at, block } from '@sunny/skyline/testing';
import { act, screen } from '@testing-library/react-native';
import MapView from './fakes/fakeAppleMap';
import { fakeDevice } from './fakes/fakeDevice';
import { fakeRelease } from './fakes/fakeRelease';
import { fakeStorage } from './fakes/fakeStorage';
import { hostTiles } from './hostTiles';
import { detailState } from './onScreen';
import { renderApp, restartApp } from './renderApp';
import { pass } from './time';
import { skyline, terrace } from './town';
import { openLink, tap, tapPin } from './user';

// The café's pin stands in the shade of a tall house. Its tables are in the open, 40 m north.
const TOWN = { buildings: [block([-40, -14, 40, -4], 20)] };
const QUAY = at(0, 40);
const CAFE = terrace('Café Kade', 0, { id: 'kade', ...at(0, 0), horizon: skyline(() => 80) });
const start = { terraces: [CAFE, terrace('Buur', 0, { id: 'buur', ...at(30, 30) })] };

const sentLinks = () => fakeDevice.sharedMessages.at(-1)!.match(/https:\S+/g)!;

async function startWithMovedPin(radiusM?: number) {
  hostTiles(TOWN);
  await renderApp(start);
  const seat = {
    ...QUAY,
    radiusM,
    version: 'older',
    heights: 'measured',
    horizon: skyline(() => 0),
  };
  const correction = {
    terraceId: 'kade',
    name: CAFE.name,
    lat: CAFE.lat,
    lon: CAFE.lon,
    savedAt: '2027-06-20T10:00:00.000Z',
    seat: { ...seat, horizonMost: seat.horizon, horizonSome: seat.horizon },
  };
  fakeStorage.items.set(
    'sunny-terraces/correction/v2/kade',
    JSON.stringify({ change: 'moved', ...correction }),
  );
  await restartApp(start);
  await pass(1000);
}

test('a site without pages is linked to by its query', async () => {
  fakeRelease.config.hasPages = false;
  await renderApp(start);
  await tapPin('Buur');
  await tap('Share');
  expect(sentLinks()).toEqual(['https://terraces.test/app/?terrace=buur&at=2027-06-21T13:00']);
});

test.each([undefined, 12])(
  "a moved pin's link shows someone else the sun that its message names (radius %s)",
  async (radiusM) => {
    await startWithMovedPin(radiusM);
    await tapPin('Café Kade');
    await tap('Share');
    const [, until] = /sun until (\S+)/.exec(fakeDevice.sharedMessages[0]!)!;
    const [link] = sentLinks();
    expect(link.includes('&radius=12')).toBe(radiusM !== undefined);
    screen.unmount();
    fakeStorage.items.clear();
    await restartApp(start);
    await openLink(link);
    await pass(400);
    expect(detailState()).toBe(`In the sun until ${until}`);
    expect(screen.getByRole('heading', { name: 'Café Kade' })).toBeTruthy();
  },
);

test('in a shortlist a moved pin has a link of its own', async () => {
  await startWithMovedPin();
  await openLink('sunnyterraces://open?shortlist=kade,buur');
  await tap(/^Send/);
  expect(fakeDevice.sharedMessages[0]).toMatch(
    /1\. Buur.*\n2\. Café Kade.*\n\S+#spot=52\.3734.*\n\S+buur--buur\.html/,
  );
});

test("a kept spot's own link opens that spot, and no second one", async () => {
  hostTiles(TOWN);
  await renderApp(start);
  const nativeEvent = { coordinate: { latitude: QUAY.lat, longitude: QUAY.lon } };
  await act(async () => screen.UNSAFE_getByType(MapView).props.onLongPress({ nativeEvent }));
  await pass(400);
  await tap('Add to favourites');
  await tap('Share');
  const [link] = sentLinks();
  await restartApp(start);
  await openLink(link);
  await pass(400);
  expect(screen.getByLabelText('Remove from favourites')).toBeTruthy();
});

test('a link to a wider circle around a kept spot is cast, and does not open that spot', async () => {
  hostTiles(TOWN);
  await renderApp(start);
  const link = `sunnyterraces://open?page=spot#spot=${QUAY.lat.toFixed(6)},${QUAY.lon.toFixed(6)}`;
  await openLink(link);
  await pass(400);
  await tap('Add to favourites');
  await openLink(`${link}&radius=12&name=Plein`);
  await pass(400);
  expect(screen.getByRole('heading', { name: 'Plein' })).toBeTruthy();
  expect(screen.getByLabelText('Add to favourites')).toBeTruthy();
});
