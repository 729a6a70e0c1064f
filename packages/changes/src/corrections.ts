// The changes that a user keeps on their own device, and what they do to a dataset.
import type { LatLon } from '@sunny/sun';
import {
  boxAround,
  findAgain,
  flatDistance,
  MAX_PIN_SHIFT_M,
  namesakesOf,
  nearestTerrace,
  type Category,
  type Dataset,
  type HeightSource,
  type Terrace,
} from '@sunny/terraces';
import { addedId, type Circle } from './model';

type CastFields = Record<'horizon' | 'horizonMost' | 'horizonSome', number[]> & {
  readonly heights: HeightSource;
  readonly areaM2?: number;
};
type Refusal = 'indoors' | 'water' | 'outside';

/** A place with what was last cast there, from the tiles of `version`. Newer tiles can put a building on it. */
export type OwnSeat = Circle & { readonly version: string } & (
    CastFields | { readonly refused: Refusal }
  );

/** A change as it is stored. Its name and place find the terrace again under another id. */
export type Correction = LatLon & {
  /** The id when it was made. It names the stored record. */
  readonly terraceId: string;
  readonly name: string;
  /** ISO datetime. */
  readonly savedAt: string;
  /** The date of the dataset that took it in. Datasets of a later date pass it over. */
  readonly retiredOn?: string;
} & (
    | { readonly change: 'moved'; readonly seat: OwnSeat }
    | {
        readonly change: 'closed';
        /** Listings of the same name nearby that stayed, and must not be taken for this one. */
        readonly namesakeIds?: readonly string[];
      }
    | { readonly change: 'added'; readonly seat: OwnSeat; readonly category: Category }
  );

/** Only an `active` correction has an effect. All but that and `takenIn` say why it is set aside. */
type Standing = 'active' | 'takenIn' | 'unlisted' | 'venueMoved' | Refusal;

export interface AppliedCorrection {
  /** The terrace's id in this dataset, where it has one. */
  readonly terraceId: string;
  readonly correction: Correction;
  readonly standing: Standing;
  /** As the dataset has it. */
  readonly listed: Terrace | undefined;
  /** As the app shows it. Undefined while it is closed. */
  readonly terrace: Terrace | undefined;
}

export interface CorrectedDataset {
  readonly listed: Dataset;
  readonly dataset: Dataset;
  readonly corrections: readonly Correction[];
  /** By terrace, the latest correction of each. */
  readonly applied: ReadonlyMap<string, AppliedCorrection>;
}

/** A seat's place and sun, as the fields of a terrace. */
export function terraceFieldsOf(seat: Circle & CastFields) {
  const { lat, lon, horizon, horizonMost, horizonSome, heights, areaM2 } = seat;
  return { lat, lon, horizon, horizonMost, horizonSome, heights, ...(areaM2 && { areaM2 }) };
}

function findListed(dataset: Dataset, correction: Correction): Terrace | undefined {
  const found = findAgain(dataset, correction);
  if (correction.change === 'closed') {
    return found && !correction.namesakeIds?.includes(found.id) ? found : undefined;
  }
  // In a dataset that has taken it in, the terrace stands at the seat and no longer at its old pin.
  const { lat, lon } = correction.seat;
  return found ?? namesakesOf(dataset, { name: correction.name, lat, lon })[0];
}

/** The builder steps a seat this far out of a wall. */
const SAME_SEAT_M = 3;
/** The builder and the device measure a circle on different grids. */
const SAME_AREA_RATIO = 1.3;

function isTakenIn(listed: Terrace, correction: Correction & { seat: OwnSeat }): boolean {
  const { seat } = correction;
  if (listed.position !== 'corrected') return false;
  // The user has nudged a pin that someone else had put right, and it still stands where it did.
  const isUnmoved = flatDistance(listed, correction) < 0.5 && flatDistance(listed, seat) >= 0.5;
  const areas = [listed.areaM2 ?? 0, 'refused' in seat ? 0 : (seat.areaM2 ?? 0)];
  return (
    !isUnmoved &&
    flatDistance(listed, seat) <= Math.max(seat.radiusM ?? 0, SAME_SEAT_M) &&
    Math.max(...areas) <= SAME_AREA_RATIO * Math.min(...areas)
  );
}

/** A dataset without a terrace this near is of somewhere else, and says nothing about a closure. */
const COVERED_WITHIN_M = 10_000;

function standingOf(dataset: Dataset, correction: Correction, listed?: Terrace): Standing {
  const isFar = (place: LatLon) => !!listed && flatDistance(listed, place) > MAX_PIN_SHIFT_M;
  if (correction.change === 'closed') {
    if (listed) return isFar(correction) ? 'venueMoved' : 'active';
    const isCovered = dataset.rowsIn(boxAround(correction, COVERED_WITHIN_M)).length > 0;
    return isCovered && !dataset.info.demo ? 'takenIn' : 'unlisted';
  }
  const { change, seat } = correction;
  if (listed && isTakenIn(listed, correction)) return 'takenIn';
  if (change === 'moved' && !listed) return 'unlisted';
  if (change === 'moved' && isFar(correction) && isFar(seat)) return 'venueMoved';
  return 'refused' in seat ? seat.refused : 'active';
}

/** An addition that turns out to be listed moves that listing, as it does in the builder. */
function correctedTerrace(dataset: Dataset, correction: Correction, listed?: Terrace) {
  if (correction.change === 'closed' || 'refused' in correction.seat) return undefined;
  const seated = {
    ...terraceFieldsOf(correction.seat),
    position: 'corrected',
    confirmed: true,
  } as const;
  if (listed) {
    // The size was that of the outline which the user says is wrong.
    const { areaM2, ...kept } = listed;
    return { ...kept, ...seated };
  }
  if (correction.change !== 'added') return undefined;
  const { terraceId: id, name, category } = correction;
  const municipality = nearestTerrace(dataset, correction)?.terrace.municipality ?? '';
  return { id, name, category, municipality, ...seated };
}

