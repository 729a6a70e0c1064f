import { createSlice, type Dispatch, type PayloadAction } from '@reduxjs/toolkit';
import type { LatLon } from '@sunny/sun';
import { mapSentTo } from './viewSlice';

/** Near enough to tell one table from the next. */
const CROSS_ZOOM = 18;

export interface MarkedPlace extends LatLon {
  name: string;
}

interface NumberedPin {
  terraceId: string;
  number: number;
}

interface MapState {
  /** The pins of the rows in sight, while a list is in front. */
  numbered: NumberedPin[];
  /** The result of a search. */
  markedPlace: MarkedPlace | null;
  /** The place under the cross, for as long as the map shows one. */
  cross: LatLon | null;
}

const initialState: MapState = { numbered: [], markedPlace: null, cross: null };

export const mapSlice = createSlice({
  name: 'map',
  initialState,
  reducers: {
    pinsNumbered(map, { payload }: PayloadAction<NumberedPin[]>) {
      map.numbered = payload;
    },
    placeMarked(map, { payload }: PayloadAction<MarkedPlace | null>) {
      map.markedPlace = payload;
    },
    crossMoved(map, { payload: { lat, lon } }: PayloadAction<LatLon>) {
      map.cross = { lat, lon };
    },
    crossRemoved(map) {
      map.cross = null;
    },
  },
});

export const { pinsNumbered, placeMarked, crossMoved, crossRemoved } = mapSlice.actions;

/** Shows the cross, and moves the map to put this place under it. */
export const crossPlaced = (place: LatLon) => (dispatch: Dispatch) => {
  dispatch(crossMoved(place));
  dispatch(mapSentTo({ center: place, zoom: CROSS_ZOOM }));
};
