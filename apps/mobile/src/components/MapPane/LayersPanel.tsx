import { useCallback, useEffect, useRef, type ReactNode } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { useStrings } from '../../contexts/LanguageContext';
import { useShadowTiles } from '../../contexts/ShadowTilesContext';
import { useTheme } from '../../contexts/ThemeContext';
import { useScreenReaderFocus } from '../../hooks/accessibility';
import { useBackButton } from '../../hooks/useBackButton';
import { useAppDispatch, useAppSelector } from '../../store/hooks';
import { layersToggled } from '../../store/mapSlice';
import { photoChosen, shadowsSwitched } from '../../store/settingsSlice';
import { shadow, space } from '../../theme/tokens';
import { IconButton } from '../controls/Button';
import { Card } from '../controls/Card';
import { Chip } from '../controls/Chip';
import { closeOnEscape } from '../controls/pressOnKey';
import { Text } from '../controls/Text';
import { PinSample } from '../TerraceMap/markerViews';
import { useMapPalette } from '../TerraceMap/style/mapPalette';
import { DETAIL_FROM_ZOOM } from '../TerraceMap/view';
import { PhotoSwitch } from './PhotoSwitch';

/** The map's switches, and what its colours mean. */
export function LayersPanel() {
  const words = useStrings().map.layers;
  const dispatch = useAppDispatch();
  const close = useCallback(() => void dispatch(layersToggled(false)), [dispatch]);
  useBackButton(true, close);
  // It takes the place of the button that had the focus.
  const panel = useRef<View>(null);
  useEffect(() => panel.current?.focus(), []);
  const heading = useScreenReaderFocus();
  const isFar = useAppSelector(({ view }) => view.zoom < DETAIL_FROM_ZOOM);
  const hasPhoto = useAppSelector(({ settings }) => settings.photo?.onMap ?? false);
  return (
    <Card
      ref={panel}
      role="group"
      aria-label={words.title}
      {...closeOnEscape(close)}
      style={styles.panel}
    >
      <View style={styles.head}>
        <Text ref={heading} variant="heading" role="heading" aria-level={2} style={styles.words}>
          {words.title}
        </Text>
        <IconButton icon="close" label={words.close} onPress={close} />
      </View>
      <ScrollView contentContainerStyle={styles.body}>
        <View>
          <PhotoSwitch where="onMap">
            <ShadowsSwitch />
          </PhotoSwitch>
          {(isFar || hasPhoto) && (
            <Text variant="caption" tone="quietText">
              {isFar ? words.zoomIn : words.photoShadows}
            </Text>
          )}
        </View>
        <Legend />
      </ScrollView>
    </Card>
  );
}

/** The photo hides the shade, so asking for shade takes the photo away. */
function ShadowsSwitch() {
  const words = useStrings().map.layers;
  const dispatch = useAppDispatch();
  const { showsShadows, photo } = useAppSelector(({ settings }) => settings);
  if (useShadowTiles() === null) return null;
  const isOn = showsShadows && !photo?.onMap;
  function toggle() {
    if (photo?.onMap) dispatch(photoChosen({ ...photo, onMap: false }));
    dispatch(shadowsSwitched(!isOn));
  }
  return <Chip icon="shade" label={words.shadows} isOn={isOn} onPress={toggle} />;
}

function Legend() {
  const { legend } = useStrings().map.layers;
  const { colors } = useTheme();
  const palette = useMapPalette();
  const hasShadows = useShadowTiles() !== null;
  const mode = useAppSelector(({ filters }) => filters.mode);
  const [wanted, other] =
    mode === 'sun' ? (['sunny', 'shade'] as const) : (['shade', 'sunny'] as const);
  const line = (text: string, sample: ReactNode) => (
    <View style={styles.line}>
      <View aria-hidden style={styles.sample}>
        {sample}
      </View>
      <Text variant="small" style={styles.words}>
        {text}
      </Text>
    </View>
  );
  return (
    <View style={[styles.legend, { borderColor: colors.line }]}>
      {line(legend.most[mode], <PinSample state={wanted} grade="most" isEmphasised />)}
      {line(legend.half[mode], <PinSample state={wanted} grade="half" isEmphasised />)}
      {line(legend.some[mode], <PinSample state={other} grade="some" isEmphasised={false} />)}
      {line(legend.none[mode], <PinSample state={other} grade="none" isEmphasised={false} />)}
      {line(legend.night, <PinSample state="night" grade={undefined} isEmphasised={false} />)}
      {hasShadows &&
        line(
          legend.ground,
          <View style={[styles.swatch, { backgroundColor: palette.sunlit }]}>
            <View style={[styles.half, { backgroundColor: palette.shadow }]} />
          </View>,
        )}
      {line(
        legend.closed,
        <View style={[styles.swatch, { backgroundColor: colors.sun }]}>
          <View style={[styles.closed, { backgroundColor: colors.warning }]} />
        </View>,
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  panel: {
    alignSelf: 'flex-end',
    flexShrink: 1,
    width: 336,
    maxWidth: '100%',
    gap: 0,
    padding: 0,
    boxShadow: shadow.floating,
    outlineWidth: 0,
    outlineStyle: 'solid',
  },
  head: {
    flexDirection: 'row',
    alignItems: 'center',
    paddingLeft: space.lg,
    padding: space.xs,
    paddingBottom: 0,
  },
  body: { gap: space.sm, paddingHorizontal: space.lg, paddingBottom: space.lg },
  legend: { gap: 6, paddingTop: space.md, borderTopWidth: 1 },
  line: { flexDirection: 'row', alignItems: 'center', gap: space.md },
  sample: { width: 24, alignItems: 'center' },
  words: { flex: 1 },
  swatch: { width: 24, height: 16, borderRadius: 4, overflow: 'hidden' },
  half: { flex: 1, marginLeft: 12 },
  closed: { marginTop: 'auto', height: 3 },
});
