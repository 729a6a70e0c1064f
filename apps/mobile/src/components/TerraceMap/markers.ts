import { uncovered, type Camera, type MapView } from '@sunny/camera';
import { lruMemoize } from '@reduxjs/toolkit';
import {
  areaCovers,
  boundsOfArea,
  colourMarkers,
  Labeller,
  layOutMarkers,
  lookOfSite,
  markerAreaOf,
  markerAt,
  type ClusterLook,
  type Label,
  type MarkerArea,
  type MarkerLayout,
  type MarkerLooks,
  type MarkKind,
  type PinLook,
  type PinRoom,
} from '@sunny/markers';
import { latOfY, worldSizePt, yOfLat } from '@sunny/mercator';
import { floorToSample, formatTime, restOfDay, type LatLon } from '@sunny/sun';
import {
  DatasetAtTime,
  kindFiltersOf,
  type Bbox,
  type Dataset,
  type Filters,
  type KindFilters,
  type Terrace,
} from '@sunny/terraces';
import type { Strings } from '../../i18n/strings';
import type { TerraceMapProps } from './types';
import { DETAIL_FROM_ZOOM } from './view';

/** What a platform's map can hold, and the room that its pins take. */
export interface MarkerLimits {
  maxMarkers: number;
  /** Cells laid out beyond the view, so that a pan does not uncover an empty edge. */
  marginCells: number;
  maxLabels: number;
  pin: PinRoom;
}

/** What shows at every zoom, whatever the filters. A terrace's mark has its id and look. */
export interface Mark extends LatLon {
  kind: MarkKind;
  id?: string;
  name?: string;
  look?: PinLook;
}

export interface MarkerLabel extends LatLon, Omit<Label<never>, 'marker'> {
  id: string | undefined;
  /** Such as "until 19:15". */
  note: string | undefined;
  gapPt: number;
}

export interface Markers {
  layout: MarkerLayout;
  looks: MarkerLooks;
  /** From the bottom up. */
  marks: readonly Mark[];
  labels: readonly MarkerLabel[];
  /** The view at which the map last came to rest. The labels are placed for it. */
  view: MapView;
}

type Marked = Pick<
  TerraceMapProps,
  'spots' | 'shortlist' | 'markedPlace' | 'userPosition' | 'chosen'
>;

export interface MarkerInputs extends Pick<TerraceMapProps, 'filters' | 'insets'> {
  dataset: Dataset;
  /** Where terraces are still to come, no count would be true. */
  hasAllIn: (bounds: Bbox) => boolean;
  atMs: number;
  marked: Marked;
  /** Where the map last came to rest. */
  view: MapView;
  words: Strings['map'];
}

/** A day of the slider, as a thumb goes to and fro. */
const KEPT_STEPS = 72;

/**
 * Returns a function that gives a map's markers, and works out only what its inputs have changed.
 * With the view of a moving map it is cheap enough for every frame. A step in time keeps `layout`.
 */
export function createMarkerSelector(limits: MarkerLimits) {
  let area: MarkerArea | undefined;
  const layoutOf = lruMemoize(
    (dataset: Dataset, hasAllIn: MarkerInputs['hasAllIn'], area: MarkerArea, kindsJson: string) => {
      const kinds = JSON.parse(kindsJson) as KindFilters;
      const all = layOutMarkers(dataset, area, kinds, limits.maxMarkers);
      return hasAllIn(boundsOfArea(area)) ? all : { ...all, clusters: [] };
    },
  );
  const colouringOf = lruMemoize((dataset: Dataset, layout: MarkerLayout, filters: Filters) =>
    lruMemoize(
      (sampleMs: number) => colourMarkers(new DatasetAtTime(dataset, sampleMs), layout, filters),
      { maxSize: KEPT_STEPS },
    ),
  );
  const placesOf = lruMemoize(markedPlaces);
  const marksOf = lruMemoize((places: readonly MarkedPlace[], atMs: number, filters: Filters) =>
    places.map(({ terrace, ...mark }): Mark =>
      terrace ? { ...mark, look: lookOfSite(terrace, atMs, filters) } : mark,
    ),
  );
  const labellingOf = lruMemoize(createLabelling);

  return (inputs: MarkerInputs, { bounds, zoom } = inputs.view): Markers => {
    const { dataset, hasAllIn, atMs, filters, view } = inputs;
    if (!area || !areaCovers(area, markerAreaOf(bounds, zoom))) {
      area = markerAreaOf(bounds, zoom, limits.marginCells);
    }
    const layout = layoutOf(dataset, hasAllIn, area, JSON.stringify(kindFiltersOf(filters)));
    const looks = colouringOf(dataset, layout, filters)(floorToSample(atMs));
    const places = placesOf(inputs.marked, layout);
    const { top, bottom } = inputs.insets;
    const labelsOf = labellingOf(dataset, layout, places, view, top, bottom, limits);
    const labels = labelsOf(looks, atMs, inputs.words);
    return { layout, looks, marks: marksOf(places, atMs, filters), labels, view };
  };
}

/** A mark, as far as it does not depend on the time. */
type MarkedPlace = Mark & { terrace?: Terrace };

