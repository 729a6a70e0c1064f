// The one camera of all three maps. The app says what it wants to see, which is the subject. The
// subject stays in the middle of the uncovered map, whatever sheets come and go, until the user
// moves the map. So it does not matter whether a sheet opens before, during or after a glide.
import { worldSizePt } from '@sunny/mercator';
import type { LatLon } from '@sunny/sun';
import { boxHolds } from '@sunny/terraces';
import {
  cameraShowing,
  middleOf,
  pointsBetween,
  uncovered,
  viewAt,
  withMiddleAt,
  type Camera,
  type Insets,
  type Size,
} from './view';

/** From the whole country on a small phone to a single street corner. */
export const ZOOM_RANGE = { minZoom: 5, maxZoom: 19 } as const;

type Subject =
  | (Camera & { readonly isChosenPin?: true })
  | { readonly places: LatLon[]; readonly maxZoom: number };

/** What keeps a subject while the user moves the map: the new middle takes the old one's place. */
export type Holder = 'cross' | 'list';

export interface CameraState {
  readonly size: Size;
  readonly insets: Insets;
  readonly subject: Subject | null;
  readonly holder: Holder | null;
  /** Without a map to wait for, the camera is at once where it is sent. */
  readonly hasMap: boolean;
  /** Where the whole map last came to rest. */
  readonly standing: Camera;
  /** Where it is to go. */
  readonly goal: Camera | null;
  /** The map has not been told of the goal yet. */
  readonly isDue: boolean;
  readonly motion: 'none' | 'byUser' | 'glide';
  /** Moves that a glide has cut short. The map may report each as a rest, at a place it only passed. */
  readonly cutShort: number;
}

export type CameraEvent =
  // From the app. A camera is the middle of the uncovered part.
  | { type: 'sent'; to: Subject }
  | { type: 'held'; by: Holder; at: Camera }
  | { type: 'released'; by: Holder }
  /** `zoom` is for a pin that lies off the map. */
  | { type: 'pinChosen'; place: LatLon; zoom: number }
  | { type: 'pinDropped' }
  | { type: 'insetsChanged'; insets: Insets }
  | { type: 'restored'; standing: Camera; subject: Subject | null }
  // From the map. A camera is the middle of the whole map.
  | { type: 'opened' | 'moved' | 'settled'; at: Camera }
  | { type: 'resized'; size: Size }
  | { type: 'glideStarted' | 'closed' };

/** What a list shows of a map that cannot be drawn. */
const NO_MAP = { hasMap: false, size: { width: 390, height: 700 }, insets: { top: 0, bottom: 0 } };
const AT_REST = { goal: null, isDue: false, motion: 'none', cutShort: 0 } as const;

/** How far two cameras may differ and count as one. */
const SAME = { points: 0.75, zoom: 0.01 };
/** MapKit takes a region as a wish, and may stop a little short of its zoom. */
const ARRIVED = { points: 2, zoom: 0.3 };
/** A control that grows by a line does not move a map at rest. */
const SLACK = { points: 16, zoom: 0.01 };

/** A pin this near to the edge of the uncovered map is not in sight. */
const SIGHT_MARGIN_PT = 24;
/** Beside the outermost of several places, for their names. */
const NAME_MARGIN_PT = 60;

export function initialCamera(standing: Camera, size: Size): CameraState {
  return { ...NO_MAP, ...AT_REST, size, standing, subject: null, holder: null };
}

export const isSettled = ({ goal, motion }: CameraState) => goal === null && motion === 'none';

/** What is, or is about to be, in the middle of the uncovered map. */
export function focusOf({ subject, goal, standing, size, insets }: CameraState): Camera {
  if (!subject) return middleOf(goal ?? standing, insets);
  if ('center' in subject) return subject;
  const room = {
    width: size.width - 2 * NAME_MARGIN_PT,
    height: Math.max(size.height - insets.top - insets.bottom - 2 * SIGHT_MARGIN_PT, 1),
  };
  return withinRange(cameraShowing(subject.places, room, subject.maxZoom));
}

