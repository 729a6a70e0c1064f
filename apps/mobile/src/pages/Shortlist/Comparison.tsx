import { instantOf, type LatLon } from '@sunny/sun';
import type { Terrace } from '@sunny/terraces';
import { memo, useMemo, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { IconButton } from '../../components/controls/Button';
import { TreesNote } from '../../components/TerraceList/ListControls';
import { TerraceRow } from '../../components/TerraceList/TerraceRow';
import { Ticks } from '../../components/time/SunStrip';
import { TimeControl } from '../../components/time/TimeBar';
import { WeatherLine, WeatherWarning } from '../../components/Weather';
import { useStrings } from '../../contexts/LanguageContext';
import { useLayout } from '../../contexts/LayoutContext';
import { useTheme } from '../../contexts/ThemeContext';
import { useChosenTime } from '../../hooks/useChosenTime';
import { useNumberedPins } from '../../hooks/useNumberedPins';
import { useTallest } from '../../hooks/useTallest';
import { describeOutlook } from '../../i18n/describeOutlook';
import { useAppSelector } from '../../store/hooks';
import { SLIDER } from '../../store/timeChoice';

interface Props {
  /** Whose weather is shown. */
  place: LatLon;
  terraces: Terrace[];
  onRemove?: (terrace: Terrace) => void;
}

/** The terraces' strips on the slider's own axis, right under its hours, so that they can be compared. */
export function Comparison({ place, terraces, onRemove }: Props) {
  const isBesideMap = useLayout().map === 'beside';
  useNumberedPins(terraces.map(({ id }) => id));
  return (
    <View>
      <WeatherWarning place={place} />
      {!isBesideMap && <WeatherLine hasWarning place={place} />}
      <TreesNote />
      {isBesideMap ? <Ticks {...SLIDER} /> : <TimeControl place={place} hasWeather={false} />}
      <SteadyHeight key={terraces.length}>
        <Rows terraces={terraces} onRemove={onRemove} />
      </SteadyHeight>
    </View>
  );
}

function SteadyHeight({ children }: { children: ReactNode }) {
  const [minHeight, onHeight] = useTallest(0);
  return (
    <View style={{ minHeight }} onLayout={({ nativeEvent }) => onHeight(nativeEvent.layout.height)}>
      {children}
    </View>
  );
}

function Rows({ terraces, onRemove }: Omit<Props, 'place'>) {
  const strings = useStrings();
  const mode = useAppSelector((state) => state.filters.mode);
  const { atMs, date } = useChosenTime();
  const span = useMemo(
    () => ({
      startMs: instantOf(date, SLIDER.firstMinute),
      endMs: instantOf(date, SLIDER.lastMinute),
    }),
    [date],
  );
  const namesTown = new Set(terraces.map(({ municipality }) => municipality)).size > 1;
  return terraces.map((terrace, at) => (
    <TerraceRow
      key={terrace.id}
      terrace={terrace}
      number={at + 1}
      atMs={atMs}
      mode={mode}
      span={span}
      stripMarker={MARKER}
      facts={namesTown ? terrace.municipality : ''}
      outlook={describeOutlook(terrace, atMs, mode, strings)}
      button={onRemove && <RemoveButton terrace={terrace} onRemove={onRemove} />}
    />
  ));
}

interface RemoveButtonProps {
  terrace: Terrace;
  onRemove: (terrace: Terrace) => void;
}

const RemoveButton = memo(function RemoveButton({ terrace, onRemove }: RemoveButtonProps) {
  const label = useStrings().favourites.removeNamed(terrace.name);
  return (
    <IconButton icon="close" tone="quietText" label={label} onPress={() => onRemove(terrace)} />
  );
});

/** The chosen time on a strip. */
function Marker() {
  const { colors } = useTheme();
  const { firstMinute, lastMinute } = SLIDER;
  const share = (useChosenTime().minuteOfDay - firstMinute) / (lastMinute - firstMinute);
  const left = `${100 * Math.min(1, Math.max(0, share))}%` as const;
  return <View style={[styles.marker, { left, backgroundColor: colors.text }]} />;
}

const MARKER = <Marker />;

const styles = StyleSheet.create({
  marker: { position: 'absolute', top: -2, bottom: -2, width: 2, marginLeft: -1, borderRadius: 1 },
});
