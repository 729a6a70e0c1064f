import { groupBy } from './arrays';
import type { Dataset } from './dataset/Dataset';
import type { Terrace } from './model';
import { namesakesOf } from './queries/findAgain';

/** Venues come and go, but not at this rate: more than this points at a broken source. */
const MAX_LOST_SHARE = 0.1;
/** In a smaller town, a few closures can be a tenth. */
const LARGE_TOWN_TERRACES = 100;

/** What a new dataset changes for the users of the last one. A new id alone is no change. */
export interface ReleaseChanges {
  readonly added: Terrace[];
  readonly removed: Terrace[];
  /** Those whose seat has been corrected since, for the first time or to another place. */
  readonly corrected: Terrace[];
}

export function changesBetween(last: Dataset, next: Dataset): ReleaseChanges {
  // Ids go first, so that a namesake next door cannot stand in for a terrace that has gone.
  const earlier = new Map<Terrace, Terrace>();
  const current = new Map(next.all().map((terrace) => [terrace.id, terrace]));
  const withoutId: Terrace[] = [];
  for (const old of last.all()) {
    const same = current.get(old.id);
    if (same) earlier.set(same, old);
    else withoutId.push(old);
  }
  const removed = withoutId.filter((old) => {
    const namesake = namesakesOf(next, old).find((other) => !earlier.has(other));
    if (namesake) earlier.set(namesake, old);
    return !namesake;
  });

  const isNewlyCorrected = ([now, old]: [Terrace, Terrace]) =>
    now.position === 'corrected' &&
    (old.position !== 'corrected' || old.lat !== now.lat || old.lon !== now.lon);
  return {
    added: [...current.values()].filter((terrace) => !earlier.has(terrace)),
    removed,
    corrected: [...earlier].filter(isNewlyCorrected).map(([now]) => now),
  };
}

/** A sentence for the whole, and for each large town, that has lost too many of its terraces. */
export function lossesOf(last: Dataset, { removed }: ReleaseChanges): string[] {
  const byTown = groupBy(removed, ({ municipality }) => municipality);
  const towns = last.municipalities
    .all()
    .filter(({ name, terraceCount }) => name !== '' && terraceCount >= LARGE_TOWN_TERRACES)
    .map(({ name, terraceCount }) => ({ name, terraceCount, lost: byTown.get(name)?.length ?? 0 }));
  return [{ name: 'It', terraceCount: last.info.terraceCount, lost: removed.length }, ...towns]
    .filter(({ terraceCount, lost }) => lost > MAX_LOST_SHARE * terraceCount)
    .map(
      ({ name, terraceCount, lost }) => `${name} has lost ${lost} of its ${terraceCount} terraces.`,
    );
}
