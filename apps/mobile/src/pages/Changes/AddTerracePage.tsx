import { CommonActions } from '@react-navigation/native';
import type { NativeStackScreenProps } from '@react-navigation/native-stack';
import type { Circle } from '@sunny/changes';
import { CATEGORIES, oneLine, type Category } from '@sunny/terraces';
import { useState } from 'react';
import { Button } from '../../components/controls/Button';
import { NameField } from '../../components/controls/NameField';
import { Segmented } from '../../components/controls/Segmented';
import { Text } from '../../components/controls/Text';
import { radiusFor } from '../../components/SeatPicker/crossControls';
import { SeatPicker } from '../../components/SeatPicker/SeatPicker';
import { Sheet } from '../../components/Sheet';
import { useListedDataset } from '../../contexts/DatasetContext';
import { useStrings } from '../../contexts/LanguageContext';
import type { CastSeat } from '../../hooks/useCast';
import { useCorrect } from '../../hooks/useCorrections';
import { useUndoToast } from '../../hooks/useUndoToast';
import { useAppStore } from '../../store/hooks';
import { plannedMs } from '../../store/timeChoice';
import type { StackRoutes } from '../../types/routes';

type Props = NativeStackScreenProps<StackRoutes, 'AddTerrace'>;

/** First the place and then the name, which is kept while the user goes back to the place. */
export function AddTerracePage({ navigation }: Props) {
  const { changes: words, categories } = useStrings();
  const store = useAppStore();
  const showUndo = useUndoToast();
  const correct = useCorrect();
  const listed = useListedDataset();
  const [start, setStart] = useState<Circle>(() => ({
    ...store.getState().view.mapCenter,
    radiusM: radiusFor(),
  }));
  const [seat, setSeat] = useState<CastSeat>();
  const [text, setText] = useState('');
  const [category, setCategory] = useState<Category>('cafe');
  const [wasTried, setWasTried] = useState(false);
  const name = oneLine(text);

  if (!seat) {
    return (
      <SeatPicker
        title={words.whereMissing}
        hint={words.tapMiddle}
        confirmLabel={words.next}
        start={start}
        onConfirm={(cast) => {
          setStart(cast);
          setSeat(cast);
        }}
      />
    );
  }

  function add() {
    setWasTried(true);
    if (!seat || !name || !navigation.isFocused()) return;
    const added = correct.add(name, category, seat);
    const { terraceId } = added;
    const atMs = plannedMs(store.getState().view);
    // The pages that led here are no place to go back to.
    navigation.popTo('Tabs', { screen: 'Map' });
    navigation.dispatch(CommonActions.navigate('Terrace', { terraceId, atMs }));
    const namesake = listed.byId(terraceId);
    showUndo(namesake ? words.toasts.merged(namesake.name) : words.toasts.added(name), added);
  }

  // At full height, with the buttons under the field, so that a keyboard hides none of them.
  return (
    <Sheet title={words.nameTitle} opensFull>
      <NameField
        label={words.name}
        value={text}
        error={wasTried && !name ? words.nameNeeded : undefined}
        autoCapitalize="words"
        onChangeText={setText}
      />
      <Text variant="label" aria-hidden>
        {words.category}
      </Text>
      <Segmented
        label={words.category}
        values={CATEGORIES}
        value={category}
        nameOf={(each) => categories[each]}
        onChange={setCategory}
      />
      <Button icon="newPlace" label={words.add} onPress={add} />
      <Button kind="other" label={words.changePlace} onPress={() => setSeat(undefined)} />
    </Sheet>
  );
}
