import { useState, type ReactNode } from 'react';
import { StyleSheet, View, type ViewProps } from 'react-native';
import { useTheme } from '../../contexts/ThemeContext';
import { space, TOUCH_SIZE, type Colors } from '../../theme/tokens';
import { Icon, type IconName } from './Icon';
import { Text } from './Text';
import { Touchable } from './Touchable';

interface RowProps {
  icon: IconName;
  iconTone?: keyof Colors;
  label: string;
  detail?: string;
  role?: 'button' | 'link';
  /** Without it the row is a plain fact. */
  onPress?: () => void;
  /** Stands at the right, where a row that leads somewhere has its arrow. */
  end?: ReactNode;
  /** False for the first row of a card. */
  hasRule?: boolean;
  'aria-expanded'?: boolean;
}

/** A line under a rule, with an icon: a fact, or a way to somewhere else. */
export function Row(props: RowProps) {
  const { icon, iconTone, label, detail, onPress, end, hasRule = true, ...access } = props;
  const style = [styles.row, hasRule && styles.ruled, { borderColor: useTheme().colors.line }];
  const content = (
    <>
      <Icon name={icon} size={20} tone={iconTone} />
      <View style={styles.words}>
        <Text>{label}</Text>
        {!!detail && (
          <Text variant="small" tone="quietText">
            {detail}
          </Text>
        )}
      </View>
      {end ?? (onPress && <Icon name="forward" size={18} tone="quietText" />)}
    </>
  );
  return onPress ? (
    <Touchable {...access} onPress={onPress} style={style}>
      {content}
    </Touchable>
  ) : (
    <View style={style}>{content}</View>
  );
}

interface DisclosureProps extends Pick<RowProps, 'icon' | 'label' | 'hasRule'> {
  startsOpen?: boolean;
  onFold?: () => void;
  children: ReactNode;
}

/** A row that unfolds. What it holds costs nothing until then. */
export function Disclosure({ startsOpen = false, onFold, children, ...row }: DisclosureProps) {
  const [isOpen, setIsOpen] = useState(startsOpen);
  function toggle() {
    setIsOpen(!isOpen);
    if (isOpen) onFold?.();
  }
  const arrow = (
    <View style={isOpen && styles.turned}>
      <Icon name="expand" size={18} tone="quietText" />
    </View>
  );
  return (
    <>
      <Row {...row} aria-expanded={isOpen} end={arrow} onPress={toggle} />
      {isOpen && <View style={styles.unfolded}>{children}</View>}
    </>
  );
}

/** A row with its parts pushed to both ends, which wraps when large text needs the room. */
export function Spread({ style, ...rest }: ViewProps) {
  return <View {...rest} style={[styles.spread, style]} />;
}

const styles = StyleSheet.create({
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.md,
    minHeight: TOUCH_SIZE + space.xs,
    paddingVertical: space.sm,
  },
  ruled: { borderTopWidth: 1 },
  words: { flex: 1 },
  turned: { transform: [{ rotate: '180deg' }] },
  unfolded: { gap: space.xs, paddingBottom: space.md },
  spread: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'space-between',
    columnGap: space.sm,
  },
});
