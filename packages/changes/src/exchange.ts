// Between what a user keeps and what people send each other.
import { wallClock } from '@sunny/sun';
import { findAgain, flatDistance, namesakesOf, type Terrace } from '@sunny/terraces';
import type { AppliedCorrection, CorrectedDataset } from './corrections';
import type { Change, Circle } from './model';

/** A user's correction as others get it: under the terrace's present id, and without its sun. */
export function changeOf({ terraceId, correction, listed }: AppliedCorrection): Change {
  const { name, lat, lon } = listed ?? correction;
  const { date } = wallClock(Date.parse(correction.savedAt));
  const about = { terraceId, name, pin: { lat, lon }, date };
  if (correction.change === 'closed') return { ...about, change: 'closed' };
  const { radiusM } = correction.seat;
  const seat = { lat: correction.seat.lat, lon: correction.seat.lon, ...(radiusM && { radiusM }) };
  return correction.change === 'added' && !listed
    ? { ...about, change: 'added', seat, category: correction.category }
    : { ...about, change: 'moved', seat };
}

/** Someone's change, with the terrace that it is about. Only an addition can be without one. */
export interface Proposal {
  readonly change: Change;
  readonly terrace: Terrace | undefined;
}

export interface Review {
  /** Those that the user has to decide on, in the sender's order. */
  readonly proposals: readonly Proposal[];
  /** The terraces of the changes that are in effect already. */
  readonly settledIds: readonly string[];
  /** How many are about a terrace that this dataset does not list. */
  readonly unlistedCount: number;
}

const SAME_PLACE_M = 0.5;
const isSameCircle = (a: Circle, b: Circle) =>
  flatDistance(a, b) < SAME_PLACE_M && a.radiusM === b.radiusM;

function terraceOf({ dataset, listed }: CorrectedDataset, change: Change): Terrace | undefined {
  // An addition's id is the sender's word, and must not stand for a terrace of another name.
  if (change.change === 'added') {
    const place = { ...change.seat, name: change.name };
    return namesakesOf(dataset, place)[0] ?? namesakesOf(listed, place)[0];
  }
  const saved = { ...change.pin, terraceId: change.terraceId, name: change.name };
  const found = findAgain(listed, saved);
  return found ? (dataset.byId(found.id, found) ?? found) : findAgain(dataset, saved);
}

function isInEffect({ applied }: CorrectedDataset, change: Change, terrace: Terrace): boolean {
  const own = applied.get(terrace.id);
  if (own?.standing !== 'active') return false;
  const { correction } = own;
  if (correction.change === 'closed' || change.change === 'closed') {
    return correction.change === change.change;
  }
  return isSameCircle(correction.seat, change.seat);
}

/** Sorts out what someone sent. Taking in the same changes again goes on where it was left. */
export function reviewOf(corrected: CorrectedDataset, changes: readonly Change[]): Review {
  const proposals: Proposal[] = [];
  const settledIds: string[] = [];
  let unlistedCount = 0;
  for (const change of changes) {
    const terrace = terraceOf(corrected, change);
    if (!terrace && change.change !== 'added') unlistedCount++;
    else if (terrace && isInEffect(corrected, change, terrace)) settledIds.push(terrace.id);
    else proposals.push({ change, terrace });
  }
  return { proposals, settledIds, unlistedCount };
}
