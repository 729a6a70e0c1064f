import { NavigationContainerRefContext, StackActions } from '@react-navigation/native';
import { MAX_SEARCH_LENGTH } from '@sunny/terraces';
import { use, useState, type ReactNode } from 'react';
import {
  Keyboard,
  Platform,
  Pressable,
  StyleSheet,
  TextInput,
  View,
  type ViewStyle,
} from 'react-native';
import { useStrings } from '../../contexts/LanguageContext';
import { useTheme } from '../../contexts/ThemeContext';
import { useBackButton } from '../../hooks/useBackButton';
import { useOpenTerrace } from '../../hooks/useOpenTerrace';
import { usePlaceSearch } from '../../hooks/usePlaceSearch';
import { useAppDispatch } from '../../store/hooks';
import { placeMarked } from '../../store/mapSlice';
import { mapSentTo } from '../../store/viewSlice';
import { radius, shadow, space } from '../../theme/tokens';
import { typography } from '../../theme/typography';
import type { StackRoutes } from '../../types/routes';
import { IconButton } from '../controls/Button';
import { Icon } from '../controls/Icon';
import { Text } from '../controls/Text';
import { SearchResults, type SearchResult } from './SearchResults';

interface PlaceSearchProps {
  /** Stands at the field's right end, unless results show. */
  children?: ReactNode;
  onSearching?: (isSearching: boolean) => void;
}

/** `closed` keeps the text, for when the field is tapped again. */
type Stage = 'typing' | 'submitted' | 'closed';

/** These pages are about a place of their own, so they close when the search leads elsewhere. */
const PAGES_OF_A_PLACE: readonly string[] = [
  'Terrace',
  'Spot',
  'Nearby',
  'Shortlist',
] satisfies (keyof StackRoutes)[];

/** The search field, with its results below it. */
export function PlaceSearch({ children, onSearching }: PlaceSearchProps) {
  const dispatch = useAppDispatch();
  const openTerrace = useOpenTerrace();
  const navigation = use(NavigationContainerRefContext);
  const [{ text, stage }, setInput] = useState({ text: '', stage: 'typing' as Stage });
  const geocoder = usePlaceSearch(text);
  const isOpen = text.trim() !== '' && stage !== 'closed';

  function enter(nextStage: Stage, nextText = text) {
    setInput({ text: nextText, stage: nextStage });
    onSearching?.(nextText.trim() !== '' && nextStage !== 'closed');
  }

  function close(nextText: string) {
    enter('closed', nextText);
    Keyboard.dismiss();
  }

  function submit() {
    geocoder.askNow();
    enter('submitted');
  }

  function choose({ label, center, zoom, terraceId }: SearchResult) {
    close('');
    if (!terraceId && PAGES_OF_A_PLACE.includes(navigation?.getCurrentRoute()?.name ?? '')) {
      navigation?.dispatch(StackActions.popToTop());
    }
    dispatch(mapSentTo({ center, zoom }));
    dispatch(placeMarked(terraceId ? null : { ...center, name: label }));
    if (terraceId) openTerrace(terraceId);
  }

  useBackButton(isOpen, () => close(''));

  return (
    <View style={styles.search}>
      {isOpen && (
        <Pressable
          testID="search-backdrop"
          aria-hidden
          tabIndex={-1}
          onPress={() => close(text)}
          style={styles.backdrop}
        />
      )}
      <SearchField
        text={text}
        onChange={(next) => enter('typing', next)}
        onFocus={() => stage === 'closed' && enter('typing')}
        onSubmit={submit}
      >
        {!isOpen && children}
      </SearchField>
      {isOpen && (
        <SearchResults
          text={text}
          geocoder={geocoder}
          isSubmitted={stage === 'submitted'}
          onChoose={choose}
        />
      )}
    </View>
  );
}

interface SearchFieldProps {
  text: string;
  onChange: (text: string) => void;
  onFocus: () => void;
  onSubmit: () => void;
  children: ReactNode;
}

function SearchField({ text, onChange, onFocus, onSubmit, children }: SearchFieldProps) {
  const { search } = useStrings();
  const { colors } = useTheme();
  const [isFocused, setIsFocused] = useState(false);
  // The pill and the size of text decide how much room there is, so an unseen copy is measured.
  const [inputPt, setInputPt] = useState(Infinity);
  const [placeholderPt, setPlaceholderPt] = useState(0);
  const fits = placeholderPt + space.sm <= inputPt;
  const borderColor = isFocused ? colors.text : colors.card;
  return (
    <View style={[styles.field, { backgroundColor: colors.card, borderColor }]}>
      <Icon name="search" size={18} tone="quietText" />
      <Text
        aria-hidden
        style={styles.unseen}
        onLayout={({ nativeEvent }) => setPlaceholderPt(nativeEvent.layout.width)}
      >
        {search.placeholder}
      </Text>
      <TextInput
        role="searchbox"
        aria-label={search.label}
        placeholder={fits ? search.placeholder : search.label}
        onLayout={({ nativeEvent }) => setInputPt(nativeEvent.layout.width)}
        placeholderTextColor={colors.quietText}
        value={text}
        maxLength={MAX_SEARCH_LENGTH}
        onChangeText={onChange}
        onSubmitEditing={onSubmit}
        // The key may be needed again. React Native for Web does not know `submitBehavior`.
        blurOnSubmit={false}
        onKeyPress={({ nativeEvent }) => nativeEvent.key === 'Escape' && onChange('')}
        onFocus={() => {
          setIsFocused(true);
          onFocus();
        }}
        onBlur={() => setIsFocused(false)}
        enterKeyHint="search"
        autoComplete="off"
        autoCorrect={false}
        style={[styles.input, { color: colors.text }]}
      />
      {text !== '' && (
        <IconButton
          icon="close"
          label={search.clear}
          tone="quietText"
          onPress={() => onChange('')}
        />
      )}
      {children}
    </View>
  );
}

const styles = StyleSheet.create({
  search: { flexShrink: 1, gap: space.sm, pointerEvents: 'box-none' },
  // It covers the screen, wherever the field stands.
  backdrop: Platform.select<ViewStyle>({
    web: { position: 'fixed' as 'absolute', inset: 0, cursor: 'auto' },
    default: { position: 'absolute', inset: -2000 },
  }),
  field: {
    flexDirection: 'row',
    alignItems: 'center',
    paddingLeft: 14,
    borderWidth: 2,
    borderRadius: radius.pill,
    boxShadow: shadow.floating,
  },
  unseen: { position: 'absolute', opacity: 0, pointerEvents: 'none' },
  // The field's border shows the focus.
  input: {
    flex: 1,
    minWidth: 0,
    minHeight: 44,
    paddingLeft: space.sm,
    fontSize: typography.body.fontSize,
    outlineWidth: 0,
    outlineStyle: 'solid',
  },
});
