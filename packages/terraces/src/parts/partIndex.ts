// On the web a dataset arrives in parts, each with all terraces of one area. An index, which the
// page carries, says which file holds what.
import type { LatLon } from '@sunny/sun';
import type { Bbox } from '../model';

/** A part is made of whole squares of about 1.7 by 1.6 km, so it tells no more than a shadow tile. */
const SQUARES_PER_DEG = { lon: 40, lat: 70 };

export const columnOf = (lon: number) => Math.floor(lon * SQUARES_PER_DEG.lon);
export const lineOf = (lat: number) => Math.floor(lat * SQUARES_PER_DEG.lat);

/** A file, and the first and last of the squares that it covers. */
export type Part = readonly [
  file: string,
  minColumn: number,
  minLine: number,
  maxColumn: number,
  maxLine: number,
];

export interface PartIndex {
  readonly parts: readonly Part[];
  /** Files of TerracePlaces, among which the ids are spread. None where there is only one part. */
  readonly idFiles: readonly string[];
  /** The file with the towns, districts and squares that search finds. */
  readonly placesFile?: string;
}

/** Where the terraces with these ids are, so that a link needs only its own part. */
export type TerracePlaces = readonly (readonly [id: string, lat: number, lon: number])[];

/** The parts that may hold a terrace within a box, edges included. */
export function filesIn({ parts }: PartIndex, [west, south, east, north]: Bbox): string[] {
  return parts
    .filter(
      ([, minColumn, minLine, maxColumn, maxLine]) =>
        minColumn <= columnOf(east) &&
        maxColumn >= columnOf(west) &&
        minLine <= lineOf(north) &&
        maxLine >= lineOf(south),
    )
    .map(([file]) => file);
}

/** The part that covers a place, if there is one. */
export const filesAt = (index: PartIndex, { lat, lon }: LatLon) =>
  filesIn(index, [lon, lat, lon, lat]);

/** Every file that the whole dataset needs. */
export const allFilesOf = ({ parts, placesFile }: PartIndex): string[] => [
  ...parts.map(([file]) => file),
  ...(placesFile === undefined ? [] : [placesFile]),
];

/** Which of so many files lists an id. */
export function idFileNumberOf(id: string, fileCount: number): number {
  let sum = 0;
  for (let at = 0; at < id.length; at++) sum = (sum * 31 + id.charCodeAt(at)) % 1_000_003;
  return sum % fileCount;
}

export const idFileOf = ({ idFiles }: PartIndex, id: string): string | undefined =>
  idFiles[idFileNumberOf(id, idFiles.length)];

export function placeIn(places: TerracePlaces, id: string): LatLon | undefined {
  const found = places.find(([other]) => other === id);
  return found && { lat: found[1], lon: found[2] };
}
