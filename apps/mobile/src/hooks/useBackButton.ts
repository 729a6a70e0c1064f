import { useIsFocused } from '@react-navigation/native';
import { useEffect, useEffectEvent } from 'react';
import { BackHandler, Platform } from 'react-native';

/** Takes over Android's back button while `isActive`, as long as the page is in front. */
export function useBackButton(isActive: boolean, onPress: () => void): void {
  const isTaken = useIsFocused() && isActive && Platform.OS === 'android';
  const press = useEffectEvent(onPress);
  useEffect(() => {
    if (!isTaken) return;
    const subscription = BackHandler.addEventListener('hardwareBackPress', () => {
      press();
      return true;
    });
    return () => subscription.remove();
  }, [isTaken]);
}
