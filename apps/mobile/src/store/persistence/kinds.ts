// Everything that outlasts a restart. To store something new, add a kind here, and a sample of it
// to the newest file in test/fixtures.
import { MAX_RADIUS_M, type Correction } from '@sunny/changes';
import { HORIZON_BINS } from '@sunny/sun';
import { CATEGORIES, HEIGHT_SOURCES, MAX_ID_LENGTH, MAX_TEXT_LENGTH } from '@sunny/terraces';
import { forecastSchema, type Forecast, type GridCell } from '@sunny/weather';
import * as z from 'zod/mini';
import type { Favourite } from '../../types/favourite';
import type { Settings } from '../../types/storage';
import { oldestFirst } from '../correctionsSlice';
import { newestFirst } from '../favouritesSlice';
import { PHOTO_KINDS } from '../../types/photo';
import { DEFAULT_SETTINGS } from '../settingsSlice';
import { joinShortlists, type ShortlistItem } from '../shortlistSlice';
import type { RootState } from '../slices';
import { isUnnamedSpot } from '../spotsSlice';

type Entry<Value> = [id: string, value: Value];

/** How a part of the store, `Held`, is kept as records that each have one `Value`. */
export interface StoredKind<Held = unknown, Value = unknown> {
  /** Raise it when an older release would misread the new values, and add a migration. */
  version: number;
  schema: z.ZodMiniType<Value>;
  /** By older version: a schema that reads its values and gives today's. */
  migrations?: Record<number, z.ZodMiniType<Value>>;
  /** `user`: backed up and exported. `device`: stays here. `cache`: its loss is no news. */
  owner: 'user' | 'device' | 'cache';
  /** What holds without a record. A backup leaves it out. */
  defaultValue?: Held;
  select: (state: RootState) => Held;
  /** The id is empty for a kind that has one record. */
  toEntries: (held: Held) => Entry<Value>[];
  /** Gives the state with these records in place of what it held. */
  apply: (state: RootState, entries: Entry<Value>[]) => RootState;
  /** Settles two values for one id, as when a backup is imported. */
  merge: (own: Value, incoming: Value) => Value;
  /** For a value that holds its own id, which must then agree with the record's key. */
  idOf?: (value: Value) => string;
}

/** Checks a kind's parts against each other. The code that stores it needs to know none of its types. */
const kind = <Held, Value>(parts: StoredKind<Held, Value>) => parts as unknown as StoredKind;

const valuesOf = <Value>(entries: Entry<Value>[]) => entries.map(([, value]) => value);

const isoTime = z.iso.datetime({ offset: true });
const place = {
  lat: z.number().check(z.gte(-90), z.lte(90)),
  lon: z.number().check(z.gte(-180), z.lte(180)),
};

const savedTerrace = {
  terraceId: z.string(),
  latestId: z.optional(z.string()),
  name: z.string(),
  ...place,
};

