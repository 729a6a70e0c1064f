import { createSlice, type Dispatch, type PayloadAction } from '@reduxjs/toolkit';
import { MINUTE_MS, type Span } from '@sunny/sun';
import { isFresh, type Forecast, type GridCell } from '@sunny/weather';
import type { Failure } from '../services/api/getJson';
import { fetchForecast } from '../services/api/openMeteo';
import { currentTime } from '../services/clock';

const MAX_CELLS = 12;

/** The wait doubles with each failure in a row. */
const WAIT = { firstMs: MINUTE_MS / 2, longestMs: 4 * MINUTE_MS };
const RATE_LIMIT_WAIT = { firstMs: 2 * MINUTE_MS, longestMs: 60 * MINUTE_MS };

interface BackOff extends Span {
  failures: number;
}

interface ForecastsState {
  byCell: Record<GridCell, Forecast>;
  pending: GridCell[];
  /** Cells whose last request failed. */
  backOffs: Record<GridCell, BackOff>;
  /** The service's limit counts all of our requests, so this holds back every cell. */
  rateLimit: BackOff | null;
}

const initialState: ForecastsState = { byCell: {}, pending: [], backOffs: {}, rateLimit: null };

function backOff(last: BackOff | null | undefined, atMs: number, failure: Failure): BackOff {
  const failures = last?.failures ?? 0;
  const { firstMs, longestMs } = failure.isRateLimited ? RATE_LIMIT_WAIT : WAIT;
  const waitMs = Math.max(firstMs * 2 ** failures, failure.retryAfterMs ?? 0);
  return { failures: failures + 1, startMs: atMs, endMs: atMs + Math.min(waitMs, longestMs) };
}

const othersThan = <T>(cell: GridCell, all: Record<GridCell, T>) =>
  Object.entries(all).filter(([other]) => other !== cell);

/** Adds an entry, and keeps as many of the latest others as the bound allows. */
function withEntry<T>(
  all: Record<GridCell, T>,
  cell: GridCell,
  value: T,
  timeOf: (v: T) => number,
) {
  const others = othersThan(cell, all)
    .sort(([, a], [, b]) => timeOf(b) - timeOf(a))
    .slice(0, MAX_CELLS - 1);
  return { ...Object.fromEntries(others), [cell]: value };
}

type Outcome<T> = PayloadAction<{ cell: GridCell } & T>;

export const forecastsSlice = createSlice({
  name: 'forecasts',
  initialState,
  reducers: {
    forecastRequested(state, { payload: cell }: PayloadAction<GridCell>) {
      state.pending.push(cell);
    },
    forecastReceived(state, { payload: { cell, forecast } }: Outcome<{ forecast: Forecast }>) {
      state.pending = state.pending.filter((other) => other !== cell);
      state.byCell = withEntry(state.byCell, cell, forecast, (kept) => kept.fetchedAtMs);
      state.backOffs = Object.fromEntries(othersThan(cell, state.backOffs));
    },
    forecastFailed(state, { payload }: Outcome<{ atMs: number; failure: Failure }>) {
      const { cell, atMs, failure } = payload;
      const next = backOff(state.backOffs[cell], atMs, failure);
      state.pending = state.pending.filter((other) => other !== cell);
      state.backOffs = withEntry(state.backOffs, cell, next, (kept) => kept.startMs);
      if (failure.isRateLimited) state.rateLimit = next;
    },
  },
});

export const { forecastRequested, forecastReceived, forecastFailed } = forecastsSlice.actions;

const isDuring = (span: Span | null | undefined, epochMs: number) =>
  !!span && span.startMs <= epochMs && epochMs < span.endMs;

/** Fetches a cell's forecast, unless it is fresh, already asked for, or held back. */
export const refreshForecast =
  (cell: GridCell) => async (dispatch: Dispatch, getState: () => { forecasts: ForecastsState }) => {
    const { byCell, pending, backOffs, rateLimit } = getState().forecasts;
    const cached = byCell[cell];
    const nowMs = currentTime();
    if (pending.includes(cell) || (cached && isFresh(cached, nowMs))) return;
    if (isDuring(backOffs[cell], nowMs) || isDuring(rateLimit, nowMs)) return;

    dispatch(forecastRequested(cell));
    const result = await fetchForecast(cell);
    dispatch(
      'hours' in result
        ? forecastReceived({ cell, forecast: result })
        : forecastFailed({ cell, atMs: currentTime(), failure: result }),
    );
  };
