export { colourMarkers, lookOfSite } from './colourMarkers';
export { LABEL_PT, labelAt, Labeller, type Obstacle, type PlacedLabel } from './labels';
export { layOutMarkers } from './layOutMarkers';
export { areaCovers, boundsOfArea, markerAreaOf, type MarkerArea } from './markerArea';
export { markerAt } from './markerAt';
export { spreadApart } from './spreadApart';
export {
  BALLOON_PIN,
  balloonColour,
  BUBBLE,
  BUBBLE_PT,
  bubbleOf,
  DOT_PIN,
  markDots,
  NUMBER_FONT_SIZE,
  NUMBER_GAP_PT,
  numberColour,
  PIN_SCALES,
  pinDot,
  PINS_FROM_ZOOM,
  pinScaleAt,
  type Dot,
  type MarkKind,
  type PinRoom,
} from './style';
export type { Cluster, ClusterLook, MarkerLayout, MarkerLooks, Pin, PinLook } from './types';
