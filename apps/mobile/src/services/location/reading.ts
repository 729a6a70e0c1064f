import type { Reading } from '../../types/location';

interface Position {
  coords: { latitude: number; longitude: number; accuracy: number };
}
type GetPosition = (
  onSuccess: (position: Position) => void,
  onError: (error: { code: number }) => void,
) => void;

const PERMISSION_DENIED = 1;

export const POSITION_OPTIONS = { enableHighAccuracy: true, timeout: 10_000 };

/** The phones' library copies the browser's callbacks and error codes, so both are read here. */
export function toReading(getPosition: GetPosition): Promise<Reading> {
  return new Promise((resolve) =>
    getPosition(
      ({ coords }) =>
        resolve({ lat: coords.latitude, lon: coords.longitude, accuracyM: coords.accuracy }),
      ({ code }) => resolve(code === PERMISSION_DENIED ? 'denied' : 'failed'),
    ),
  );
}
