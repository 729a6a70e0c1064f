import { wallClock, type LatLon } from '@sunny/sun';
import { boxAround, boxHolds, NEARBY_RADIUS_M, type Terrace } from '@sunny/terraces';
import * as z from 'zod/mini';

const SHARED_STATE_VERSION = 1;

/** The nearest sunny terrace when the app last looked. The widget falls back on it. */
const snapshotSchema = z.object({
  state: z.enum(['ok', 'none', 'noLocation']),
  terraceId: z.nullable(z.string()),
  name: z.string(),
  distanceM: z.number().check(z.gte(0)),
  sunUntil: z.nullable(z.string().check(z.regex(/^([01]\d|2[0-3]):[0-5]\d$/))),
  computedAt: z.iso.datetime(),
  doubt: z.nullable(z.enum(['unconfirmed', 'estimated'])),
  isDemo: z.boolean(),
});

const sharedStateSchema = z.object({
  version: z.literal(SHARED_STATE_VERSION),
  language: z.enum(['en', 'nl']),
  distanceUnit: z.enum(['m', 'km']),
  location: z.nullable(
    z.object({
      lat: z.number().check(z.gte(-90), z.lte(90)),
      lon: z.number().check(z.gte(-180), z.lte(180)),
      at: z.iso.datetime({ offset: true }),
    }),
  ),
  /** The terraces that the user has moved or added. The dataset checks them when it takes them in. */
  corrected: z.optional(z.array(z.custom<Terrace>())),
  /** Those that the user says have closed. */
  closedIds: z.optional(z.array(z.string())),
  snapshot: snapshotSchema,
});

export type WidgetSnapshot = z.infer<typeof snapshotSchema>;

/** All that the app tells the widget. */
export type SharedState = Omit<z.infer<typeof sharedStateSchema>, 'version'>;

/** What a timeline depends on, besides the terraces and the time. */
export type WidgetSettings = Omit<SharedState, 'snapshot'>;

/** A terrace as the dataset has it, and as the user does. Either may be missing. */
type Correction = Record<'listed' | 'terrace', Terrace | undefined>;

/** Only those within reach of the location, since the widget has little memory. */
export function correctionsForWidget(
  corrections: readonly Correction[],
  location: LatLon | null,
): Pick<SharedState, 'corrected' | 'closedIds'> {
  const reach = location && boxAround(location, NEARBY_RADIUS_M);
  const isNear = (terrace?: Terrace) => !!reach && !!terrace && boxHolds(reach, terrace);
  const near = corrections.filter(
    ({ listed, terrace }) => listed !== terrace && (isNear(listed) || isNear(terrace)),
  );
  return {
    corrected: near.flatMap(({ terrace }) => terrace ?? []),
    closedIds: near.flatMap(({ listed, terrace }) => (listed && !terrace ? listed.id : [])),
  };
}

/** One JSON string, because the App Group's store would cut a latitude to an integer. */
export function formatSharedState(state: SharedState): string {
  return JSON.stringify({ version: SHARED_STATE_VERSION, ...state });
}

/** Null for text that is damaged or of another version. */
export function parseSharedState(text: string): SharedState | null {
  try {
    const { version, ...state } = sharedStateSchema.parse(JSON.parse(text));
    return state;
  } catch {
    return null;
  }
}

const dateOf = ({ snapshot }: SharedState) => wallClock(Date.parse(snapshot.computedAt)).date;

/** Whether the stored text already says this, apart from its snapshot's time of day. */
export function isAlreadyShared(stored: string | null, state: SharedState): boolean {
  const previous = stored === null ? null : parseSharedState(stored);
  if (!previous || dateOf(previous) !== dateOf(state)) return false;
  const snapshot = { ...state.snapshot, computedAt: previous.snapshot.computedAt };
  return formatSharedState({ ...state, snapshot }) === stored;
}
