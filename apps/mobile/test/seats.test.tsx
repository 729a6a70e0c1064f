import { area, at, block } from '@sunny/skyline/testing';
import { act, fireEvent, screen } from '@testing-library/react-native';
import MapView from './fakes/fakeAppleMap';
import { fakeDevice } from './fakes/fakeDevice';
import { fakeFiles } from './fakes/fakeFiles';
import { fakeLocation } from './fakes/fakeLocation';
import { fakeNetwork } from './fakes/fakeNetwork';
import { fakeRelease } from './fakes/fakeRelease';
import { fakeStorage } from './fakes/fakeStorage';
import { hostTiles } from './hostTiles';
import { detailState, pins, rowNames, rows, textsIn } from './onScreen';
import { renderApp, restartApp } from './renderApp';
import { amsterdam, pass, settle } from './time';
import { skyline, terrace } from './town';
import { expand, openLink, search, tap, tapPin } from './user';
import { widgetAt } from './widgetAt';

// The café's pin stands in the shade of a tall house. Its tables are on the quay, 40 m north.
const HOUSE = block([-40, -14, 40, -4], 20);
const TOWN = { buildings: [HOUSE], water: [area([-300, 60, 300, 90])] };
const QUAY = at(0, 40);
const CAFE = terrace('Café Kade', 0, { id: 'kade', ...at(0, 0), horizon: skyline(() => 80) });
const start = { terraces: [CAFE] };

const verdict = () => textsIn(screen.getByTestId('seat-verdict'))[0];
const stored = (kind: string) => [...fakeStorage.items.keys()].filter((key) => key.includes(kind));

async function openPicker() {
  await tapPin('Café Kade');
  await expand();
  await tap('Something wrong?');
  await tap('The tables are somewhere else');
  await pass(400);
}

async function goTo(position: { lat: number; lon: number }) {
  fakeLocation.position = position;
  await tap('Where I am');
  await pass(400);
}

async function correct() {
  hostTiles(TOWN);
  await renderApp(start);
  await openPicker();
  await goTo(QUAY);
  await tap('Keep');
  await pass(400);
}

async function longPress({ lat, lon }: { lat: number; lon: number }) {
  const nativeEvent = { coordinate: { latitude: lat, longitude: lon } };
  await act(async () => screen.UNSAFE_getByType(MapView).props.onLongPress({ nativeEvent }));
  await pass(400);
}

