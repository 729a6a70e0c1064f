import type { ReactNode } from 'react';
import { StyleSheet, View, type AccessibilityProps } from 'react-native';
import { useLayout } from '../../contexts/LayoutContext';
import { useTheme } from '../../contexts/ThemeContext';
import { radius, shadow, space, TOUCH_SIZE } from '../../theme/tokens';
import { Icon, type IconName } from './Icon';
import { Text } from './Text';
import { Touchable } from './Touchable';

interface Props extends Pick<AccessibilityProps, 'aria-label' | 'aria-expanded'> {
  label: string;
  isOn?: boolean;
  onPress: () => void;
  role?: 'checkbox' | 'radio' | 'button' | 'link';
  icon?: IconName;
  /** For use over the map. */
  isFloating?: boolean;
}

export function Chip({ label, isOn = false, role = 'checkbox', icon, isFloating, ...rest }: Props) {
  const { colors } = useTheme();
  const { isNarrow } = useLayout();
  const tone = isOn ? 'card' : 'text';
  const backgroundColor = colors[isOn ? 'text' : isFloating ? 'card' : 'well'];
  return (
    <Touchable
      {...rest}
      role={role}
      aria-checked={role === 'checkbox' || role === 'radio' ? isOn : undefined}
      style={styles.target}
    >
      <View
        style={[
          styles.chip,
          isNarrow && styles.narrow,
          isFloating && styles.floating,
          { backgroundColor },
        ]}
      >
        {icon && <Icon name={icon} size={14} tone={tone} />}
        <Text variant="smallLabel" tone={tone} style={styles.label}>
          {label}
        </Text>
        {rest['aria-expanded'] !== undefined && (
          <View style={[styles.arrow, rest['aria-expanded'] && styles.turned]}>
            <Icon name="expand" size={14} tone={tone} />
          </View>
        )}
      </View>
    </Touchable>
  );
}

/** They wrap, so that none is ever out of sight. */
export function Chips({ children }: { children: ReactNode }) {
  return <View style={styles.chips}>{children}</View>;
}

const styles = StyleSheet.create({
  chips: { flexDirection: 'row', flexWrap: 'wrap', columnGap: 6 },
  target: {
    alignSelf: 'flex-start',
    justifyContent: 'center',
    maxWidth: '100%',
    paddingVertical: space.xs,
  },
  chip: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.xs,
    minHeight: 34,
    minWidth: TOUCH_SIZE,
    paddingHorizontal: space.md,
    borderRadius: radius.pill,
  },
  narrow: { paddingHorizontal: space.sm },
  floating: { boxShadow: shadow.floating },
  arrow: { marginRight: -space.xs },
  turned: { transform: [{ rotate: '180deg' }] },
  label: { flexShrink: 1 },
});