function applyOne(dataset: Dataset, correction: Correction): AppliedCorrection {
  const listed = findListed(dataset, correction);
  const standing = standingOf(dataset, correction, listed);
  const terrace = standing === 'active' ? correctedTerrace(dataset, correction, listed) : listed;
  return { terraceId: listed?.id ?? correction.terraceId, correction, standing, listed, terrace };
}

/** What is known of each dataset, so that one more correction costs the work of one. */
const memos = new WeakMap<
  Dataset,
  { last: CorrectedDataset; byCorrection: WeakMap<Correction, AppliedCorrection> }
>();

function memoOf(listed: Dataset) {
  const memo = memos.get(listed) ?? {
    last: {
      listed,
      dataset: listed,
      corrections: [],
      applied: new Map<string, AppliedCorrection>(),
    },
    byCorrection: new WeakMap<Correction, AppliedCorrection>(),
  };
  memos.set(listed, memo);
  return memo;
}

/** Each correction that this dataset has not outlived, in the same order. */
function applyEach(listed: Dataset, corrections: readonly Correction[]): AppliedCorrection[] {
  const { byCorrection } = memoOf(listed);
  return corrections
    .filter(({ retiredOn }) => retiredOn === undefined || retiredOn >= listed.info.builtAt)
    .map((correction) => {
      const applied = byCorrection.get(correction) ?? applyOne(listed, correction);
      byCorrection.set(correction, applied);
      return applied;
    });
}

/**
 * The dataset as the user has corrected it. Give the corrections oldest first: of two that turn out
 * to be one terrace's, the later rules. The same arguments give the same object.
 */
export function correctDataset(
  listed: Dataset,
  corrections: readonly Correction[],
): CorrectedDataset {
  const memo = memoOf(listed);
  const { last } = memo;
  if (last.corrections === corrections) return last;
  const applied = new Map(applyEach(listed, corrections).map((each) => [each.terraceId, each]));

  const terraces: Terrace[] = [];
  const removedIds: string[] = [];
  for (const id of new Set([...last.applied.keys(), ...applied.keys()])) {
    const [before, after] = [last.applied.get(id), applied.get(id)];
    const was = before ? before.terrace : after?.listed;
    const wanted = after ? after.terrace : before?.listed;
    if (wanted === was) continue;
    if (wanted) terraces.push(wanted);
    else removedIds.push(id);
  }
  const dataset = last.dataset.withTerraces(terraces, removedIds);
  return (memo.last = { listed, dataset, corrections, applied });
}

const CORRECTIONS_PER_STEP = 50;

/** Does the work of `correctDataset` ahead, in steps between which a caller can pause. */
export function* correctAhead(listed: Dataset, corrections: readonly Correction[]) {
  for (let count = CORRECTIONS_PER_STEP; count < corrections.length; count += CORRECTIONS_PER_STEP)
    yield correctDataset(listed, corrections.slice(0, count));
}

/** What the user asks for. `undone` takes back whatever they have said of the terrace. */
export type CorrectionRequest =
  | { change: 'moved'; terraceId: string; seat: OwnSeat }
  | { change: 'closed' | 'undone'; terraceId: string }
  | { change: 'added'; name: string; category: Category; seat: OwnSeat };

/** The corrections to store and those to drop. To undo it, swap the two. */
export interface CorrectionsEdit {
  /** The terrace that it is about. An addition that is listed already has that listing's id. */
  readonly terraceId: string;
  readonly kept: readonly Correction[];
  readonly dropped: readonly Correction[];
}

/** A terrace has one correction, so a new one replaces what the user said of it before. */
export function editFor(
  { listed, dataset, corrections, applied }: CorrectedDataset,
  request: CorrectionRequest,
  savedAt: string,
): CorrectionsEdit {
  const edit = (terraceId: string, ...kept: Correction[]) => {
    const earlier = applyEach(listed, corrections).filter((each) => each.terraceId === terraceId);
    return { terraceId, kept, dropped: earlier.map(({ correction }) => correction) };
  };

  if (request.change === 'added') {
    const { name, seat } = request;
    const place = { name, lat: seat.lat, lon: seat.lon };
    // The corrected dataset also has the user's earlier additions, and lacks what they have closed.
    const [known] = [...namesakesOf(dataset, place), ...namesakesOf(listed, place)];
    const terraceId = known?.id ?? addedId(name, seat);
    return edit(terraceId, { ...request, ...place, terraceId, savedAt });
  }

  const { terraceId } = request;
  if (request.change === 'undone') return edit(terraceId);
  const terrace = listed.byId(terraceId);
  if (!terrace) {
    const own = applied.get(terraceId)?.correction;
    if (own?.change !== 'added' || request.change !== 'moved') return edit(terraceId);
    const { seat } = request;
    const { retiredOn, ...added } = own;
    return edit(terraceId, { ...added, lat: seat.lat, lon: seat.lon, seat, savedAt });
  }

  const about = { terraceId, name: terrace.name, lat: terrace.lat, lon: terrace.lon, savedAt };
  if (request.change === 'moved')
    return edit(terraceId, { ...about, change: 'moved', seat: request.seat });
  const namesakeIds = namesakesOf(listed, terrace).flatMap(({ id }) =>
    id === terraceId ? [] : id,
  );
  return edit(terraceId, {
    ...about,
    change: 'closed',
    ...(namesakeIds.length > 0 && { namesakeIds }),
  });
}
