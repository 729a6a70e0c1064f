import type { Insets } from '@sunny/camera';
import type { LatLon } from '@sunny/sun';
import type { Filters, Terrace } from '@sunny/terraces';
import type { MarkedPlace } from '../../store/mapSlice';
import type { Photo } from '../../types/photo';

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
  photo: Photo;
  insets: Insets;
  /** A cross stands in the middle of the uncovered map. */
  hasCross: boolean;
  onPressTerrace: (terraceId: string) => void;
  /** A press on no marker or, under the cross, on anything. */
  onPressMap?: (place: LatLon | undefined) => void;
  onLongPress?: (place: LatLon) => void;
  /** The browser cannot draw the map: it has no WebGL. */
  onUnavailable?: () => void;
}
