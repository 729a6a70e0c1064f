import { useIsFocused } from '@react-navigation/native';
import { useEffect, useEffectEvent } from 'react';
import type { Keys } from './useKeys';

export function useKeys(keys: Keys): void {
  const isInFront = useIsFocused();
  const onKey = useEffectEvent((event: KeyboardEvent) => {
    const act = keys[event.key.toLowerCase()];
    const isTaken = event.defaultPrevented || event.target instanceof HTMLInputElement;
    if (!act || isTaken || event.ctrlKey || event.metaKey || event.altKey) return;
    event.preventDefault();
    // A letter that is held down would decide on one terrace after another.
    if (!event.repeat || event.key.startsWith('Arrow')) act();
  });
  useEffect(() => {
    if (!isInFront) return;
    // In the capturing phase, as React Native's buttons keep their keys from bubbling.
    window.addEventListener('keydown', onKey, true);
    return () => window.removeEventListener('keydown', onKey, true);
  }, [isInFront]);
}
