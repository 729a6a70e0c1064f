import type { LatLon } from '@sunny/sun';
import type { Dataset } from '../dataset/Dataset';
import { boxAround } from '../distance';
import type { Terrace } from '../model';
import { searchKey } from '../spelling';
import { candidateOf } from './ranking';

/**
 * How far a venue's pin may shift between datasets, since seating that was estimated at the door
 * can turn out to be across a square. Beyond that, the venue itself has moved.
 */
export const MAX_PIN_SHIFT_M = 150;

type NamedPlace = LatLon & { readonly name: string };

// A name of punctuation alone has an empty key, and has to match as it is.
const keyOf = (name: string) => searchKey(name) || name;

/** The terraces around a place that go by its name, nearest first. */
export function namesakesOf(dataset: Dataset, place: NamedPlace): Terrace[] {
  const wanted = keyOf(place.name);
  const hasName = (row: number) => {
    const cell = dataset.cellOf(row);
    const { name, otherNames = [] } = cell.textsOf(row - cell.firstRow);
    return [name, ...otherNames].some((each) => keyOf(each) === wanted);
  };
  return dataset
    .rowsIn(boxAround(place, MAX_PIN_SHIFT_M))
    .filter(hasName)
    .map((row) => candidateOf(dataset, row, place))
    .filter(({ distanceM }) => distanceM <= MAX_PIN_SHIFT_M)
    .sort((a, b) => a.distanceM - b.distanceM)
    .map(({ row }) => dataset.terraceAt(row));
}

/** Ids can change between datasets, so a terrace is saved with its name and place. */
export interface SavedTerrace extends NamedPlace {
  /** The id when it was saved. It names the stored record, so it never changes. */
  readonly terraceId: string;
  /** The id in the dataset that it was last found in, where that is another. */
  readonly latestId?: string;
}

/** A saved terrace in a newer dataset: by its id, else the nearest of that name where it was. */
export function findAgain(dataset: Dataset, saved: SavedTerrace): Terrace | undefined {
  return (
    dataset.byId(saved.latestId ?? '', saved) ??
    dataset.byId(saved.terraceId, saved) ??
    namesakesOf(dataset, saved)[0]
  );
}

/** The terrace as this dataset has it, so that small changes do not add up over releases. */
export function savedAs(terraceId: string, { id, name, lat, lon }: Terrace): SavedTerrace {
  return { terraceId, name, lat, lon, ...(id !== terraceId && { latestId: id }) };
}
