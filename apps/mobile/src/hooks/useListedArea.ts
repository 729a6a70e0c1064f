import { useIsFocused, useNavigation, useRoute } from '@react-navigation/native';
import { movedSouth, worldSizePt, xOfLon, yOfLat } from '@sunny/mercator';
import { boxHolds, type Bbox } from '@sunny/terraces';
import { useEffect, useMemo, useRef, useState } from 'react';
import useLatestCallback from 'use-latest-callback';
import { useLayout } from '../contexts/LayoutContext';
import { useAppDispatch, useAppSelector } from '../store/hooks';
import { mapSentTo } from '../store/viewSlice';
import type { RouteTime } from '../types/routes';
import type { Camera } from '../types/view';
import { useAfterPaint } from './useAfterPaint';
import { useMapInsets } from './useMapInsets';

interface Area extends Camera {
  bounds: Bbox;
}

/** A screenful of map around the middle of the part that is in sight. */
export function useViewArea(): Area {
  const { map } = useLayout();
  const { top, bottom } = useAfterPaint(useMapInsets());
  const bounds = useAppSelector(({ view }) => view.bounds);
  const zoom = useAppSelector(({ view }) => view.zoom);
  const mapCenter = useAppSelector(({ view }) => view.mapCenter);
  // Until the map reports, a target stands in for its view, and is that middle already.
  const isReported = useAppSelector(({ view }) => view.mapCenter !== view.target?.center);
  const southPt = isReported && map !== 'unavailable' ? (top - bottom) / 2 : 0;
  return useMemo(() => {
    const shift = (lat: number) => movedSouth({ lat, lon: 0 }, southPt, zoom).lat;
    const [west, south, east, north] = bounds;
    return {
      center: movedSouth(mapCenter, southPt, zoom),
      zoom,
      bounds: map === 'page' ? [west, shift(south), east, shift(north)] : bounds,
    };
  }, [bounds, zoom, mapCenter, southPt, map]);
}

/** The map's glide, and then some. */
const GLIDE_MS = 1000;
const SAME_WITHIN_PT = 4;

function isSameView(a: Camera, b: Camera): boolean {
  const dx = xOfLon(a.center.lon) - xOfLon(b.center.lon);
  const dy = yOfLat(a.center.lat) - yOfLat(b.center.lat);
  return (
    Math.abs(a.zoom - b.zoom) < 0.1 && Math.hypot(dx, dy) * worldSizePt(a.zoom) < SAME_WITHIN_PT
  );
}

/**
 * The area that a list is of. It follows the user's moves, but not a sheet that covers the map or
 * a terrace that pulls it aside: then the list stays as it was, and takes the map back.
 */
export function useListedArea(): Area {
  const dispatch = useAppDispatch();
  const isInFront = useIsFocused();
  const isOverMap = useLayout().map === 'page';
  const coveredPt = useAfterPaint(useMapInsets().bottom);
  const targetKey = useAppSelector((state) => state.view.target?.key);
  const view = useViewArea();
  const [area, setArea] = useState(view);
  // A map that a link has just opened may still be on its way to the user, and is left to it.
  const isJustLinked = useRef((useRoute().params as RouteTime | undefined)?.isLinked);
  const seen = useRef({ isInFront, coveredPt, targetKey });
  // On its way to a target the map may report places that it only passes.
  const isGliding = useRef(false);

  // React 19.2 leaves useEffectEvent stale in a memoised component.
  const follow = useLatestCallback(() => {
    const before = seen.current;
    seen.current = { isInFront, coveredPt, targetKey };
    const isSent = targetKey !== before.targetKey;
    isGliding.current ||= isSent;
    if (!isInFront) return;

    const isCoveredAnew =
      isOverMap && coveredPt !== before.coveredPt && !isSent && !isJustLinked.current;
    const wasPulledAside = !before.isInFront || isCoveredAnew;
    if (wasPulledAside && boxHolds(area.bounds, view.center)) dispatch(mapSentTo(area));
    else if (isGliding.current && !isSent && !wasPulledAside) return;
    else if (!isSameView(view, area)) setArea(view);
    else if (!isSent) setArea({ ...area, bounds: view.bounds });
  });
  useEffect(() => void follow(), [follow, view, isInFront, coveredPt, targetKey]);

  useEffect(() => {
    const timer = setTimeout(() => {
      isJustLinked.current = isGliding.current = false;
      follow();
    }, GLIDE_MS);
    return () => clearTimeout(timer);
  }, [follow, targetKey]);

  // The sheet pushed the area up. Left there, the map would creep south with each visit.
  const navigation = useNavigation();
  const handBack = useLatestCallback(() => {
    if (isInFront && isOverMap) dispatch(mapSentTo(area));
  });
  useEffect(() => navigation.addListener('beforeRemove', handBack), [navigation, handBack]);
  return area;
}
