export { darkColors, lightColors, sunColor, type Colors } from '@sunny/colors';

export const space = { xs: 4, sm: 8, md: 12, lg: 16, xl: 24 } as const;
export const radius = { sm: 10, card: 20, pill: 999 } as const;

/** The least side of anything that can be tapped, in points. */
export const TOUCH_SIZE = 44;

export const shadow = {
  card: '0 1px 6px rgba(28, 33, 48, 0.07)',
  // The pale ring shows only on a dark ground, where a shadow does not.
  floating: '0 0 0 1px rgba(255, 255, 255, 0.14), 0 2px 10px rgba(18, 21, 31, 0.18)',
} as const;

/** How close the map comes to each kind of place, in MapLibre's zoom levels. */
export const ZOOM = { country: 6.5, town: 14, street: 15, terrace: 16.5 } as const;
