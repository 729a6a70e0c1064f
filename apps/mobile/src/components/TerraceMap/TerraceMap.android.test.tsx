import { validateStyleMin } from '@maplibre/maplibre-gl-style-spec';
import { DEFAULT_FILTERS } from '@sunny/terraces';
import { fireEvent, screen } from '@testing-library/react-native';
import { DAM } from '../../../test/fakes/fakeLocation';
import { fakeRelease } from '../../../test/fakes/fakeRelease';
import { fakeTown, townOnDam } from '../../../test/fakes/fakeTown';
import { renderMap } from '../../../test/renderMap';
import { amsterdam, pass, settle } from '../../../test/time';
import { COURTYARD, DOMPLEIN, MORNING, SQUARE, terrace, TOWN } from '../../../test/town';
import { lightColors } from '../../theme/tokens';
import { notePress, noteTouchStart } from '../controls/doubleTap';

jest.mock('../../hooks/useTown', () => jest.requireActual('../../../test/fakes/fakeTown'));
afterEach(fakeTown.reset);

const propertiesIn = (source) =>
  screen.getByTestId(`source-${source}`).props.data.features.map(({ properties }) => properties);
const pins = () =>
  Object.fromEntries(
    propertiesIn('dots')
      .filter((dot) => dot.terraceId)
      .map((pin) => [pin.terraceId, pin.state + (pin.isEmphasised ? '!' : '')]),
  );
/** The map or a marker reports a tap at this place. */
function tap({ lat, lon }, target = screen.getByTestId('terrace-map')) {
  const event = { nativeEvent: { lngLat: [lon, lat] }, stopPropagation: jest.fn() };
  fireEvent.press(target, event);
  return event;
}
const placeOf = ({ props: { lngLat } }) => ({ lon: lngLat[0], lat: lngLat[1] });

test('pins keep the colour of their sun, and the filters move the emphasis', async () => {
  const closed = terrace('Closed', 10, { hours: [[0, 60]] });
  const map = await renderMap([COURTYARD, MORNING, SQUARE, closed]);
  expect(pins()).toEqual({ courtyard: 'shade', morning: 'sunny!', square: 'sunny!' });

  await map.change({ filters: { ...DEFAULT_FILTERS, minStayMinutes: 60 } });
  expect(pins()).toEqual({ courtyard: 'shade', morning: 'sunny', square: 'sunny!' });

  await map.change({ filters: { ...DEFAULT_FILTERS, mode: 'shade', openOnly: false } });
  expect(pins()).toEqual({
    courtyard: 'shade!',
    morning: 'sunny',
    square: 'sunny',
    closed: 'sunny',
  });

  await map.change({ atMs: amsterdam('2027-06-21 23:00') });
  expect(new Set(Object.values(pins()))).toEqual(new Set(['night']));
});

test('a tap beside a pin opens it, and one further off is a tap on the map', async () => {
  const map = await renderMap([SQUARE]);
  // At this zoom 0.0004° of longitude is 19 points.
  tap({ lat: SQUARE.lat, lon: SQUARE.lon + 0.0004 });
  // Its name stands to the east.
  tap({ lat: SQUARE.lat, lon: SQUARE.lon - 0.0008 });
  expect(map.onPressTerrace.mock.calls).toEqual([[SQUARE.id]]);
  expect(map.onPressMap).toHaveBeenCalledTimes(1);
});

test('a cluster shows its count without glyphs, and a tap on it shows its pins', async () => {
  await renderMap(TOWN, { sentTo: { center: DAM, zoom: 8 } });
  const cluster = screen.getByLabelText('4 of 6 terraces in the sun');
  expect(cluster).toHaveTextContent('4');
  // Left to bubble, the same press would reach the map as well.
  expect(tap(placeOf(screen.getByTestId('marker')), cluster).stopPropagation).toHaveBeenCalled();
  await settle();
  expect(Object.keys(pins())).toHaveLength(6);
});

test('it shows the user and the selected terrace, and goes to a target', async () => {
  const map = await renderMap(TOWN, { userPosition: DAM, chosen: COURTYARD });
  expect(propertiesIn('dots').filter((dot) => dot.kind)).toMatchObject([
    { kind: 'user' },
    { kind: 'user' },
    { kind: 'chosen', fill: lightColors.shade },
  ]);

  await map.change({ sentTo: { center: DOMPLEIN, zoom: 16 }, insets: { top: 100, bottom: 500 } });
  expect(pins()).toEqual({ domplein: 'sunny!' });
  expect(map.store.getState().view.mapCenter).toEqual({ lat: DOMPLEIN.lat, lon: DOMPLEIN.lon });
});

test('tiles come with their credits', async () => {
  fakeRelease.config.tilesUrl = 'https://tiles.test/planet';
  await renderMap(TOWN);
  expect(screen.getByRole('link', { name: '© OpenStreetMap' })).toBeTruthy();
  expect(screen.getByRole('link', { name: '© OpenMapTiles' })).toBeTruthy();
});

