import type { Circle } from '@sunny/changes';
import type { Refusal, Seat } from '@sunny/shadows';
import { useCallback, useEffect, useMemo, useRef, useState } from 'react';
import { useNow } from '../contexts/ClockContext';
import { useShadowTiles } from '../contexts/ShadowTilesContext';
import { currentTime } from '../services/clock';
import type { ShadowTiles, TileFailure } from '../services/shadows/ShadowTiles';
import { useBusy } from './useBusy';

export type CastProblem = Refusal | TileFailure | 'unavailable';
export type CastSeat = Circle & Seat;
export type CastOutcome = { seat: CastSeat } | { problem: CastProblem };

/** While the map moves, it gets the processor for most of the time. */
const CAST_EVERY_MS = 150;

/** As fine as the dataset's own positions. */
const rounded = (degrees: number) => Number(degrees.toFixed(6));

interface Casting {
  circle: Circle;
  startedMs: number;
  outcome: Promise<CastOutcome>;
  /** Absent once someone waits for the outcome. */
  stop?: AbortController;
}

/**
 * The sun at a place that may keep moving. `outcome` lags behind it, and is undefined until the
 * first cast for this `subject`; `castNow` answers for the place as it is.
 */
export function useCast(place: Circle | undefined, subject?: unknown) {
  const tiles = useShadowTiles();
  const nowMs = useNow();
  const [lat, lon] = place ? [rounded(place.lat), rounded(place.lon)] : [];
  const radiusM = place?.radiusM;
  const circle = useMemo(
    () =>
      lat === undefined || lon === undefined
        ? undefined
        : { lat, lon, ...(radiusM && { radiusM }) },
    [lat, lon, radiusM],
  );
  const [last, setLast] = useState<{ circle: Circle; subject: unknown; outcome: CastOutcome }>();
  const latest = useRef<Casting>(undefined);
  useBusy('data', circle !== undefined && last?.circle !== circle);

  const start = useCallback(() => {
    if (!circle || latest.current?.circle === circle) return circle && latest.current;
    latest.current?.stop?.abort();
    const stop = new AbortController();
    const outcome = cast(tiles, circle, stop.signal);
    const casting = (latest.current = { circle, startedMs: currentTime(), outcome, stop });
    void outcome.then((answer) => {
      if (latest.current !== casting) return;
      // The next question tries again.
      if ('problem' in answer) latest.current = undefined;
      setLast({ circle, subject, outcome: answer });
    });
    return latest.current;
  }, [tiles, circle, subject]);

  // Also each minute, which is how it recovers from a failure by itself.
  useEffect(() => {
    const sinceMs = currentTime() - (latest.current?.startedMs ?? 0);
    const timer = setTimeout(start, Math.min(CAST_EVERY_MS, Math.max(0, CAST_EVERY_MS - sinceMs)));
    return () => clearTimeout(timer);
  }, [start, nowMs]);

  async function castNow(): Promise<CastOutcome | undefined> {
    const casting = start();
    if (casting) casting.stop = undefined;
    return casting?.outcome;
  }

  const isFor = circle && (last?.subject === subject || last?.circle === circle);
  return { outcome: isFor ? last?.outcome : undefined, castNow };
}

async function cast(
  tiles: ShadowTiles | null,
  circle: Circle,
  signal: AbortSignal,
): Promise<CastOutcome> {
  const answer = await tiles?.cast(circle, signal);
  if (!answer) return { problem: 'unavailable' };
  if ('horizon' in answer) return { seat: { ...circle, ...answer } };
  return { problem: 'failed' in answer ? answer.failed : answer.refused };
}
