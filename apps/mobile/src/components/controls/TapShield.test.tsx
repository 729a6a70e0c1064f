import { fireEvent, render, screen } from '@testing-library/react-native';
import { View } from 'react-native';
import { TapShield } from './TapShield';
import { Touchable } from './Touchable';

test('a second tap is judged by its own time and place, however late it is handled', () => {
  jest.useFakeTimers();
  render(
    <TapShield>
      <Touchable onPress={() => {}} />
    </TapShield>,
  );
  const touch = (timestamp, pageX = 100) => ({ nativeEvent: { pageX, pageY: 100, timestamp } });
  const isTaken = screen.UNSAFE_getAllByType(View)[0].props.onStartShouldSetResponderCapture;
  fireEvent.press(screen.getByRole('button'), touch(1000));
  jest.advanceTimersByTime(5000);

  expect(isTaken(touch(1200))).toBe(true);
  expect(isTaken(touch(1200, 200))).toBe(false);
  expect(isTaken(touch(1400))).toBe(false);
});
