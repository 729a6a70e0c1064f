import type { Ref } from 'react';
import { StyleSheet, Text as NativeText, type TextProps, type TextStyle } from 'react-native';
import { useTheme } from '../../contexts/ThemeContext';
import type { Colors } from '../../theme/tokens';
import { typography } from '../../theme/typography';

interface Props extends TextProps {
  ref?: Ref<NativeText>;
  variant?: keyof typeof typography;
  tone?: keyof Colors;
}

const knownLooks = new Map<string, TextStyle>();

/** In a browser, a style from a sheet is a class name. Any other is compiled for each element. */
function lookOf(variant: keyof typeof typography, color: string): TextStyle {
  const key = variant + color;
  const look =
    knownLooks.get(key) ??
    StyleSheet.create({ look: { ...typography[variant], color, minWidth: 0 } }).look;
  knownLooks.set(key, look);
  return look;
}

export function Text({ variant = 'body', tone = 'text', style, ...rest }: Props) {
  const { colors } = useTheme();
  return <NativeText {...rest} style={[lookOf(variant, colors[tone]), style]} />;
}

/** Names a page for screen readers where the eye needs no title. */
export function HiddenHeading({ children }: { children: string }) {
  return (
    <Text role="heading" aria-level={1} style={styles.hidden}>
      {children}
    </Text>
  );
}

const styles = StyleSheet.create({
  hidden: { position: 'absolute', top: 0, width: 1, height: 1, overflow: 'hidden' },
});
