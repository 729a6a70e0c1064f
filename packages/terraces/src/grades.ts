import { daySpan, firstSampleWhere, floorToSample, horizonAt, sunPosition } from '@sunny/sun';
import type { DateKey, LatLon, Span, SunState } from '@sunny/sun';
import type { Terrace } from './model';

/** How much of the seating has what is wanted: at least 80%, 50% or 20% of it, or less. */
export type Grade = 'most' | 'half' | 'some' | 'none';
export type Mode = 'sun' | 'shade';
export type GradedViewpoint = LatLon & Pick<Terrace, 'horizon' | 'horizonMost' | 'horizonSome'>;

interface GradedState {
  readonly state: SunState;
  /** Unknown where the dataset lacks the horizon that would tell. */
  readonly grade: Grade | undefined;
}

export type GradedSpan = Span & GradedState;

/** `isCleared` is whether the sun is over `horizonMost` when sunny, and else over `horizonSome`. */
export function gradeFrom(isSunny: boolean, isCleared: boolean, mode: Mode): Grade {
  if (isSunny === (mode === 'sun')) return isCleared === isSunny ? 'most' : 'half';
  return isCleared === isSunny ? 'none' : 'some';
}

function gradedStateAt(viewpoint: GradedViewpoint, atMs: number, mode: Mode): GradedState {
  const { azimuthDeg, elevationDeg } = sunPosition(floorToSample(atMs), viewpoint);
  const clears = (horizon: readonly number[]) =>
    elevationDeg > 0 && elevationDeg > horizonAt(horizon, azimuthDeg);
  const isSunny = clears(viewpoint.horizon);
  const deciding = isSunny ? viewpoint.horizonMost : viewpoint.horizonSome;
  return {
    state: isSunny ? 'sunny' : elevationDeg > 0 ? 'shade' : 'night',
    grade: deciding && gradeFrom(isSunny, clears(deciding), mode),
  };
}

export function gradeAt(
  viewpoint: GradedViewpoint,
  atMs: number,
  mode: Mode = 'sun',
): Grade | undefined {
  return gradedStateAt(viewpoint, atMs, mode).grade;
}

/** A whole day or a part of it, night included, cut wherever the state or the grade changes. */
export function gradedSpans(
  viewpoint: GradedViewpoint,
  time: DateKey | Span,
  mode: Mode = 'sun',
): GradedSpan[] {
  const day = typeof time === 'string' ? daySpan(time) : time;
  const spans: GradedSpan[] = [];
  for (let startMs = day.startMs; startMs < day.endMs;) {
    const { state, grade } = gradedStateAt(viewpoint, startMs, mode);
    const endMs = firstSampleWhere({ startMs, endMs: day.endMs }, (sampleMs) => {
      const next = gradedStateAt(viewpoint, sampleMs, mode);
      return next.state !== state || next.grade !== grade;
    });
    spans.push({ startMs, endMs, state, grade });
    startMs = endMs;
  }
  return spans;
}