test('the ringed pin of a closed café opens that café, and not its neighbour', async () => {
  const closed = terrace('Closed', 90, { hours: [[0, 60]] });
  const map = await renderMap([closed, SQUARE], { chosen: closed });
  tap(closed);
  expect(map.onPressTerrace.mock.calls).toEqual([[closed.id]]);
});

test('sunny pins have their name and time as views, which need no glyphs', async () => {
  await renderMap([COURTYARD, MORNING]);
  expect(screen.getByTestId('marker')).toHaveTextContent('Morninguntil 13:45');
});

test('a long press gives its place', async () => {
  const map = await renderMap([]);
  fireEvent(screen.getByTestId('terrace-map'), 'longPress', {
    nativeEvent: { lngLat: [4.9, 52.4] },
  });
  expect(map.onLongPress.mock.calls).toEqual([[{ lat: 52.4, lon: 4.9 }]]);
});

test('the shade lies under the names and the pins, in valid layers', async () => {
  fakeRelease.config.tilesUrl = 'https://tiles.test/planet';
  fakeRelease.config.glyphsUrl = 'https://tiles.test/{fontstack}/{range}.pbf';
  fakeTown.result = { status: 'ready', town: townOnDam() };
  await renderMap(TOWN, { sentTo: { center: DAM, zoom: 17 } });
  await pass(300);
  const kinds = propertiesIn('shade').map(({ kind }) => kind);
  expect(new Set(kinds)).toEqual(new Set(['sunlit', 'shaded', 'seating']));

  const layers = screen.getAllByTestId('layer').map(({ props }) => props.layer);
  expect(layers.map(({ id, beforeId }) => [id, beforeId])).toEqual([
    ['sunlit', 'green-wash'],
    ['shaded', 'waterway-name'],
    ['seating', 'waterway-name'],
    ['dots', undefined],
  ]);
  const errors = validateStyleMin({
    version: 8,
    sources: { any: { type: 'geojson', data: { type: 'FeatureCollection', features: [] } } },
    layers: layers.map((layer) => ({ ...layer, source: 'any' })),
  });
  expect(errors).toEqual([]);
});

test('on a map without names the shade still has its place under the pins', async () => {
  await renderMap(TOWN);
  const places = screen.getAllByTestId('layer').map(({ props }) => props.layer.beforeId);
  expect(places).toEqual(['dots', 'dots', 'dots', undefined]);
});

test('a render that changes no pin does not send the pins again', async () => {
  const map = await renderMap(TOWN);
  const sent = () => screen.getByTestId('source-dots').props.data;
  const before = sent();
  await map.change({ signs: [{ side: 'left', width: 100, height: 50 }] });
  expect(sent()).toBe(before);
});

test("a row's number is a view above the clusters, and opens its terrace", async () => {
  const map = await renderMap(TOWN, {
    numbered: [{ terrace: SQUARE, number: 2 }],
    sentTo: { center: DAM, zoom: 8 },
  });
  const pin = screen.getByLabelText('2. Square, in the sun');
  expect(screen.getAllByTestId('marker').at(-1)).toHaveStyle({ zIndex: 1 });
  expect(pin).toHaveTextContent('2');
  // The library gives the tap to the older marker, which lies under the number.
  tap(SQUARE, screen.getByLabelText('4 of 6 terraces in the sun'));
  expect(map.onPressTerrace.mock.calls).toEqual([[SQUARE.id]]);
});

test('the second half of a double tap opens no marker that has come under the finger', async () => {
  const map = await renderMap([SQUARE], { numbered: [{ terrace: SQUARE, number: 1 }] });
  const pin = screen.getByLabelText('1. Square, in the sun');
  notePress({ pageX: 50, pageY: 50, atMs: 0 });
  noteTouchStart({ pageX: 50, pageY: 50, atMs: 200 });
  tap(SQUARE, pin);
  expect(map.onPressTerrace).not.toHaveBeenCalled();
  noteTouchStart({ pageX: 50, pageY: 50, atMs: 900 });
  tap(SQUARE, pin);
  expect(map.onPressTerrace).toHaveBeenCalledTimes(1);
});

test('the photo is a raster layer of a valid style, with its credit, under the outline', async () => {
  const tiles = { urlTemplate: 'https://photo.test/{z}/{x}/{y}', maxTileZoom: 19 };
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
  await renderMap([SQUARE], {
    photo: { tiles, status: 'shown', retry() {} },
    chosen: SQUARE,
    outline,
  });
  const { mapStyle } = screen.getByTestId('terrace-map').props;
  expect(validateStyleMin(mapStyle)).toEqual([]);
  expect(mapStyle.sources.photo).toMatchObject({ tiles: [tiles.urlTemplate], maxzoom: 19 });
  expect(screen.getByRole('link', { name: 'Beeldmateriaal Nederland / PDOK' })).toBeTruthy();
  expect(screen.getByTestId('source-outline').props.data.coordinates).toEqual(outline);
  expect(screen.getByText('Square')).toBeTruthy();
});
