import { NUMBER_GAP_PT } from '@sunny/markers';
import { instantOf, sunStateAt } from '@sunny/sun';
import { DEFAULT_FILTERS } from '@sunny/terraces';
import { fireEvent, screen } from '@testing-library/react-native';
import { StyleSheet } from 'react-native';
import { markerLog } from '../../../test/fakes/fakeAppleMap';
import { DAM } from '../../../test/fakes/fakeLocation';
import { fakeTown, townOnDam } from '../../../test/fakes/fakeTown';
import { renderMap } from '../../../test/renderMap';
import { amsterdam, pass, settle } from '../../../test/time';
import { COURTYARD, MORNING, skyline, SQUARE, terrace, TOWN } from '../../../test/town';
import { mapPalette } from './style/mapPalette';
import { lightColors } from '../../theme/tokens';

jest.mock('../../hooks/useTown', () => jest.requireActual('../../../test/fakes/fakeTown'));
afterEach(fakeTown.reset);

const COLOURS = { sunny: lightColors.sun, shade: lightColors.shade, night: lightColors.night };
const AFTERNOONS = Array.from({ length: 7 }, (_, day) => [day * 1440 + 720, day * 1440 + 1080]);
const SLIDER_STEPS = Array.from({ length: 69 }, (_, step) => 360 + step * 15);

/** Terraces within 200 m of Dam square, with every kind of skyline. A third keep hours. */
const crowd = (count) =>
  Array.from({ length: count }, (_, index) =>
    terrace(`Terrace ${index}`, ((index * 37) % 400) - 200, {
      lon: Number((DAM.lon + (((index * 53) % 200) - 100) * 2e-5).toFixed(5)),
      horizon: skyline((azimuthDeg) => (Math.round(azimuthDeg / 30) * 17 + index * 7) % 70),
      ...(index % 3 === 0 && { hours: AFTERNOONS }),
    }),
  );

const shownMarkers = () => screen.queryAllByTestId('marker');
const allMarkers = () => screen.queryAllByTestId('marker', { includeHiddenElements: true });
const shownIds = () => shownMarkers().map((marker) => marker.props.identifier);
const viewMarkers = () => screen.queryAllByTestId('view-marker').map(({ props }) => props.title);
const tap = async (label) => {
  fireEvent.press(screen.getByLabelText(label));
  await pass(300);
  await settle();
};
const onMap = (event, ...data) => fireEvent(screen.getByTestId('terrace-map'), event, ...data);
const pressMap = ({ lat, lon }) =>
  onMap('press', { nativeEvent: { coordinate: { latitude: lat, longitude: lon } } });
const withFilters = (filters) => ({ filters: { ...DEFAULT_FILTERS, ...filters } });

test('250 native pins through all 69 slider steps: colours change, no marker remounts', async () => {
  const terraces = crowd(250);
  const map = await renderMap(terraces);
  const markers = allMarkers();
  const seenColours = new Set();
  expect(markers).toHaveLength(250);
  markerLog.reset();

  for (const minute of SLIDER_STEPS) {
    const atMs = instantOf('2027-06-21', minute);
    await map.change({ atMs });
    const isAfternoon = minute >= 720 && minute < 1080;
    const expected = terraces.filter(
      (one) => !one.hours || isAfternoon || sunStateAt(one, atMs) === 'night',
    );
    const drawn = shownMarkers().map(({ props }) => [props.identifier, props.pinColor]);
    expect(Object.fromEntries(drawn)).toEqual(
      Object.fromEntries(expected.map((one) => [one.id, COLOURS[sunStateAt(one, atMs)]])),
    );
    for (const [, colour] of drawn) seenColours.add(colour);
  }

  expect(seenColours.size).toBe(3);
  expect(markerLog.mounts).toBe(0);
  expect(allMarkers().every((marker, index) => marker === markers[index])).toBe(true);
  // Some 20 processor seconds, which a busy machine stretches.
}, 360_000);

