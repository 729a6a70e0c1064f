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
import { useEffect, useMemo, useState } from 'react';
import { useStrings } from '../../contexts/LanguageContext';
import { useChosenTime } from '../../hooks/useChosenTime';
import { useTown } from '../../hooks/useTown';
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

const REST_MS = 200;
const NO_SHADE: NativeShade = { sunlit: [], shaded: [], seating: [] };

/** The shade for a native map. It is made again once the slider and the map have come to rest. */
export function useShadePolygons(town: Town | null, view: MapView): NativeShade {
  const [shade, setShade] = useState(NO_SHADE);
  const sampleMs = floorToSample(useChosenTime().atMs);
  useEffect(() => {
    function make(): NativeShade {
      if (!town) return NO_SHADE;
      const box = boxOf(view.bounds);
      const seating = view.zoom >= SEATING_FROM_ZOOM ? town.seating : [];
      const outlines = seating.filter((area) => overlap(area, box)).map(polygonOf);
      return { ...shadePolygons(town, box, sampleMs), seating: outlines };
    }
    const timer = setTimeout(() => setShade(make()), REST_MS);
    return () => clearTimeout(timer);
  }, [town, view, sampleMs]);
  return town ? shade : NO_SHADE;
}
