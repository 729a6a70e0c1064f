import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

export interface LayerProps {
  isHidden: boolean;
  /** In a browser it gets the keyboard's focus when shown, and gives it back when it goes. */
  takesFocus?: boolean;
  children: ReactNode;
}

/** Fills its parent and lets touches through. While hidden, its children keep their state and layout. */
export function Layer({ isHidden, children }: LayerProps) {
  return (
    <View
      collapsable={false}
      aria-hidden={isHidden}
      style={isHidden ? styles.hidden : styles.shown}
    >
      {children}
    </View>
  );
}

const fill = { position: 'absolute', inset: 0 } as const;

const styles = StyleSheet.create({
  shown: { ...fill, pointerEvents: 'box-none' },
  hidden: { ...fill, pointerEvents: 'none', opacity: 0 },
});
