import { CATEGORIES, cuisinesOf, LARGE_FROM_M2, type Filters } from '@sunny/terraces';
import { WINDY_FROM_KMH } from '@sunny/weather';
import { useMemo, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Button } from '../../components/controls/Button';
import { Chip, Chips } from '../../components/controls/Chip';
import { Icon } from '../../components/controls/Icon';
import { Segmented } from '../../components/controls/Segmented';
import { Text } from '../../components/controls/Text';
import { Touchable } from '../../components/controls/Touchable';
import { Sheet, useCloseSheet } from '../../components/Sheet';
import { ShortlistLink } from '../../components/ShortlistButton';
import { StayPicker } from '../../components/TerraceList/StayPicker';
import { useDatasetSoFar } from '../../contexts/DatasetContext';
import { useStrings } from '../../contexts/LanguageContext';
import { useTheme } from '../../contexts/ThemeContext';
import { selectKnowsWind, useFilters } from '../../hooks/useFilters';
import { nameCuisine } from '../../i18n/describeOutlook';
import { nameFilter } from '../../i18n/nameFilter';
import { filtersChanged, filtersReset } from '../../store/filtersSlice';
import { useAppDispatch, useAppSelector } from '../../store/hooks';
import { space } from '../../theme/tokens';

const MODES = ['sun', 'shade'] as const;
/** About 20 and 60 seats. */
const SIZES_M2 = [0, 25, LARGE_FROM_M2];
const MOST_CUISINES = 12;

const toggled = <Item,>(items: readonly Item[], item: Item) =>
  items.includes(item) ? items.filter((each) => each !== item) : [...items, item];

export function FiltersPage() {
  const strings = useStrings();
  const { filters: words } = strings;
  const dispatch = useAppDispatch();
  const close = useCloseSheet();
  const filters = useFilters();
  const knowsWind = useAppSelector(selectKnowsWind);
  const { offersFilter } = useDatasetSoFar();
  const cuisines = useCuisines(filters.cuisines);
  const change = (changes: Partial<Filters>) => dispatch(filtersChanged(changes));

  const ticks = [
    ['openOnly', words.openOnlyHint],
    ['surestOnly', words.surestHint],
    ['outOfWind', knowsWind ? words.outOfWindHint(WINDY_FROM_KMH) : words.windUnknown],
    ['watersideOnly'],
    ['noFastFood'],
    ['confirmedOnly', words.confirmedOnlyHint],
  ] as const;
  const footer = (
    <>
      <Button kind="other" label={words.reset} onPress={() => dispatch(filtersReset())} />
      <Button label={words.done} onPress={close} />
    </>
  );
  return (
    <Sheet opensFull title={words.title} actions={<ShortlistLink />} footer={footer}>
      <Segmented
        label={words.modeLabel}
        values={MODES}
        value={filters.mode}
        nameOf={(mode) => words.modes[mode]}
        onChange={(mode) => change({ mode })}
      />
      <Group title={words.stayLabel[filters.mode]}>
        <StayPicker />
      </Group>
      {ticks
        .filter(([name]) => offersFilter(name))
        .map(([name, hint]) => (
          <TickRow
            key={name}
            label={nameFilter(name, filters, strings)}
            hint={hint}
            isOn={filters[name]}
            isDisabled={name === 'outOfWind' && !knowsWind}
            onChange={(isOn) => change({ [name]: isOn })}
          />
        ))}
      <Group title={words.kindLabel}>
        <Chips>
          {CATEGORIES.map((category) => (
            <Chip
              key={category}
              label={strings.categories[category]}
              isOn={filters.categories.includes(category)}
              onPress={() => change({ categories: toggled(filters.categories, category) })}
            />
          ))}
        </Chips>
      </Group>
      {offersFilter('minAreaM2') && (
        <Group title={words.sizeLabel}>
          <Segmented
            label={words.sizeLabel}
            values={SIZES_M2}
            value={filters.minAreaM2}
            nameOf={(areaM2) => (areaM2 ? words.size(areaM2) : words.anySize)}
            onChange={(minAreaM2) => change({ minAreaM2 })}
          />
          <Text variant="small" tone="quietText">
            {words.sizeHint}
          </Text>
        </Group>
      )}
      {cuisines.length > 0 && (
        <Group title={words.cuisineLabel}>
          <Chips>
            {cuisines.map((cuisine) => (
              <Chip
                key={cuisine}
                label={nameCuisine(cuisine, strings)}
                isOn={filters.cuisines.includes(cuisine)}
                onPress={() => change({ cuisines: toggled(filters.cuisines, cuisine) })}
              />
            ))}
          </Chips>
        </Group>
      )}
    </Sheet>
  );
}

/** The commonest in the map's view, and any other that is ticked. */
function useCuisines(ticked: readonly string[]): string[] {
  const { dataset } = useDatasetSoFar();
  const bounds = useAppSelector((state) => state.view.bounds);
  const common = useMemo(
    () => cuisinesOf(dataset, dataset.rowsIn(bounds)).slice(0, MOST_CUISINES),
    [dataset, bounds],
  );
  return [...new Set([...common, ...ticked])];
}

function Group({ title, children }: { title: string; children: ReactNode }) {
  return (
    <View style={styles.group}>
      <Text variant="label" tone="quietText" role="heading" aria-level={2}>
        {title}
      </Text>
      {children}
    </View>
  );
}

interface TickRowProps {
  label: string;
  hint?: string;
  isOn: boolean;
  isDisabled: boolean;
  onChange: (isOn: boolean) => void;
}

/** A tick box whose whole row can be tapped. */
function TickRow({ label, hint, isOn, isDisabled, onChange }: TickRowProps) {
  const { colors } = useTheme();
  const box = isOn
    ? { backgroundColor: colors.text, borderColor: colors.text }
    : { borderColor: isDisabled ? colors.line : colors.quietText };
  return (
    <Touchable
      role="checkbox"
      aria-checked={isOn}
      disabled={isDisabled}
      onPress={() => onChange(!isOn)}
      style={styles.row}
    >
      <View style={styles.words}>
        <Text tone={isDisabled ? 'quietText' : 'text'}>{label}</Text>
        {hint && (
          <Text variant="small" tone="quietText">
            {hint}
          </Text>
        )}
      </View>
      <View style={[styles.box, box]}>{isOn && <Icon name="check" size={16} tone="card" />}</View>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  group: { gap: space.xs, paddingTop: space.sm },
  row: { flexDirection: 'row', alignItems: 'center', gap: space.lg },
  words: { flex: 1 },
  box: {
    width: 24,
    height: 24,
    borderRadius: 7,
    borderWidth: 1.5,
    alignItems: 'center',
    justifyContent: 'center',
  },
});
