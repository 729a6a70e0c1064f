import type { LatLon } from '@sunny/sun';
import { firstIndexWhere, groupBy } from '../arrays';
import { boxAround, joinBoxes } from '../distance';
import { checkTerraces } from '../format/checks';
import { damaged } from '../format/DatasetError';
import { escapeText, unescapeText } from '../format/encoding';
import { checkHead, convertInfo, isRecord, Municipalities } from '../format/head';
import { editCell, packCell } from '../format/packCell';
import {
  cellKey,
  cellKeyOf,
  cellNumberOf,
  compareCells,
  onStep,
  squareOf,
  type PackedCell,
  type PackedHead,
} from '../format/PackedDataset';
import { Places } from '../format/places';
import { readBinDeg, RECORD_LENGTH } from '../format/record';
import type { Traits } from '../format/traits';
import type { Bbox, DatasetInfo, Terrace } from '../model';
import { addRowsIn, Cell } from './Cell';
import { AreaSuns } from './sunStates';

/** Apart from `cellOf`, because without a JIT a function with a closure allocates at every call. */
function indexOfCellWith(cells: readonly Cell[], row: number): number {
  return firstIndexWhere(cells.length, (at) => cells[at]!.firstRow > row) - 1;
}

function rowAmong(cells: readonly Cell[], id: string): number | undefined {
  const needle = escapeText(id);
  for (const cell of cells) {
    if (!cell.packed.details.includes(needle)) continue;
    for (const index of cell.lines('details').indexesWith(needle)) {
      if (cell.idOf(index) === id) return cell.firstRow + index;
    }
  }
  return undefined;
}

/**
 * An opened dataset. A row is a terrace's number in it: what takes a row reads the packed form in
 * place, and only `terraceAt` builds an object. Any method throws a DatasetError on damage.
 */
export class Dataset {
  /** In order of y, then x. A dataset that came in parts can have several cells for one square. */
  readonly cells: readonly Cell[];
  readonly suns = new AreaSuns();
  private readonly terraces = new Map<number, Terrace>();
  /** Of the terraces that have been unpacked. */
  private readonly rowsById = new Map<string, number>();
  private lastCellAt = 0;

  constructor(
    readonly info: DatasetInfo,
    readonly municipalities: Municipalities,
    readonly places: Places,
    packedCells: readonly PackedCell[],
  ) {
    let last: Cell | undefined;
    this.cells = packedCells.map((packed) => {
      return (last = new Cell(packed, last ? last.firstRow + last.count : 0, municipalities));
    });
  }

  /** In ascending order, so a cell's rows are together. The box's edges are included. */
  rowsIn(bounds: Bbox): number[] {
    const [minX, minY, maxX, maxY] = bounds.map(cellNumberOf) as [number, number, number, number];
    const { cells } = this;
    const rows: number[] = [];
    const first = firstIndexWhere(cells.length, (at) => cells[at]!.packed.y >= minY);
    for (let at = first; at < cells.length && cells[at]!.packed.y <= maxY; at++) {
      const { x } = cells[at]!.packed;
      if (x >= minX && x <= maxX) addRowsIn(cells[at]!, bounds, rows);
    }
    return rows;
  }

  cellOf(row: number): Cell {
    // Rows are mostly asked for in order, so the last cell and the one after it are tried first.
    const { cells, lastCellAt } = this;
    const last = cells[lastCellAt];
    if (last && row >= last.firstRow && row < last.firstRow + last.count) return last;
    const isNext = cells[lastCellAt + 1]?.firstRow === row;
    const at = isNext ? lastCellAt + 1 : indexOfCellWith(cells, row);
    const cell = cells[at];
    if (!cell || !(row < cell.firstRow + cell.count))
      throw new RangeError(`There is no row ${row}`);
    this.lastCellAt = at;
    return cell;
  }

  placeOf(row: number): LatLon {
    const cell = this.cellOf(row);
    return { lat: cell.latOf(row - cell.firstRow), lon: cell.lonOf(row - cell.firstRow) };
  }

  /** Also checks the row's record, since whatever shows a terrace needs its id. */
  idOf(row: number): string {
    const cell = this.cellOf(row);
    return cell.idOf(row - cell.firstRow);
  }

  traitsOf(row: number): Traits {
    const cell = this.cellOf(row);
    return cell.traitsOf(row - cell.firstRow);
  }

  nameOf(row: number): string {
    const cell = this.cellOf(row);
    return cell.textsOf(row - cell.firstRow).name;
  }

  areaM2Of(row: number): number | undefined {
    const cell = this.cellOf(row);
    return cell.areaM2Of(row - cell.firstRow);
  }

  /** Gives the elevation of any bin of the row's horizon, in degrees. */
  horizonOf(row: number): (bin: number) => number {
    const { packed, firstRow } = this.cellOf(row);
    return (bin) => readBinDeg(packed.records, row - firstRow, bin);
  }

  /** The same object each time. */
  terraceAt(row: number): Terrace {
    const known = this.terraces.get(row);
    if (known) return known;
    const cell = this.cellOf(row);
    const terrace = cell.unpackTerrace(row - cell.firstRow);
    if (this.rowsById.has(terrace.id)) throw damaged('two terraces have the same id');
    this.terraces.set(row, terrace);
    this.rowsById.set(terrace.id, row);
    return terrace;
  }

  /** A place in its cell, where one is known, spares a search of the whole country. */
  byId(id: string, near?: LatLon): Terrace | undefined {
    const row = this.rowOf(id, near);
    return row === undefined ? undefined : this.terraceAt(row);
  }