describe('a correction', () => {
  test('shows the sun under the cross, and Cancel keeps nothing', async () => {
    hostTiles(TOWN);
    await renderApp(start);
    await openPicker();
    const atPin = verdict();
    await goTo(QUAY);
    expect(verdict()).toMatch(/^Sun 05:\d\d–2\d:\d\d here$/);
    expect(verdict()).not.toBe(atPin);
    await tap('Cancel');
    expect(detailState()).toBe('In the shade');
    expect(stored('correction')).toEqual([]);
  });

  test('is not made by Keep with the cross untouched, which shows the terrace’s own hours', async () => {
    hostTiles(TOWN);
    await renderApp(start);
    await openPicker();
    expect(verdict()).toBe('No direct sun here');
    await tap('Keep');
    expect(screen.getByText('The pin stays where it was')).toBeTruthy();
    expect(stored('correction')).toEqual([]);
  });

  test('rules pin, page, rows, favourite and widget, also offline after a restart', async () => {
    await correct();
    expect(detailState()).toMatch(/^In the sun until/);
    expect(screen.getByText('You put this pin here')).toBeTruthy();
    await tap('Add to favourites');

    fakeNetwork.isOffline = true;
    fakeFiles.reset();
    await restartApp(start);
    expect(pins()).toEqual({ kade: 'yellow' });
    expect(JSON.stringify(widgetAt(amsterdam('2027-06-21 13:00'), [CAFE]))).toContain('Café Kade');
    await tap('Sunny near me');
    expect(rows()[0]!.join()).toMatch(/Café Kade.*your pin/);
    await tap('Close');
    await tap(/^Favourites/);
    expect(rows()[0]!.join()).toContain('In the sun');
  });

  test('can be made with the step buttons, which say where the cross is', async () => {
    hostTiles(TOWN);
    await renderApp(start);
    await openPicker();
    for (const direction of ['north', 'north', 'east', 'east']) {
      await tap(`Move the cross 2 m ${direction}`);
    }
    await pass(400);
    expect(screen.getByText('6 m north-east of the pin')).toBeTruthy();
  });

  test('can be undone at once or later, and that can be undone too', async () => {
    await correct();
    await tap('Undo');
    expect(detailState()).toBe('In the shade');
    screen.unmount();
    await correct();
    await tap('Something wrong?');
    await tap('Undo your change');
    expect(detailState()).toBe('In the shade');
    expect(stored('correction')).toEqual([]);
    await tap('Undo');
    await tap('Close');
    expect(pins()).toEqual({ kade: 'yellow' });
  });

  test('follows its terrace to a new id, and is sent under that id', async () => {
    await correct();
    await restartApp({ terraces: [{ ...CAFE, id: 'node/7' }] });
    expect(pins()).toEqual({ 'node/7': 'yellow' });
    await tapPin('Café Kade');
    await expand();
    for (const name of ['Something wrong?', 'Your changes', 'Send', 'Save as a file'])
      await tap(name);
    const [feature] = JSON.parse(String(fakeFiles.shared[0]!.content)).features;
    expect(feature).toEqual({
      type: 'Feature',
      geometry: {
        type: 'Point',
        coordinates: [expect.closeTo(QUAY.lon, 5), expect.closeTo(QUAY.lat, 5)],
      },
      properties: {
        terrace: 'node/7',
        name: 'Café Kade',
        radius: 5,
        lat: 52.3731,
        lon: 4.8897,
        date: '2027-06-21',
      },
    });
  });

  test('opens an OpenStreetMap note at the tables, with its text ready', async () => {
    await correct();
    await tap('Something wrong?');
    await tap('Tell OpenStreetMap');
    const [lat, lon] = [QUAY.lat, QUAY.lon].map((degrees) => Number(degrees.toFixed(6)));
    expect(fakeDevice.openedLinks[0]).toContain(`/note/new?lat=${lat}&lon=${lon}#`);
    expect(fakeDevice.copied).toContain(`"Café Kade" is here, at ${lat}, ${lon}.`);
  });

  test.each([
    ['shades it', block([-40, 30, 40, 36], 40), 'You put this pin here'],
    ['stands on it', block([-40, 30, 40, 50], 9), /not in use: the place is inside a building/],
  ])('is cast again when a new building %s', async (_, building, note) => {
    await correct();
    hostTiles({ buildings: [HOUSE, building] }, '2027-07-01');
    fakeFiles.reset();
    await restartApp(start);
    await pass(400);
    expect(pins()).toEqual({ kade: 'grey' });
    await tapPin('Café Kade');
    await expand();
    expect(screen.getByText(note)).toBeTruthy();
  });

  test.each([
    [at(0, -9), 'This place is inside a building.'],
    [at(0, 75), 'This place is in the water.'],
  ])('at %o is refused: %s', async (place, reason) => {
    hostTiles(TOWN);
    await renderApp(start);
    await openPicker();
    await goTo(place);
    expect(verdict()).toBe(reason);
    await tap('Keep');
    expect(stored('correction')).toEqual([]);
  });

  test('takes no position that is far away or approximate', async () => {
    hostTiles(TOWN);
    await renderApp(start);
    await openPicker();
    await goTo(at(500, 0));
    expect(screen.getByText('You are too far from this venue.')).toBeTruthy();
    fakeLocation.permission = 'approximate';
    await goTo(QUAY);
    expect(screen.getByText(/only approximate/)).toBeTruthy();
  });

  test('offline without tiles says what it needs, harms no pin, and works after Retry', async () => {
    hostTiles(TOWN);
    fakeNetwork.isOffline = true;
    await renderApp(start);
    await openPicker();
    await tap('Move the cross 2 m north');
    await pass(400);
    expect(verdict()).toMatch(/Connect to the internet/);
    fakeNetwork.isOffline = false;
    await tap('Retry');
    await pass(400);
    expect(verdict()).toMatch(/^Sun /);
    await tap('Cancel');
    await tap('Close');
    expect(pins()).toEqual({ kade: 'grey' });
  });

  test('is not offered in a build without tiles, and neither are spots', async () => {
    await renderApp(start);
    expect(screen.queryByLabelText('Sun at any spot')).toBeNull();
    await tapPin('Café Kade');
    await expand();
    await tap('Something wrong?');
    expect(screen.queryByText('The tables are somewhere else')).toBeNull();
    expect(fakeNetwork.requestsTo('shadows')).toEqual([]);
  });
});

