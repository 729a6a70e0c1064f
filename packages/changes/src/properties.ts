// The properties of a change's GeoJSON feature, which the app and the builder read alike.
import type { DateKey, LatLon } from '@sunny/sun';
import {
  CATEGORIES,
  MAX_ID_LENGTH,
  MAX_TEXT_LENGTH,
  oneLine,
  searchKey,
  type Category,
} from '@sunny/terraces';
import { CHANGE_KINDS, MAX_RADIUS_M } from './model';
import { readDay } from './readDay';

export type ChangeProperties = {
  readonly terraceId?: string;
  readonly name?: string;
  readonly pin?: LatLon;
  readonly radiusM?: number;
  readonly date?: DateKey;
} & (
  | { readonly change: 'moved' | 'closed' }
  | { readonly change: 'added'; readonly name: string; readonly category: Category }
);

const FAULTS = {
  change: `its "change" is not one of ${CHANGE_KINDS.join(', ')}`,
  terrace: 'it has neither a "terrace" nor a "name", or its "terrace" is too long',
  name: 'its "name" is missing or too long',
  category: `its "category" is not one of ${CATEGORIES.join(', ')}`,
  radius: `its "radius" is not a number of metres from 0 to ${MAX_RADIUS_M}`,
  date: 'its "date" is not a day such as 2027-06-18',
};

/** The property that cannot be used, and why, in English. */
export interface PropertyFault {
  readonly property: keyof typeof FAULTS;
  readonly fault: string;
}

const faultIn = (property: PropertyFault['property']) => ({ property, fault: FAULTS[property] });

/** GIS tools turn numbers into text, and write null or "" for what is left blank. */
export function readChangeProperties(
  properties: Readonly<Record<string, unknown>>,
): ChangeProperties | PropertyFault {
  function textOf(key: string) {
    const value = properties[key];
    const isWritten = typeof value === 'string' || typeof value === 'number';
    return (isWritten && oneLine(String(value))) || undefined;
  }
  const numberOf = (key: string) => Number(textOf(key)?.replace(',', '.'));
  const oneOf = <Word extends string>(words: readonly Word[], text = '') =>
    words.find((word) => word === searchKey(text));

  const change = oneOf(CHANGE_KINDS, textOf('change') ?? 'moved');
  if (!change) return faultIn('change');

  const [terraceId, name] = [textOf('terrace'), textOf('name')];
  if (!(terraceId ?? name) || (terraceId ?? '').length > MAX_ID_LENGTH) return faultIn('terrace');
  if ((name ?? '').length > MAX_TEXT_LENGTH) return faultIn('name');

  const radiusM = textOf('radius') === undefined ? 0 : numberOf('radius');
  if (!(radiusM >= 0 && radiusM <= MAX_RADIUS_M)) return faultIn('radius');

  const day = textOf('date');
  const date = day && readDay(day);
  if (day && !date) return faultIn('date');

  const pin = { lat: numberOf('lat'), lon: numberOf('lon') };
  const shared = {
    ...(terraceId && { terraceId }),
    ...(name && { name }),
    ...(isOnEarth(pin) && { pin }),
    ...(radiusM > 0 && { radiusM }),
    ...(date && { date }),
  };
  if (change !== 'added') return { ...shared, change };

  const category = oneOf(CATEGORIES, textOf('category'));
  if (!name) return faultIn('name');
  return category ? { ...shared, change, name, category } : faultIn('category');
}

export const isOnEarth = ({ lat, lon }: LatLon) => Math.abs(lat) <= 90 && Math.abs(lon) <= 180;
