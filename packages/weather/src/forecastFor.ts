import { HOUR_MS } from '@sunny/sun';
import { hourAt, type Forecast } from './forecast';
import type { GridCell } from './openMeteo';

/** A forecast from further off says too little about the clouds here. */
const MAX_STAND_IN_KM = 30;
/** The sides of a cell in the Netherlands. */
const CELL_KM = { north: 11.1, east: 6.8 };

function kmBetween(a: GridCell, b: GridCell): number {
  const [northA = 0, eastA = 0] = a.split(',').map(Number);
  const [northB = 0, eastB = 0] = b.split(',').map(Number);
  return Math.hypot((northA - northB) * CELL_KM.north, (eastA - eastB) * CELL_KM.east);
}

/** The stored forecast to show for a cell: the nearest of those within an hour of the newest around. */
export function forecastFor(
  cell: GridCell,
  byCell: Readonly<Record<GridCell, Forecast>>,
  nowMs: number,
): Forecast | null {
  const around = Object.entries(byCell)
    .map(([other, forecast]) => ({ forecast, distanceKm: kmBetween(cell, other) }))
    .filter(({ forecast, distanceKm }) => distanceKm <= MAX_STAND_IN_KM && hourAt(forecast, nowMs));
  const newestMs = Math.max(...around.map(({ forecast }) => forecast.fetchedAtMs));
  const [nearest] = around
    .filter(({ forecast }) => forecast.fetchedAtMs > newestMs - HOUR_MS)
    .sort((a, b) => a.distanceKm - b.distanceKm);
  return nearest?.forecast ?? byCell[cell] ?? null;
}