test('a slider step redraws only the pins that changed', async () => {
  const map = await renderMap(TOWN, { atMs: amsterdam('2027-06-21 13:15') });
  markerLog.reset();
  await map.change({ atMs: amsterdam('2027-06-21 13:30') });
  expect(markerLog.renders).toEqual([]);
  await map.change({ atMs: amsterdam('2027-06-21 13:45') });
  expect(markerLog.renders.filter(Boolean).sort()).toEqual(['evening', 'morning']);
});

test('a pin is a stock marker that says its state and that no other hides', async () => {
  const map = await renderMap(TOWN);
  const { props } = screen.getByLabelText('Courtyard, in the shade');
  expect(props).toMatchObject({ displayPriority: 'required', title: 'Courtyard, in the shade' });
  expect(props.children).toBeUndefined();
  expect(props.image).toBeUndefined();

  await tap('Square, in the sun');
  expect(map.onPressTerrace).toHaveBeenCalledWith(SQUARE.id);
});

test('a crowd stays within 250 markers, and its clusters account for every terrace', async () => {
  await renderMap(crowd(900));
  const clusters = screen.getAllByLabelText(/^\d+ of \d+ terraces in the sun$/);
  const totals = clusters.map(({ props }) => Number(props.title.split(' ')[2]));
  const pinCount = allMarkers().length;
  expect(pinCount + clusters.length).toBeLessThanOrEqual(250);
  expect(totals.reduce((sum, total) => sum + total, pinCount)).toBe(900);
});

test('zoomed out, a cluster counts the sunny ones, and a tap on it shows its pins', async () => {
  const map = await renderMap(TOWN, { sentTo: { center: DAM, zoom: 8 } });
  await map.change(withFilters({ mode: 'shade' }));
  expect(screen.getByLabelText('2 of 6 terraces in the shade')).toHaveTextContent('2');
  await map.change(withFilters({}));

  await tap('4 of 6 terraces in the sun');
  expect(shownMarkers()).toHaveLength(6);
  expect(screen.getByLabelText('Park, in the sun')).toBeTruthy();
});

test('shade mode and a minimum stay leave the other pins out, but not at night', async () => {
  const map = await renderMap([COURTYARD, MORNING, SQUARE], withFilters({ mode: 'shade' }));
  expect(shownIds()).toEqual(['courtyard']);
  await map.change(withFilters({ minStayMinutes: 60 }));
  expect(shownIds()).toEqual(['square']);
  await map.change({ chosen: MORNING });
  expect(shownIds()).toEqual(['square']);
  expect(viewMarkers()).toContain('Morning, in the sun');
  await map.change({ atMs: amsterdam('2027-06-21 23:00') });
  expect(screen.getAllByLabelText(/the sun is down/)).toHaveLength(3);
});

test("a pin's colour and label give its grade", async () => {
  const graded = (name, northM, some, half, most) =>
    terrace(name, northM, {
      horizonSome: skyline(() => some),
      horizon: skyline(() => half),
      horizonMost: skyline(() => most),
    });
  await renderMap([graded('A', 0, 0, 0, 0), graded('B', 40, 0, 0, 80), graded('C', 80, 0, 80, 80)]);
  const { sunny, mostlySunny, mostlyShade } = mapPalette(false);
  expect(shownMarkers().map(({ props }) => [props.title, props.pinColor])).toEqual([
    [expect.stringMatching(/^A, in the sun, nearly all tables/), sunny],
    [expect.stringMatching(/^B, in the sun, half the tables/), mostlySunny],
    [expect.stringMatching(/^C, in the shade, a few tables/), mostlyShade],
  ]);
});

