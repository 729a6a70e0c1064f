import { isSettled, type Camera, type Insets } from '@sunny/camera';
import { worldSizePt, xOfLon, yOfLat } from '@sunny/mercator';
import type { Polygon } from '@sunny/shadows';
import { LocalFrame } from '@sunny/skyline/seat';
import { StyleSheet, View } from 'react-native';
import Svg, { Circle, G, Path } from 'react-native-svg';
import { useTheme } from '../../contexts/ThemeContext';
import { useAppSelector } from '../../store/hooks';
import { selectFocus } from '../../store/viewSlice';

const CROSS_RADIUS_PT = 16;

/** In points from the cross. */
function pointOf(lon: number, lat: number, { center, zoom }: Camera) {
  const x = (xOfLon(lon) - xOfLon(center.lon)) * worldSizePt(zoom);
  const y = (yOfLat(lat) - yOfLat(center.lat)) * worldSizePt(zoom);
  return [x, y] as const;
}

const pathOf = (polygon: Polygon, focus: Camera) =>
  polygon
    .map((ring) => `M${ring.map(([lon, lat]) => pointOf(lon, lat, focus).join()).join('L')}Z`)
    .join('');

/**
 * The picker's cross in the middle of the uncovered map, in a ring of the seating's size. The ground
 * that the tables can take shows once the map is at rest: drawn over a moving map, it would slip.
 */
export function Cross({ insets }: { insets: Insets }) {
  const { colors } = useTheme();
  const seating = useAppSelector(({ map }) => map.seating);
  const size = useAppSelector(({ view }) => view.camera.size);
  const focus = useAppSelector((state) =>
    isSettled(state.view.camera) ? selectFocus(state) : null,
  );
  const ringPt = useAppSelector((state) => {
    const now = selectFocus(state);
    const { lat, lon } = new LocalFrame(now.center).placeAt(seating?.radiusM ?? 0, 0);
    return Math.round(pointOf(lon, lat, now)[0]);
  });
  const height = Math.max(0, size.height - insets.top - insets.bottom);
  return (
    // On iOS a drawing takes touches whatever its own style says.
    <View testID="map-cross" aria-hidden style={styles.passive}>
      <Svg width={size.width} height={height}>
        <G transform={`translate(${size.width / 2} ${height / 2})`}>
          {focus && seating && (
            <Path
              testID="picked-seating"
              d={seating.polygons.map((polygon) => pathOf(polygon, focus)).join('')}
              fill={colors.sun}
              fillOpacity={0.45}
              fillRule="evenodd"
            />
          )}
          {[`${colors.card}B3`, colors.text].map((stroke, layer) => (
            <G key={layer} stroke={stroke} fill="none" strokeLinecap="round">
              {seating && <Circle r={ringPt} strokeWidth={layer ? 1.5 : 4} />}
              <G strokeWidth={layer ? 2.5 : 6}>
                {!seating && <Circle r={CROSS_RADIUS_PT} />}
                <Path d="M0 -16v9M0 7v9M-16 0h9M7 0h9" />
              </G>
            </G>
          ))}
        </G>
      </Svg>
    </View>
  );
}

const styles = StyleSheet.create({ passive: { pointerEvents: 'none' } });
