import { configureStore, type Reducer } from '@reduxjs/toolkit';
import { recordsReplaced, withRecords } from './persistence/records';
import { slices, type RootState } from './slices';

const reducer: Reducer<RootState> = (state, action) => {
  const next = slices(state, action);
  return recordsReplaced.match(action) ? withRecords(next, action.payload) : next;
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
