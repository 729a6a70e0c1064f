import type { ReactNode, Ref } from 'react';
import { StyleSheet, View, type ViewProps } from 'react-native';
import { useTheme } from '../../contexts/ThemeContext';
import { radius, shadow, space, type Colors } from '../../theme/tokens';
import { Text } from './Text';

export function Card({
  ground = 'card',
  style,
  ...rest
}: ViewProps & { ref?: Ref<View>; ground?: keyof Colors }) {
  const { colors } = useTheme();
  return <View {...rest} style={[styles.card, { backgroundColor: colors[ground] }, style]} />;
}

/** A card with a heading. */
export function Section({ title, children }: { title: string; children: ReactNode }) {
  return (
    <Card>
      <Text variant="label" tone="quietText" role="heading" aria-level={2}>
        {title}
      </Text>
      {children}
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { padding: space.lg, gap: space.sm, borderRadius: radius.card, boxShadow: shadow.card },
});