const horizon = z.array(z.number().check(z.gte(0), z.lte(90))).check(z.length(HORIZON_BINS));
const circle = {
  ...place,
  radiusM: z.optional(z.number().check(z.gte(0), z.lte(MAX_RADIUS_M))),
  version: z.string(),
};
const seat = z.union([
  z
    .object({
      ...circle,
      areaM2: z.optional(z.number().check(z.positive())),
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
  z.object({ ...circle, refused: z.enum(['indoors', 'water', 'outside']) }),
]);

/** One record for each item of a list, under its terrace's id. */
const byTerrace = {
  idOf: ({ terraceId }: { terraceId: string }) => terraceId,
  toEntries: <Item extends { terraceId: string }>(items: readonly Item[]) =>
    items.map((item): Entry<Item> => [item.terraceId, item]),
};

/** One record for a whole list, and none while it is empty. */
const asOneRecord = <Item>(items: Item[]): Entry<Item[]>[] =>
  items.length > 0 ? [['', items]] : [];

const favourite = kind<Favourite[], Favourite>({
  version: 1,
  owner: 'user',
  schema: z.object({
    ...savedTerrace,
    addedAt: isoTime,
    namedAt: z.optional(isoTime),
    seat: z.optional(seat),
  }),
  ...byTerrace,
  select: (state) => state.favourites.items,
  apply: (state, entries) => ({
    ...state,
    favourites: { ...state.favourites, items: valuesOf(entries).sort(newestFirst) },
  }),
  // Only a spot's name is the user's to change. Where neither says when, the file is the later.
  merge(own, incoming) {
    const { name, namedAt } = incoming;
    const isLater = Date.parse(namedAt ?? own.addedAt) >= Date.parse(own.namedAt ?? own.addedAt);
    const isRenamed = !!own.seat && name !== own.name && !isUnnamedSpot(incoming);
    return isRenamed && isLater ? { ...own, name, namedAt } : own;
  },
});

// An added terrace enters the dataset, so its id and name must keep to the dataset's limits.
const corrected = {
  terraceId: z.string().check(z.minLength(1), z.maxLength(MAX_ID_LENGTH)),
  name: z.string().check(z.minLength(1), z.maxLength(MAX_TEXT_LENGTH)),
  ...place,
  savedAt: isoTime,
  retiredOn: z.optional(z.string()),
};

const correction = kind<readonly Correction[], Correction>({
  version: 2,
  owner: 'user',
  schema: z.union([
    z.object({ ...corrected, change: z.literal('moved'), seat }),
    z.object({
      ...corrected,
      change: z.literal('closed'),
      namesakeIds: z.optional(z.array(z.string())),
    }),
    z.object({ ...corrected, change: z.literal('added'), seat, category: z.enum(CATEGORIES) }),
  ]),
  migrations: {
    1: z.pipe(
      z.object({ ...corrected, seat }),
      z.transform((moved) => ({ ...moved, change: 'moved' as const })),
    ),
  },
  ...byTerrace,
  select: (state) => state.corrections,
  apply: (state, entries) => ({ ...state, corrections: valuesOf(entries).sort(oldestFirst) }),
  merge: (own, incoming) => (oldestFirst(own, incoming) < 0 ? incoming : own),
});

const shortlist = kind<ShortlistItem[], ShortlistItem[]>({
  version: 2,
  owner: 'user',
  schema: z.array(z.union([z.object(savedTerrace), z.strictObject({ terraceId: z.string() })])),
  migrations: {
    // Each gets its name and place from the first dataset that has its id.
    1: z.pipe(
      z.array(z.string()),
      z.transform((ids) => ids.map((terraceId) => ({ terraceId }))),
    ),
  },
  select: (state) => state.shortlist.items,
  toEntries: asOneRecord,
  apply: (state, entries) => ({
    ...state,
    shortlist: { ...state.shortlist, items: valuesOf(entries)[0] ?? [] },
  }),
  merge: joinShortlists,
});

const skipped = kind<string[], string[]>({
  version: 1,
  owner: 'device',
  schema: z.array(z.string()),
  select: (state) => state.skipped,
  toEntries: asOneRecord,
  apply: (state, entries) => ({ ...state, skipped: valuesOf(entries)[0] ?? [] }),
  merge: (own, incoming) => [...new Set([...own, ...incoming])],
});

const forecast = kind<Record<GridCell, Forecast>, Forecast>({
  version: 1,
  owner: 'cache',
  schema: forecastSchema,
  select: (state) => state.forecasts.byCell,
  toEntries: (byCell) => Object.entries(byCell),
  apply: (state, entries) => ({
    ...state,
    forecasts: { ...state.forecasts, byCell: Object.fromEntries(entries) },
  }),
  merge: (own, incoming) => (incoming.fetchedAtMs > own.fetchedAtMs ? incoming : own),
});

/** A setting that is null has no record. */
const setting = <Name extends keyof Settings>(
  name: Name,
  owner: StoredKind['owner'],
  schema: z.ZodMiniType<NonNullable<Settings[Name]>>,
): StoredKind & { setting: Name } => ({
  setting: name,
  ...kind<Settings[Name], NonNullable<Settings[Name]>>({
    version: 1,
    owner,
    schema,
    defaultValue: DEFAULT_SETTINGS[name],
    select: (state) => state.settings[name],
    toEntries: (value) => (value === null ? [] : [['', value]]),
    apply: (state, entries) => ({
      ...state,
      settings: { ...state.settings, [name]: valuesOf(entries)[0] ?? DEFAULT_SETTINGS[name] },
    }),
    merge: (_, incoming) => incoming,
  }),
});

const SETTINGS: { [Name in keyof Settings]: StoredKind & { setting: Name } } = {
  distanceUnit: setting('distanceUnit', 'user', z.enum(['m', 'km'])),
  language: setting('language', 'user', z.enum(['system', 'en', 'nl'])),
  showsShadows: setting('showsShadows', 'user', z.boolean()),
  // Agreeing to be seen is not carried to another device.
  photo: setting(
    'photo',
    'device',
    z.object({ kind: z.enum(PHOTO_KINDS), onMap: z.boolean(), inPicker: z.boolean() }),
  ),
  wasWelcomed: setting('wasWelcomed', 'device', z.boolean()),
  lastKnownLocation: setting('lastKnownLocation', 'device', z.object({ ...place, at: isoTime })),
  wasLocationRefused: setting('wasLocationRefused', 'device', z.boolean()),
};

/** By the name that stands in their records' keys. */
export const KINDS = { favourite, correction, shortlist, skipped, forecast, ...SETTINGS };

export type KindName = keyof typeof KINDS;
