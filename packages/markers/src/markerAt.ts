import type { LatLon } from '@sunny/sun';
import { worldSizePt, xOfLon, yOfLat } from '@sunny/mercator';
import type { Cluster, MarkerLayout, MarkerLooks } from './types';

// How far from its centre a marker still takes a tap. A dot is much smaller than a thumb.
const PIN_REACH_PT = 24;
const CLUSTER_REACH_PT = 34;
/** An emphasised dot is larger and lies on top, so it wins over one that is barely nearer. */
const EMPHASIS_LEAD_PT = 4;
const RING_LEAD_PT = 8;

type Ringed = LatLon & { readonly id: string };

/**
 * The marker that a tap at `place` means: the nearest one that shows and is within reach.
 * `ringed` are the terraces that show whatever the filters, on top of the others.
 */
export function markerAt(
  layout: MarkerLayout,
  looks: MarkerLooks,
  ringed: readonly Ringed[],
  place: LatLon,
  zoom: number,
): Ringed | Cluster | undefined {
  const worldPt = worldSizePt(zoom);
  const x = xOfLon(place.lon);
  const y = yOfLat(place.lat);
  let best: Ringed | Cluster | undefined;
  let bestPt = Infinity;

  function consider(marker: Ringed | Cluster, reachPt: number, leadPt: number) {
    const distancePt = Math.hypot(xOfLon(marker.lon) - x, yOfLat(marker.lat) - y) * worldPt;
    if (distancePt > reachPt || distancePt - leadPt >= bestPt) return;
    best = marker;
    bestPt = distancePt - leadPt;
  }

  for (const terrace of ringed) consider(terrace, PIN_REACH_PT, RING_LEAD_PT);
  layout.pins.forEach((pin, index) => {
    const look = looks.pins[index];
    if (look) consider(pin, PIN_REACH_PT, look.isEmphasised ? EMPHASIS_LEAD_PT : 0);
  });
  layout.clusters.forEach((cluster, index) => {
    if (looks.clusters[index]?.total) consider(cluster, CLUSTER_REACH_PT, EMPHASIS_LEAD_PT);
  });
  return best;
}
