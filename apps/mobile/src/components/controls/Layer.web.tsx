import { useEffect, useRef, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import type { LayerProps } from './Layer';

export function Layer({ isHidden, takesFocus = false, children }: LayerProps) {
  const layer = useRef<HTMLDivElement>(null);
  const [opener] = useState(() => document.activeElement);

  useEffect(() => {
    if (!takesFocus || isHidden) return;
    layer.current?.querySelector<HTMLElement>('[data-page]')?.focus({ preventScroll: true });
  }, [takesFocus, isHidden]);

  useEffect(() => {
    // Focus on a text field would bring up a phone's keyboard.
    if (!takesFocus || !(opener instanceof HTMLElement) || opener.role === 'searchbox') return;
    // A frame later, when what was covered is within reach again.
    return () => void requestAnimationFrame(() => opener.focus({ preventScroll: true }));
  }, [takesFocus, opener]);

  return (
    <div ref={layer} inert={isHidden} style={isHidden ? HIDDEN : SHOWN}>
      <View style={styles.inside}>{children}</View>
    </div>
  );
}

const SHOWN = { position: 'absolute', inset: 0, pointerEvents: 'none' } as const;
// Unlike `display: none`, this keeps a list's place. The opacity is for Safari before 18.
const HIDDEN = { ...SHOWN, contentVisibility: 'hidden', opacity: 0 } as const;

const styles = StyleSheet.create({ inside: { height: '100%', pointerEvents: 'box-none' } });
