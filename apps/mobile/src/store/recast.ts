// Kept seats hold the horizons that were cast for them. When the shadow tiles change, each is cast
// again, and until then its last cast rules.
import { createSelector } from '@reduxjs/toolkit';
import type { Circle, OwnSeat } from '@sunny/changes';
import { detailTileOf } from '@sunny/shadows';
import { flatDistance, groupBy } from '@sunny/terraces';
import { createPacer } from '../services/inSlices';
import type { ShadowTiles } from '../services/shadows/ShadowTiles';
import { correctionsEdited } from './correctionsSlice';
import { favouritesChanged } from './favouritesSlice';
import type { AppStore, RootState } from './store';

/** Each change to the store redraws the map, and a larger one would take too long to apply and save. */
const SEATS_PER_CHANGE = 20;

export const selectSeats = createSelector(
  ({ corrections }: RootState) => corrections,
  ({ favourites }: RootState) => favourites.items,
  (corrections, favourites): OwnSeat[] => [
    ...corrections.flatMap((each) => ('seat' in each ? each.seat : [])),
    ...favourites.flatMap(({ seat }) => seat ?? []),
  ],
);

const keyOf = ({ lat, lon, radiusM }: Circle) => `${lat} ${lon} ${radiusM}`;

/** Gives a function that starts casting whatever is due, after any round that is under way. */
export function createRecaster(store: AppStore, tiles: ShadowTiles): () => void {
  // Once each, or two tabs with different tiles would undo each other's work for ever.
  const done = new Set<string>();
  let rounds = Promise.resolve();
  let isWaiting = false;

  async function castAll() {
    isWaiting = false;
    const version = await tiles.version();
    if (typeof version !== 'string') return;
    const state = store.getState();
    const isDue = (seat: OwnSeat) => seat.version !== version && !done.has(version + keyOf(seat));
    // Tile by tile, so that each is read once, and first what the user is looking at.
    const byTile = [...groupBy(selectSeats(state).filter(isDue), detailTileOf).values()];
    const awayM = ([seat]: [OwnSeat, ...OwnSeat[]]) => flatDistance(seat, state.view.mapCenter);
    byTile.sort((a, b) => awayM(a) - awayM(b));

    const pace = createPacer();
    const casts = new Map<string, OwnSeat>();
    for (const seats of byTile) {
      for (const { lat, lon, radiusM } of seats) {
        const circle = { lat, lon, ...(radiusM !== undefined && { radiusM }) };
        const cast = await tiles.cast(circle);
        // The others of this tile would wait for the same file.
        if ('failed' in cast) break;
        done.add(version + keyOf(circle));
        casts.set(keyOf(circle), { ...circle, version, ...cast });
        await pace();
        if (casts.size < SEATS_PER_CHANGE) continue;
        keepCasts(store, casts);
        casts.clear();
        await pace();
      }
    }
    keepCasts(store, casts);
  }

  return () => {
    if (isWaiting) return;
    isWaiting = true;
    rounds = rounds.then(castAll).catch(console.warn);
  };
}

/** By place, since the user may have moved or removed a seat meanwhile. */
function keepCasts(store: AppStore, casts: ReadonlyMap<string, OwnSeat>): void {
  const recast = <Item extends { seat?: OwnSeat }>(item: Item) => {
    const seat = item.seat && casts.get(keyOf(item.seat));
    return seat ? [{ ...item, seat }] : [];
  };
  const { corrections, favourites } = store.getState();
  const kept = corrections.flatMap((each) => ('seat' in each ? recast(each) : []));
  if (kept.length > 0) store.dispatch(correctionsEdited({ kept, dropped: [] }));
  const spots = favourites.items.flatMap(recast);
  if (spots.length > 0) store.dispatch(favouritesChanged(spots));
}
