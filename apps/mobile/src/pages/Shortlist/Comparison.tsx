import { instantOf, type LatLon } from '@sunny/sun';
import { changesOn, type Mode, type Terrace } from '@sunny/terraces';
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
import { selectChosenTime, useChosenDate, useChosenTime } from '../../hooks/useChosenTime';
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
export const Comparison = memo(function Comparison({ place, terraces, onRemove }: Props) {
  const isBesideMap = useLayout().map === 'beside';
  const namesTown = new Set(terraces.map(({ municipality }) => municipality)).size > 1;
  useNumberedPins(terraces.map(({ id }) => id));
  return (
    <View>
      <WeatherWarning place={place} />
      {!isBesideMap && <WeatherLine hasWarning place={place} />}
      <TreesNote />
      {isBesideMap ? <Ticks {...SLIDER} /> : <TimeControl place={place} hasWeather={false} />}
      <SteadyHeight key={terraces.length}>
        {terraces.map((terrace, at) => (
          <Entry
            key={terrace.id}
            terrace={terrace}
            number={at + 1}
            namesTown={namesTown}
            onRemove={onRemove}
          />
        ))}
      </SteadyHeight>
    </View>
  );
});

function SteadyHeight({ children }: { children: ReactNode }) {
  const [minHeight, onHeight] = useTallest(0);
  return (
    <View style={{ minHeight }} onLayout={({ nativeEvent }) => onHeight(nativeEvent.layout.height)}>
      {children}
    </View>
  );
}

interface EntryProps extends Pick<Props, 'onRemove'> {
  terrace: Terrace;
  number: number;
  namesTown: boolean;
}

function Entry({ terrace, number, namesTown, onRemove }: EntryProps) {
  const strings = useStrings();
  const mode = useAppSelector((state) => state.filters.mode);
  const date = useChosenDate();
  const atMs = useLastChange(terrace, mode);
  const span = useMemo(
    () => ({
      startMs: instantOf(date, SLIDER.firstMinute),
      endMs: instantOf(date, SLIDER.lastMinute),
    }),
    [date],
  );
  return (
    <TerraceRow
      keepsChosenTime
      terrace={terrace}
      number={number}
      atMs={atMs}
      mode={mode}
      span={span}
      stripMarker={MARKER}
      facts={namesTown ? terrace.municipality : ''}
      outlook={describeOutlook(terrace, atMs, mode, strings)}
      button={
        onRemove && (
          <IconButton
            icon="close"
            tone="quietText"
            label={strings.favourites.removeNamed(terrace.name)}
            onPress={() => onRemove(terrace)}
          />
        )
      }
    />
  );
}

/** Stands in for the chosen time, so that a step of the slider redraws only the rows that it changes. */
function useLastChange(terrace: Terrace, mode: Mode): number {
  const date = useChosenDate();
  const changes = useMemo(() => changesOn(terrace, date, mode), [terrace, date, mode]);
  return useAppSelector((state) => {
    const { atMs } = selectChosenTime(state);
    return changes.findLast((changeMs) => changeMs <= atMs) ?? atMs;
  });
}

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
