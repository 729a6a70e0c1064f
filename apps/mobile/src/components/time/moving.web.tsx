import { formatClock } from '@sunny/sun';
import { useRef, type Ref } from 'react';
import { View } from 'react-native';
import { useOnChosenTime } from '../../hooks/useChosenTime';
import type { ThumbProps } from './moving';

// A browser would lay out the whole screen for each step. It does so all the same if the box is a
// flex item, or if what moves in it is positioned absolutely.
export const contained = { contain: 'size layout' };

const DIGITS = {
  ...contained,
  display: 'block',
  width: '4.6ch',
  height: '1lh',
  whiteSpace: 'nowrap',
};

export function Digits() {
  const span = useRef<HTMLSpanElement>(null);
  useOnChosenTime(({ minuteOfDay }) => {
    const text = span.current?.firstChild;
    if (text) text.nodeValue = formatClock(minuteOfDay);
  });
  return (
    <span ref={span} style={DIGITS}>
      00:00
    </span>
  );
}

export function Thumb({ percentTo, style }: ThumbProps) {
  const thumb = useRef<HTMLElement>(null);
  useOnChosenTime(({ minuteOfDay }) => {
    if (thumb.current) thumb.current.style.marginLeft = `${percentTo(minuteOfDay)}%`;
  });
  return <View ref={thumb as Ref<View>} style={style} />;
}
