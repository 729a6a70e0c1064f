import type { GradedSpan } from '@sunny/terraces';

const shared = {
  sun: '#FFC21A',
  onSun: '#1C2130',
  /** The sun behind some cloud. */
  sunVeiled: '#DCC27E',
  shade: '#8791A5',
  cloud: '#626B80',
  night: '#3B4256',
  onNight: '#F4F2EC',
  position: '#2F6BEB',
};

export const lightColors = {
  ...shared,
  sunText: '#8A5A00',
  sunEdge: '#8A5A00',
  sunWash: '#FFF0C2',
  /** Shade on a day strip, between its night and its sun. */
  dayShade: '#DDE1E9',
  /** On a strip, sun on half the tables and on a few. */
  sunHalf: '#FFD966',
  sunSome: '#EFE2B8',
  /** Daylight whose weather is unknown. */
  skyUnknown: '#E6E2D8',
  grip: '#CFD3DC',
  sky: '#E7F3F9',
  skyline: '#8791A5',
  sunPath: '#E09B00',
  page: '#FBF8F2',
  card: '#FFFFFF',
  /** The ground of a control on a card. */
  well: '#F1EEE6',
  /** The chosen part of a control that sits in a well. */
  raised: '#FFFFFF',
  line: '#E6E2D8',
  text: '#1C2130',
  quietText: '#5B6275',
  warning: '#A8321E',
  onWarning: '#FFFFFF',
};

export type Colors = Record<keyof typeof lightColors, string>;

export const darkColors: Colors = {
  ...shared,
  sunText: '#FFD566',
  sunEdge: '#FFD566',
  sunWash: '#3D3316',
  dayShade: '#8791A5',
  sunHalf: '#E0B648',
  sunSome: '#ABA285',
  skyUnknown: '#5C6378',
  grip: '#5C6378',
  sky: '#1C3553',
  skyline: '#667089',
  sunPath: '#FFC21A',
  page: '#12151F',
  card: '#1E2331',
  well: '#292F40',
  raised: '#4A5269',
  line: '#2F3648',
  text: '#F4F2EC',
  quietText: '#A9B0C2',
  warning: '#FFA08F',
  onWarning: '#12151F',
};

/** The colour of a stretch of a terrace's day. A sun of unknown grade is plain yellow. */
export function sunColor({ state, grade }: Pick<GradedSpan, 'state' | 'grade'>): keyof Colors {
  if (state === 'night') return 'night';
  if (state === 'sunny') return grade === 'half' ? 'sunHalf' : 'sun';
  return grade === 'some' ? 'sunSome' : 'dayShade';
}
