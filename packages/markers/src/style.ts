// How each marker looks, on all three maps. The web paints these on a canvas, Android draws them as
// circles, and iOS as views and stock balloons. The room that a marker takes follows from its look.
import type { SunState } from '@sunny/sun';
import type { ClusterLook, PinLook } from './types';

/** The theme gives these. */
export type MarkerColours = Record<
  SunState | 'mostlySunny' | 'mostlyShade' | 'sunnyRim' | 'nightRim' | 'ink' | 'paper' | 'position',
  string
>;

export type MarkKind = 'spot' | 'shortlisted' | 'numbered' | 'place' | 'user' | 'chosen';

/** From this zoom on, dots are far enough apart to tap even in the centre of Amsterdam. */
export const PINS_FROM_ZOOM = 13.5;

const PIN_RADIUS_PT = { surest: 9, wanted: 6.8, plain: 4.4, ringed: 3.6 };
/** A mark replaces a pin, and covers the largest. */
const MARK_RADIUS_PT = PIN_RADIUS_PT.surest + 0.5;
const HALO_RADIUS_PT = 17;

/** The distance on screen between pins that share a place. */
export const TWIN_GAP_PT = Math.ceil(2 * PIN_RADIUS_PT.wanted);

/** The room that a pin takes, which names keep clear of. */
export interface PinRoom {
  readonly radiusPt: number;
  /** How far above its place a pin's middle is. */
  readonly liftPt: number;
}

export const DOT_PIN: PinRoom = { radiusPt: Math.ceil(PIN_RADIUS_PT.wanted + 1), liftPt: 0 };
/** MapKit's stock marker. */
export const BALLOON_PIN: PinRoom = { radiusPt: 14, liftPt: 20 };

export interface Dot {
  /** Without the rim, which lies around it. */
  radiusPt: number;
  fill: string;
  rimPt: number;
  rim: string;
}

/** A pin's size at each zoom, against its full size. They are smallest where they crowd the most. */
export const PIN_SCALES = [
  [PINS_FROM_ZOOM - 0.5, 0.8],
  [PINS_FROM_ZOOM, 0.56],
  [15, 0.8],
  [16.5, 1],
] as const;

export function pinScaleAt(zoom: number): number {
  let [[fromZoom, from]]: readonly [readonly [number, number], ...unknown[]] = PIN_SCALES;
  for (const [toZoom, to] of PIN_SCALES.slice(1)) {
    if (zoom < toZoom)
      return from + (to - from) * Math.max((zoom - fromZoom) / (toZoom - fromZoom), 0);
    [fromZoom, from] = [toZoom, to];
  }
  return from;
}

/**
 * A pin has the colour of its own sun or shade. What is wanted is larger, and the surest largest.
 * One that has it for a few tables only is ringed in the wanted colour.
 */
export function pinDot({ state, grade, isEmphasised }: PinLook, colours: MarkerColours): Dot {
  const fill = colours[state];
  if (isEmphasised) {
    const rim = state === 'sunny' ? colours.sunnyRim : colours.ink;
    return { radiusPt: PIN_RADIUS_PT[grade === 'most' ? 'surest' : 'wanted'], fill, rimPt: 1, rim };
  }
  if (grade === 'some') {
    return {
      radiusPt: PIN_RADIUS_PT.ringed,
      fill,
      rimPt: 2.4,
      rim: colours[state === 'sunny' ? 'shade' : 'sunny'],
    };
  }
  const rims = { sunny: colours.sunnyRim, shade: colours.paper, night: colours.nightRim };
  return {
    radiusPt: PIN_RADIUS_PT.plain,
    fill,
    rimPt: state === 'sunny' ? 0.8 : 1.3,
    rim: rims[state],
  };
}

/** Balloons have one size, so the grade is a paler colour. All also differ in lightness. */
export function balloonColour({ state, grade }: PinLook, colours: MarkerColours): string {
  const isSplit = grade === 'half' || grade === 'some';
  if (state === 'night' || !isSplit) return colours[state];
  return state === 'sunny' ? colours.mostlySunny : colours.mostlyShade;
}

/** From the bottom up. Marks have one size at every zoom. */
export function markDots(
  { kind, look }: { kind: MarkKind; look?: PinLook },
  colours: MarkerColours,
): Dot[] {
  const { ink, paper, position } = colours;
  const dot = (radiusPt: number, fill: string, rimPt = 0, rim = fill) => ({
    radiusPt,
    fill,
    rimPt,
    rim,
  });
  const fill = look ? colours[look.state] : ink;
  switch (kind) {
    case 'user':
      return [dot(HALO_RADIUS_PT, `${position}2E`), dot(6, position, 2.5, '#FFFFFF')];
    case 'place':
      // Hollow, since a terrace may stand at the same address.
      return [dot(9, 'transparent', 4, paper), dot(10, 'transparent', 2, ink)];
    case 'chosen':
      return [dot(MARK_RADIUS_PT, fill, 2.5, ink)];
    case 'numbered':
      return [
        dot(MARK_RADIUS_PT + 1, fill, 1.5, look?.state === 'sunny' ? colours.sunnyRim : paper),
      ];
    case 'shortlisted':
    case 'spot':
      return [
        dot(MARK_RADIUS_PT, paper, 2, kind === 'spot' ? position : ink),
        dot(MARK_RADIUS_PT - 2.5, fill),
      ];
  }
}

export const NUMBER_FONT_SIZE = 12;
/** Numbered marks this far apart overlap a little, and can both be read. */
export const NUMBER_GAP_PT = 2 * MARK_RADIUS_PT + 1;

/** Yellow and grey are the same in both themes, and take dark figures. */
export const numberColour = (look: PinLook | undefined) =>
  look?.state === 'night' ? '#FFFFFF' : '#12151F';

/** A cluster is a plain pill with a small dot and a count, so that the main button stands out. */
export const BUBBLE = { heightPt: 24, paddingPt: 7, gapPt: 4, dotRadiusPt: 4.5, fontSize: 12 };

/** The room that the widest bubble needs on screen. */
export const BUBBLE_PT = { width: 62, height: BUBBLE.heightPt + 8 };

export function bubbleOf({ state, count }: Omit<ClusterLook, 'total'>, colours: MarkerColours) {
  const isNight = state === 'night';
  const isHollow = count === 0 && !isNight;
  const rim = state === 'sunny' && !isHollow ? colours.sunnyRim : colours.nightRim;
  const dot: Dot = {
    radiusPt: BUBBLE.dotRadiusPt - 1,
    fill: isHollow ? colours.paper : colours[state],
    rimPt: 1,
    rim: isHollow ? colours.shade : rim,
  };
  return { dot, text: isNight ? '' : String(count) };
}
