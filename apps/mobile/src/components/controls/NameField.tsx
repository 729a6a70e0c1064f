import { StyleSheet, TextInput, View, type TextInputProps } from 'react-native';
import { useTheme } from '../../contexts/ThemeContext';
import { useAnnouncement } from '../../hooks/accessibility';
import { radius, space, TOUCH_SIZE } from '../../theme/tokens';
import { typography } from '../../theme/typography';
import { Text } from './Text';

/** Longer names do not fit a sheet's title. */
const MAX_NAME_LENGTH = 60;

interface Props extends TextInputProps {
  label: string;
  error?: string;
}

/** A labelled field for the name of a place, with its error under it. */
export function NameField({ label, error, ...input }: Props) {
  const { colors } = useTheme();
  useAnnouncement(error ?? false);
  const borderColor = error ? colors.warning : colors.quietText;
  return (
    <View style={styles.block}>
      <Text variant="label" aria-hidden>
        {label}
      </Text>
      <TextInput
        autoFocus
        aria-label={label}
        placeholderTextColor={colors.quietText}
        maxLength={MAX_NAME_LENGTH}
        enterKeyHint="done"
        autoComplete="off"
        autoCorrect={false}
        {...input}
        style={[styles.field, { color: colors.text, borderColor }]}
      />
      {error && (
        <Text role="alert" aria-live="polite" variant="small" tone="warning">
          {error}
        </Text>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  block: { gap: space.sm, marginBottom: space.sm },
  field: {
    ...typography.body,
    minHeight: TOUCH_SIZE + space.xs,
    paddingHorizontal: space.md,
    borderWidth: 1,
    borderRadius: radius.sm,
  },
});