test('sunny pins have their name and time at street zoom, and a tap on those opens them', async () => {
  const map = await renderMap([COURTYARD, MORNING]);
  expect(viewMarkers()).toEqual(['Morning, until 13:45']);
  // The marker's frame is a point, so the tap is the map's. At this zoom a point is 0.0000215° of longitude.
  const [, frame] = screen.getByTestId('view-marker').findAll(({ type }) => type === 'View');
  expect(frame.props.style).toEqual({ width: 1, height: 1 });
  const { latitude: lat, longitude } = screen.getByTestId('view-marker').props.coordinate;
  pressMap({ lat, lon: longitude + 150 * 0.0000215 });
  expect(map.onPressTerrace).not.toHaveBeenCalled();
  pressMap({ lat, lon: longitude + 50 * 0.0000215 });
  expect(map.onPressTerrace.mock.calls).toEqual([[MORNING.id]]);
  await map.change({ sentTo: { center: DAM, zoom: 14 } });
  expect(viewMarkers()).toEqual([]);
});

test('of two names with room for one, that with the longer sun is shown', async () => {
  const near = { lat: MORNING.lat, lon: MORNING.lon + 0.0002 };
  const right = { side: 'right', width: 375, height: 1000 };
  await renderMap(
    [
      { ...MORNING, ...near },
      { ...SQUARE, lat: near.lat + 0.0003, lon: near.lon },
    ],
    { signs: [right] },
  );
  expect(viewMarkers()).toEqual(['Square, until 22:05']);
});

test("rows' numbers stand on their pins, over a cluster, and the shortlist has its own", async () => {
  const map = await renderMap(TOWN, { shortlist: [MORNING], sentTo: { center: DAM, zoom: 8 } });
  expect(screen.getByLabelText('1. Morning, in the sun')).toHaveTextContent('1');
  await map.change({ numbered: [{ terrace: SQUARE, number: 7 }] });
  const { zIndex } = screen.getByLabelText('4 of 6 terraces in the sun').props;
  expect(screen.getByLabelText('7. Square, in the sun').props.zIndex).toBeGreaterThan(zIndex);
  expect(screen.getByLabelText('Morning, in the sun')).toBeTruthy();
});

test("a number's frame leaves its neighbour's middle free, and a tap beside it still opens it", async () => {
  const map = await renderMap([COURTYARD], { numbered: [{ terrace: COURTYARD, number: 1 }] });
  const pin = screen.getByLabelText('1. Courtyard, in the shade');
  const [, frame] = pin.findAll(({ type }) => type === 'View');
  const cornerPt = StyleSheet.flatten(frame.props.style).width / Math.SQRT2;
  expect(cornerPt).toBeLessThan(NUMBER_GAP_PT);
  // 20 points to the south.
  pressMap({ lat: COURTYARD.lat - 20 * 0.0000131, lon: COURTYARD.lon });
  expect(map.onPressTerrace.mock.calls).toEqual([[COURTYARD.id]]);
});

test('the photo is enlarged up to the deepest zoom, and the outline is added after it', async () => {
  const photoOf = (name) => ({
    tiles: { urlTemplate: `https://photo.test/${name}/{z}/{x}/{y}`, maxTileZoom: 19 },
    status: 'shown',
  });
  const outline = [
    [
      [
        [4.89, 52.37],
        [4.9, 52.37],
        [4.9, 52.38],
        [4.89, 52.37],
      ],
    ],
  ];
  const map = await renderMap([], { photo: photoOf('summer'), outline });
  const overlays = () => screen.getAllByTestId(/overlay$/);
  const before = overlays();
  expect(before[0].props).toMatchObject({ maximumNativeZ: 19, maximumZ: 23 });
  await map.change({ photo: photoOf('sharp') });
  expect(overlays().map(({ props }) => props.testID)).toEqual(['tile-overlay', 'overlay']);
  expect(overlays().some((overlay) => before.includes(overlay))).toBe(false);
});

test('the chosen terrace is ringed from the start, follows the time, and has no callout', async () => {
  const map = await renderMap([MORNING], { chosen: MORNING });
  expect(viewMarkers()).toEqual(['Morning, in the sun']);
  await map.change({ atMs: amsterdam('2027-06-21 15:00') });
  expect(viewMarkers()).toEqual(['Morning, in the shade']);
  markerLog.reset();
  fireEvent(screen.getByLabelText('Morning, in the shade'), 'select');
  expect(markerLog.deselections).toBe(1);
});