function markedPlaces(marked: Marked, { pins }: MarkerLayout): MarkedPlace[] {
  const { spots, shortlist, markedPlace, userPosition, chosen } = marked;
  const markOf = (kind: Mark['kind'], terrace: Terrace) => {
    const { id, name } = terrace;
    // Its pin may stand beside its place, to clear another.
    const { lat, lon } = pins.find((pin) => pin.id === id) ?? terrace;
    // The chosen terrace's page has its name.
    return { kind, lat, lon, id, terrace, ...(kind !== 'chosen' && { name }) };
  };
  const others = (kind: Mark['kind'], terraces: readonly Terrace[]) =>
    terraces.filter(({ id }) => id !== chosen?.id).map((terrace) => markOf(kind, terrace));

  const marks: MarkedPlace[] = [...others('spot', spots), ...others('shortlisted', shortlist)];
  if (markedPlace) marks.push({ ...markedPlace, kind: 'place' });
  if (userPosition) marks.push({ kind: 'user', lat: userPosition.lat, lon: userPosition.lon });
  if (chosen) marks.push(markOf('chosen', chosen));
  return marks;
}

/** What lies on the uncovered map: the signs at its top, the credits at its foot. */
const SIGNS_PT = 56;
export const CREDITS_PT = 18;

/** Names for the marks, and at street zoom for the emphasised pins, the surest first. */
function createLabelling(
  dataset: Dataset,
  { pins }: MarkerLayout,
  marks: readonly Mark[],
  view: MapView,
  topPt: number,
  bottomPt: number,
  { maxLabels, pin: { radiusPt, liftPt } }: MarkerLimits,
) {
  const { zoom } = view;
  const gapPt = radiusPt + 5;
  const lift = liftPt / worldSizePt(zoom);
  // A terrace with a mark is named there, and takes its time from its pin.
  const anchors: (LatLon & { id?: string; name?: string; pinAt: number })[] = [
    ...pins.map(({ id, lat, lon }, pinAt) => ({ id, lat: latOfY(yOfLat(lat) - lift), lon, pinAt })),
    ...marks.map((mark) => ({ ...mark, pinAt: pins.findIndex(({ id }) => id === mark.id) })),
  ];
  const bounds = uncovered(view, { top: topPt + SIGNS_PT, bottom: bottomPt + CREDITS_PT });
  const labeller = new Labeller(
    anchors,
    ({ name, pinAt }) => name ?? dataset.nameOf(pins[pinAt]?.row ?? NaN),
    { bounds, zoom, gapPt, radiusPt },
  );
  const markedIds = new Set(marks.map(({ id }) => id));
  const named = marks.flatMap(({ name }, at) => (name ? [pins.length + at] : [])).reverse();

  return lruMemoize((looks: MarkerLooks, atMs: number, words: Strings['map']): MarkerLabel[] => {
    const [surest, others]: [number[], number[]] = [[], []];
    looks.pins.forEach((look, at) => {
      if (!look?.isEmphasised || zoom < DETAIL_FROM_ZOOM || markedIds.has(pins[at]?.id)) return;
      (look.grade === 'most' ? surest : others).push(at);
    });
    const isShown = (at: number) => looks.pins[at] !== null;
    const placed = labeller.place([...named, ...surest, ...others], isShown, maxLabels);

    const atTime = new DatasetAtTime(dataset, atMs);
    const midnightMs = restOfDay(atMs).endMs;
    return placed.map(({ marker: { lat, lon, id, pinAt }, name, side, widthPt }) => {
      const pin = looks.pins[pinAt]?.isEmphasised && pins[pinAt];
      const untilMs = pin ? atTime.untilOf(pin.row) : midnightMs;
      // The day's last shade has no end worth naming.
      const note = untilMs < midnightMs ? words.until(formatTime(untilMs)) : undefined;
      return { lat, lon, id, name, note, side, widthPt, gapPt };
    });
  });
}

/** What a screen reader says for a cluster. */
export function clusterLabel({ state, count, total }: ClusterLook, strings: Strings): string {
  return strings.map.clusterLabel(count, total, state === 'shade' ? 'shade' : 'sun');
}

/** How long a tap waits for a second one, which would make it a zoom. */
export const ZOOM_TAP_WAIT_MS = 250;

/** The terrace or cluster that a tap means. */
export function markerNear({ layout, looks, marks }: Markers, place: LatLon, zoom: number) {
  const ringed = marks.flatMap(({ id, lat, lon }) => (id === undefined ? [] : [{ id, lat, lon }]));
  return markerAt(layout, looks, ringed.reverse(), place, zoom);
}

/** A pin opens its terrace, a cluster zooms in, and anything else is a press on the map. */
export function pressMarker(
  marker: { id: string } | { closeUp: Camera } | undefined,
  { onPressTerrace, onPressMap, hasCross }: TerraceMapProps,
  goTo: (camera: Camera) => void,
  place?: LatLon,
) {
  if (marker && 'closeUp' in marker) goTo(marker.closeUp);
  else if (marker && !hasCross) onPressTerrace(marker.id);
  else onPressMap?.(place);
}
