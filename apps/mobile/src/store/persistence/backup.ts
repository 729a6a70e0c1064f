// The user's own records as one file: for the phone's backup, and to export and import by hand.
import * as z from 'zod/mini';
import { currentTime } from '../../services/clock';
import { backupFiles } from '../../services/storage/backupFiles';
import { readTextFile, type FileProblem } from '../../services/storage/readTextFile';
import { storage } from '../../services/storage/storage';
import type { ImportCounts, PickedFile } from '../../types/storage';
import { isSpotId } from '../spotsSlice';
import type { AppStore } from '../store';
import { KINDS } from './kinds';
import {
  isDefault,
  isUsersOwn,
  KEY_PREFIXES,
  mergeRecord,
  parseKey,
  readRecord,
  recordsOf,
  recordsReplaced,
  setAsidePrefix,
  type Records,
  type StoredRecord,
} from './records';

const FORMAT = 'sunny-terraces-backup';
/** More than a browser's full storage comes to, also with each number on a line of its own. */
const MAX_BYTES = 50_000_000;

/** Each record's key holds its own version, so the file needs none. */
const backupSchema = z.object({
  format: z.literal(FORMAT),
  /** What the release that wrote it can store. It tells a newer kind of record from a mistyped key. */
  keyPrefixes: z.optional(z.array(z.string())),
  records: z.record(z.string(), z.unknown()),
});

const escapeLetter = (letter: string) => `\\u${letter.charCodeAt(0).toString(16).padStart(4, '0')}`;

/** The copy is brought up to date at every change, when all other records are still the same objects. */
const knownJson = new WeakMap<object, string>();

function toAsciiJson(value: unknown): string {
  const isObject = typeof value === 'object' && value !== null;
  const json =
    (isObject && knownJson.get(value)) ||
    JSON.stringify(value).replace(/[\u007f-\uffff]/g, escapeLetter);
  if (isObject) knownJson.set(value, json);
  return json;
}

/** One record a line, and in ASCII, which an editor saves unchanged as UTF-8 and as ANSI. */
export function formatBackup(records: Records): string {
  const lines = [...records]
    .filter(([, record]) => isUsersOwn(record) && !isDefault(record))
    .map(([key, { value }]) => `    ${toAsciiJson(key)}: ${toAsciiJson(value)}`);
  return `{
  "format": "${FORMAT}",
  "keyPrefixes": ${JSON.stringify(KEY_PREFIXES)},
  "records": {
${lines.join(',\n')}
  }
}
`;
}

function parseBackup(text: string) {
  try {
    return backupSchema.parse(JSON.parse(text));
  } catch {
    return undefined;
  }
}

/** Keeps the copy in the phone's backup up to date, and restores it on a new phone. */
export function createPhoneBackup() {
  let kept: string | undefined;
  let isNewPhone: boolean | undefined;
  return {
    /** Fills storage from the copy if it held nothing of the user's. Throws if that fails. */
    async restore() {
      if (kept !== undefined) return;
      isNewPhone ??= !(await hasOwnRecords());
      const text = await backupFiles.readKept();
      if (text !== null && isNewPhone) {
        const entries = Object.entries(
          parseBackup(text)?.records ?? { [setAsidePrefix('backup') + currentTime()]: text },
        );
        // In one write: half a restore would pass for the whole, and then replace the copy.
        if (entries.length > 0)
          await storage.multiSet(entries.map(([key, value]) => [key, JSON.stringify(value)]));
      }
      kept = text ?? formatBackup(new Map());
    },

    async update(records: Records) {
      const text = formatBackup(records);
      if (text !== kept) await backupFiles.keep(text);
      kept = text;
    },
  };
}

async function hasOwnRecords() {
  const stored = (await storage.getAllKeys()).flatMap((key) => parseKey(key) ?? []);
  return stored.some(isUsersOwn);
}

type ImportOutcome =
  | { changed: ImportCounts }
  | { problem: FileProblem | 'notOurs' | 'newerVersion' }
  | { damagedKey: string };

/** Merges a file's records into the store, all or none. It removes nothing. */
export async function importBackup(store: AppStore, file: PickedFile): Promise<ImportOutcome> {
  const read = await readTextFile(file, MAX_BYTES);
  if ('problem' in read) return read;
  const backup = parseBackup(read.text);
  if (!backup) return { problem: 'notOurs' };

  const before = recordsOf(store.getState());
  const merged = new Map(before);
  for (const [key, json] of Object.entries(backup.records)) {
    const parsed = parseKey(key);
    const isNewer = !parsed?.schema && backup.keyPrefixes?.some((start) => key.startsWith(start));
    if (isNewer) return { problem: 'newerVersion' };
    const record = parsed && readRecord(parsed, json);
    if (!record || !isUsersOwn(record)) return { damagedKey: key };
    mergeRecord(merged, record);
  }

  const shortlisted = () => store.getState().shortlist.items.length;
  const shortlistedBefore = shortlisted();
  store.dispatch(recordsReplaced(merged));
  const changed = [...merged].flatMap(([key, record]) =>
    before.get(key)?.value === record.value ? [] : record,
  );
  const count = (test: (record: StoredRecord) => boolean) => changed.filter(test).length;
  return {
    changed: {
      favourites: count(({ kind, id }) => kind === 'favourite' && !isSpotId(id)),
      spots: count(({ kind, id }) => kind === 'favourite' && isSpotId(id)),
      corrections: count(({ kind }) => kind === 'correction'),
      shortlist: shortlisted() - shortlistedBefore,
      settings: count(({ kind }) => 'setting' in KINDS[kind]),
    },
  };
}