describe('a spot', () => {
  beforeEach(() => hostTiles(TOWN));

  test('opens by a long press, and is stored only once it is named and kept', async () => {
    await renderApp(start);
    await longPress(QUAY);
    expect(detailState()).toMatch(/^In the sun until/);
    expect(screen.queryByText('Opening hours unknown')).toBeNull();
    expect(stored('own-spot')).toEqual([]);

    await tap('Name');
    fireEvent.changeText(screen.getByLabelText('Name of this spot'), '  Café   Kade ');
    await tap('Keep among favourites');
    fakeNetwork.isOffline = true;
    await restartApp(start);
    await tap(/^Favourites/);
    expect(rows()).toHaveLength(1);
    expect(rows()[0]!.join()).toMatch(/^Café Kade.*Your own spot · In the sun/);
    await tap(/^Remove Café Kade/);
    await tap('Undo');
    expect(rowNames()).toEqual(['Café Kade']);
  });

  test('is found by its name, after a terrace that has exactly the name typed', async () => {
    await renderApp(start);
    await longPress(QUAY);
    await tap('Name');
    fireEvent.changeText(screen.getByLabelText('Name of this spot'), 'Bankje aan de Kade');
    await tap('Keep among favourites');
    await restartApp(start);
    const results = () => textsIn(screen.getByLabelText('Search results'));
    await search('cafe kade');
    expect([results()[0], results()[2]]).toEqual(['Café Kade', 'Bankje aan de Kade']);
    await search('het bankj');
    expect(results().slice(0, 2)).toEqual(['Bankje aan de Kade', 'Your own spot']);
    await tap('Bankje aan de Kade');
    expect(detailState()).toMatch(/^In the sun until/);
  });

  test('opens by the button too, and its page stays when its star is taken off', async () => {
    await renderApp(start);
    await tap('Sun at any spot');
    await goTo(QUAY);
    await tap('Show this spot');
    await tap('Add to favourites');
    expect(stored('own-spot')).toHaveLength(1);
    await tap('Remove from favourites');
    expect(stored('own-spot')).toEqual([]);
    expect(detailState()).toMatch(/^In the sun until/);
  });

  test('is not among the changes that can be sent', async () => {
    await renderApp(start);
    await longPress(QUAY);
    for (const name of ['Add to favourites', 'Close', /^Settings/, 'Your changes']) await tap(name);
    expect(screen.getByText('You have changed nothing yet')).toBeTruthy();
  });

  test('leaves the device only when it is shared, and that link opens it', async () => {
    await renderApp(start);
    await longPress(QUAY);
    await expand();
    expect(JSON.stringify(fakeNetwork.requests)).not.toMatch(/52\.37|4\.88/);
    await tap('Share');
    const link = /https:\S+/.exec(fakeDevice.sharedMessages[0]!)![0];
    expect(link).toContain(`${fakeRelease.config.publicUrl}?page=spot#spot=52.3734`);
    await restartApp(start);
    await openLink(link);
    await pass(400);
    expect(detailState()).toMatch(/^In the sun until/);
  });

  test.each([
    [at(0, -9), 'This place is inside a building.'],
    [at(0, 75), 'This place is in the water.'],
    [at(0, 5000), 'We do not know the buildings here, so we cannot tell the sun.'],
  ])('at %o is refused: %s', async (place, reason) => {
    await renderApp(start);
    await longPress(place);
    expect(screen.getByText(reason)).toBeTruthy();
    await tap('Pick another spot');
    await settle();
    expect(screen.getByText('Pick a spot')).toBeTruthy();
  });
});
