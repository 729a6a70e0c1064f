import type { LatLon } from '@sunny/sun';
import { safeWebsite, type Terrace } from '@sunny/terraces';
import { Linking } from 'react-native';
import { directionsUrl, lookUpUrl } from './mapsUrls';

/** False when no app takes the link. Asking `canOpenURL` first would need each scheme declared. */
export function openLink(url: string): Promise<boolean> {
  return Linking.openURL(url).then(
    () => true,
    () => false,
  );
}

/** Opens http and https only, since anyone can edit a venue's website on OpenStreetMap. */
export async function openWebsite(url: string): Promise<boolean> {
  const safeUrl = safeWebsite(url);
  return safeUrl !== undefined && openLink(safeUrl);
}

/** Dials digits only: a dataset's text could otherwise hold one of the phone's service codes. */
export function openDialler(phone: string): Promise<boolean> {
  return openLink(`tel:${phone.replace(/[^\d+]/g, '')}`);
}

/** False when no maps app opened. */
export function openDirections(terrace: Terrace): Promise<boolean> {
  return openLink(directionsUrl(terrace));
}

/** Searches the maps app by name and address, since only a venue that it knows has photos and reviews. */
export function openVenueInMaps(terrace: Terrace): Promise<boolean> {
  const { name, address, municipality } = terrace;
  return openLink(lookUpUrl([name, address, municipality].filter(Boolean).join(', '), terrace));
}

/** OpenStreetMap's form for a note at this place. Unlike its editor, it needs no account. */
export function osmCorrectionUrl({ lat, lon }: LatLon): string {
  return `https://www.openstreetmap.org/note/new?lat=${lat}&lon=${lon}#map=19/${lat}/${lon}`;
}
