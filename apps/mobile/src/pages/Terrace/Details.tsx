import type { Terrace } from '@sunny/terraces';
import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import { Disclosure } from '../../components/controls/Row';
import { Text } from '../../components/controls/Text';
import { useStrings } from '../../contexts/LanguageContext';
import { isSpotId } from '../../store/spotsSlice';
import { space } from '../../theme/tokens';
import { FollowTheSun } from './FollowTheSun';
import { SomethingWrongRow } from './SomethingWrongRow';
import { SkyView } from './SkyView';
import { SunYear, type SunYearProps } from './SunYear';
import { VenueFacts } from './VenueFacts';
import { WeatherFacts } from './WeatherFacts';

interface Props extends SunYearProps {
  terrace: Terrace;
  /** A link for a later date has its answer in the year's chart, which then comes first. */
  leadsWithYear: boolean;
}

/** What shows at full height, the most often wanted first. */
export const Details = memo(function Details({ leadsWithYear, ...yearProps }: Props) {
  const { terrace, onRead } = yearProps;
  const { terrace: words, year } = useStrings();
  const isVenue = !isSpotId(terrace.id);
  const yearChart = (
    <Disclosure
      icon="calendar"
      label={year.title}
      startsOpen={leadsWithYear}
      onFold={() => onRead(undefined)}
    >
      <SunYear {...yearProps} />
    </Disclosure>
  );
  return (
    <View>
      <Text variant="caption" tone="quietText" style={styles.footnote}>
        {words.footnote}
      </Text>
      {leadsWithYear && yearChart}
      <WeatherFacts terrace={terrace} />
      {isVenue && <VenueFacts terrace={terrace} />}
      <FollowTheSun terrace={terrace} />
      {!leadsWithYear && yearChart}
      <Disclosure icon="skyline" label={words.skyline}>
        <SkyView terrace={terrace} />
        {terrace.heights && (
          <Text variant="small" tone="quietText">
            {words.heights[terrace.heights]}
          </Text>
        )}
      </Disclosure>
      {isVenue && <SomethingWrongRow terrace={terrace} />}
    </View>
  );
});

const styles = StyleSheet.create({ footnote: { paddingBottom: space.md } });
