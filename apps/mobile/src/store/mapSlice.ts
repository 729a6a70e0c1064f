import { createSlice, type PayloadAction } from '@reduxjs/toolkit';
import type { Polygon } from '@sunny/shadows';
import type { LatLon } from '@sunny/sun';
import type { ViewState } from '../types/view';
import { mapCovered } from './coverSlice';
import { cameraChanged, selectFocus } from './viewSlice';

/** Near enough to tell one table from the next. */
const CROSS_ZOOM = 18;

export interface MarkedPlace extends LatLon {
  name: string;
}

interface NumberedPin {
  terraceId: string;
  number: number;
}

/** The size that the picker gives a terrace, and what is left of that circle without buildings and water. */
interface PickedSeating {
  radiusM: number;
  polygons: Polygon[];
}

interface MapState {
  isLayersOpen: boolean;
  seating: PickedSeating | null;
  /** The pins of the rows in sight, while a list is in front. */
  numbered: NumberedPin[];
  /** The result of a search. */
  markedPlace: MarkedPlace | null;
}

const initialState: MapState = {
  isLayersOpen: false,
  seating: null,
  numbered: [],
  markedPlace: null,
};

export const mapSlice = createSlice({
  name: 'map',
  initialState,
  reducers: {
    pinsNumbered(map, { payload }: PayloadAction<NumberedPin[]>) {
      map.numbered = payload;
    },
    layersToggled(map, { payload }: PayloadAction<boolean>) {
      map.isLayersOpen = payload;
    },
    seatingShown(map, { payload }: PayloadAction<PickedSeating | undefined>) {
      map.seating = payload ?? null;
    },
    placeMarked(map, { payload }: PayloadAction<MarkedPlace | null>) {
      map.markedPlace = payload;
    },
  },
  // Left open under a sheet, the panel would take Android's back button.
  extraReducers: (builder) =>
    builder.addCase(mapCovered, (map) => {
      map.isLayersOpen = false;
    }),
});

export const { layersToggled, pinsNumbered, placeMarked, seatingShown } = mapSlice.actions;

/** Shows the cross, and moves the map to put this place under it. */
export const crossPlaced = (center: LatLon, zoom = CROSS_ZOOM) =>
  cameraChanged({ type: 'held', by: 'cross', at: { center, zoom } });

export const crossRemoved = () => cameraChanged({ type: 'released', by: 'cross' });

/** The place under the cross, while there is one. It is exactly as placed until the user moves the map. */
export const selectCross = (state: { view: ViewState }) =>
  state.view.camera.holder === 'cross' ? selectFocus(state).center : null;
