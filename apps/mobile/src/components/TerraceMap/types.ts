import type { Insets } from '@sunny/camera';
import type { LatLon } from '@sunny/sun';
import type { Filters, Terrace } from '@sunny/terraces';
import type { MarkedPlace } from '../../store/mapSlice';

/** The map fills its parent, and takes the camera, chosen time, dataset, theme and strings from the contexts. */
export interface TerraceMapProps {
  filters: Filters;
  userPosition: LatLon | null;
  /** It has a ring. Like the next two, it shows whatever the filters. */
  chosen: Terrace | undefined;
  shortlist: readonly Terrace[];
  /** The user's own. */
  spots: readonly Terrace[];
  markedPlace: MarkedPlace | null;
  showsShadows: boolean;
  insets: Insets;
  /** A cross stands in the middle of the uncovered map, and pins do not open. */
  hasCross: boolean;
  onPressTerrace: (terraceId: string) => void;
  onPressMap?: () => void;
  onLongPress?: (place: LatLon) => void;
  /** The browser cannot draw the map: it has no WebGL. */
  onUnavailable?: () => void;
}
