import { createSlice, nanoid, type PayloadAction } from '@reduxjs/toolkit';
import { terraceFieldsOf, type Circle, type OwnSeat } from '@sunny/changes';
import { flatDistance, type Terrace } from '@sunny/terraces';
import { currentIsoTime } from '../services/clock';
import type { Favourite } from '../types/favourite';

const ID_PREFIX = 'own-spot:';

/** A spot is the user's location, so its id is random, and stays out of the address too. */
export const isSpotId = (id: string) => id.startsWith(ID_PREFIX);

export const newSpot = (seat: OwnSeat, name: string): Favourite => ({
  terraceId: ID_PREFIX + nanoid(),
  addedAt: currentIsoTime(),
  name,
  lat: seat.lat,
  lon: seat.lon,
  seat,
});

const initialState: Record<string, Favourite> = {};

/** The spots that were looked at in this run, by id. A spot is stored only as a favourite. */
export const spotsSlice = createSlice({
  name: 'spots',
  initialState,
  reducers: {
    spotOpened(spots, { payload }: PayloadAction<Favourite>) {
      spots[payload.terraceId] = payload;
    },
  },
});

export const { spotOpened } = spotsSlice.actions;

export const selectSpot = (
  { favourites, spots }: { favourites: { items: Favourite[] }; spots: Record<string, Favourite> },
  id: string,
) =>
  isSpotId(id)
    ? (favourites.items.find(({ terraceId }) => terraceId === id) ?? spots[id])
    : undefined;

/** A spot without a name is stored and shared under one of these, in the language of that day. */
const NO_NAMES = ['This spot', 'Deze plek'];

export const isUnnamedSpot = ({ name, seat }: Favourite) => !!seat && NO_NAMES.includes(name);

/** `unnamed` is what the app's language calls a spot without a name. */
export const nameOf = (favourite: Favourite, unnamed: string) =>
  isUnnamedSpot(favourite) ? unnamed : favourite.name;

/** A link holds a place to about 10 cm. */
const SAME_PLACE_M = 0.5;

/** The spot that the user keeps at a place, if any. One of another size has other sun. */
export const selectKeptSpotAt = (
  { favourites }: { favourites: { items: Favourite[] } },
  circle: Circle,
) =>
  favourites.items.find(
    ({ seat }) =>
      seat && seat.radiusM === circle.radiusM && flatDistance(seat, circle) < SAME_PLACE_M,
  );

/** A spot in the form that pages, rows and pins take. Undefined where nobody can sit any more. */
export function terraceOfSpot(spot: Favourite, unnamed: string): Terrace | undefined {
  const { terraceId, seat } = spot;
  if (!seat || 'refused' in seat) return undefined;
  return {
    ...terraceFieldsOf(seat),
    id: terraceId,
    name: nameOf(spot, unnamed),
    category: 'cafe',
    municipality: '',
  };
}
