import { openDataset, openParts, type Dataset } from '../dataset/Dataset';
import { damaged } from '../format/DatasetError';
import { isRecord } from '../format/head';
import type { Bbox } from '../model';
import { unpackPart } from './partFile';
import {
  allFilesOf,
  filesAt,
  filesIn,
  idFileOf,
  placeIn,
  type PartIndex,
  type TerracePlaces,
} from './partIndex';

const NO_PARTS: PartIndex = { parts: [], idFiles: [] };

/** The index in a dataset's head. A dataset that came whole has no parts. */
export const indexIn = (head: unknown): PartIndex =>
  isRecord(head) && Array.isArray(head.parts) ? (head as unknown as PartIndex) : NO_PARTS;

/** A file's content as ArrivedParts takes it. Throws a DatasetError if it cannot be that file's. */
export function readPart(head: unknown, file: string, json: unknown): unknown {
  const { idFiles, placesFile } = indexIn(head);
  if (idFiles.includes(file)) {
    if (Array.isArray(json) && json.every(Array.isArray)) return json;
    throw damaged('a list of its ids is malformed');
  }
  const cells = file === placesFile ? undefined : unpackPart(json);
  // Opening it is the check.
  openParts(head, cells ?? [], cells ? undefined : json);
  return cells ?? json;
}

/** What has arrived of a dataset at one moment. */
export class ArrivedParts {
  /** It gives true pins and terraces. Only `guarded` makes it safe for lists, counts and searches. */
  readonly dataset: Dataset;
  readonly isWhole: boolean;
  private readonly index: PartIndex;

  /** `head` is a whole dataset, or what `saveInParts` returned. `files` has what `readPart` gave, by name. */
  constructor(
    head: unknown,
    private readonly files: ReadonlyMap<string, unknown>,
  ) {
    const { parts, placesFile = '' } = (this.index = indexIn(head));
    const cells = parts.flatMap(([file]) => (files.get(file) as unknown[] | undefined) ?? []);
    this.dataset =
      this.index === NO_PARTS ? openDataset(head) : openParts(head, cells, files.get(placesFile));
    this.isWhole = this.missing().length === 0;
  }

  /** The files that are still needed for every terrace in a box, or without one for everything. */
  missing(bounds?: Bbox): string[] {
    return this.absent(bounds ? filesIn(this.index, bounds) : allFilesOf(this.index));
  }

  /** The file with the towns, districts and squares, if it is still to come. */
  missingPlaces(): string[] {
    const { placesFile } = this.index;
    return this.absent(placesFile === undefined ? [] : [placesFile]);
  }

  /**
   * `dataset`, or a corrected copy of it, in a form that never answers from too few terraces. A
   * question that needs more gets no answer: `lack` is called with those files, and must throw.
   */
  guarded(dataset: Dataset, lack: (files: string[]) => never): Dataset {
    if (this.isWhole) return dataset;
    const need = (files: string[]) => files.length > 0 && lack(files);
    const rowOf: Dataset['rowOf'] = (id, near) => {
      const row = dataset.rowOf(id, near);
      if (row === undefined && id !== '') need(this.missingFor(id));
      return row;
    };
    const guards: Partial<Dataset> = {
      rowOf,
      byId: (id, near) => (rowOf(id, near) === undefined ? undefined : dataset.byId(id, near)),
      rowsIn: (bounds) => {
        need(this.missing(bounds));
        return dataset.rowsIn(bounds);
      },
    };
    return new Proxy(dataset, {
      get: (_, key: keyof Dataset) => {
        if (OF_ALL_TERRACES.includes(key)) need(this.missing());
        const value: unknown = guards[key] ?? Reflect.get(dataset, key);
        return typeof value === 'function' ? (value.bind(dataset) as unknown) : value;
      },
    });
  }

  /** The next file on the way to an id. None if the dataset is known to lack it. */
  private missingFor(id: string): string[] {
    const idFile = idFileOf(this.index, id);
    if (idFile === undefined) return this.absent(this.index.parts.map(([file]) => file));
    const places = this.files.get(idFile) as TerracePlaces | undefined;
    if (!places) return [idFile];
    const place = placeIn(places, id);
    return place ? this.absent(filesAt(this.index, place)) : [];
  }

  private absent(files: string[]): string[] {
    return files.filter((file) => !this.files.has(file));
  }
}

/** What reads every terrace or place. The rest of a dataset reads its head, or a row that was found. */
const OF_ALL_TERRACES: readonly (keyof Dataset)[] = ['cells', 'places', 'all', 'withTerraces'];
