// The store's lasting parts as records. Each favourite, correction and setting is one, so no write
// holds more than what changed: neither a second tab nor a write that is cut off can take anything
// else with it.
import { createAction } from '@reduxjs/toolkit';
import type { RootState } from '../slices';
import { KINDS, type KindName, type StoredKind } from './kinds';

/** The id tells records of one kind apart. */
interface RecordName {
  kind: KindName;
  id: string;
}

export interface StoredRecord extends RecordName {
  value: unknown;
}

/** Records by their storage key. */
export type Records = Map<string, StoredRecord>;

const ALL_KINDS = Object.entries(KINDS) as [KindName, StoredKind][];

export const isUsersOwn = ({ kind }: RecordName) => KINDS[kind].owner === 'user';

export const isDefault = ({ kind, value }: StoredRecord) => value === KINDS[kind].defaultValue;

// A browser gives one storage to all pages of a host, so our keys carry the app's name.
const PREFIX = 'sunny-terraces';
const KEY = new RegExp(`^${PREFIX}/(\\w+)/v(\\d+)/([^]*)$`);

/** The version is in the key, so that no release can overwrite another's format. */
export const keyOf = ({ kind, id }: RecordName, version = KINDS[kind].version) =>
  `${PREFIX}/${kind}/v${version}/${id}`;

/** Where earlier releases may have left this record. */
export const olderKeysOf = (name: RecordName) =>
  Object.keys(KINDS[name.kind].migrations ?? {}).map((version) => keyOf(name, Number(version)));

/** How the keys of the records in this release's backups start. */
export const KEY_PREFIXES = ALL_KINDS.map(([kind]) => ({ kind, id: '' }))
  .filter(isUsersOwn)
  .map((name) => keyOf(name));

/** How the keys of a record's unreadable copies start. */
export const setAsidePrefix = (key: string) => `set-aside/${key}@`;

export interface ParsedKey extends RecordName {
  /** Undefined for a version that this release cannot read. */
  schema: StoredKind['schema'] | undefined;
}

const isKindName = (text: string): text is KindName => Object.hasOwn(KINDS, text);

/** Undefined for a key that is not one of our records. */
export function parseKey(key: string): ParsedKey | undefined {
  const [, kind = '', digits, id = ''] = KEY.exec(key) ?? [];
  if (!isKindName(kind)) return undefined;
  const { version, schema, migrations } = KINDS[kind];
  return { kind, id, schema: Number(digits) === version ? schema : migrations?.[Number(digits)] };
}

/** The record in today's format. Undefined for a value that is damaged, or belongs under another id. */
export function readRecord(
  { kind, id, schema }: ParsedKey,
  json: unknown,
): StoredRecord | undefined {
  const result = schema?.safeParse(json);
  if (!result?.success) return undefined;
  const ownId = KINDS[kind].idOf?.(result.data) ?? id;
  return ownId === id ? { kind, id, value: result.data } : undefined;
}

/** Adds a record. Where there is one of that name already, its kind says what remains. */
export function mergeRecord(records: Records, record: StoredRecord): void {
  const key = keyOf(record);
  const own = records.get(key);
  const value = own ? KINDS[record.kind].merge(own.value, record.value) : record.value;
  records.set(key, { ...record, value });
}

/** The parts of the state that are stored. While these stay the same objects, nothing is to be saved. */
export const selectStored = (state: RootState) => ALL_KINDS.map(([, kind]) => kind.select(state));

export function recordsOf(state: RootState): Records {
  const records: Records = new Map();
  for (const [name, kind] of ALL_KINDS) {
    for (const [id, value] of kind.toEntries(kind.select(state))) {
      records.set(keyOf({ kind: name, id }), { kind: name, id, value });
    }
  }
  return records;
}

/** Has the store's reducer call `withRecords`. */
export const recordsReplaced = createAction<Records>('storage/recordsReplaced');

/** The state with exactly these records. A part that has not changed stays the same object. */
export function withRecords(state: RootState, records: Records): RootState {
  const all = [...records.values()];
  return ALL_KINDS.reduce((next, [name, kind]) => {
    const held = new Map(kind.toEntries(kind.select(next)));
    const wanted = all.filter((record) => record.kind === name);
    const isSame =
      wanted.length === held.size && wanted.every(({ id, value }) => held.get(id) === value);
    if (isSame) return next;
    return kind.apply(
      next,
      wanted.map(({ id, value }) => [id, value]),
    );
  }, state);
}
