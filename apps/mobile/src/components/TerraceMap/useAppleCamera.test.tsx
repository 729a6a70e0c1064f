import { act } from '@testing-library/react-native';
import { dragMap, mapLog, mapMargins, pointOf } from '../../../test/fakes/fakeAppleMap';
import { renderMap } from '../../../test/renderMap';
import { pass, settle } from '../../../test/time';
import { DOMPLEIN, SQUARE } from '../../../test/town';
import { crossPlaced, selectCross } from '../../store/mapSlice';

afterEach(() => {
  Object.assign(mapMargins, { top: 0, bottom: 0, side: 0 });
  mapLog.glideMs = 0;
});

const drawnAt = ({ lat, lon }) => pointOf({ latitude: lat, longitude: lon });

/** The middle of what these insets leave of a window of 750 by 1,334 points. */
const INSETS = { top: 100, bottom: 500 };
const CROSS = { x: expect.closeTo(375, 1), y: expect.closeTo(467, 1) };

async function openPicker(insets = INSETS) {
  const map = await renderMap([], { hasCross: true, insets });
  async function place(at) {
    act(() => map.store.dispatch(crossPlaced(at)));
    await settle();
  }
  await place(SQUARE);
  return { ...map, place, cross: () => selectCross(map.store.getState()) };
}

test('the cross stands on the place that it reports, though MapKit minds the safe area', async () => {
  Object.assign(mapMargins, { top: 67, bottom: 42, side: 8 });
  const { cross, store } = await openPicker();
  expect(drawnAt(SQUARE)).toEqual(CROSS);
  expect(store.getState().view.zoom).toBeCloseTo(18);

  act(() => dragMap({ latitude: SQUARE.lat + 0.001 }, { isHeld: true }));
  expect(drawnAt(cross())).toEqual(CROSS);
});

test('a pan is reported after the map was sent to where it stood', async () => {
  const { cross, place } = await openPicker();
  await place(SQUARE);
  act(() => dragMap({ longitude: SQUARE.lon + 0.0005 }));
  await settle();
  expect(cross().lon).toBeCloseTo(SQUARE.lon + 0.0005, 6);
});

test('a sheet that changes height during a slow glide does not move the cross', async () => {
  mapLog.glideMs = 5000;
  const { cross, change } = await openPicker({ top: 100, bottom: 700 });
  await pass(2000);
  await change({ insets: INSETS });
  await pass(6000);
  expect(cross()).toEqual({ lat: SQUARE.lat, lon: SQUARE.lon });
  expect(drawnAt(SQUARE)).toEqual(CROSS);
});

test('the app never takes a place that a slow glide passes for its view', async () => {
  const { change, store } = await renderMap([]);
  mapLog.glideMs = 5000;
  const seen = new Set();
  await change({ sentTo: { center: DOMPLEIN, zoom: 15 } });
  store.subscribe(() => seen.add(store.getState().view.mapCenter.lon));
  await change({ insets: INSETS });
  await pass(6000);
  expect([...seen]).toEqual([DOMPLEIN.lon]);
});
