import { boxOf, GroundMesh, type Town } from '@sunny/shadows';
import type { Map } from 'maplibre-gl';
import { useEffectEvent, useLayoutEffect, useMemo } from 'react';
import type { MapStyle } from '../style/baseStyle';
import { DETAIL_FROM_ZOOM } from '../view';
import { MeshPainter } from './MeshPainter';
import { viewOf } from './useMap';

/**
 * Makes the map see-through where buildings are known, except for its names, so that the shade shows
 * from under it. As a layer of the map, each step of the slider would repaint every street.
 */
export function useCutOuts(map: Map | null, town: Town | null, style: MapStyle) {
  const { washLayerId, nameLayerId } = style;
  const ground = useMemo(() => town && new GroundMesh(town), [town]);
  const cutOut = useEffectEvent((inMap: () => MeshPainter, part: 'known' | 'water') => {
    if (!map || !ground || map.getZoom() < DETAIL_FROM_ZOOM) return;
    inMap().cutOut(ground, boxOf(viewOf(map).bounds), part);
  });
  useLayoutEffect(() => {
    if (!map) return;
    let inMap: MeshPainter | undefined;
    // The town's own water replaces the map's tint, which would otherwise lie on it as well.
    const cuts = [
      ['known', washLayerId ?? nameLayerId],
      ['water', nameLayerId],
    ] as const;
    for (const [part, beforeId] of cuts) {
      const id = `cut-out-${part}`;
      const render = (gl: WebGL2RenderingContext) =>
        cutOut(() => (inMap ??= new MeshPainter(gl)), part);
      if (map.getLayer(id)) map.removeLayer(id);
      map.addLayer({ id, type: 'custom', render }, beforeId);
    }
  }, [map, washLayerId, nameLayerId]);
  useLayoutEffect(() => map?.triggerRepaint(), [map, ground]);
}
