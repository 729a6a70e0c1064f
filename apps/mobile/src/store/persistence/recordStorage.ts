import { currentTime } from '../../services/clock';
import { storage } from '../../services/storage/storage';
import type { StorageProblem } from '../../types/storage';
import { KINDS } from './kinds';
import {
  keyOf,
  mergeRecord,
  olderKeysOf,
  parseKey,
  readRecord,
  setAsidePrefix,
  type ParsedKey,
  type Records,
  type StoredRecord,
} from './records';

function decode(parsed: ParsedKey, text: string): StoredRecord | undefined {
  try {
    return readRecord(parsed, JSON.parse(text));
  } catch {
    return undefined;
  }
}

/** Reads a record. An unreadable one is copied aside first and only then removed. */
async function readOrSetAside(key: string, parsed: ParsedKey) {
  const text = await storage.getItem(key);
  if (text === null) return undefined;
  const record = decode(parsed, text);
  if (record) return record;
  await storage.setItem(setAsidePrefix(key) + currentTime(), text);
  await storage.removeItem(key);
  return 'setAside';
}

/** All records that can be read, and what was wrong with the others. */
export async function readRecords() {
  const records: Records = new Map();
  const problems = new Set<StorageProblem>();

  async function read(key: string) {
    const parsed = parseKey(key);
    if (!parsed) return;
    const result = parsed.schema
      ? await readOrSetAside(key, parsed).catch(() => 'loadFailed' as const)
      : 'newerVersion';
    if (typeof result === 'object') mergeRecord(records, result);
    else if (result && KINDS[parsed.kind].owner !== 'cache') problems.add(result);
  }

  try {
    await Promise.all((await storage.getAllKeys()).map(read));
  } catch {
    problems.add('loadFailed');
  }
  return { records, problems };
}

/** A record of an older format stays as it is until it changes, and goes once the new one is written. */
export async function writeRecord(record: StoredRecord) {
  const { kind, id, value } = record;
  // Storage may hold a position that this run could not read, and so does not know to remove.
  if (kind === 'wasLocationRefused' && value) await eraseLocations();
  await readOrSetAside(keyOf(record), { kind, id, schema: KINDS[kind].schema });
  await storage.setItem(keyOf(record), JSON.stringify(value));
  await removeOlder(record);
}

export async function removeRecord(record: StoredRecord) {
  if (record.kind === 'lastKnownLocation') return eraseLocations();
  await removeOlder(record);
  await storage.removeItem(keyOf(record));
}

async function removeOlder(record: StoredRecord) {
  for (const key of olderKeysOf(record)) await storage.removeItem(key);
}

/** Also erases copies that were set aside or written by a newer release. */
async function eraseLocations() {
  const keys = await storage.getAllKeys();
  const isLocation = (key: string) =>
    parseKey(key.replace(/^set-aside\//, ''))?.kind === 'lastKnownLocation';
  await Promise.all(keys.filter(isLocation).map((key) => storage.removeItem(key)));
}