export function cameraReducer(state: CameraState, event: CameraEvent): CameraState {
  switch (event.type) {
    case 'sent':
      return aimed({ ...state, subject: 'center' in event.to ? withinRange(event.to) : event.to });
    case 'held':
      return aimed({ ...state, subject: withinRange(event.at), holder: event.by });
    case 'released':
      return state.holder === event.by ? { ...state, holder: null } : state;
    case 'pinChosen':
      return withPin(state, event.place, event.zoom);
    case 'pinDropped': {
      if (!state.subject || !('isChosenPin' in state.subject)) return state;
      // The map stays when the pin's sheet leaves, also if that was reported first.
      const isWaiting = state.isDue && state.motion !== 'glide';
      return { ...state, subject: null, ...(isWaiting && { goal: null, isDue: false }) };
    }
    case 'insetsChanged':
      return reframed({ ...state, insets: event.insets });
    case 'resized':
      return reframed({ ...state, size: event.size });
    case 'restored':
      return sentTo({ ...state, subject: event.subject }, event.standing, SAME);
    case 'opened':
      return aimed({ ...state, ...AT_REST, hasMap: true, standing: event.at });
    case 'closed':
      return aimed({ ...state, ...AT_REST, ...NO_MAP, standing: state.goal ?? state.standing });
    case 'glideStarted': {
      if (!state.isDue) return state;
      const cutShort = state.cutShort + Number(state.motion !== 'none');
      return { ...state, isDue: false, motion: 'glide', cutShort };
    }
    // A map that is still being laid out reports places that nobody chose.
    case 'moved':
      return state.hasMap ? afterMove(state, event.at) : state;
    case 'settled':
      return state.hasMap ? afterRest(state, event.at) : state;
  }
}

function withPin(state: CameraState, place: LatLon, farZoom: number): CameraState {
  if (state.holder === 'cross') return state;
  const view = viewAt(state.goal ?? state.standing, state.size);
  const zoom = boxHolds(view.bounds, place) ? view.zoom : farZoom;
  const subject = { ...withinRange({ center: place, zoom }), isChosenPin: true } as const;
  const next = { ...state, subject, holder: null };

  const [west, south, east, north] = uncovered(view, {
    top: state.insets.top + SIGHT_MARGIN_PT,
    bottom: state.insets.bottom + SIGHT_MARGIN_PT,
  });
  const marginDeg = (360 * SIGHT_MARGIN_PT) / worldSizePt(view.zoom);
  const isInSight = boxHolds([west + marginDeg, south, east - marginDeg, north], place);
  return isInSight && isSettled(state) ? next : aimed(next);
}

/** A map under the user's finger is left there. */
function reframed(state: CameraState): CameraState {
  if (state.motion === 'byUser' && !state.goal) return state;
  return aimed(state, state.hasMap && isSettled(state) && state.holder !== 'cross' ? SLACK : SAME);
}

function aimed(state: CameraState, tolerance = SAME): CameraState {
  if (!state.subject) return state;
  return sentTo(state, withMiddleAt(focusOf(state), state.insets), tolerance);
}

/** A map is never sent to where it stands: MapKit would not answer, nor report the next pan. */
function sentTo(state: CameraState, goal: Camera, tolerance: typeof SAME): CameraState {
  if (!state.hasMap) return { ...state, standing: goal };
  if (state.motion === 'none' && isNear(goal, state.standing, tolerance)) {
    return { ...state, goal: null, isDue: false };
  }
  return state.goal && isNear(goal, state.goal, SAME) ? state : { ...state, goal, isDue: true };
}

/** No map says whose move it reports. It is the user's unless a glide is under way. */
function afterMove(state: CameraState, at: Camera): CameraState {
  const { motion, holder, isDue } = state;
  if (motion === 'glide' || (motion === 'none' && isStill(state, at))) return state;
  const dragged = { ...state, motion: 'byUser', cutShort: 0 } as const;
  if (holder === 'cross' && !isDue) {
    return { ...dragged, subject: middleOf(at, state.insets) };
  }
  if (motion === 'byUser') return state;
  return { ...dragged, subject: holder || isDue ? state.subject : null };
}

function afterRest(state: CameraState, at: Camera): CameraState {
  const { goal, motion, cutShort } = state;
  if (motion === 'none' && isStill(state, at)) {
    return cutShort > 0 ? { ...state, standing: at, cutShort: 0 } : state;
  }
  const hasArrived = goal !== null && !state.isDue && isNear(at, goal, ARRIVED);
  if (!hasArrived && motion === 'glide' && cutShort > 0)
    return { ...state, cutShort: cutShort - 1 };

  const rested = { ...state, ...AT_REST, standing: at };
  // This may be the report of a move that was cut short just here, with the glide's own still to come.
  if (hasArrived) return { ...rested, cutShort: Math.min(cutShort, 1) };
  if (goal && state.isDue) return sentTo(rested, goal, SAME);
  return { ...rested, subject: state.holder && middleOf(at, state.insets) };
}

/** The last points of a glide that counts as arrived are no move. */
const isStill = ({ standing, cutShort }: CameraState, at: Camera) =>
  isNear(at, standing, cutShort > 0 ? ARRIVED : SAME);

function isNear(a: Camera, b: Camera, { points, zoom }: typeof SAME): boolean {
  return Math.abs(a.zoom - b.zoom) < zoom && pointsBetween(a.center, b.center, a.zoom) < points;
}

/** It also leaves out the other fields of a terrace that is given as the centre. */
function withinRange({ center: { lat, lon }, zoom }: Camera): Camera {
  const { minZoom, maxZoom } = ZOOM_RANGE;
  return { center: { lat, lon }, zoom: Math.min(Math.max(zoom, minZoom), maxZoom) };
}
