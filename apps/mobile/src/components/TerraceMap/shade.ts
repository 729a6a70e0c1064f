import { uncovered, type MapView } from '@sunny/camera';
import {
  boxOf,
  knownShare,
  overlap,
  polygonOf,
  shadePolygons,
  type Polygon,
  type ShadePolygons,
  type Town,
} from '@sunny/shadows';
import { floorToSample } from '@sunny/sun';
import { startTransition, useEffect, useMemo, useState } from 'react';
import { useStrings } from '../../contexts/LanguageContext';
import { useChosenTime } from '../../hooks/useChosenTime';
import { useTown } from '../../hooks/useTown';
import { inSlices } from '../../services/inSlices';
import type { TerraceMapProps } from './types';
import { DETAIL_FROM_ZOOM, SEATING_FROM_ZOOM } from './view';

/** The town whose shade a view shows, and a note where that is not known. */
export function useShade(
  view: MapView,
  { insets: { top, bottom } }: TerraceMapProps,
  isOn: boolean,
) {
  const notes = useStrings().map.shade;
  const { status, town } = useTown(isOn && view.zoom >= DETAIL_FROM_ZOOM ? view.bounds : null);
  const share = useMemo(
    () => (town ? knownShare(town, uncovered(view, { top, bottom })) : 0),
    [town, view, top, bottom],
  );
  if (status === 'off' || status === 'loading' || share > 0.9) return { town, note: undefined };
  return { town, note: notes[status === 'ready' ? (share > 0 ? 'partly' : 'unknown') : status] };
}

export interface NativeShade extends ShadePolygons {
  readonly seating: Polygon[];
}

const NO_SHADE: NativeShade = { sunlit: [], shaded: [], seating: [] };

/** The shade for a native map. It is made in slices, and dropped when the time or the view moves on. */
export function useShadePolygons(town: Town | null, view: MapView): NativeShade {
  const [shade, setShade] = useState(NO_SHADE);
  const sampleMs = floorToSample(useChosenTime().atMs);
  useEffect(() => {
    if (!town) return;
    const stop = new AbortController();
    const box = boxOf(view.bounds);
    const seating = view.zoom >= SEATING_FROM_ZOOM ? town.seating : [];
    const outlines = seating.filter((shape) => overlap(shape, box)).map(polygonOf);
    // The touch that changed the time is shown first.
    const timer = setTimeout(() => {
      inSlices(shadePolygons(town, box, sampleMs), stop.signal).then(
        (made) => startTransition(() => setShade({ ...made, seating: outlines })),
        () => stop.signal.aborted || setShade(NO_SHADE),
      );
    });
    return () => {
      clearTimeout(timer);
      stop.abort();
    };
  }, [town, view, sampleMs]);
  return town ? shade : NO_SHADE;
}
