import { createSelector } from '@reduxjs/toolkit';
import type { Filters } from '@sunny/terraces';
import { hourAt, windOf } from '@sunny/weather';
import { useAppSelector } from '../store/hooks';
import type { RootState } from '../store/store';
import { selectChosenTime } from './useChosenTime';
import { selectForecast } from './useForecast';

/** The chosen hour's forecast for the map's middle, if it knows the wind. */
function selectWindHour(state: RootState) {
  const hour = hourAt(selectForecast(state, state.view.mapCenter), selectChosenTime(state).atMs);
  return hour && hour.windKmh !== null && hour.windFromDeg !== undefined ? hour : null;
}

export const selectKnowsWind = (state: RootState) => selectWindHour(state) !== null;

const selectFilters = createSelector(
  (state: RootState) => state.filters,
  (state: RootState) => state.filters.outOfWind && selectKnowsWind(state),
  (state: RootState) =>
    state.filters.outOfWind ? windOf(selectWindHour(state))?.fromDeg : undefined,
  (filters, outOfWind, windFromDeg): Filters => ({ ...filters, outOfWind, windFromDeg }),
);

/** The filters in force. "Out of the wind" is off while the chosen time has no wind forecast. */
export const useFilters = () => useAppSelector(selectFilters);
