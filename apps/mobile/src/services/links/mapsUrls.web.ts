import type { LatLon } from '@sunny/sun';
import type { Terrace } from '@sunny/terraces';
import { encodeName } from '@sunny/links';

const isApple = () => /iPhone|iPad|Macintosh/.test(navigator.userAgent);

/** Neither link has a starting point: the maps app knows where the user is. */
export function directionsUrl({ lat, lon, name }: Terrace): string {
  return isApple()
    ? `https://maps.apple.com/?daddr=${lat},${lon}&dirflg=w&q=${encodeName(name)}`
    : `https://www.google.com/maps/dir/?api=1&destination=${lat}%2C${lon}&travelmode=walking`;
}

export function lookUpUrl(text: string, { lat, lon }: LatLon): string {
  return isApple()
    ? `https://maps.apple.com/?q=${encodeName(text)}&sll=${lat},${lon}`
    : `https://www.google.com/maps/search/?api=1&query=${encodeName(text)}`;
}
