import type { LatLon } from '@sunny/sun';
import type { Terrace } from '@sunny/terraces';
import { encodeName } from '@sunny/links';

export function directionsUrl({ lat, lon, name }: Terrace): string {
  return `geo:0,0?q=${lat},${lon}(${encodeName(name)})`;
}

export const lookUpUrl = (text: string, { lat, lon }: LatLon) =>
  `geo:${lat},${lon}?q=${encodeName(text)}`;
