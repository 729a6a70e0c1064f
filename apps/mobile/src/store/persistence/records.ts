import { HORIZON_BINS } from '@sunny/sun';
import { HEIGHT_SOURCES } from '@sunny/terraces';
import { forecastSchema } from '@sunny/weather';
import * as z from 'zod/mini';
import type { StoredState } from '../../types/storage';
import { DEFAULT_SETTINGS } from '../settingsSlice';
import type { RootState } from '../store';

const isoTime = z.iso.datetime();
const place = {
  lat: z.number().check(z.gte(-90), z.lte(90)),
  lon: z.number().check(z.gte(-180), z.lte(180)),
};

const horizon = z.array(z.number().check(z.gte(0), z.lte(90))).check(z.length(HORIZON_BINS));
const seat = z.union([
  z
    .object({
      ...place,
      version: z.string(),
      horizon,
      horizonMost: horizon,
      horizonSome: horizon,
      heights: z.enum(HEIGHT_SOURCES),
    })
    .check(
      z.refine(({ horizon, horizonMost, horizonSome }) =>
        horizon.every(
          (deg, bin) => deg <= Number(horizonMost[bin]) && deg >= Number(horizonSome[bin]),
        ),
      ),
    ),
  z.object({ ...place, version: z.string(), refused: z.enum(['indoors', 'water', 'outside']) }),
]);

/**
 * Each kind of stored record, with its format's version. A release that changes a format raises
 * the version and reads the older ones too; test/fixtures holds a sample of each.
 * What `isUsersOwn` is backed up and exported. The app finds the rest again by itself.
 */
export const RECORD_FORMATS = {
  favourite: {
    version: 1,
    isUsersOwn: true,
    schema: z.object({
      terraceId: z.string(),
      latestId: z.optional(z.string()),
      addedAt: isoTime,
      name: z.string(),
      ...place,
      seat: z.optional(seat),
    }),
  },
  correction: {
    version: 1,
    isUsersOwn: true,
    schema: z.object({ terraceId: z.string(), name: z.string(), ...place, savedAt: isoTime, seat }),
  },
  shortlist: { version: 1, isUsersOwn: true, schema: z.array(z.string()) },
  distanceUnit: { version: 1, isUsersOwn: true, schema: z.enum(['m', 'km']) },
  language: { version: 1, isUsersOwn: true, schema: z.enum(['system', 'en', 'nl']) },
  showsShadows: { version: 1, isUsersOwn: true, schema: z.boolean() },
  lastKnownLocation: { version: 1, schema: z.object({ ...place, at: isoTime }) },
  wasLocationRefused: { version: 1, schema: z.boolean() },
  forecast: { version: 1, schema: forecastSchema },
};

/** The kinds of which there are many: the list that holds them, and the field that is their id. */
const LISTS = {
  favourite: { list: 'favourites', idField: 'terraceId' },
  correction: { list: 'corrections', idField: 'terraceId' },
} as const;

export type RecordKind = keyof typeof RECORD_FORMATS;

/** The id tells records of one kind apart. It is empty for a setting. */
export type StoredRecord = {
  [Kind in RecordKind]: {
    kind: Kind;
    id: string;
    value: z.infer<(typeof RECORD_FORMATS)[Kind]['schema']>;
  };
}[RecordKind];

export const isUsersOwn = ({ kind }: { kind: RecordKind }) => 'isUsersOwn' in RECORD_FORMATS[kind];

const isListed = (kind: RecordKind): kind is keyof typeof LISTS => kind in LISTS;

/** Undefined for a value that is not of its kind's format, or that belongs under another id. */
export function checkRecord(kind: RecordKind, id: string, value: unknown) {
  const { success, data } = RECORD_FORMATS[kind].schema.safeParse(value);
  if (!success || (isListed(kind) && Object(data)[LISTS[kind].idField] !== id)) return undefined;
  // The value has just passed the schema of this kind, which the compiler cannot follow.
  return { kind, id, value: data } as StoredRecord;
}

/** Records by their storage key. */
export type Records = Map<string, StoredRecord>;

// A browser gives one storage to all pages of a host, so our keys carry the app's name.
const PREFIX = 'sunny-terraces';
const KEY = new RegExp(`^${PREFIX}/(\\w+)/v(\\d+)/([^]*)$`);

/** The version is in the key, so that no release can overwrite another's format. */
function keyOf(kind: RecordKind, id: string): string {
  return `${PREFIX}/${kind}/v${RECORD_FORMATS[kind].version}/${id}`;
}

const isKind = (text: string): text is RecordKind => Object.hasOwn(RECORD_FORMATS, text);

/** Undefined for a key that is not one of our records. */
export function parseKey(key: string) {
  const [, kind = '', version, id = ''] = KEY.exec(key) ?? [];
  if (!isKind(kind)) return undefined;
  const age = RECORD_FORMATS[kind].version - Number(version);
  return age > 0 ? undefined : { kind, id, isNewer: age < 0 };
}

/** How the keys of a record's unreadable copies start. */
export const setAsidePrefix = (key: string) => `set-aside/${key}@`;

export const selectStored = ({
  favourites,
  corrections,
  shortlist,
  settings,
  forecasts,
}: RootState): StoredState => ({
  favourites: favourites.items,
  corrections,
  shortlist: shortlist.ids,
  settings,
  forecasts: forecasts.byCell,
});

/**
 * One record for each favourite, setting and forecast. No write then holds more than what changed,
 * so neither a second tab nor a write that is cut off can take anything else with it.
 */
export function toRecords(state: StoredState): Records {
  const records: Records = new Map();
  const add = (kind: string, id: string, value: unknown) =>
    isKind(kind) && records.set(keyOf(kind, id), { kind, id, value } as StoredRecord);

  for (const [kind, { list, idField }] of Object.entries(LISTS)) {
    for (const item of state[list]) add(kind, Object(item)[idField], item);
  }
  if (state.shortlist.length > 0) add('shortlist', '', state.shortlist);
  for (const [name, value] of Object.entries(state.settings)) {
    if (value !== null) add(name, '', value);
  }
  for (const [cell, forecast] of Object.entries(state.forecasts)) add('forecast', cell, forecast);
  return records;
}

export function toStoredState(records: Records): StoredState {
  const state: StoredState = {
    favourites: [],
    corrections: [],
    shortlist: [],
    settings: { ...DEFAULT_SETTINGS },
    forecasts: {},
  };
  for (const { kind, id, value } of records.values()) {
    if (isListed(kind)) (state[LISTS[kind].list] as unknown[]).push(value);
    else if (kind === 'shortlist') state.shortlist = value;
    else if (kind === 'forecast') state.forecasts = { ...state.forecasts, [id]: value };
    else Object.assign(state.settings, { [kind]: value });
  }
  return state;
}
