import { groupBy } from '../arrays';
import { openDataset } from '../dataset/Dataset';
import { packCell } from '../format/packCell';
import { cellKeyOf, squareOf, type PackedDataset, type PackedHead } from '../format/PackedDataset';
import type { Terrace } from '../model';
import { packPart } from './partFile';
import {
  columnOf,
  idFileNumberOf,
  lineOf,
  type Part,
  type PartIndex,
  type TerracePlaces,
} from './partIndex';

/** About 50 kB when compressed. A single square can hold more. */
const MAX_PART_TERRACES = 400;
const IDS_PER_FILE = 500;
/** A block of this many halvings is as wide as the world. */
const WORLD_LEVEL = 28;

/** Hands each file's content to `save`, which returns the file's name. Returns the head with the index. */
export function saveInParts(
  packed: PackedDataset,
  save: (content: object, kind: 'part' | 'ids') => string,
): PackedHead & PartIndex {
  const { cells, places, ...head } = packed;
  const dataset = openDataset(packed);
  const terraces = dataset.all();
  const municipalities = dataset.municipalities.all().map(({ name }) => name);

  const parts = split(terraces, WORLD_LEVEL).map((own): Part => {
    const ownCells = [...groupBy(own, cellKeyOf).values()].map((members) =>
      packCell(squareOf(members[0]), members, municipalities),
    );
    const [columns, lines] = [
      own.map(({ lon }) => columnOf(lon)),
      own.map(({ lat }) => lineOf(lat)),
    ];
    return [
      save(packPart(ownCells), 'part'),
      Math.min(...columns),
      Math.min(...lines),
      Math.max(...columns),
      Math.max(...lines),
    ];
  });

  const idFileCount = parts.length > 1 ? Math.ceil(terraces.length / IDS_PER_FILE) : 0;
  const byIdFile = groupBy(terraces, ({ id }) => idFileNumberOf(id, idFileCount));
  const idFiles = Array.from({ length: idFileCount }, (_, number) => {
    const listed: TerracePlaces =
      byIdFile.get(number)?.map(({ id, lat, lon }) => [id, lat, lon]) ?? [];
    return save(listed, 'ids');
  });
  return { ...head, parts, idFiles, ...(places && { placesFile: save(places, 'part') }) };
}

/**
 * Halves the area, across and along in turn, until each half holds few enough. The lines are fixed
 * to the world, so a change to one terrace leaves the other parts' files as they were.
 */
function split(terraces: readonly Terrace[], level: number): (readonly Terrace[])[] {
  if (terraces.length === 0) return [];
  if (terraces.length <= MAX_PART_TERRACES || level < 0) return [terraces];
  const blockOf = ({ lat, lon }: Terrace) =>
    `${columnOf(lon) >> Math.ceil(level / 2)} ${lineOf(lat) >> Math.floor(level / 2)}`;
  return [...groupBy(terraces, blockOf).values()].flatMap((half) => split(half, level - 1));
}
