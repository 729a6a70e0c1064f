import { useNavigation } from '@react-navigation/native';
import { activeFilters } from '@sunny/terraces';
import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import { useStrings } from '../contexts/LanguageContext';
import { useLayout } from '../contexts/LayoutContext';
import { useTheme } from '../contexts/ThemeContext';
import { useFilters } from '../hooks/useFilters';
import { joinFacts } from '../i18n/format';
import { nameFilter } from '../i18n/nameFilter';
import { radius, space } from '../theme/tokens';
import { Icon } from './controls/Icon';
import { Text } from './controls/Text';
import { Touchable } from './controls/Touchable';

/** "Sun · open +2": what the map and the lists look for. It opens the filters. */
export const FilterPill = memo(function FilterPill() {
  const strings = useStrings();
  const { colors } = useTheme();
  const { isNarrow } = useLayout();
  const navigation = useNavigation();
  const filters = useFilters();
  const { title, modes, pillOpen } = strings.filters;
  const active = activeFilters(filters);
  const otherCount = active.length - Number(filters.openOnly);
  const names = [modes[filters.mode], ...active.map((name) => nameFilter(name, filters, strings))];
  return (
    <Touchable
      aria-label={`${title}: ${names.join(', ')}`}
      onPress={() => navigation.navigate('Filters', undefined, { pop: true })}
      style={styles.target}
    >
      <View style={[styles.pill, { backgroundColor: colors.text }]}>
        <Text variant="smallLabel" tone="card">
          {joinFacts(modes[filters.mode], filters.openOnly && pillOpen) +
            (otherCount > 0 ? ` +${otherCount}` : '')}
        </Text>
      </View>
      {!isNarrow && <Icon name="filters" size={20} tone="quietText" />}
    </Touchable>
  );
});

const styles = StyleSheet.create({
  target: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.sm,
    maxWidth: '65%',
    paddingHorizontal: space.sm,
  },
  pill: {
    flexShrink: 1,
    paddingVertical: 6,
    paddingHorizontal: space.md,
    borderRadius: radius.pill,
  },
});
