import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import { useDatasetInfo } from '../../contexts/DatasetContext';
import { useStrings } from '../../contexts/LanguageContext';
import { useTheme } from '../../contexts/ThemeContext';
import { useOpenWebsite } from '../../hooks/useOpenWebsite';
import { radius, space, TOUCH_SIZE } from '../../theme/tokens';
import { Notice } from '../controls/Notice';
import { Text } from '../controls/Text';
import { Touchable } from '../controls/Touchable';
import { Cross } from './Cross';
import type { TerraceMapProps } from './types';

/** `source` matches the dataset's source that asks for the credit on a map. */
const CREDITS: { name: string; url: string; isForTiles?: true; source?: RegExp }[] = [
  { name: '© OpenMapTiles', url: 'https://www.openmaptiles.org/', isForTiles: true },
  {
    name: '© OpenStreetMap',
    url: 'https://www.openstreetmap.org/copyright',
    isForTiles: true,
    source: /OpenStreetMap/,
  },
  {
    name: '© 3DBAG by tudelft3d and 3DGI',
    url: 'https://docs.3dbag.nl/en/copyright',
    source: /3DBAG/,
  },
];

const PHOTO_CREDIT = {
  name: 'Beeldmateriaal Nederland / PDOK',
  url: 'https://www.beeldmateriaal.nl/',
};

interface Props extends Pick<TerraceMapProps, 'insets' | 'hasCross' | 'photo'> {
  hasTiles: boolean;
  note: string | undefined;
  /** Present while the map's code could not be downloaded. */
  onRetry?: (() => void) | undefined;
}

/** What lies on the uncovered part of every map: the cross, a note on the shade, and the credits. */
export const MapNotes = memo(function MapNotes(props: Props) {
  const { insets, hasTiles, hasCross, photo, onRetry } = props;
  const strings = useStrings();
  const note = photo.status === 'loading' ? strings.map.photo.loading : props.note;
  const failure = onRetry
    ? { text: strings.map.notDownloaded, retry: onRetry }
    : photo.status === 'failed' && { text: strings.map.photo.failed, retry: photo.retry };
  const { colors } = useTheme();
  const { sources } = useDatasetInfo();
  const open = useOpenWebsite();
  const credits = CREDITS.filter(
    ({ isForTiles, source }) =>
      (isForTiles && hasTiles) || sources.some(({ credit }) => source?.test(credit)),
  );
  if (photo.tiles && photo.status !== 'off') credits.unshift(PHOTO_CREDIT);
  const ground = { backgroundColor: `${colors.page}D9` };
  return (
    <View style={[styles.uncovered, insets]}>
      {hasCross && <Cross insets={insets} />}
      <View style={styles.foot}>
        {failure && (
          <View style={styles.failure}>
            <Notice
              text={failure.text}
              action={{ label: strings.actions.retry, onPress: failure.retry }}
            />
          </View>
        )}
        {note && (
          <Text role="status" variant="caption" style={[styles.note, styles.passive, ground]}>
            {note}
          </Text>
        )}
        <View style={styles.credits}>
          {credits.map(({ name, url }) => (
            <Touchable key={url} role="link" onPress={() => open(url)} style={styles.link}>
              <Text tone="quietText" style={[styles.credit, ground]} maxFontSizeMultiplier={1.3}>
                {name}
              </Text>
            </Touchable>
          ))}
        </View>
      </View>
    </View>
  );
});

const clear = { pointerEvents: 'box-none' } as const;

const styles = StyleSheet.create({
  uncovered: {
    ...clear,
    position: 'absolute',
    insetInline: 0,
    alignItems: 'center',
    justifyContent: 'center',
  },
  failure: { alignSelf: 'center', width: '100%', maxWidth: 420 },
  passive: { pointerEvents: 'none' },
  foot: {
    ...clear,
    position: 'absolute',
    insetInline: space.sm,
    bottom: 0,
    alignItems: 'flex-end',
  },
  // It reaches into the empty top of the credits' touch targets.
  note: {
    top: 24,
    paddingHorizontal: space.sm,
    paddingVertical: space.xs,
    borderRadius: radius.sm,
  },
  credits: {
    ...clear,
    minHeight: TOUCH_SIZE,
    flexDirection: 'row',
    flexWrap: 'wrap',
    justifyContent: 'flex-end',
  },
  link: { justifyContent: 'flex-end', paddingBottom: space.xs },
  credit: { fontSize: 9, lineHeight: 13, paddingHorizontal: 3 },
});
