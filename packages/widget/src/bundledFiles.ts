import type { LatLon } from '@sunny/sun';
import {
  cellKeysNear,
  NEARBY_RADIUS_M,
  openCells,
  openDataset,
  packDataset,
  splitCells,
  type Dataset,
  type Language,
  type PackedDataset,
  type Terrace,
} from '@sunny/terraces';
import type { WidgetTexts } from './types';
import { emptyEntry, wording } from './wording';

/** Gives the text of one of the widget's files, or nothing where it is missing. */
export type ReadFile = (name: string) => string;

/** The keys tell a cell without terraces, which has no file, from a file that is lost. */
interface CellIndex {
  readonly head: unknown;
  readonly keys: readonly string[];
}

const INDEX_FILE = 'index.json';
const cellFile = (key: string) => `cell-${key}.txt`;

// A cell's file is its field names and values in turn. Slices of a text share its memory, where
// parsing JSON would copy it. The packed form escapes this character.
const SEPARATOR = '\f';

const formatCell = (cell: unknown) =>
  Object.entries(cell as object)
    .flat()
    .join(SEPARATOR);

function parseCell(text: string): unknown {
  const parts = text.split(SEPARATOR);
  const cell: Record<string, string | undefined> = {};
  for (let at = 0; at < parts.length; at += 2) cell[parts[at] ?? ''] = parts[at + 1];
  return { ...cell, x: Number(cell.x), y: Number(cell.y) };
}

/** What the widget needs beyond position and horizon. A cell is read whole into its few megabytes. */
const FIELDS = [
  'horizonMost',
  'areaM2',
  'confirmed',
  'position',
  'hours',
  'seasons',
  'openEnd',
  'permitHours',
] as const satisfies (keyof Terrace)[];

function forWidget(packed: PackedDataset): PackedDataset {
  const dataset = openDataset(packed);
  const terraces = dataset.all().map((terrace): Terrace => {
    const { id, name, lat, lon, horizon } = terrace;
    const taken = Object.fromEntries(FIELDS.map((field) => [field, terrace[field]]));
    // With one category and one municipality, more terraces share a line of traits.
    return { id, name, lat, lon, horizon, ...taken, category: 'cafe', municipality: '-' };
  });
  return packDataset({ ...dataset.info, sources: [], terraces });
}

/** The dataset as the widget bundles it: text by file name. */
export function cellFilesOf(packed: PackedDataset): Record<string, string> {
  const { head, cells } = splitCells(forWidget(packed));
  const index: CellIndex = { head, keys: Object.keys(cells) };
  const files = { [INDEX_FILE]: JSON.stringify(index) } as Record<string, string>;
  for (const key of index.keys) files[cellFile(key)] = formatCell(cells[key]);
  return files;
}

/** Reads only the cells within reach of Nearby. Throws if one is missing or damaged. */
export function openCellsNear(place: LatLon, readFile: ReadFile): Dataset {
  const { head, keys } = JSON.parse(readFile(INDEX_FILE)) as CellIndex;
  const cells = cellKeysNear(place, NEARBY_RADIUS_M)
    .filter((key) => keys.includes(key))
    .map((key) => parseCell(readFile(cellFile(key))));
  return openCells(head, cells);
}

function textsIn(language: Language): string {
  const { title, description } = wording[language];
  const fallback = emptyEntry(0, 'unavailable', language);
  return JSON.stringify({ title, description, fallback } satisfies WidgetTexts);
}

/** The files that Swift reads itself: text by file name. */
export function textFiles(): Record<string, string> {
  return { 'texts-en.json': textsIn('en'), 'texts-nl.json': textsIn('nl') };
}
