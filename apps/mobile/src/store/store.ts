import { configureStore, type Reducer } from '@reduxjs/toolkit';
import { untilMinuteAfter } from '@sunny/terraces';
import { recordsReplaced, withRecords } from './persistence/records';
import { slices, type RootState } from './slices';
import { instantOfChoice } from './timeChoice';

/** A stay's end keeps its instant as the clock moves on, and so comes to an end. */
function withEndTimeKept(before: RootState, after: RootState): RootState {
  const { filters, view } = after;
  const step = {
    wasAtMs: instantOfChoice(before.view),
    atMs: instantOfChoice(view),
    nowMs: view.nowMs,
  };
  const untilMinute = untilMinuteAfter(filters.untilMinute, step);
  return untilMinute === filters.untilMinute
    ? after
    : { ...after, filters: { ...filters, untilMinute } };
}

const reducer: Reducer<RootState> = (state, action) => {
  const next = slices(state, action);
  if (recordsReplaced.match(action)) return withRecords(next, action.payload);
  return state && state.view.nowMs !== next.view.nowMs ? withEndTimeKept(state, next) : next;
};

export const createStore = () =>
  configureStore({
    reducer,
    // These development checks walk all cached forecasts on each step of the slider.
    middleware: (defaults) => defaults({ immutableCheck: false, serializableCheck: false }),
    // The state holds the user's position, which a browser extension has no need of.
    devTools: false,
  });

export type AppStore = ReturnType<typeof createStore>;
export type { RootState };
export type AppDispatch = AppStore['dispatch'];
