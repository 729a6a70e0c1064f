import { useState, type ReactNode } from 'react';
import { View } from 'react-native';
import { useDatasetSoFar } from '../../contexts/DatasetContext';
import { useStrings } from '../../contexts/LanguageContext';
import { filtersChanged } from '../../store/filtersSlice';
import { useAppDispatch, useAppSelector } from '../../store/hooks';
import { Chip, Chips } from '../controls/Chip';
import { StayPicker, useStay } from './StayPicker';

interface Props {
  /** Opens with the stay, in a list that shows no time control otherwise. */
  timeControl?: ReactNode;
  /** More chips. */
  children: ReactNode;
}

/** The stay, which opens its controls below, and the everyday filters. */
export function ListChips({ timeControl, children }: Props) {
  const { filters: words } = useStrings();
  const dispatch = useAppDispatch();
  const { mode, surestOnly } = useAppSelector((state) => state.filters);
  const { offersFilter } = useDatasetSoFar();
  const [isOpen, setIsOpen] = useState(false);
  return (
    <View>
      <Chips>
        <StayChip isOpen={isOpen} onPress={() => setIsOpen(!isOpen)} />
        {offersFilter('surestOnly') && (
          <Chip
            label={words.surest[mode]}
            isOn={surestOnly}
            onPress={() => dispatch(filtersChanged({ surestOnly: !surestOnly }))}
          />
        )}
        {children}
      </Chips>
      {isOpen && timeControl}
      {isOpen && <StayPicker />}
    </View>
  );
}

function StayChip({ isOpen, onPress }: { isOpen: boolean; onPress: () => void }) {
  const { filters: words } = useStrings();
  const { from, until } = useStay();
  return (
    <Chip
      role="button"
      aria-expanded={isOpen}
      icon={until ? undefined : 'clock'}
      label={words.fromUntil(from, until)}
      isOn={until !== undefined}
      onPress={onPress}
    />
  );
}
