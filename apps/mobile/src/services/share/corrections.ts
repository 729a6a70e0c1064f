import type { LatLon } from '@sunny/sun';
import { setStringAsync } from 'expo-clipboard';
import type { Correction } from '@sunny/changes';
import { openLink, osmCorrectionUrl } from '../links/openLink';
import { shareFile } from './shareFile';

/** Hands the share sheet a file for the builder's `corrections/`. It says when, and not who. */
export function sendCorrections(corrections: readonly (Correction & { change: 'moved' })[]) {
  const features = corrections.map(({ terraceId, name, lat, lon, savedAt, seat }) => ({
    type: 'Feature',
    geometry: { type: 'Point', coordinates: [seat.lon, seat.lat] },
    properties: { terrace: terraceId, name, lat, lon, date: savedAt.slice(0, 10) },
  }));
  return shareFile({
    name: 'terrace-corrections.geojson',
    type: 'application/geo+json',
    content: JSON.stringify({ type: 'FeatureCollection', features }, null, 2),
  });
}

/** OpenStreetMap's form takes the note's place from its address, but not its text. */
export function openOsmNote(place: LatLon, text: string): Promise<boolean> {
  // Not awaited: a browser opens a window only while the tap lasts.
  setStringAsync(text).catch(() => undefined);
  return openLink(osmCorrectionUrl(place));
}
