import type { LatLon } from '@sunny/sun';

/** `unknown`: not granted, and the system does not say whether it was ever asked. */
type LocationPermission = 'granted' | 'denied' | 'undecided' | 'unknown';

interface Fix extends LatLon {
  accuracyM: number;
}

export type Reading = Fix | 'denied' | 'failed';

/** What each platform's location service offers. */
export interface LocationService {
  /** Never prompts. */
  checkPermission: () => Promise<LocationPermission>;
  /** Prompts where the system still lets us. */
  requestPermission: () => Promise<LocationPermission>;
  /** With `mayPrompt`, Android may offer to switch location on. A cached position may be `maximumAge` ms old. */
  read: (options: { mayPrompt: boolean; maximumAge: number }) => Promise<Reading>;
  /** Calls back when the permission changes while the app is in front. Returns an unsubscribe function. */
  onPermissionChanged?: (listener: () => void) => () => void;
  /** Null on the web, where a page cannot open the browser's settings. */
  openSettings: (() => void) | null;
}

export type LocationStatus = 'checking' | 'undecided' | 'locating' | 'ready' | 'denied' | 'failed';

export interface LocationState {
  status: LocationStatus;
  /** Set exactly when the status is `ready`. */
  position: LatLon | null;
  isApproximate: boolean;
}
