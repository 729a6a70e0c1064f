import { MINUTE_MS, type LatLon } from '@sunny/sun';
import type { LocationService, LocationState, LocationStatus, Reading } from '../../types/location';
import { currentTime } from '../clock';

/** The system's own timeout does not fire when its service hangs or a browser's prompt is ignored. */
const GIVE_UP_AFTER_MS = 15_000;
/** An older position would list terraces near where the user was. */
const POSITION_LASTS_MS = 10 * MINUTE_MS;
const APPROXIMATE_FROM_M = 500;

interface Options {
  service: LocationService;
  wasRefused: () => boolean;
  onChange: (state: LocationState) => void;
}

export const withoutPosition = (status: LocationStatus): LocationState => ({
  status,
  position: null,
  isApproximate: false,
});

/** Runs permission and reading as one attempt. A newer attempt silences the older ones. */
export function createLocator({ service, wasRefused, onChange }: Options) {
  let lastFix: { position: LatLon; atMs: number } | null = null;
  let latestAttempt = 0;
  let asking: Promise<LatLon | null> | null = null;

  const recentPosition = () =>
    lastFix && Math.abs(currentTime() - lastFix.atMs) < POSITION_LASTS_MS ? lastFix.position : null;

  function report(outcome: Reading | 'undecided' | 'locating'): LatLon | null {
    if (typeof outcome === 'object') {
      const position = { lat: outcome.lat, lon: outcome.lon };
      lastFix = { position, atMs: currentTime() };
      onChange({
        status: 'ready',
        position,
        isApproximate: outcome.accuracyM >= APPROXIMATE_FROM_M,
      });
      return position;
    }
    if (outcome === 'denied' || outcome === 'undecided') lastFix = null;
    const position = recentPosition();
    if (!position) onChange(withoutPosition(outcome));
    return position;
  }

  async function attempt(mayPrompt: boolean): Promise<LatLon | null> {
    const thisAttempt = ++latestAttempt;
    const tell: typeof report = (outcome) =>
      thisAttempt === latestAttempt ? report(outcome) : null;
    try {
      const permission = await (mayPrompt
        ? service.requestPermission()
        : service.checkPermission());
      if (permission === 'unknown') return tell(wasRefused() ? 'denied' : 'undecided');
      if (permission !== 'granted') return tell(permission);
    } catch {
      return tell('failed');
    }

    tell('locating');
    return new Promise((resolve) => {
      const timer = setTimeout(() => resolve(tell('failed')), GIVE_UP_AFTER_MS);
      // A position that arrives after we gave up is still shown.
      void service
        // Someone who has a position already is waiting for a newer one.
        .read({ mayPrompt, maximumAge: recentPosition() ? 0 : MINUTE_MS })
        .catch(() => 'failed' as const)
        .then((reading) => {
          clearTimeout(timer);
          resolve(tell(reading));
        });
    });
  }

  return {
    /** Asks for permission if need be. Taps during one attempt share it. */
    locate: () => (asking ??= attempt(true).finally(() => (asking = null))),

    /** Never prompts. Closing the system's prompt counts as a resume, so it yields to `locate`. */
    refresh: () => {
      if (!asking) void attempt(false);
    },
  };
}
