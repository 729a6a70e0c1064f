import { formatSharedState, isAlreadyShared, type SharedState } from '@sunny/widget';
import { widgetStore } from './widgetStore';

// One at a time, so that a slow write cannot bring back a location that a later one erased.
let queue = Promise.resolve();

/** Writes and reloads only on a change. After a failure the next call, within a minute, tries again. */
export function shareWithWidget(state: SharedState): void {
  queue = queue
    .then(async () => {
      const stored = await widgetStore.read().catch(() => null);
      if (!isAlreadyShared(stored, state)) await widgetStore.write(formatSharedState(state));
    })
    .catch(() => undefined);
}
