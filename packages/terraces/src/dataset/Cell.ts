import { firstIndexWhere } from '../arrays';
import { damaged } from '../format/DatasetError';
import { LINE_END, Lines } from '../format/encoding';
import { unpackSide, type Side } from '../format/gradeLine';
import { withoutUndefined, type Municipalities } from '../format/head';
import { CELLS_PER_DEG, type LineColumn, type PackedCell } from '../format/PackedDataset';
import {
  LAT_AT,
  LON_AT,
  readCoordinate,
  readHalfDegrees,
  readTraitsIndex,
  RECORD_LENGTH,
  verifyRecord,
} from '../format/record';
import { unpackId, unpackTexts } from '../format/texts';
import { readMunicipalityNumber, unpackTraits, type Traits } from '../format/traits';
import type { Bbox, Terrace } from '../model';

/** A loop is several times as fast as `Array.from`, which iterates. */
function inDegrees(halves: Uint8Array): number[] {
  const degrees: number[] = [];
  for (let bin = 0; bin < halves.length; bin++) degrees.push(halves[bin]! / 2);
  return degrees;
}

/** Reads a packed cell in place. An index counts the cell's terraces, from south to north. */
export class Cell {
  readonly count: number;
  private columns: Partial<Record<LineColumn, Lines>> | undefined;
  private traitLines: string[] | undefined;
  private sides: (Uint8Array | null | undefined)[] | undefined;
  private traits: (Traits | undefined)[] | undefined;

  constructor(
    readonly packed: PackedCell,
    /** The dataset's row for index 0. */
    readonly firstRow: number,
    private readonly municipalities: Municipalities,
  ) {
    this.count = packed.records.length / RECORD_LENGTH;
  }

  latOf(index: number): number {
    return readCoordinate(this.packed.records, index, LAT_AT, this.packed.y);
  }

  lonOf(index: number): number {
    return readCoordinate(this.packed.records, index, LON_AT, this.packed.x);
  }

  idOf(index: number): string {
    verifyRecord(this.packed, index);
    return unpackId(this.lines('details').at(index));
  }

  traitsOf(index: number): Traits {
    const at = readTraitsIndex(this.packed.records, index);
    return ((this.traits ??= [])[at] ??= unpackTraits(this.traitLineAt(at), this.municipalities));
  }

  /** Far cheaper than `traitsOf`, which also unpacks the hours. */
  municipalityNumberOf(index: number): number {
    return readMunicipalityNumber(this.traitLineAt(readTraitsIndex(this.packed.records, index)));
  }

  lines(column: LineColumn): Lines {
    return ((this.columns ??= {})[column] ??= new Lines(this.packed[column], this.count));
  }

  textsOf(index: number) {
    return unpackTexts({
      names: this.lines('names').at(index),
      addresses: this.lines('addresses').at(index),
      details: this.lines('details').at(index),
    });
  }

  areaM2Of(index: number): number | undefined {
    const line = this.packed.areas === undefined ? '' : this.lines('areas').at(index);
    if (line === '') return undefined;
    const areaM2 = Number(line);
    if (!(areaM2 > 0 && areaM2 < Infinity)) throw damaged('an area is unreadable');
    return areaM2;
  }

  /** `horizonMost` or `horizonSome` in half degrees, kept once it is unpacked. */
  sideOf(index: number, side: Side): Uint8Array | null {
    const sides = (this.sides ??= new Array<undefined>(2 * this.count));
    const at = side === 1 ? index : this.count + index;
    if (sides[at] === undefined) sides[at] = this.unpackSide(index, side);
    return sides[at];
  }

  unpackTerrace(index: number): Terrace {
    verifyRecord(this.packed, index);
    const { id, name, ...texts } = this.textsOf(index);
    const { category, municipality, ...traits } = this.traitsOf(index);
    const [lat, lon] = [this.latOf(index), this.lonOf(index)];
    const horizon = inDegrees(readHalfDegrees(this.packed.records, index));
    const [horizonMost, horizonSome] = [this.unpackSide(index, 1), this.unpackSide(index, -1)].map(
      (halves) => (halves ? inDegrees(halves) : undefined),
    );
    const areaM2 = this.areaM2Of(index);
    const known = withoutUndefined({ horizonMost, horizonSome, ...texts, ...traits, areaM2 });
    return { id, name, category, lat, lon, municipality, horizon, ...known };
  }

  private unpackSide(index: number, side: Side): Uint8Array | null {
    if (this.packed.grades === undefined) return null;
    const halves = readHalfDegrees(this.packed.records, index);
    return unpackSide(this.lines('grades').at(index), side, halves);
  }

  private traitLineAt(at: number): string {
    return (this.traitLines ??= this.packed.traits.split(LINE_END))[at] ?? '';
  }
}

/** Adds a cell's rows within a box, edges included. It reads as few positions as it can. */
export function addRowsIn(cell: Cell, bounds: Bbox, rows: number[]): void {
  const [minLon, minLat, maxLon, maxLat] = bounds;
  const { count, firstRow } = cell;
  const { x, y, records } = cell.packed;
  const isCutSouth = y / CELLS_PER_DEG < minLat;
  const isCutNorth = (y + 1) / CELLS_PER_DEG > maxLat;
  const isCutAside = x / CELLS_PER_DEG < minLon || (x + 1) / CELLS_PER_DEG > maxLon;
  const start = isCutSouth ? firstIndexWhere(count, (index) => cell.latOf(index) >= minLat) : 0;
  const end = isCutNorth ? firstIndexWhere(count, (index) => cell.latOf(index) > maxLat) : count;
  for (let index = start; index < end; index++) {
    if (isCutAside) {
      const lon = readCoordinate(records, index, LON_AT, x);
      if (lon < minLon || lon > maxLon) continue;
    }
    rows.push(firstRow + index);
  }
}
