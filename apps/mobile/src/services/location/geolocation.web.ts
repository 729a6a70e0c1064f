import type { LocationService } from '../../types/location';
import { POSITION_OPTIONS, toReading } from './reading';

/** Undefined in Safari before 16, which has no Permissions API. */
const queryPermission = async (): Promise<PermissionStatus | undefined> =>
  navigator.permissions?.query({ name: 'geolocation' });

export const location: LocationService = {
  async checkPermission() {
    const state = (await queryPermission())?.state ?? 'unknown';
    return state === 'prompt' ? 'undecided' : state;
  },

  // The site's settings open over the page, so no resume follows a change there.
  onPermissionChanged(listener) {
    const status = queryPermission();
    void status.then((found) => found?.addEventListener('change', listener));
    return () => void status.then((found) => found?.removeEventListener('change', listener));
  },

  // A browser has no separate question: it asks when the position is read.
  requestPermission: () => Promise.resolve('granted'),

  read: ({ maximumAge }) =>
    toReading((onSuccess, onError) =>
      navigator.geolocation.getCurrentPosition(onSuccess, onError, {
        ...POSITION_OPTIONS,
        maximumAge,
      }),
    ),

  openSettings: null,
};
