import {
  createSelector,
  createSlice,
  lruMemoize,
  original,
  type Draft,
  type PayloadAction,
} from '@reduxjs/toolkit';
import {
  cameraReducer,
  focusOf,
  initialCamera,
  viewAt,
  type Camera,
  type CameraEvent,
  type CameraState,
} from '@sunny/camera';
import type { LatLon } from '@sunny/sun';
import { AMSTERDAM } from '@sunny/terraces';
import { Dimensions } from 'react-native';
import { shallowEqual } from 'react-redux';
import { currentMinute } from '../services/clock';
import { opening } from '../services/loadDataset';
import { ZOOM } from '../theme/tokens';
import type { Day, TimeChoice, ViewState } from '../types/view';
import { afterTick, atInstant, now, onDay, onSlider, SLIDER } from './timeChoice';

const headingOf = ({ goal, standing }: CameraState) => goal ?? standing;

/** Where the map is headed counts, so that nothing is listed or fetched for a place that it passes. */
function placeOf(camera: CameraState) {
  const { zoom, bounds } = viewAt(headingOf(camera), camera.size);
  return { mapCenter: focusOf(camera).center, zoom, bounds };
}

function initialState(): ViewState {
  // The window stands in for the map until that has a size, so the first pins need not wait.
  const { width, height } = Dimensions.get('window');
  const camera = initialCamera(
    { center: opening.place ?? AMSTERDAM, zoom: ZOOM.street },
    { width, height },
  );
  return { ...now(currentMinute()), ...placeOf(camera), camera, isRestored: false };
}

function steer(view: Draft<ViewState>, event: CameraEvent) {
  const before = original(view).camera;
  const camera = cameraReducer(before, event);
  view.camera = camera;
  // A page that opens aims the camera several times. The rest of the app follows once, with the map.
  const isAimed = camera.isDue
    ? event.type === 'sent'
    : before.isDue || headingOf(camera) !== headingOf(before) || camera.size !== before.size;
  if (!isAimed) return;
  const { mapCenter, zoom, bounds } = placeOf(camera);
  view.zoom = zoom;
  if (!shallowEqual(mapCenter, view.mapCenter)) view.mapCenter = mapCenter;
  if (!shallowEqual(bounds, view.bounds)) view.bounds = [...bounds];
}

export const viewSlice = createSlice({
  name: 'view',
  initialState,
  reducers: {
    clockTicked(view, { payload: nowMs }: PayloadAction<number>) {
      Object.assign(view, afterTick(view, nowMs));
    },
    dayChosen(view, { payload: day }: PayloadAction<Day>) {
      if (day !== view.day) Object.assign(view, onDay(day, view));
    },
    minuteChosen(view, { payload: minuteOfDay }: PayloadAction<number>) {
      Object.assign(view, onSlider(view.day, minuteOfDay, view.nowMs));
    },
    nowChosen(view) {
      Object.assign(view, now(view.nowMs));
    },
    hourStepped(view) {
      if (view.minuteOfDay >= SLIDER.lastMinute) return;
      Object.assign(view, onSlider(view.day, view.minuteOfDay + 60, view.nowMs));
    },
    /** For links. A past time, or one after tomorrow, gives now. */
    momentChosen: {
      // A link can wake the app before its clock has ticked.
      prepare: (epochMs: number) => ({ payload: atInstant(epochMs, currentMinute()) }),
      reducer(view, { payload }: PayloadAction<TimeChoice>) {
        Object.assign(view, payload);
      },
    },
    cameraChanged(view, { payload: event }: PayloadAction<CameraEvent>) {
      steer(view, event);
      if (event.type === 'restored') view.isRestored = true;
    },
    /** Rings a terrace's pin and keeps it in sight. Without a terrace it takes the ring away. */
    terraceMarked(view, { payload: place }: PayloadAction<(LatLon & { id: string }) | undefined>) {
      view.markedId = place?.id;
      steer(
        view,
        place ? { type: 'pinChosen', place, zoom: ZOOM.terrace } : { type: 'pinDropped' },
      );
    },
  },
});

export const {
  clockTicked,
  dayChosen,
  minuteChosen,
  nowChosen,
  hourStepped,
  momentChosen,
  cameraChanged,
  terraceMarked,
} = viewSlice.actions;

/** Puts a place in the middle of the uncovered map, and keeps it there until the user moves the map. */
export const mapSentTo = (to: Camera) => cameraChanged({ type: 'sent', to });

/** The same for several places, at the zoom that shows them all. */
export const mapSentToAll = (places: readonly LatLon[]) =>
  cameraChanged({
    type: 'sent',
    to: { places: places.map(({ lat, lon }) => ({ lat, lon })), maxZoom: ZOOM.terrace },
  });

interface State {
  view: ViewState;
}

/** What is, or is about to be, in the middle of the uncovered map. */
export const selectFocus = createSelector(({ view }: State) => view.camera, focusOf, {
  memoize: lruMemoize,
  memoizeOptions: { resultEqualityCheck: isSameCamera },
});

function isSameCamera(a: Camera, b: Camera) {
  return a.zoom === b.zoom && shallowEqual(a.center, b.center);
}

/** The whole map, where it last came to rest. */
export const selectRestView = createSelector(
  ({ view }: State) => view.camera.standing,
  ({ view }: State) => view.camera.size,
  viewAt,
);
