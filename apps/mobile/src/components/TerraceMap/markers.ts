import { lruMemoize } from '@reduxjs/toolkit';
import type { Camera, MapView } from '@sunny/camera';
import {
  areaCovers,
  boundsOfArea,
  colourMarkers,
  labelAt,
  layOutMarkers,
  lookOfSite,
  markerAreaOf,
  markerAt,
  NUMBER_GAP_PT,
  spreadApart,
  type ClusterLook,
  type MarkerArea,
  type MarkerLayout,
  type MarkerLooks,
} from '@sunny/markers';
import { floorToSample, type LatLon } from '@sunny/sun';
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
import { createNaming } from './names';
import type { Mark, MarkerLabel, MarkerLimits, TerraceMapProps } from './types';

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
  'spots' | 'shortlist' | 'markedPlace' | 'userPosition' | 'chosen' | 'numbered'
> & { isChosenNamed: boolean };

export interface MarkerInputs extends Pick<
  TerraceMapProps,
  'filters' | 'insets' | 'signs' | 'hasCross'
> {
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
  const namingOf = lruMemoize(createNaming);

  return (inputs: MarkerInputs, { bounds, zoom } = inputs.view): Markers => {
    const { dataset, hasAllIn, atMs, filters, view } = inputs;
    if (!area || !areaCovers(area, markerAreaOf(bounds, zoom))) {
      area = markerAreaOf(bounds, zoom, limits.marginCells);
    }
    const layout = layoutOf(dataset, hasAllIn, area, JSON.stringify(kindFiltersOf(filters)));
    const looks = colouringOf(dataset, layout, filters)(floorToSample(atMs));
    const places = placesOf(inputs.marked, layout, view.zoom);
    const labelsOf = namingOf(
      dataset,
      layout,
      places,
      view,
      inputs.insets,
      inputs.signs,
      inputs.hasCross,
      limits,
    );
    const labels = labelsOf(looks, atMs, inputs.words);
    return { layout, looks, marks: marksOf(places, atMs, filters), labels, view };
  };
}

/** A mark, as far as it does not depend on the time. */
type MarkedPlace = Mark & { terrace?: Terrace };

function markedPlaces(marked: Marked, { pins }: MarkerLayout, zoom: number): MarkedPlace[] {
  const { spots, shortlist, markedPlace, userPosition, chosen, numbered, isChosenNamed } = marked;
  const markOf = (kind: Mark['kind'], terrace: Terrace) => {
    const { id, name } = terrace;
    // Its pin may stand beside its place, to clear another.
    const { lat, lon } = pins.find((pin) => pin.id === id) ?? terrace;
    // The chosen terrace's page has its name.
    return { kind, lat, lon, id, terrace, ...((kind !== 'chosen' || isChosenNamed) && { name }) };
  };
  // Without a list in front, the shortlist's pins have the numbers of its entries.
  const rows =
    numbered.length > 0 ? numbered : shortlist.map((terrace, at) => ({ terrace, number: at + 1 }));
  const isFree = ({ id }: Terrace) => id !== chosen?.id;
  const isPlain = (terrace: Terrace) =>
    isFree(terrace) && !rows.some((row) => row.terrace.id === terrace.id);

  const marks: MarkedPlace[] = [
    ...spots.filter(isPlain).map((terrace) => markOf('spot', terrace)),
    ...shortlist.filter(isPlain).map((terrace) => markOf('shortlisted', terrace)),
  ];
  if (markedPlace) marks.push({ ...markedPlace, kind: 'place' });
  if (userPosition) marks.push({ kind: 'user', lat: userPosition.lat, lon: userPosition.lon });
  const numberedMarks = rows
    .filter(({ terrace }) => isFree(terrace))
    .map(({ terrace, number }) => ({ ...markOf('numbered', terrace), number }));
  marks.push(...spreadApart(numberedMarks, zoom, NUMBER_GAP_PT).reverse());
  if (chosen) marks.push(markOf('chosen', chosen));
  return marks;
}

/** What a screen reader says for a cluster. */
export function clusterLabel({ state, count, total }: ClusterLook, strings: Strings): string {
  return strings.map.clusterLabel(count, total, state === 'shade' ? 'shade' : 'sun');
}

/** How long a tap waits for a second one, which would make it a zoom. */
export const ZOOM_TAP_WAIT_MS = 250;

/** The terrace whose name lies at a place. */
function nameAt({ labels }: Markers, place: LatLon, zoom: number) {
  const id = labelAt(labels, place, zoom)?.id;
  return id === undefined ? undefined : { id };
}

/** The terrace or cluster that a tap means. No name lies on a pin, so a name goes before one near it. */
export function markerNear(markers: Markers, place: LatLon, zoom: number) {
  const { layout, looks, marks } = markers;
  const ringed = marks.flatMap(({ id, lat, lon }) => (id === undefined ? [] : [{ id, lat, lon }]));
  return nameAt(markers, place, zoom) ?? markerAt(layout, looks, ringed.reverse(), place, zoom);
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