test("a pin's tap is not also the map's, and a double tap opens nothing", async () => {
  const map = await renderMap([SQUARE]);
  await tap('Square, in the sun');
  pressMap(DAM);
  expect(map.onPressTerrace).toHaveBeenCalledTimes(1);
  expect(map.onPressMap).not.toHaveBeenCalled();

  fireEvent.press(screen.getByLabelText('Square, in the sun'));
  await pass(150);
  onMap('doublePress');
  await pass(1000);
  pressMap(DAM);
  expect(map.onPressTerrace).toHaveBeenCalledTimes(1);
  expect(map.onPressMap).toHaveBeenCalledTimes(1);
});

test("the user's dot is the position that the app read, and not MapKit's own", async () => {
  await renderMap([], { userPosition: DAM });
  expect(screen.getByTestId('terrace-map').props.showsUserLocation).toBeFalsy();
  const { coordinate } = screen.getByLabelText('Your position').props;
  expect(coordinate).toEqual({ latitude: DAM.lat, longitude: DAM.lon });
});

test('under the cross, a pin does not open', async () => {
  const map = await renderMap([SQUARE], { hasCross: true });
  await tap('Square, in the sun');
  expect(map.onPressTerrace).not.toHaveBeenCalled();
});

test('a drag that starts on the cross reaches the map', async () => {
  await renderMap([], { hasCross: true });
  const cross = screen.getByTestId('map-cross', { includeHiddenElements: true });
  expect(cross.type).toBe('View');
  expect(cross).toHaveStyle({ pointerEvents: 'none' });
});

test("a cluster's and a mark's frame is a native view, by which MapKit centres it", async () => {
  await renderMap(TOWN, { userPosition: DAM, sentTo: { center: DAM, zoom: 8 } });
  for (const label of ['4 of 6 terraces in the sun', 'Your position']) {
    const [, frame] = screen.getByLabelText(label).findAll(({ type }) => type === 'View');
    expect(frame.props.collapsable).toBe(false);
  }
});

test('each patch of shade is a plain polygon, follows the slider, and is gone when off', async () => {
  fakeTown.result = { status: 'ready', town: townOnDam() };
  const map = await renderMap([]);
  const overlays = (fillColor: string) =>
    screen
      .queryAllByTestId('overlay')
      .filter(({ props }) => props.fillColor === fillColor)
      .map(({ props }) => [props.coordinates, ...props.holes]);
  const { shadow, sunlitWash } = mapPalette(false);
  await pass(300);
  const atNoon = overlays(shadow);
  expect(atNoon.length).toBeGreaterThan(10);
  const [[outline, ...holes], ...others] = overlays(sunlitWash);
  expect(others).toEqual([]);
  expect(holes.length).toBeGreaterThan(10);
  expect(holes).not.toContainEqual(outline);

  await map.change({ atMs: amsterdam('2027-06-21 16:00') });
  await pass(300);
  expect(overlays(shadow)).not.toEqual(atNoon);
  await map.change({ showsShadows: false });
  expect(screen.queryAllByTestId('overlay')).toEqual([]);
});

test.each([
  [{ status: 'ready', town: townOnDam() }, null],
  [{ status: 'ready', town: townOnDam(300) }, 'Sun and shade are not known in the plain areas'],
  [{ status: 'ready', town: townOnDam(0) }, 'Sun and shade are not known here'],
  [{ status: 'offline', town: townOnDam() }, null],
  [{ status: 'offline', town: null }, 'Shadows need a connection here'],
  [{ status: 'broken', town: null }, 'The shadows could not be loaded'],
])('the map says where it has no shade: case %#', async (result, note) => {
  fakeTown.result = result;
  await renderMap([]);
  expect(screen.queryByRole('status')?.props.children ?? null).toBe(note);
});
