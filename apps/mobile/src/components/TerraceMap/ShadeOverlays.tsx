import type { Polygon as Rings } from '@sunny/shadows';
import { memo } from 'react';
import { Polygon, type MapPolygonProps } from 'react-native-maps';
import type { NativeShade } from './shade';
import { useMapPalette } from './style/mapPalette';

/** Each is a native view. What this leaves out in a town centre are the smallest back yards. */
const MAX_PATCHES = { sunlit: 100, shaded: 400, seating: 100 };

/**
 * The shade on MapKit. Each patch is an overlay with one outline and holes that lie inside it,
 * which is the only form that MKPolygon documents.
 */
export const ShadeOverlays = memo(function ShadeOverlays({ shade }: { shade: NativeShade }) {
  const palette = useMapPalette();
  const paints = {
    sunlit: { fillColor: palette.sunlitWash },
    shaded: { fillColor: palette.shadow },
    seating: { fillColor: palette.seating, strokeColor: palette.seatingEdge },
  };
  // Keyed by position, so that a new shade gives the native views new corners and makes few anew.
  return (['sunlit', 'shaded', 'seating'] as const).map((kind) =>
    shade[kind]
      .slice(0, MAX_PATCHES[kind])
      .map((rings, at) => <Patch key={`${kind} ${at}`} rings={rings} {...paints[kind]} />),
  );
});

type PatchProps = { rings: Rings } & Pick<MapPolygonProps, 'fillColor' | 'strokeColor'>;

/** A component of its own, so that React can pause between the patches. */
function Patch({ rings, ...paint }: PatchProps) {
  const [outline = [], ...holes] = rings.map((ring) =>
    ring.slice(1).map(([longitude, latitude]) => ({ latitude, longitude })),
  );
  return <Polygon coordinates={outline} holes={holes} strokeColor="transparent" {...paint} />;
}
