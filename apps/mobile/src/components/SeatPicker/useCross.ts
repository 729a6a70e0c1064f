import { useIsFocused } from '@react-navigation/native';
import type { Circle } from '@sunny/changes';
import { LocalFrame } from '@sunny/skyline/seat';
import type { LatLon } from '@sunny/sun';
import { flatDistance } from '@sunny/terraces';
import { useEffect, useLayoutEffect, useRef, useState } from 'react';
import { useShadowTiles } from '../../contexts/ShadowTilesContext';
import { useCast, type CastOutcome, type CastSeat } from '../../hooks/useCast';
import { useAppDispatch, useAppSelector } from '../../store/hooks';
import { crossPlaced, crossRemoved, seatingShown, selectCross } from '../../store/mapSlice';

/** No terrace lies further than this from its venue's pin. */
const MAX_MOVE_M = 200;
/** A map that settles under the cross can shift it by this much. */
const UNMOVED_M = 0.5;
export const NUDGE_M = 2;

export type CrossOutcome = CastOutcome | { problem: 'tooFar' };
export type Cross = ReturnType<typeof useCross>;

interface Options {
  /** That of the terrace whose tables are placed. */
  pin?: LatLon;
  /** The start is only a guess, so there is no seat until the user has moved or sized the cross. */
  needsTouch?: boolean;
}

/**
 * Puts the cross on the map, and follows it with the sun there. Each new `start` object begins
 * anew, and without one there is no cross.
 */
export function useCross(start: Circle | undefined, { pin, needsTouch = false }: Options) {
  const dispatch = useAppDispatch();
  const isInFront = useIsFocused();
  const place = useAppSelector(selectCross) ?? start;
  const [sized, setSized] = useState<{ start: Circle | undefined; radiusM: number }>();
  const isSized = sized !== undefined && sized.start === start;
  const radiusM = isSized ? sized.radiusM : start?.radiusM;
  const circle = start && place && { lat: place.lat, lon: place.lon, radiusM };
  const isUntouched =
    needsTouch && !isSized && !!circle && flatDistance(start, circle) <= UNMOVED_M;
  const isTooFar = (at: LatLon) => !!pin && flatDistance(pin, at) > MAX_MOVE_M;
  const { outcome: cast, castNow } = useCast(isInFront && !isUntouched ? circle : undefined, start);
  const outcome: CrossOutcome | undefined =
    circle && isTooFar(circle) ? { problem: 'tooFar' } : cast;
  useSeatingOnMap(isInFront ? circle : undefined);

  const awaitedRef = useCrossAt(start);

  return {
    circle,
    outcome,
    problem: outcome && 'problem' in outcome ? outcome.problem : undefined,
    isUntouched,
    isTooFar,
    resize: (metres: number) => setSized({ start, radiusM: metres }),
    nudge: (east: number, north: number) => {
      if (!circle) return;
      dispatch(crossPlaced(new LocalFrame(circle).placeAt(east * NUDGE_M, north * NUDGE_M)));
    },
    retry: () => void castNow(),
    /** Hands over the seat under the cross: once, and not after the user has gone on. */
    confirm: async (onSeat: (seat: CastSeat) => void) => {
      if (!circle || isTooFar(circle)) return;
      const fresh = await castNow();
      if (awaitedRef.current !== start || !fresh || !('seat' in fresh)) return;
      awaitedRef.current = undefined;
      onSeat(fresh.seat);
    },
  };
}

/** Holds the cross on the map while the page is in front. The ref holds `start` for that long. */
export function useCrossAt(start: LatLon | undefined) {
  const dispatch = useAppDispatch();
  const isInFront = useIsFocused();
  const held = useRef<LatLon>(undefined);
  useLayoutEffect(() => {
    if (!isInFront || !start) return;
    held.current = start;
    dispatch(crossPlaced(start));
    return () => {
      held.current = undefined;
      dispatch(crossRemoved());
    };
  }, [dispatch, isInFront, start]);
  return held;
}

/** Draws the circle, less its buildings and water. That costs a phone frames, so a drag has only the ring. */
function useSeatingOnMap(circle: Circle | undefined) {
  const dispatch = useAppDispatch();
  const tiles = useShadowTiles();
  const isDragged = useAppSelector(({ view }) => view.camera.motion === 'byUser');
  const { lat = 0, lon = 0, radiusM } = circle ?? {};
  useEffect(() => {
    if (radiusM && isDragged) dispatch(seatingShown({ radiusM, polygons: [] }));
  }, [dispatch, radiusM, isDragged]);
  useEffect(() => {
    if (!radiusM || isDragged) return;
    let isWanted = true;
    void tiles?.openPartOf({ lat, lon, radiusM }).then((answer) => {
      const polygons = 'failed' in answer ? [] : answer;
      if (isWanted) dispatch(seatingShown({ radiusM, polygons }));
    });
    return () => void (isWanted = false);
  }, [dispatch, tiles, lat, lon, radiusM, isDragged]);
  const isDrawn = radiusM !== undefined;
  useEffect(() => (isDrawn ? () => void dispatch(seatingShown()) : undefined), [dispatch, isDrawn]);
}
