import { balloonColour, LABEL_PT, type PinLook } from '@sunny/markers';
import type { LatLon } from '@sunny/sun';
import { describeGrade, type Filters } from '@sunny/terraces';
import { memo, useRef, type ReactElement } from 'react';
import { View } from 'react-native';
import { Marker, type LatLng, type MapMarker, type MapMarkerProps } from 'react-native-maps';
import { useDatasetSoFar } from '../../contexts/DatasetContext';
import { useStrings } from '../../contexts/LanguageContext';
import type { Mark, MarkerLabel } from './types';
import { LabelView, MarkView } from './markerViews';
import { useMapPalette } from './style/mapPalette';

export const coordinateOf = ({ lat, lon }: LatLon): LatLng => ({ latitude: lat, longitude: lon });

/**
 * The props of a marker that is left out for now, such as a closed venue's. Stock markers ignore
 * `opacity`, and adding and removing markers while the slider moves flickers and can crash MapKit.
 * So the marker stays mounted and waits in Antarctica.
 */
const PARKED = {
  coordinate: { latitude: -84, longitude: 0 },
  accessibilityElementsHidden: true,
} satisfies MapMarkerProps;

/**
 * Never changed for a marker: a new zIndex blanks the others for a moment.
 * https://github.com/react-native-maps/react-native-maps/issues/6004
 */
const Z_INDEX = { label: 0, pin: 1, cluster: 2, mark: 3 };

interface Props extends Pick<MapMarkerProps, 'identifier' | 'pinColor'> {
  layer: keyof typeof Z_INDEX;
  /** Without one, the marker is parked. */
  place: LatLon | undefined;
  label: string | undefined;
  onPress?: (() => void) | undefined;
  children?: ReactElement;
}

/**
 * VoiceOver reads a marker's title: the library gives MapKit neither its accessibility label nor
 * its children's. A title also gets a callout, whose text is copied once and then goes stale. So a
 * marker never stays selected, and the chosen terrace has a ring of its own.
 */
export function AppleMarker({ layer, place, label, onPress, ...rest }: Props) {
  const marker = useRef<MapMarker>(null);
  return (
    <Marker
      ref={marker}
      {...rest}
      {...(place ? { coordinate: coordinateOf(place) } : PARKED)}
      {...(place &&
        label && { title: label, ...(layer !== 'label' && { accessibilityLabel: label }) })}
      titleVisibility="hidden"
      // Any lower priority lets MapKit hide a marker that another overlaps.
      displayPriority="required"
      zIndex={Z_INDEX[layer]}
      stopPropagation
      onPress={() => onPress?.()}
      onSelect={() => marker.current?.hideCallout()}
    />
  );
}

interface PinMarkerProps extends LatLon {
  row: number;
  id: string;
  /** Null while the pin is left out. */
  look: PinLook | null;
  mode: Filters['mode'];
  onPress: (marker: { id: string }) => void;
}

/** A stock marker: `pinColor` changes in place, while `image` loads nothing on iOS. */
export const PinMarker = memo(function PinMarker(props: PinMarkerProps) {
  const { row, id, lat, lon, look, mode, onPress } = props;
  const palette = useMapPalette();
  const strings = useStrings();
  const terrace = useDatasetSoFar().dataset.terraceAt(row);
  const grade = describeGrade(terrace, look?.grade, mode, strings);
  return (
    <AppleMarker
      layer="pin"
      identifier={id}
      place={look ? { lat, lon } : undefined}
      label={look ? strings.map.pinLabel(terrace.name, look.state, grade) : undefined}
      pinColor={look ? balloonColour(look, palette) : palette.shade}
      onPress={() => onPress({ id })}
    />
  );
});

interface MarkMarkerProps extends Mark {
  label: string;
  onPress: (marker: { id: string } | undefined) => void;
}

export const MarkMarker = memo(function MarkMarker({
  id,
  label,
  onPress,
  ...mark
}: MarkMarkerProps) {
  return (
    <AppleMarker
      layer={mark.kind === 'user' ? 'pin' : 'mark'}
      place={mark}
      label={label}
      onPress={() => onPress(id === undefined ? undefined : { id })}
    >
      <MarkView {...mark} />
    </AppleMarker>
  );
});

interface LabelMarkerProps extends Partial<MarkerLabel> {
  isSun: boolean;
}

/**
 * One of a fixed number, which shows whichever label it is given. A marker takes every touch in its
 * frame, and its frame cannot shrink. So this frame is one point, under the pin, and the text hangs
 * outside it. A tap there reaches the map, which looks up whose name it is.
 */
export const LabelMarker = memo(function LabelMarker(props: LabelMarkerProps) {
  const { lat, lon, name = '', note, side = 'right', widthPt = 0, gapPt = 0, isSun } = props;
  const left = side === 'right' ? gapPt : -gapPt - widthPt;
  return (
    <AppleMarker
      layer="label"
      place={lat === undefined || lon === undefined ? undefined : { lat, lon }}
      label={note ? `${name}, ${note}` : name}
    >
      <View aria-hidden collapsable={false} style={{ width: 1, height: 1 }}>
        <View style={{ position: 'absolute', left, top: -LABEL_PT.height / 2, width: widthPt }}>
          <LabelView {...{ name, note, side, widthPt, isSun }} />
        </View>
      </View>
    </AppleMarker>
  );
});