  /** An index of ids would cost more to build than the few searches that a visit makes. */
  rowOf(id: string, near?: LatLon): number | undefined {
    if (id === '') return undefined;
    return (
      this.rowsById.get(id) ??
      (near && (this.rowAt(near, id) ?? rowAmong(this.cellsAt(near), id))) ??
      rowAmong(this.cells, id)
    );
  }

  /** What was saved of a terrace mostly has its very place, which spares a search of its cell. */
  private rowAt(place: LatLon, id: string): number | undefined {
    return this.rowsIn(boxAround(place, 1)).find((row) => this.idOf(row) === id);
  }

  private cellsAt(place: LatLon): readonly Cell[] {
    const { cells } = this;
    const square = squareOf(place);
    const orderOf = (at: number) => compareCells(cells[at]!.packed, square);
    return cells.slice(
      firstIndexWhere(cells.length, (at) => orderOf(at) >= 0),
      firstIndexWhere(cells.length, (at) => orderOf(at) > 0),
    );
  }

  /**
   * A dataset with these terraces, each in place of any that has its id, and without the removed
   * ones. One that replaces another keeps that one's municipality. Rows are numbered anew.
   */
  withTerraces(wanted: readonly Terrace[], removedIds: readonly string[] = []): Dataset {
    checkTerraces(wanted);
    const leaving = new Set(removedIds.flatMap((id) => this.rowOf(id) ?? []));
    if (wanted.length === 0 && leaving.size === 0) return this;

    const names = this.municipalities.all().map(({ name }) => name);
    const terraces = wanted.map((terrace) => {
      const row = this.rowOf(terrace.id, terrace);
      if (row !== undefined) leaving.add(row);
      const name = (row === undefined ? terrace : this.traitsOf(row)).municipality;
      // The widget's files have one municipality, without a name, for all terraces.
      const municipality = names.includes(name) ? name : (names[0] ?? '');
      return { ...terrace, lat: onStep(terrace.lat), lon: onStep(terrace.lon), municipality };
    });
    terraces.sort((a, b) => a.lat - b.lat);
    const left = new Set([...leaving].map((row) => this.cellOf(row)));
    const arriving = groupBy(terraces, cellKeyOf);
    const cells = this.cells.map((cell) => {
      const key = cellKey(cell.packed.x, cell.packed.y);
      const added = arriving.get(key);
      arriving.delete(key);
      if (!added && !left.has(cell)) return cell.packed;
      const keeps = (index: number) => !leaving.has(cell.firstRow + index);
      return editCell(cell.packed, keeps, added ?? [], names);
    });
    for (const added of arriving.values()) cells.push(packCell(squareOf(added[0]), added, names));

    const bbox = terraces.reduce(
      (box, { lat, lon }) => joinBoxes(box, [lon, lat, lon, lat]),
      this.info.bbox,
    );
    const filled = cells.filter(({ records }) => records !== '').sort(compareCells);
    const terraceCount = this.info.terraceCount + terraces.length - leaving.size;
    return new Dataset(
      { ...this.info, bbox, terraceCount },
      this.municipalities,
      this.places,
      filled,
    );
  }

  /** Unpacks and checks everything. */
  all(): Terrace[] {
    return this.cells.flatMap(({ firstRow, count }) =>
      Array.from({ length: count }, (_, index) => this.terraceAt(firstRow + index)),
    );
  }
}

const isWholeUpTo = (value: unknown, limit: number) =>
  Number.isInteger(value) && Math.abs(value as number) <= limit;

function checkCell(cell: unknown): PackedCell {
  const isWhole =
    isRecord(cell) &&
    isWholeUpTo(cell.x, 1800) &&
    isWholeUpTo(cell.y, 900) &&
    typeof cell.traits === 'string' &&
    typeof cell.names === 'string' &&
    typeof cell.addresses === 'string' &&
    typeof cell.details === 'string' &&
    (cell.areas === undefined || typeof cell.areas === 'string') &&
    (cell.grades === undefined || typeof cell.grades === 'string') &&
    typeof cell.records === 'string' &&
    cell.records.length > 0 &&
    cell.records.length % RECORD_LENGTH === 0;
  if (!isWhole) throw damaged('a cell is incomplete');
  return cell as unknown as PackedCell;
}

function open(head: PackedHead, cells: readonly PackedCell[], places: unknown): Dataset {
  const info = convertInfo(head, unescapeText);
  return new Dataset(info, new Municipalities(head.municipalities), new Places(places), cells);
}

function inStrictOrder(cells: PackedCell[]): PackedCell[] {
  if (cells.some((cell, at) => at > 0 && compareCells(cells[at - 1]!, cell) >= 0)) {
    throw damaged('a cell is out of place');
  }
  return cells;
}

/** Checks the outline and reads no terrace. The parsed JSON is kept and must not be changed. */
export function openDataset(json: unknown): Dataset {
  checkHead(json);
  if (!Array.isArray(json.cells)) throw damaged('it has no cells');
  const dataset = open(json, inStrictOrder(json.cells.map(checkCell)), json.places);
  const last = dataset.cells.at(-1);
  const count = last ? last.firstRow + last.count : 0;
  if (count !== json.terraceCount) {
    throw damaged(`it holds ${count} of its ${json.terraceCount} terraces`);
  }
  return dataset;
}

/** A dataset over some of the parts from `splitCells`. Its info still describes the whole. */
export function openCells(head: unknown, cells: readonly unknown[]): Dataset {
  checkHead(head);
  return open(head, inStrictOrder(cells.map(checkCell).sort(compareCells)), head.places);
}

/** The same for the cells of some parts from `saveInParts`, which may share a square. */
export function openParts(head: unknown, cells: readonly unknown[], places?: unknown): Dataset {
  checkHead(head);
  return open(head, cells.map(checkCell).sort(compareCells), places);
}
