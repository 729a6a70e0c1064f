import { createSlice, type PayloadAction } from '@reduxjs/toolkit';
import { boundsAround } from '@sunny/mercator';
import { AMSTERDAM } from '@sunny/terraces';
import { currentMinute } from '../services/clock';
import { ZOOM } from '../theme/tokens';
import type { Camera, Day, MapView, TimeChoice, ViewState } from '../types/view';
import { afterTick, atInstant, now, onDay, onSlider, SLIDER } from './timeChoice';

const PHONE_PT = { width: 390, height: 700 };

/** What a phone's map would show there. Lists use it until the map reports, or without a map. */
function viewAround({ center: { lat, lon }, zoom }: Camera): MapView {
  const mapCenter = { lat, lon };
  return { mapCenter, zoom, bounds: boundsAround(mapCenter, zoom, PHONE_PT) };
}

const initialState = (): ViewState => ({
  ...now(currentMinute()),
  ...viewAround({ center: AMSTERDAM, zoom: ZOOM.street }),
  target: null,
});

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
    mapMoved(view, { payload: { mapCenter, zoom, bounds } }: PayloadAction<MapView>) {
      Object.assign(view, { mapCenter, zoom, bounds });
    },
    terraceMarked(view, { payload: terraceId }: PayloadAction<string | undefined>) {
      view.markedId = terraceId;
    },
    mapSentTo(view, { payload }: PayloadAction<Camera>) {
      const around = viewAround(payload);
      const key = (view.target?.key ?? 0) + 1;
      Object.assign(view, around, { target: { center: around.mapCenter, zoom: around.zoom, key } });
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
  mapMoved,
  mapSentTo,
  terraceMarked,
} = viewSlice.actions;
