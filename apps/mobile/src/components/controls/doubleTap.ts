// The second tap of a double tap must not act on whatever the first one brought under the finger.
// The taps' own times decide, as a timer would be wrong whenever the app stalls between them.

/** Two taps this close in time are a double tap. */
const DOUBLE_TAP_MS = 350;
/** How far the second tap may land from the first, along either axis. */
const DOUBLE_TAP_REACH_PT = 28;

export interface Tap {
  pageX: number;
  pageY: number;
  /** When the system saw the finger, on any clock that all taps share. */
  atMs: number;
}

let lastPress: Tap | undefined;
let isIgnoring = false;

/** Guards the place of a tap that has pressed something. */
export function notePress(tap: Tap): void {
  lastPress = tap;
}

/** Judges a finger that comes down. Returns whether all that it does is to be ignored. */
export function noteTouchStart({ pageX, pageY, atMs }: Tap): boolean {
  isIgnoring =
    lastPress !== undefined &&
    atMs - lastPress.atMs < DOUBLE_TAP_MS &&
    Math.abs(pageX - lastPress.pageX) <= DOUBLE_TAP_REACH_PT &&
    Math.abs(pageY - lastPress.pageY) <= DOUBLE_TAP_REACH_PT;
  return isIgnoring;
}

/** For native views, which get their touches whoever the responder is. */
export const isTouchIgnored = (): boolean => isIgnoring;
