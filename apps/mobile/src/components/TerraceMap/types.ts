import type { Insets, Size } from '@sunny/camera';
import type { MarkKind, PinLook, PinRoom, PlacedLabel } from '@sunny/markers';
import type { Polygon } from '@sunny/shadows';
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
  /** The terraces of the rows in sight. */
  numbered: readonly { terrace: Terrace; number: number }[];
  /** While the user looks at where its tables are, the chosen terrace has its name and this outline. */
  outline: readonly Polygon[] | null;
  signs: readonly Sign[];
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

/** A control in a top corner of the uncovered map, which names keep clear of. */
export interface Sign extends Size {
  side: 'left' | 'right';
}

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
  /** That of its row. */
  number?: number;
}

export interface MarkerLabel extends PlacedLabel {
  id: string | undefined;
  /** Such as "until 19:15". */
  note: string | undefined;
}
