import { createSlice, type PayloadAction } from '@reduxjs/toolkit';
import type { Size } from '@sunny/camera';

/** What lies over the map on a phone: only the tab bar, a sheet, or another tab's page. */
export type Cover = 'tabBar' | 'halfSheet' | 'fullSheet' | 'page';

/** What stands under the search row: notices across the map, and below them something at each edge. */
export type SignsPart = 'notices' | 'left' | 'right';

const NO_SIZE: Size = { width: 0, height: 0 };

const initialState = {
  by: 'tabBar' as Cover,
  /** The sheet's half height, also while it is at full height. */
  sheetPt: 0,
  /** With its top line. A wrong first value makes the dock jump once the bar is measured. */
  tabBarPt: 57,
  /** The time bar with the buttons above it. */
  dockPt: 174,
  signs: { notices: NO_SIZE, left: NO_SIZE, right: NO_SIZE },
  /** Search results take the place of the dock and the sheets. */
  isSearching: false,
};

export const coverSlice = createSlice({
  name: 'cover',
  initialState,
  reducers: {
    mapCovered(cover, { payload }: PayloadAction<{ by: Cover; sheetPt: number }>) {
      Object.assign(cover, payload);
    },
    tabBarMeasured(cover, { payload }: PayloadAction<number>) {
      cover.tabBarPt = payload;
    },
    dockMeasured(cover, { payload }: PayloadAction<number>) {
      cover.dockPt = payload;
    },
    signsMeasured(
      cover,
      { payload: { part, ...size } }: PayloadAction<Size & { part: SignsPart }>,
    ) {
      cover.signs[part] = size;
    },
    searchToggled(cover, { payload }: PayloadAction<boolean>) {
      cover.isSearching = payload;
    },
  },
  selectors: {
    /** How far up a sheet, or else the tab bar with the dock, hides the map. */
    selectCoveredPt: ({ sheetPt, tabBarPt, dockPt }) => sheetPt || tabBarPt + dockPt,
  },
});

export const { mapCovered, tabBarMeasured, dockMeasured, signsMeasured, searchToggled } =
  coverSlice.actions;
export const { selectCoveredPt } = coverSlice.selectors;
