// The user's own records as one file: for the phone's backup, and to export and import by hand.
import { MAX_SHORTLIST } from '@sunny/links';
import * as z from 'zod/mini';
import { currentTime } from '../../services/clock';
import { backupFiles } from '../../services/storage/backupFiles';
import { storage } from '../../services/storage/storage';
import { storedStateLoaded } from '../storageSlice';
import type { AppStore } from '../store';
import {
  checkRecord,
  isUsersOwn,
  parseKey,
  selectStored,
  setAsidePrefix,
  toRecords,
  toStoredState,
  type Records,
} from './records';

const FORMAT = 'sunny-terraces-backup';
const MAX_BYTES = 5_000_000;
const DEFAULTS = toRecords(toStoredState(new Map()));

/** Each record's key holds its own version, so the file needs none. */
const backupSchema = z.object({
  format: z.literal(FORMAT),
  records: z.record(z.string(), z.unknown()),
});

export function formatBackup(records: Records): string {
  const own = [...records]
    .filter(([key, record]) => isUsersOwn(record) && DEFAULTS.get(key)?.value !== record.value)
    .map(([key, { value }]) => [key, value]);
  return JSON.stringify({ format: FORMAT, records: Object.fromEntries(own) }, null, 2);
}

function entriesOf(text: string): [key: string, value: unknown][] | undefined {
  try {
    return Object.entries(backupSchema.parse(JSON.parse(text.trim())).records);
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
        const entries = entriesOf(text) ?? [[setAsidePrefix('backup') + currentTime(), text]];
        // In one write: half a restore would pass for the whole, and then replace the copy.
        if (entries.length > 0)
          await storage.multiSet(entries.map(([key, value]) => [key, JSON.stringify(value)]));
      }
      kept = text ?? formatBackup(DEFAULTS);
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

export type ImportOutcome = 'imported' | 'tooLarge' | 'notOurs' | 'damaged' | 'newerVersion';

/**
 * Adds a file's records, all or none, and as much of its shortlist as fits. It takes the file's
 * settings, and replaces nothing else.
 */
export async function importBackup(
  store: AppStore,
  file: { size: number; text(): Promise<string> },
): Promise<ImportOutcome> {
  if (file.size > MAX_BYTES) return 'tooLarge';
  const entries = await file.text().then(entriesOf, () => undefined);
  if (!entries) return 'notOurs';

  const stored = selectStored(store.getState());
  const records = toRecords(stored);
  for (const [key, value] of entries) {
    const parsed = parseKey(key);
    if (!parsed || parsed.isNewer) return 'newerVersion';
    const record = checkRecord(parsed.kind, parsed.id, value);
    if (!record || !isUsersOwn(record)) return 'damaged';
    if (record.kind === 'shortlist') {
      const value = [...new Set([...stored.shortlist, ...record.value])].slice(0, MAX_SHORTLIST);
      records.set(key, { ...record, value });
    } else if (!records.has(key) || DEFAULTS.has(key)) records.set(key, record);
  }
  store.dispatch(storedStateLoaded(toStoredState(records)));
  return 'imported';
}
