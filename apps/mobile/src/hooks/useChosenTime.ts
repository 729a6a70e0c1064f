import { createSelector, lruMemoize } from '@reduxjs/toolkit';
import { HOUR_MS, type DateKey } from '@sunny/sun';
import { shallowEqual } from 'react-redux';
import { useAppSelector } from '../store/hooks';
import type { RootState } from '../store/store';
import { dateOf, instantOfChoice, snapToSlider } from '../store/timeChoice';
import type { ChosenTime } from '../types/view';

export const selectChosenTime = createSelector(
  (state: RootState) => state.view,
  (view): ChosenTime => ({
    atMs: instantOfChoice(view),
    date: dateOf(view),
    day: view.day,
    minuteOfDay: view.minuteOfDay,
    sliderMinute: snapToSlider(view.minuteOfDay),
    isNow: view.isNow,
  }),
  // The same object for as long as the moment is the same, whatever the map and the clock do.
  { memoize: lruMemoize, memoizeOptions: { resultEqualityCheck: shallowEqual } },
);

/** The time that the map, the lists and the detail page show. */
export function useChosenTime(): ChosenTime {
  return useAppSelector(selectChosenTime);
}

/** The start of the chosen time's hour. The weather is hourly, so most steps need not redraw it. */
export const useChosenHour = (): number =>
  useAppSelector((state) => Math.floor(selectChosenTime(state).atMs / HOUR_MS) * HOUR_MS);

export const useChosenDate = (): DateKey => useAppSelector((state) => selectChosenTime(state).date);
