import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Text } from '../../components/controls/Text';
import { useTheme } from '../../contexts/ThemeContext';
import { space } from '../../theme/tokens';

/** One subject of the terrace's page, under a rule and a quiet heading. */
export function Topic({ title, children }: { title: string; children: ReactNode }) {
  return (
    <View style={[styles.topic, { borderColor: useTheme().colors.line }]}>
      <Text variant="smallLabel" tone="quietText" role="heading" aria-level={2}>
        {title}
      </Text>
      {children}
    </View>
  );
}

const styles = StyleSheet.create({
  topic: { gap: 2, paddingVertical: space.md, borderTopWidth: 1 },
});
