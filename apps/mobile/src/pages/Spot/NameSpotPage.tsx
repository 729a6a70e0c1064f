import type { NativeStackScreenProps } from '@react-navigation/native-stack';
import { oneLine } from '@sunny/terraces';
import { useState } from 'react';
import { Button } from '../../components/controls/Button';
import { NameField } from '../../components/controls/NameField';
import { Sheet } from '../../components/Sheet';
import { useStrings } from '../../contexts/LanguageContext';
import { useShowToast } from '../../contexts/ToastContext';
import { currentIsoTime } from '../../services/clock';
import { favouriteRestored, favouritesChanged } from '../../store/favouritesSlice';
import { useAppDispatch, useAppSelector } from '../../store/hooks';
import { isUnnamedSpot, nameOf, selectSpot } from '../../store/spotsSlice';
import type { StackRoutes } from '../../types/routes';

/** At full height, with the button under the field, so that a keyboard hides neither. */
export function NameSpotPage({
  route,
  navigation,
}: NativeStackScreenProps<StackRoutes, 'NameSpot'>) {
  const { seats: words } = useStrings();
  const dispatch = useAppDispatch();
  const showToast = useShowToast();
  const spot = useAppSelector((state) => selectSpot(state, route.params.terraceId));
  const [text, setText] = useState(spot && !isUnnamedSpot(spot) ? spot.name : '');

  function keep() {
    if (!navigation.isFocused()) return;
    navigation.goBack();
    if (!spot) return;
    const name = oneLine(text);
    const named = name ? { ...spot, name, namedAt: currentIsoTime() } : spot;
    dispatch(favouriteRestored(named));
    dispatch(favouritesChanged([named]));
    showToast({ text: words.spotKept(nameOf(named, words.unnamed)) });
  }

  return (
    <Sheet title={words.nameTitle} opensFull>
      <NameField
        label={words.name}
        placeholder={words.nameExample}
        value={text}
        onChangeText={setText}
        onSubmitEditing={keep}
      />
      <Button icon="star" label={words.save} onPress={keep} />
    </Sheet>
  );
}
