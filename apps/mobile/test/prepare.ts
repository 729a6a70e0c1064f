import type { Terrace } from '@sunny/terraces';
import { fakeRelease } from './fakes/fakeRelease';
import { setClock } from './time';
import { TOWN } from './town';

export interface Start {
  /** On Amsterdam's clock. */
  at?: string;
  terraces?: Terrace[];
  /** The dataset's date. */
  builtAt?: string;
}

/** Sets the clock and the dataset for a start of the app. Storage keeps what it has. */
export function prepare({ at = '2027-06-21 13:00', terraces = TOWN, builtAt }: Start = {}) {
  setClock(at);
  fakeRelease.bundle(terraces, builtAt);
}
