import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useStrings } from '../../contexts/LanguageContext';
import { useTheme } from '../../contexts/ThemeContext';
import { space } from '../../theme/tokens';
import { Swipeable } from './Swipeable';
import { Text } from './Text';

const REMOVE_FROM = 96;

export interface SwipeProps {
  onRemove: () => void;
  children: ReactNode;
}

export function SwipeableRow({ onRemove, children }: SwipeProps) {
  const { favourites } = useStrings();
  const { colors } = useTheme();
  return (
    <Swipeable
      testID="swipe-to-remove"
      rightThreshold={REMOVE_FROM}
      onSwipeableOpen={onRemove}
      containerStyle={styles.row}
      renderRightActions={() => (
        <View aria-hidden style={[styles.behind, { backgroundColor: colors.warning }]}>
          <Text variant="strong" tone="onWarning">
            {favourites.remove}
          </Text>
        </View>
      )}
    >
      {children}
    </Swipeable>
  );
}

const styles = StyleSheet.create({
  row: { overflow: 'visible' },
  behind: {
    flex: 1,
    alignItems: 'flex-end',
    justifyContent: 'center',
    paddingHorizontal: space.xl,
  },
});
