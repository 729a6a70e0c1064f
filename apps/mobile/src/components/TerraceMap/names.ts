// Which markers get their name beside them.
import { lruMemoize } from '@reduxjs/toolkit';
import { uncovered, type MapView } from '@sunny/camera';
import {
  BUBBLE_PT,
  Labeller,
  type MarkerLayout,
  type MarkerLooks,
  type Obstacle,
} from '@sunny/markers';
import { latOfY, worldSizePt, xOfLon, yOfLat } from '@sunny/mercator';
import { formatTime, restOfDay, type LatLon } from '@sunny/sun';
import { DatasetAtTime, type Dataset } from '@sunny/terraces';
import type { Strings } from '../../i18n/strings';
import type { Mark, MarkerLabel, MarkerLimits, Sign, TerraceMapProps } from './types';
import { DETAIL_FROM_ZOOM } from './view';

/** The credits lie along the foot of the uncovered map. */
export const CREDITS_PT = 18;

/** From a mark's centre to its name. */
const MARK_GAP_PT = 15;
/** The chosen terrace's name leaves its tables free, and every name the picker's cross. */
const CHOSEN_GAP_PT = 34;

/** An hour of sun that is merely likely counts for this much of a sure one. */
const LIKELY_SHARE = 0.5;

/**
 * Returns a function that names the marks, and at street zoom the emphasised pins: first those that
 * keep their sun longest and most surely. Where a name could go is worked out once for the view.
 */
export function createNaming(
  dataset: Dataset,
  { pins, clusters }: MarkerLayout,
  marks: readonly Mark[],
  view: MapView,
  insets: TerraceMapProps['insets'],
  signs: readonly Sign[],
  hasCross: boolean,
  { maxLabels, pin: { radiusPt, liftPt } }: MarkerLimits,
) {
  const { zoom } = view;
  const worldPt = worldSizePt(zoom);
  // A terrace with a mark is named there, and takes its time from its pin.
  const anchors: (LatLon & { id?: string; name?: string; gapPt?: number; pinAt: number })[] = [
    ...pins.map(({ id, lat, lon }, pinAt) => ({
      id,
      lat: latOfY(yOfLat(lat) - liftPt / worldPt),
      lon,
      pinAt,
    })),
    ...marks.map((mark) => ({
      ...mark,
      // The chosen terrace's times are on its page, and may change with the picker's cross.
      ...(mark.kind === 'chosen'
        ? { gapPt: CHOSEN_GAP_PT, pinAt: -1 }
        : { pinAt: pins.findIndex(({ id }) => id === mark.id) }),
    })),
  ];

  const bounds = uncovered(view, { ...insets, bottom: insets.bottom + CREDITS_PT });
  const [west, south, east, north] = bounds;
  const widthPt = (xOfLon(east) - xOfLon(west)) * worldPt;
  const obstacles: Obstacle[] = [
    ...signs.map(({ side, width, height }) => ({
      x: side === 'left' ? 0 : widthPt - width,
      y: 0,
      width,
      height,
    })),
    ...clusters.map(({ lat, lon }) => ({
      x: (xOfLon(lon) - xOfLon(west)) * worldPt - BUBBLE_PT.width / 2,
      y: (yOfLat(lat) - yOfLat(north)) * worldPt - BUBBLE_PT.height / 2,
      ...BUBBLE_PT,
    })),
  ];
  if (hasCross) {
    const heightPt = (yOfLat(south) - yOfLat(north)) * worldPt + CREDITS_PT;
    const reachPt = CHOSEN_GAP_PT - 2;
    obstacles.push({
      x: widthPt / 2 - reachPt,
      y: heightPt / 2 - reachPt,
      width: 2 * reachPt,
      height: 2 * reachPt,
    });
  }
  const labeller = new Labeller(
    anchors,
    ({ name, pinAt }) => name ?? dataset.nameOf(pins[pinAt]?.row ?? NaN),
    { bounds, zoom, gapPt: Math.max(radiusPt + 5, MARK_GAP_PT), radiusPt, obstacles },
  );
  const markedIds = new Set(marks.map(({ id }) => id));
  const named = marks.flatMap(({ name }, at) => (name ? [pins.length + at] : [])).reverse();
  const chosenAt = named.find((at) => marks[at - pins.length]?.kind === 'chosen');

  return lruMemoize((looks: MarkerLooks, atMs: number, words: Strings['map']): MarkerLabel[] => {
    const atTime = new DatasetAtTime(dataset, atMs);
    const ranked = (zoom < DETAIL_FROM_ZOOM ? [] : pins)
      .flatMap(({ id, row }, at) => {
        const look = looks.pins[at];
        if (!look?.isEmphasised || markedIds.has(id) || !labeller.hasRoom(at)) return [];
        return {
          at,
          worthMs: (atTime.untilOf(row) - atMs) * (look.grade === 'most' ? 1 : LIKELY_SHARE),
        };
      })
      .sort((a, b) => b.worthMs - a.worthMs)
      .map(({ at }) => at);
    const isShown = (at: number) => looks.pins[at] !== null;
    const placed = labeller.place([...named, ...ranked], isShown, maxLabels, chosenAt);

    const midnightMs = restOfDay(atMs).endMs;
    return placed.map(({ marker: { lat, lon, id, pinAt }, name, side, gapPt, widthPt }) => {
      const pin = looks.pins[pinAt]?.isEmphasised && pins[pinAt];
      const untilMs = pin ? atTime.untilOf(pin.row) : midnightMs;
      // The day's last shade has no end worth naming.
      const note = untilMs < midnightMs ? words.until(formatTime(untilMs)) : undefined;
      return { lat, lon, id, name, note, side, widthPt, gapPt };
    });
  });
}
