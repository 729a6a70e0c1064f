import { createSlice, current, type PayloadAction } from '@reduxjs/toolkit';
import { findAgain, type Dataset, type Terrace } from '@sunny/terraces';
import type { Correction } from '../types/seat';

/** Oldest first, so that of two that turn out to be one terrace's, the later rules. */
export const oldestFirst = (a: Correction, b: Correction) =>
  Date.parse(a.savedAt) - Date.parse(b.savedAt);

export const correctionsSlice = createSlice({
  name: 'corrections',
  initialState: [] as Correction[],
  reducers: {
    correctionKept: (items, { payload }: PayloadAction<Correction>) =>
      [...current(items).filter(({ terraceId }) => terraceId !== payload.terraceId), payload].sort(
        oldestFirst,
      ),
    correctionRemoved: (items, { payload }: PayloadAction<string>) =>
      current(items).filter(({ terraceId }) => terraceId !== payload),
  },
});

export const { correctionKept, correctionRemoved } = correctionsSlice.actions;

/** In a dataset that has been corrected, the terrace stands at the seat and no longer at its pin. */
export function terraceOfCorrection(dataset: Dataset, correction: Correction) {
  const { lat, lon } = correction.seat;
  return findAgain(dataset, correction) ?? findAgain(dataset, { ...correction, lat, lon });
}

/** The terraces that the user has moved, as they are at their new seats. */
export function correctedTerraces(dataset: Dataset, corrections: readonly Correction[]): Terrace[] {
  const byId = new Map<string, Terrace>();
  for (const correction of corrections) {
    const terrace = terraceOfCorrection(dataset, correction);
    if (!terrace || 'refused' in correction.seat) continue;
    // The size was that of the outline which the user says is wrong.
    const { areaM2, ...kept } = terrace;
    const { version, ...seat } = correction.seat;
    byId.set(terrace.id, { ...kept, ...seat, position: 'corrected' });
  }
  return [...byId.values()];
}
