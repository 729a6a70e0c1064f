import type { LatLon } from '@sunny/sun';
import { forecastFor, gridCellOf, isFresh, type Forecast } from '@sunny/weather';
import { useEffect } from 'react';
import { shallowEqual } from 'react-redux';
import { useNow } from '../contexts/ClockContext';
import { refreshForecast } from '../store/forecastsSlice';
import { useAppDispatch, useAppSelector } from '../store/hooks';
import type { RootState } from '../store/store';

export interface ForecastResult {
  status: 'loading' | 'ready' | 'unavailable';
  forecast: Forecast | null;
  /** The forecast is past its time and could not be refreshed. */
  isStale: boolean;
}

/** The forecast that the app shows for a place. It fetches nothing. */
export function selectForecast({ forecasts: { byCell }, view }: RootState, place: LatLon) {
  return forecastFor(gridCellOf(place), byCell, view.nowMs);
}

/**
 * The forecast for the grid cell that holds this place, kept fresh while it is on screen. Until
 * there is one, or while it is old, a neighbouring cell's stands in.
 */
export function useForecast(place: LatLon): ForecastResult {
  const dispatch = useAppDispatch();
  const cell = gridCellOf(place);
  const nowMs = useNow();
  // The cache comes in with the settings, and may make the request needless.
  const isLoaded = useAppSelector(({ settings }) => settings.isLoaded);

  useEffect(() => {
    if (isLoaded) void dispatch(refreshForecast(cell));
  }, [dispatch, cell, nowMs, isLoaded]);

  return useAppSelector((state): ForecastResult => {
    const { backOffs, rateLimit } = state.forecasts;
    const forecast = selectForecast(state, place);
    const hasFailed = cell in backOffs || nowMs < (rateLimit?.endMs ?? 0);
    if (!forecast)
      return { status: hasFailed ? 'unavailable' : 'loading', forecast, isStale: false };
    // The clock ticks once a minute, so a new forecast can be younger than its last tick.
    const isStale = hasFailed && !isFresh(forecast, Math.max(nowMs, forecast.fetchedAtMs));
    return { status: 'ready', forecast, isStale };
  }, shallowEqual);
}
