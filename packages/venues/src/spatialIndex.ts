import type { LatLon } from '@sunny/sun';
import { boxAround, type Bbox } from '@sunny/terraces';
import Flatbush from 'flatbush';
import { boxOf, contains, metresTo, nearest } from './geometry';
import type { Boundary } from './model';

/** Finds items by their bounding boxes, and gives them in the order in which they were given. */
export class BoxIndex<Item> {
  readonly #items: readonly Item[];
  readonly #tree?: Flatbush;

  constructor(items: readonly Item[], boxOf: (item: Item) => Bbox) {
    this.#items = items;
    if (!items.length) return;
    this.#tree = new Flatbush(items.length);
    for (const item of items) this.#tree.add(...boxOf(item));
    this.#tree.finish();
  }

  static ofPlaces<Place extends LatLon>(places: readonly Place[]): BoxIndex<Place> {
    return new BoxIndex(places, ({ lat, lon }) => [lon, lat, lon, lat]);
  }

  touching(box: Bbox): Item[] {
    const rows = this.#tree?.search(...box) ?? [];
    return rows.sort((a, b) => a - b).map((row) => this.#items[row] as Item);
  }

  /** The items that touch the square around the circle. */
  around(place: LatLon, radiusM: number): Item[] {
    return this.touching(boxAround(place, radiusM));
  }
}

export class BoundaryIndex {
  readonly #index: BoxIndex<Boundary>;

  constructor(boundaries: readonly Boundary[]) {
    this.#index = new BoxIndex(boundaries, (boundary) => boxOf(boundary.geometry));
  }

  at(place: LatLon): Boundary | undefined {
    return this.#index.around(place, 0).find((boundary) => contains(boundary.geometry, place));
  }

  nearestTo(place: LatLon, limitM: number): Boundary | undefined {
    const boundaries = this.#index.around(place, limitM);
    return nearest(boundaries, (boundary) => metresTo(boundary.geometry, place), limitM);
  }
}
