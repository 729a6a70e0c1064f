import { movedSouth, worldSizePt, xOfLon, yOfLat } from '@sunny/mercator';
import type { LatLon } from '@sunny/sun';
import { useEffect, useEffectEvent, useRef } from 'react';
import useLatestCallback from 'use-latest-callback';
import { useReducedMotion } from '../../hooks/accessibility';
import { ZOOM } from '../../theme/tokens';
import type { Camera, MapView } from '../../types/view';
import type { TerraceMapProps } from './types';
import { uncovered } from './view';

type Insets = TerraceMapProps['insets'];

/** From the whole country on a small phone to a single street corner. */
export const ZOOM_RANGE = { minZoom: 5, maxZoom: 19 } as const;

const GLIDE_MS = 600;
/** A pin this near to the edge of the uncovered map is not in sight. */
const SIGHT_MARGIN_PT = 24;
/** A map that lies this near to where it was sent has not been dragged. */
const UNMOVED_PT = 4;

function isInSight({ lat, lon }: LatLon, view: MapView, insets: Insets): boolean {
  const [minLon, minLat, maxLon, maxLat] = uncovered(view, insets);
  const [x, y] = [xOfLon(lon), yOfLat(lat)];
  const nearest = Math.min(
    x - xOfLon(minLon),
    xOfLon(maxLon) - x,
    y - yOfLat(maxLat),
    yOfLat(minLat) - y,
  );
  return nearest * worldSizePt(view.zoom) >= SIGHT_MARGIN_PT;
}

const pointsBetween = (a: LatLon, b: LatLon, zoom: number) =>
  Math.hypot(xOfLon(a.lon) - xOfLon(b.lon), yOfLat(a.lat) - yOfLat(b.lat)) * worldSizePt(zoom);

/**
 * Steers a map: to each new target, and to keep the chosen pin in sight and the cross on its place.
 * `goTo` puts a place in the middle of the uncovered part. `track` is to be told of every move.
 */
export function useCamera(
  props: TerraceMapProps,
  isReady: boolean,
  moveTo: (camera: Camera, durationMs: number) => void,
) {
  const { target, chosen, insets, onMoveCross } = props;
  // Neither native map minds this setting by itself.
  const glideMs = useReducedMotion() ? 0 : GLIDE_MS;
  const middleSouthPt = (insets.top - insets.bottom) / 2;
  const view = useRef<MapView>(undefined);
  /** What is, or is about to be, in the uncovered middle. */
  const focus = useRef(props.initialCamera);
  const glide = useRef<ReturnType<typeof setTimeout>>(undefined);
  /** A glide's goal that a sheet has pushed up, and where the middle was then. */
  const pushedUp = useRef<{ goal: LatLon; middleSouthPt: number }>(undefined);
  useEffect(() => () => clearTimeout(glide.current), []);

  const track = useLatestCallback((moved: MapView | undefined) => {
    view.current = moved;
    if (!moved || glide.current !== undefined) return;
    const { mapCenter, zoom } = moved;
    const center = movedSouth(mapCenter, middleSouthPt, zoom);
    const hasMoved = pointsBetween(center, focus.current.center, zoom) > 0.75;
    focus.current = { center: hasMoved ? center : focus.current.center, zoom };
    if (hasMoved) onMoveCross?.(center);
  });

  const goTo = useLatestCallback(({ center, zoom }: Camera) => {
    focus.current = { center, zoom };
    pushedUp.current = undefined;
    // The maps do not say which move a report is of, so the places passed on the way are timed out.
    clearTimeout(glide.current);
    glide.current = setTimeout(() => {
      glide.current = undefined;
      track(view.current);
    }, glideMs + 100);
    moveTo({ center: movedSouth(center, -middleSouthPt, zoom), zoom }, glideMs);
  });

  // A target from before the map was made is already in its first camera.
  const seen = useRef({ key: target?.key, insets, chosenKey: '' });
  const chosenKey = chosen ? `${chosen.id} ${chosen.lat} ${chosen.lon}` : '';
  const steer = useEffectEvent(() => {
    const before = seen.current;
    seen.current = { key: target?.key, insets, chosenKey };
    if (target && target.key !== before.key) return goTo(target);

    const shown = view.current;
    const isGliding = glide.current !== undefined;
    const isRecovered = insets.top !== before.insets.top || insets.bottom !== before.insets.bottom;
    if (chosen && shown && !onMoveCross) {
      const { center, zoom } = focus.current;
      // A pin that the user has moved away from stays away.
      const isWatched = isGliding
        ? pointsBetween(chosen, center, zoom) < 1
        : isInSight(chosen, shown, before.insets);
      const isHidden = isGliding || !isInSight(chosen, shown, insets);
      const isNew = chosenKey !== before.chosenKey;
      if (isRecovered ? isNew || isWatched : isNew && isHidden) {
        const isOnMap = isGliding ? isWatched : isInSight(chosen, shown, { top: 0, bottom: 0 });
        return goTo({ center: chosen, zoom: isOnMap ? zoom : Math.max(zoom, ZOOM.terrace) });
      }
    }
    if (chosen) pushedUp.current = undefined;
    if (!isRecovered) return;
    if (isGliding || onMoveCross) {
      goTo(focus.current);
      if (!chosen && !onMoveCross && insets.bottom > before.insets.bottom) {
        pushedUp.current = { goal: focus.current.center, middleSouthPt };
      }
      return;
    }
    // When that sheet leaves, the map returns to where the glide would have ended without it.
    const pushed = pushedUp.current;
    if (shown && pushed && middleSouthPt > pushed.middleSouthPt) {
      const { mapCenter, zoom } = shown;
      const middle = movedSouth(mapCenter, pushed.middleSouthPt, zoom);
      if (pointsBetween(middle, pushed.goal, zoom) < UNMOVED_PT)
        return goTo({ center: pushed.goal, zoom });
    }
    track(shown);
  });
  useEffect(() => {
    if (isReady) steer();
  }, [isReady, target?.key, chosenKey, insets.top, insets.bottom]);

  return { goTo, track };
}
