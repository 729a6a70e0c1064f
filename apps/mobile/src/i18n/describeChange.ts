import type { AppliedCorrection, Change } from '@sunny/changes';
import { distanceBetween } from '@sunny/terraces';
import type { Strings } from './strings';

/** "Tables moved 23 m" */
export function describeChange(change: Change, { changes: words, categories }: Strings): string {
  if (change.change === 'moved') return words.kinds.moved(distanceBetween(change.pin, change.seat));
  return change.change === 'added'
    ? words.kinds.added(categories[change.category])
    : words.kinds.closed;
}

/** Why a correction has no effect, if it was set aside. */
export function describeSetAside({ standing }: AppliedCorrection, { changes: words }: Strings) {
  const isSetAside = standing !== 'active' && standing !== 'takenIn';
  return isSetAside ? `${words.setAside.lead} ${words.setAside[standing]}` : undefined;
}
