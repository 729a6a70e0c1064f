// Changes as the text in a link's fragment: a JSON array with a row for each, in base64url.
// Mail and chat programs leave those characters alone, and an array that is cut off does not parse.
import { MAX_LINK_LENGTH } from '@sunny/terraces';
import { decode, encodeURI } from 'js-base64';
import * as z from 'zod/mini';
import { featureOf, readFeatures, type Reading } from './file';
import type { Change } from './model';

/** The payload's first character. Another form of row gets another. */
const VERSION = '1';

/** A row is the point's longitude and latitude, then these properties. */
const COLUMNS = ['terrace', 'name', 'date', 'lat', 'lon', 'radius', 'change', 'category'] as const;

export function writeChangesPayload(changes: readonly Change[]): string {
  const rows = changes.map(featureOf).map(({ geometry, properties }) => {
    const values = COLUMNS.map((column) => properties[column] ?? '');
    while (values.at(-1) === '') values.pop();
    return [...geometry.coordinates, ...values];
  });
  return VERSION + encodeURI(JSON.stringify(rows));
}

const rowsSchema = z.array(z.array(z.unknown()));
/** The version, and the first two characters of "[[" in base64. */
const START = `${VERSION}W1`;

export function readChangesPayload(payload: string): Reading {
  if (payload.length > MAX_LINK_LENGTH) return { problem: 'tooLarge' };
  if (!START.startsWith(payload.slice(0, START.length))) return { problem: 'foreign' };
  let json: unknown;
  try {
    json = JSON.parse(decode(payload.slice(VERSION.length)));
  } catch {
    return { problem: 'cutOff' };
  }
  const rows = rowsSchema.safeParse(json).data;
  if (!rows) return { problem: 'foreign' };
  return readFeatures(
    rows.map(([lon, lat, ...values]) => ({
      geometry: { type: 'Point', coordinates: [lon, lat] },
      properties: Object.fromEntries(COLUMNS.map((column, at) => [column, values[at]])),
    })),
  );
}
