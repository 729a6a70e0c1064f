import { instantOf, isSunUp, type LatLon } from '@sunny/sun';
import { hourAt, skyOf } from '@sunny/weather';
import { memo } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { useTheme } from '../../contexts/ThemeContext';
import { useChosenDate } from '../../hooks/useChosenTime';
import { useForecast } from '../../hooks/useForecast';
import { useAppSelector } from '../../store/hooks';
import { SLIDER } from '../../store/timeChoice';
import { radius, shadow, space } from '../../theme/tokens';
import { Card } from '../controls/Card';
import { WeatherLine } from '../Weather';
import { gradient } from './gradient';
import { TimeHead } from './TimeHead';
import { TimeSlider } from './TimeSlider';

/** The time control for the middle of the map. It scrolls when large text outgrows it. */
export function TimeBar() {
  const place = useAppSelector((state) => state.view.mapCenter);
  return (
    <Card testID="time-bar" style={styles.card}>
      <ScrollView alwaysBounceVertical={false} contentContainerStyle={styles.content}>
        <TimeControl place={place} />
      </ScrollView>
    </Card>
  );
}

const TRACK_HEIGHT = 10;

/** Chooses the day and the time for the whole app, and gives that hour's weather at a place. */
export const TimeControl = memo(function TimeControl({
  place,
  hasWeather = true,
}: {
  place: LatLon;
  hasWeather?: boolean;
}) {
  return (
    <View>
      <TimeHead />
      <TimeSlider axis={SLIDER} trackHeight={TRACK_HEIGHT}>
        <SkyTrack place={place} />
      </TimeSlider>
      {hasWeather && <WeatherLine isSteady place={place} />}
    </View>
  );
});

const STEPS = (SLIDER.lastMinute - SLIDER.firstMinute) / SLIDER.stepMinutes;
const SKY_COLORS = {
  clear: 'sun',
  partly: 'sunVeiled',
  cloudy: 'shade',
  unknown: 'skyUnknown',
} as const;

/** The day under the thumb: yellow for a clear sky, grey for cloud, dark for night. */
function SkyTrack({ place }: { place: LatLon }) {
  const { colors } = useTheme();
  const date = useChosenDate();
  const { forecast } = useForecast(place);
  const stops = Array.from({ length: STEPS + 1 }, (_, step) => {
    const atMs = instantOf(date, SLIDER.firstMinute + step * SLIDER.stepMinutes);
    const sky = skyOf(hourAt(forecast, atMs)?.cloudCoverPct);
    return colors[isSunUp(place, atMs) ? SKY_COLORS[sky] : 'night'];
  });
  return <View aria-hidden testID="slider-track" style={[styles.track, gradient(stops)]} />;
}

const styles = StyleSheet.create({
  card: { flexShrink: 1, minHeight: 100, padding: 0, boxShadow: shadow.floating },
  content: { paddingHorizontal: space.lg, paddingTop: space.xs, paddingBottom: space.sm },
  track: { height: TRACK_HEIGHT, borderRadius: radius.pill },
});
