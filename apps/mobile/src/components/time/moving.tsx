// What a step of the slider moves. A browser has its own file, in which a step renders nothing.
import { formatClock } from '@sunny/sun';
import { View, type ViewStyle } from 'react-native';
import { useChosenTime } from '../../hooks/useChosenTime';

/** Keeps a step's layout within one box. Only a browser needs it. */
export const contained = {};

/** The chosen time, to stand in a text. */
export const Digits = () => formatClock(useChosenTime().minuteOfDay);

export interface ThumbProps {
  /** How far along its parent a minute of the day lies. */
  percentTo: (minuteOfDay: number) => number;
  style: ViewStyle;
}

export function Thumb({ percentTo, style }: ThumbProps) {
  return <View style={[style, { marginLeft: `${percentTo(useChosenTime().minuteOfDay)}%` }]} />;
}
