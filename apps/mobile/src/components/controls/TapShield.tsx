import type { ReactNode } from 'react';
import { StyleSheet, View, type GestureResponderEvent } from 'react-native';
import { noteTouchStart, type Tap } from './doubleTap';

/** Undefined for a press by a key or a screen reader, which has no place. */
export function tapOf(event?: GestureResponderEvent): Tap | undefined {
  const { pageX, pageY, timestamp = 0 } = event?.nativeEvent ?? {};
  return pageX && pageY ? { pageX, pageY, atMs: timestamp } : undefined;
}

function takesTouch(event: GestureResponderEvent): boolean {
  const tap = tapOf(event);
  return tap !== undefined && noteTouchStart(tap);
}

/** Takes the second tap of a double tap before its children can. It must fill the window. */
export function TapShield({ children }: { children: ReactNode }) {
  return (
    <View onStartShouldSetResponderCapture={takesTouch} style={styles.window}>
      {children}
    </View>
  );
}

const styles = StyleSheet.create({ window: { flex: 1 } });
