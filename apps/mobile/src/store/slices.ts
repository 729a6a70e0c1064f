import { combineSlices } from '@reduxjs/toolkit';
import { correctionsSlice } from './correctionsSlice';
import { coverSlice } from './coverSlice';
import { favouritesSlice } from './favouritesSlice';
import { filtersSlice } from './filtersSlice';
import { forecastsSlice } from './forecastsSlice';
import { mapSlice } from './mapSlice';
import { settingsSlice } from './settingsSlice';
import { shortlistSlice } from './shortlistSlice';
import { skippedSlice } from './skippedSlice';
import { spotsSlice } from './spotsSlice';
import { storageSlice } from './storageSlice';
import { viewSlice } from './viewSlice';

export const slices = combineSlices(
  viewSlice,
  coverSlice,
  mapSlice,
  filtersSlice,
  favouritesSlice,
  correctionsSlice,
  skippedSlice,
  spotsSlice,
  shortlistSlice,
  settingsSlice,
  forecastsSlice,
  storageSlice,
);

export type RootState = ReturnType<typeof slices>;
