/** Summer's has the parasols out, and crowns that hide the ground. The sharp one is from before spring. */
export const PHOTO_KINDS = ['summer', 'sharp'] as const;
export type PhotoKind = (typeof PHOTO_KINDS)[number];

/** The photo hides the shade, so wanting it under the picker's cross is not wanting it on the map. */
export interface PhotoChoice {
  kind: PhotoKind;
  onMap: boolean;
  inPicker: boolean;
}

export interface PhotoTiles {
  /** With `{z}`, `{x}` and `{y}`, of tiles of 256 pixels. */
  urlTemplate: string;
  maxTileZoom: number;
}

export interface Photo {
  /** Null while the photo is not wanted, or has failed. */
  tiles: PhotoTiles | null;
  /** It is also off while the map is zoomed out too far. */
  status: 'off' | 'loading' | 'shown' | 'failed';
  retry: () => void;
}
