import { useNavigation } from '@react-navigation/native';
import { MAX_SHORTLIST } from '@sunny/links';
import type { Terrace } from '@sunny/terraces';
import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import { useLazyDataset } from '../contexts/DatasetContext';
import { useStrings } from '../contexts/LanguageContext';
import { useLayout } from '../contexts/LayoutContext';
import { useTheme } from '../contexts/ThemeContext';
import { useShowToast } from '../contexts/ToastContext';
import { useEditShortlist, useIsShortlisted } from '../hooks/useShortlist';
import { useAppSelector } from '../store/hooks';
import { radius, space } from '../theme/tokens';
import { Button, IconButton } from './controls/Button';
import { Chip } from './controls/Chip';
import { Icon } from './controls/Icon';
import { Text } from './controls/Text';
import { Touchable } from './controls/Touchable';

function useOpenShortlist() {
  const navigation = useNavigation();
  return () => navigation.navigate('Shortlist', {}, { pop: true });
}

const useShortlistCount = () => useAppSelector(({ shortlist }) => shortlist.items.length);

function useShortlisted(terrace: Terrace) {
  const { shortlist: words } = useStrings();
  const { add, remove } = useEditShortlist();
  const showToast = useShowToast();
  const open = useOpenShortlist();
  const isOn = useIsShortlisted(terrace);

  function toggle() {
    if (isOn) remove(terrace.id);
    else if (!add(terrace))
      showToast({
        text: words.full(MAX_SHORTLIST),
        action: { label: words.show, onPress: open },
      });
  }

  return { isOn, toggle };
}

/** Puts a terrace on the shortlist or takes it off. An own spot has none: it must stay out of links. */
export function ShortlistButton({ terrace }: { terrace: Terrace }) {
  const { shortlist: words } = useStrings();
  const { isOn, toggle } = useShortlisted(terrace);
  if (!useLazyDataset().byId(terrace.id)) return null;
  return (
    <Button
      kind="other"
      icon={isOn ? 'check' : 'shortlist'}
      label={isOn ? words.added : words.add}
      onPress={toggle}
    />
  );
}

/** The same for a row. */
export const ShortlistToggle = memo(function ShortlistToggle({ terrace }: { terrace: Terrace }) {
  const { shortlist: words } = useStrings();
  const { isOn, toggle } = useShortlisted(terrace);
  return (
    <IconButton
      icon={isOn ? 'check' : 'shortlist'}
      tone={isOn ? 'sunText' : 'quietText'}
      label={(isOn ? words.takeOff : words.putOn)(terrace.name)}
      onPress={toggle}
    />
  );
});

/** The way to the shortlist from the map, while it holds anything. */
export const ShortlistPill = memo(function ShortlistPill() {
  const { shortlist: words } = useStrings();
  const open = useOpenShortlist();
  const count = useShortlistCount();
  if (count === 0) return null;
  return (
    <Chip role="button" icon="shortlisted" isFloating label={words.pill(count)} onPress={open} />
  );
});

/** The way there from a sheet, which covers that pill. */
export function ShortlistLink() {
  const { shortlist: words } = useStrings();
  const { colors } = useTheme();
  const { map } = useLayout();
  const open = useOpenShortlist();
  const count = useShortlistCount();
  if (count === 0 || map === 'beside') return null;
  return (
    <Touchable aria-label={words.pill(count)} onPress={open} style={styles.link}>
      <View style={[styles.count, { backgroundColor: colors.sunWash }]}>
        <Icon name="shortlisted" size={18} />
        <Text variant="label">{count}</Text>
      </View>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  link: { justifyContent: 'center' },
  count: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.xs,
    minHeight: 34,
    paddingHorizontal: 10,
    borderRadius: radius.pill,
  },
});
