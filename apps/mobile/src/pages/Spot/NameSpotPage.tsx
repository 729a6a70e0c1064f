import type { NativeStackScreenProps } from '@react-navigation/native-stack';
import { useState } from 'react';
import { StyleSheet, TextInput } from 'react-native';
import { Button } from '../../components/controls/Button';
import { Text } from '../../components/controls/Text';
import { Sheet } from '../../components/Sheet';
import { useStrings } from '../../contexts/LanguageContext';
import { useTheme } from '../../contexts/ThemeContext';
import { useShowToast } from '../../contexts/ToastContext';
import { currentIsoTime } from '../../services/clock';
import { favouriteRestored, favouritesChanged } from '../../store/favouritesSlice';
import { useAppDispatch, useAppSelector } from '../../store/hooks';
import { isUnnamedSpot, nameOf, selectSpot } from '../../store/spotsSlice';
import { radius, space, TOUCH_SIZE } from '../../theme/tokens';
import { typography } from '../../theme/typography';
import type { StackRoutes } from '../../types/routes';

const MAX_NAME_LENGTH = 60;

/** At full height, with the button under the field, so that a keyboard hides neither. */
export function NameSpotPage({
  route,
  navigation,
}: NativeStackScreenProps<StackRoutes, 'NameSpot'>) {
  const { seats: words } = useStrings();
  const { colors } = useTheme();
  const dispatch = useAppDispatch();
  const showToast = useShowToast();
  const spot = useAppSelector((state) => selectSpot(state, route.params.terraceId));
  const [text, setText] = useState(spot && !isUnnamedSpot(spot) ? spot.name : '');

  function keep() {
    if (!navigation.isFocused()) return;
    navigation.goBack();
    if (!spot) return;
    const name = text.trim().replace(/\s+/g, ' ');
    const named = name ? { ...spot, name, namedAt: currentIsoTime() } : spot;
    dispatch(favouriteRestored(named));
    dispatch(favouritesChanged([named]));
    showToast({ text: words.spotKept(nameOf(named, words.unnamed)) });
  }

  return (
    <Sheet title={words.nameTitle} opensFull>
      <Text variant="label" aria-hidden>
        {words.name}
      </Text>
      <TextInput
        autoFocus
        aria-label={words.name}
        placeholder={words.nameExample}
        placeholderTextColor={colors.quietText}
        value={text}
        maxLength={MAX_NAME_LENGTH}
        onChangeText={setText}
        onSubmitEditing={keep}
        enterKeyHint="done"
        autoComplete="off"
        style={[styles.field, { color: colors.text, borderColor: colors.quietText }]}
      />
      <Button icon="star" label={words.save} onPress={keep} />
    </Sheet>
  );
}

const styles = StyleSheet.create({
  field: {
    ...typography.body,
    minHeight: TOUCH_SIZE + space.xs,
    marginBottom: space.sm,
    paddingHorizontal: space.md,
    borderWidth: 1,
    borderRadius: radius.sm,
  },
});
