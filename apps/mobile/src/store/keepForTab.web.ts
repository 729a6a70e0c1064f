import { untilMinuteAfter } from '@sunny/terraces';
import { filtersChanged } from './filtersSlice';
import { isSpotId, selectSpot, spotOpened } from './spotsSlice';
import type { AppStore, RootState } from './store';
import { instantOfChoice, plannedMs } from './timeChoice';
import { cameraChanged, momentChosen } from './viewSlice';

/** Change the version with the shape of the snapshot, so that a new release ignores an old one. */
const KEY = 'sunny-terraces/tab/v3';

const snapshotOf = (state: RootState, spotId: string) => ({
  camera: {
    standing: state.view.camera.goal ?? state.view.camera.standing,
    subject: state.view.camera.subject,
  },
  atMs: plannedMs(state.view),
  /** The day that the stay's end belongs to. */
  shownMs: instantOfChoice(state.view),
  filters: state.filters,
  spot: selectSpot(state, spotId),
});

/**
 * Carries the place, time, filters, order and last spot over a reload, in the tab's own storage and
 * never in the address. A link or a new visit starts afresh.
 */
export function keepForTab(store: AppStore): void {
  const [visit] = performance.getEntriesByType('navigation') as PerformanceNavigationTiming[];
  withoutStorageErrors(() => {
    const text = sessionStorage.getItem(KEY);
    sessionStorage.removeItem(KEY);
    if (!text || visit?.type === 'navigate') return;
    const { camera, atMs, shownMs, filters, spot } = JSON.parse(text) as ReturnType<
      typeof snapshotOf
    >;
    store.dispatch(cameraChanged({ type: 'restored', ...camera }));
    if (spot) store.dispatch(spotOpened(spot));
    if (atMs !== null) store.dispatch(momentChosen(atMs));
    const { view } = store.getState();
    const step = { wasAtMs: shownMs, atMs: instantOfChoice(view), nowMs: view.nowMs };
    store.dispatch(
      filtersChanged({ ...filters, untilMinute: untilMinuteAfter(filters.untilMinute, step) }),
    );
  });

  // A spot loses its mark while another page, such as that for its name, lies over it.
  let spotId = Object.keys(store.getState().spots)[0] ?? '';
  store.subscribe(() => {
    const { markedId = '' } = store.getState().view;
    if (isSpotId(markedId)) spotId = markedId;
  });

  const save = () =>
    withoutStorageErrors(() =>
      sessionStorage.setItem(KEY, JSON.stringify(snapshotOf(store.getState(), spotId))),
    );
  // A phone's browser may discard a hidden tab without another event.
  document.addEventListener('visibilitychange', save);
  window.addEventListener('pagehide', save);
}

/** Where storage is blocked or full, a reload simply starts afresh. */
function withoutStorageErrors(work: () => void) {
  try {
    work();
  } catch (error) {
    console.warn(error);
  }
}
