import { terracePagePath } from '@sunny/links';
import type { DateKey } from '@sunny/sun';
import {
  distanceBetween,
  lonScaleAt,
  NEARBY_RADIUS_M,
  type Cell,
  type Dataset,
} from '@sunny/terraces';
import Flatbush from 'flatbush';
import { addressLists, CARD_FILE, cardPage } from './card';
import { crawlerFiles } from './crawlers';
import { INDEX_PATH, STYLE_FILE, type Publication } from './document';
import { styleSheet } from './styleSheet';
import { minutesOfSun, sunOfDay, type DaySun } from './sunOfDay';
import { JUNE, MAX_NEIGHBOURS, terracePage, type Neighbour } from './terracePage';
import { indexPage, townPage, townsOf, type Town } from './townPages';

/** A neighbour counts as sunny with this much sun in mid-June. */
const LEAST_SUN_MINUTES = 6 * 60;

/** Every plain page of a dataset, with its style sheet and sitemap. Each is made when it is asked for. */
export class SitePages {
  private readonly site: Publication;
  private readonly towns: Map<string, Town>;
  private readonly makers = new Map<string, () => string>();
  private readonly rows: number[];
  private neighboursOf: ((row: number) => Neighbour[]) | undefined;
  private lastCell: { cell: Cell; months: DaySun[][] } | undefined;

  /** `publicUrl` ends in a slash. */
  constructor(
    private readonly dataset: Dataset,
    publicUrl: string,
  ) {
    const { makers } = this;
    const site = (this.site = { publicUrl, info: dataset.info });
    this.rows = dataset.cells.flatMap(rowsOf);
    this.towns = townsOf(dataset, this.rows);

    for (const row of this.rows) {
      makers.set(terracePagePath(dataset.terraceAt(row)), () => this.terracePageOf(row));
    }
    const terracePaths = [...makers.keys()];
    for (const town of this.towns.values()) {
      makers.set(town.path, () => townPage(site, dataset, town, this.middleOf(JUNE)));
    }
    makers.set(INDEX_PATH, () => indexPage(site, [...this.towns.values()]));

    const listed = dataset.info.demo ? [''] : ['', ...makers.keys()];
    for (const [name, text] of [
      ...crawlerFiles(publicUrl, listed),
      ...addressLists(terracePaths),
    ]) {
      makers.set(name, () => text);
    }
    makers.set(CARD_FILE, cardPage).set(STYLE_FILE, styleSheet);
  }

  /** By its address from the app's folder. */
  get(path: string): string | undefined {
    return this.makers.get(path)?.();
  }

  *[Symbol.iterator](): Generator<[path: string, text: string]> {
    for (const [path, make] of this.makers) yield [path, make()];
  }

  /** In the year of the build. From year to year a date's sun differs by a few minutes at most. */
  private middleOf(month: number): DateKey {
    return `${this.dataset.info.builtAt.slice(0, 4)}-${String(month + 1).padStart(2, '0')}-15`;
  }

  private terracePageOf(row: number): string {
    const { dataset } = this;
    const cell = dataset.cellOf(row);
    // A whole cell costs little more than one of its terraces, and they are asked for in order.
    if (this.lastCell?.cell !== cell) {
      const months = Array.from({ length: 12 }, (_, month) =>
        sunOfDay(dataset, rowsOf(cell), this.middleOf(month)),
      );
      this.lastCell = { cell, months };
    }
    const midJune = this.middleOf(JUNE);
    this.neighboursOf ??= neighbourFinder(
      dataset,
      sunOfDay(dataset, this.rows, midJune).map(minutesOfSun),
    );
    const terrace = dataset.terraceAt(row);
    return terracePage(this.site, {
      terrace,
      town: this.towns.get(terrace.municipality)!,
      months: this.lastCell.months.map((days) => days[row - cell.firstRow]!),
      midJune,
      neighbours: this.neighboursOf(row),
    });
  }
}

const rowsOf = ({ firstRow, count }: Cell) =>
  Array.from({ length: count }, (_, at) => firstRow + at);

/** Gives a row's nearest sunny terraces. `juneSunMinutes` has a number for each row. */
function neighbourFinder(dataset: Dataset, juneSunMinutes: readonly number[]) {
  const sunny = juneSunMinutes.flatMap((minutes, row) =>
    minutes >= LEAST_SUN_MINUTES && !dataset.traitsOf(row).fastFood ? row : [],
  );
  if (sunny.length === 0) return () => [];

  const [, south, , north] = dataset.info.bbox;
  const lonScale = lonScaleAt((south + north) / 2);
  const pointOf = (row: number) => {
    const { lat, lon } = dataset.placeOf(row);
    return [lon * lonScale, lat] as const;
  };
  const index = new Flatbush(sunny.length);
  for (const row of sunny) index.add(...pointOf(row));
  index.finish();

  return (row: number): Neighbour[] =>
    index
      .neighbors(...pointOf(row), MAX_NEIGHBOURS, Infinity, (at) => sunny[at] !== row)
      .map((at) => {
        const terrace = dataset.terraceAt(sunny[at]!);
        const distanceM = distanceBetween(terrace, dataset.placeOf(row));
        return { terrace, distanceM, juneSunMinutes: juneSunMinutes[sunny[at]!]! };
      })
      .filter(({ distanceM }) => distanceM <= NEARBY_RADIUS_M);
}
