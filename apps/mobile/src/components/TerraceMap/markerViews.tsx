// Markers as views, for the native maps. They need no glyphs, so they also show offline. Each has
// a fixed size, because MapKit measures a marker only once, by its first native child. That must
// be the frame, which React Native leaves out unless it is marked as not collapsable.
import {
  balloonColour,
  BUBBLE,
  BUBBLE_PT,
  bubbleOf,
  LABEL_PT,
  markDots,
  NUMBER_FONT_SIZE,
  numberColour,
  pinDot,
  type ClusterLook,
  type Dot,
  type PinLook,
} from '@sunny/markers';
import { memo } from 'react';
import { Platform, StyleSheet, Text, View } from 'react-native';
import { radius, TOUCH_SIZE } from '../../theme/tokens';
import type { Mark, MarkerLabel } from './types';
import { useMapPalette } from './style/mapPalette';

function styleOf({ radiusPt, fill, rimPt, rim }: Dot) {
  const sizePt = 2 * (radiusPt + rimPt);
  const colours = { backgroundColor: fill, borderColor: rim };
  return { ...colours, width: sizePt, height: sizePt, borderRadius: sizePt, borderWidth: rimPt };
}

/** A pin as this platform's map colours it, for the legend. */
export function PinSample(look: PinLook) {
  const palette = useMapPalette();
  const dot = pinDot(look, palette);
  const balloon = { radiusPt: 8, fill: balloonColour(look, palette), rimPt: 0, rim: dot.rim };
  return <View style={styleOf(Platform.OS === 'ios' ? balloon : dot)} />;
}

/** A marker takes every touch in its frame, so a frame wider than the mark would cover its neighbour. */
export function MarkView(mark: Pick<Mark, 'kind' | 'look' | 'number'>) {
  const dots = markDots(mark, useMapPalette()).map(styleOf);
  const sizePt = Math.max(...dots.map(({ width }) => width));
  return (
    <View collapsable={false} style={[centred, { width: sizePt, height: sizePt }]}>
      {dots.map((dot, layer) => (
        <View key={layer} style={[styles.layer, dot]} />
      ))}
      {mark.number !== undefined && (
        <Text allowFontScaling={false} style={[styles.number, { color: numberColour(mark.look) }]}>
          {mark.number}
        </Text>
      )}
    </View>
  );
}

export const ClusterBubble = memo(function ClusterBubble(look: Omit<ClusterLook, 'total'>) {
  const palette = useMapPalette();
  const { dot, text } = bubbleOf(look, palette);
  return (
    <View collapsable={false} style={styles.cluster}>
      <View
        style={[styles.bubble, { backgroundColor: palette.paper, borderColor: palette.border }]}
      >
        <View style={styleOf(dot)} />
        {text !== '' && (
          <Text allowFontScaling={false} style={[styles.count, { color: palette.ink }]}>
            {text}
          </Text>
        )}
      </View>
    </View>
  );
});

type LabelProps = Pick<MarkerLabel, 'name' | 'note' | 'side' | 'widthPt'> & { isSun: boolean };

export function LabelView({ name, note, side, widthPt, isSun }: LabelProps) {
  const palette = useMapPalette();
  const line = (text: string, fontSize: number, color: string) => (
    <Text
      allowFontScaling={false}
      adjustsFontSizeToFit
      numberOfLines={1}
      style={[styles.line, { fontSize, color, maxWidth: widthPt, textShadowColor: palette.paper }]}
    >
      {text}
    </Text>
  );
  return (
    <View style={[styles.label, { alignItems: side === 'right' ? 'flex-start' : 'flex-end' }]}>
      {line(name, LABEL_PT.nameSize, palette.ink)}
      {note && line(note, LABEL_PT.noteSize, isSun ? palette.sunInk : palette.shadeInk)}
    </View>
  );
}

const centred = { alignItems: 'center', justifyContent: 'center' } as const;

const styles = StyleSheet.create({
  layer: { position: 'absolute' },
  cluster: { ...centred, width: BUBBLE_PT.width + 6, height: TOUCH_SIZE },
  bubble: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: BUBBLE.gapPt,
    height: BUBBLE.heightPt,
    paddingHorizontal: BUBBLE.paddingPt,
    borderRadius: radius.pill,
    borderWidth: 1,
  },
  number: { fontSize: NUMBER_FONT_SIZE, fontWeight: '700', includeFontPadding: false },
  count: { fontSize: BUBBLE.fontSize, fontWeight: '600' },
  label: { justifyContent: 'center', height: LABEL_PT.height },
  line: { fontWeight: '600', includeFontPadding: false, textShadowRadius: 3 },
});
