import type { LatLon } from '@sunny/sun';
import type { Filters, Terrace } from '@sunny/terraces';
import type { MarkedPlace } from '../../store/mapSlice';
import type { Camera, MapView, ViewState } from '../../types/view';

/** The map fills its parent, and takes the chosen time, dataset, theme and strings from the contexts. */
export interface TerraceMapProps {
  filters: Filters;
  initialCamera: Camera;
  /** The map goes there whenever `key` changes. */
  target: ViewState['target'];
  userPosition: LatLon | null;
  /** It has a ring, and is kept in sight. Like the next two, it shows whatever the filters. */
  chosen: Terrace | undefined;
  shortlist: readonly Terrace[];
  /** The user's own. */
  spots: readonly Terrace[];
  markedPlace: MarkedPlace | null;
  showsShadows: boolean;
  /** Points that controls or a sheet cover. Targets land in the middle of the rest. */
  insets: { top: number; bottom: number };
  /** Called when the map has stopped moving, and once at the start. */
  onSettled(view: MapView): void;
  onPressTerrace(terraceId: string): void;
  onPressMap?(): void;
  onLongPress?(place: LatLon): void;
  /** With this, the map shows a cross in its uncovered middle, and reports the place under it. */
  onMoveCross?: ((place: LatLon) => void) | undefined;
  /** The browser cannot draw the map: it has no WebGL. */
  onUnavailable?(): void;
}
