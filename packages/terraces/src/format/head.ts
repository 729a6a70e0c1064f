import type { LatLon } from '@sunny/sun';
import { MAX_TERRACES } from '../limits';
import type { DatasetInfo, DataSource } from '../model';
import { damaged, DatasetError } from './DatasetError';
import { unescapeText } from './encoding';
import {
  FORMAT_NAME,
  FORMAT_VERSION,
  OLDEST_FORMAT_VERSION,
  type PackedHead,
} from './PackedDataset';

type Fields = Record<string, unknown>;

export const isRecord = (value: unknown): value is Fields =>
  typeof value === 'object' && value !== null;
const isText = (value: unknown) => typeof value === 'string';
const isNumbers = (value: unknown, count: number) =>
  Array.isArray(value) && value.length === count && value.every(Number.isFinite);
const isListOf = (value: unknown, test: (item: unknown) => boolean) =>
  Array.isArray(value) && value.every(test);
const isRing = (value: unknown) => isListOf(value, (corner) => isNumbers(corner, 2));
const isSource = (value: unknown) =>
  isRecord(value) &&
  isText(value.name) &&
  isText(value.credit) &&
  [value.licence, value.url, value.date].every((field) => field === undefined || isText(field));

const INFO_CHECKS: Record<keyof DatasetInfo, (value: unknown) => boolean> = {
  version: isText,
  builtAt: (value) => isText(value) && /^\d{4}-/.test(value) && !Number.isNaN(Date.parse(value)),
  terraceCount: (value) => Number.isInteger(value) && Number(value) <= MAX_TERRACES,
  bbox: (value) => isNumbers(value, 4),
  sources: (value) => isListOf(value, isSource),
  shadows: (value) => value === undefined || isText(value),
  missingScanShare: (value) => value === undefined || Number.isFinite(value),
  demo: (value) =>
    value === undefined ||
    (isRecord(value) && isListOf(value.blocks, isRing) && isListOf(value.canals, isRing)),
};

/** The first field of a dataset's description that is missing or malformed. */
export function badInfoField(info: Partial<Record<keyof DatasetInfo, unknown>>) {
  const fields = Object.keys(INFO_CHECKS) as (keyof DatasetInfo)[];
  return fields.find((field) => !INFO_CHECKS[field](info[field]));
}

/** A dataset's description alone, with its texts escaped or unescaped. */
export function convertInfo(info: DatasetInfo, convert: (text: string) => string): DatasetInfo {
  const convertSource = ({ name, credit, licence, url, date }: DataSource) =>
    withoutUndefined({
      name: convert(name),
      credit: convert(credit),
      licence: licence && convert(licence),
      url: url && convert(url),
      date: date && convert(date),
    });
  const { version, builtAt, terraceCount, bbox, sources, shadows, missingScanShare, demo } = info;
  return withoutUndefined({
    version: convert(version),
    builtAt,
    terraceCount,
    bbox,
    sources: sources.map(convertSource),
    shadows: shadows && convert(shadows),
    missingScanShare,
    demo,
  });
}

export function checkHead(json: unknown): asserts json is PackedHead & Fields {
  if (!isRecord(json) || json.format !== FORMAT_NAME) {
    const hint = isRecord(json) && 'terraces' in json ? ' It looks like plain JSON: pack it.' : '';
    throw new DatasetError(`This is not a packed terrace dataset.${hint}`);
  }
  if (json.formatVersion !== FORMAT_VERSION && json.formatVersion !== OLDEST_FORMAT_VERSION) {
    const found = typeof json.formatVersion === 'number' ? json.formatVersion : 'unknown';
    throw new DatasetError(
      `The dataset has format version ${found}, but this release reads versions ` +
        `${OLDEST_FORMAT_VERSION} and ${FORMAT_VERSION}. Build it again.`,
    );
  }
  const field = Array.isArray(json.municipalities) ? badInfoField(json) : 'municipalities';
  if (field) throw damaged(`its "${field}" is missing or malformed`);
}

/** A copy that leaves out what is unknown, as JSON would. */
export function withoutUndefined<Fields extends object>(fields: Fields): Fields {
  const copy = {} as Fields;
  for (const key in fields) if (fields[key] !== undefined) copy[key] = fields[key];
  return copy;
}

export interface Municipality {
  readonly name: string;
  /** Where its terraces are densest. */
  readonly centre: LatLon;
  readonly terraceCount: number;
}

const isNumber = (value: unknown): value is number => Number.isFinite(value);

function unpackMunicipality(packed: unknown): Municipality {
  const [name, terraceCount, lat, lon] = Array.isArray(packed) ? (packed as unknown[]) : [];
  if (typeof name !== 'string' || !isNumber(terraceCount) || !isNumber(lat) || !isNumber(lon)) {
    throw damaged('a municipality is unreadable');
  }
  return { name: unescapeText(name), centre: { lat, lon }, terraceCount };
}

/** A dataset's municipalities, each unpacked on first use. */
export class Municipalities {
  private readonly known: (Municipality | undefined)[] = [];

  constructor(readonly packed: readonly unknown[]) {}

  at(index: number): Municipality {
    return (this.known[index] ??= unpackMunicipality(this.packed[index]));
  }

  all(): Municipality[] {
    return this.packed.map((_, index) => this.at(index));
  }
}
