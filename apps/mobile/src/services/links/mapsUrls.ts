import type { LatLon } from '@sunny/sun';
import type { Terrace } from '@sunny/terraces';
import { encodeName } from '@sunny/links';

export function directionsUrl({ lat, lon, name }: Terrace): string {
  return `maps://?daddr=${lat},${lon}&q=${encodeName(name)}`;
}

export const lookUpUrl = (text: string, { lat, lon }: LatLon) =>
  `maps://?q=${encodeName(text)}&sll=${lat},${lon}`;
