export { colourMarkers, lookOfSite } from './colourMarkers';
export { LABEL_PT, Labeller, type Label } from './labels';
export { layOutMarkers, PINS_FROM_ZOOM } from './layOutMarkers';
export { areaCovers, markerAreaOf, type MarkerArea } from './markerArea';
export { markerAt } from './markerAt';
export type { Cluster, ClusterLook, MarkerLayout, MarkerLooks, Pin, PinLook } from './types';
