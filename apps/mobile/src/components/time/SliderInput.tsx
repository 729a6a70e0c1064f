import Slider from '@react-native-community/slider';
import { useRef } from 'react';
import { Platform, StyleSheet, View, type GestureResponderEvent } from 'react-native';
import { useChosenTime } from '../../hooks/useChosenTime';
import { SLIDER, snapToSlider } from '../../store/timeChoice';
import type { ChosenTime } from '../../types/view';
import { isTouchIgnored } from '../controls/doubleTap';

export interface SliderInputProps {
  label: string;
  /** What a screen reader says in place of the bare number. */
  describe: (time: ChosenTime) => string;
  onChange: (minute: number) => void;
}

const ACTIONS = [{ name: 'increment' }, { name: 'decrement' }];
/** The native thumb's centre stops this far from either end. */
const END_PT = 15;

/**
 * A slider's gestures, unseen, over a track that fills its parent. Screen readers get the view
 * around the slider, which itself passes no accessibility action on and is not adjustable on iOS.
 */
export function SliderInput({ label, describe, onChange }: SliderInputProps) {
  const time = useChosenTime();
  const minute = time.sliderMinute;
  const widthPt = useRef(0);
  const hasSlid = useRef(false);

  // Android's slider goes to a tap by itself. iOS's `tapToSeek` would count the ends as track.
  function seek({ nativeEvent: { locationX } }: GestureResponderEvent) {
    if (Platform.OS !== 'ios' || hasSlid.current || isTouchIgnored()) return;
    const share = (locationX - END_PT) / (widthPt.current - 2 * END_PT);
    onChange(snapToSlider(SLIDER.firstMinute + share * (SLIDER.lastMinute - SLIDER.firstMinute)));
  }

  return (
    <View
      accessible
      // iOS has no trait for role="slider".
      accessibilityRole="adjustable"
      accessibilityLabel={label}
      accessibilityValue={{ text: describe(time) }}
      accessibilityActions={ACTIONS}
      onAccessibilityAction={({ nativeEvent: { actionName } }) =>
        onChange(minute + (actionName === 'increment' ? 1 : -1) * SLIDER.stepMinutes)
      }
      onLayout={({ nativeEvent }) => (widthPt.current = nativeEvent.layout.width)}
      onTouchStart={() => (hasSlid.current = false)}
      onTouchEnd={seek}
      style={styles.frame}
    >
      <Slider
        testID="slider"
        importantForAccessibility="no"
        minimumValue={SLIDER.firstMinute}
        maximumValue={SLIDER.lastMinute}
        step={SLIDER.stepMinutes}
        value={minute}
        onValueChange={(value) => {
          hasSlid.current = true;
          if (!isTouchIgnored()) onChange(value);
        }}
        style={styles.slider}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  frame: { flex: 1, marginHorizontal: -END_PT },
  // iOS gives no touches to a view with an opacity under 0.01.
  slider: { height: '100%', opacity: 0.02 },
});
