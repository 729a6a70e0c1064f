import { sunStateAt, type SunState } from '@sunny/sun';
import {
  activeFilters,
  type Dataset,
  type DatasetAtTime,
  gradeAt,
  wantedState,
  type Filters,
  type Grade,
  type GradedViewpoint,
} from '@sunny/terraces';
import type { ClusterLook, MarkerLayout, MarkerLooks, PinLook } from './types';

const knownLooks: Record<SunState, Partial<Record<Grade | 'unknown', PinLook[]>>> = {
  sunny: {},
  shade: {},
  night: {},
};

function lookOf(state: SunState, grade: Grade | undefined, isEmphasised: boolean): PinLook {
  const pair = (knownLooks[state][grade ?? 'unknown'] ??= []);
  return (pair[Number(isEmphasised)] ??= { state, grade, isEmphasised });
}

const NIGHT = lookOf('night', undefined, false);

const knownMayClose = new WeakMap<readonly number[], boolean[]>();

/** Which of a cluster's rows have hours. Looking those up is half of a step over the country. */
function mayCloseOf(dataset: Dataset, rows: readonly number[]): boolean[] {
  let mayClose = knownMayClose.get(rows);
  if (!mayClose) {
    mayClose = rows.map((row) => {
      const { hours, permitHours, seasons } = dataset.traitsOf(row);
      return (hours ?? permitHours ?? seasons) !== undefined;
    });
    knownMayClose.set(rows, mayClose);
  }
  return mayClose;
}

/** How a layout's markers look at a moment. Emphasised are the terraces that the lists accept. */
export function colourMarkers(
  atTime: DatasetAtTime,
  layout: MarkerLayout,
  filters: Filters,
): MarkerLooks {
  const wanted = wantedState(filters);
  const asksMore = activeFilters(filters).some((name) => name !== 'openOnly');
  // Nearly everything is closed before dawn, and an empty map would look like missing data.
  const isLeftOut = (row: number, state: SunState) =>
    filters.openOnly && state !== 'night' && atTime.isClosed(row);
  const isEmphasised = (row: number, state: SunState) =>
    state === wanted && (!asksMore || atTime.passesAll(row, filters));

  function pinLook(row: number, state: SunState): PinLook | null {
    if (state === 'night') return NIGHT;
    if (isLeftOut(row, state)) return null;
    return lookOf(state, atTime.gradeOf(row, filters.mode, state), isEmphasised(row, state));
  }

  function tally(rows: readonly number[]): ClusterLook {
    const states = atTime.statesOf(rows);
    const mayClose = mayCloseOf(atTime.dataset, rows);
    let [count, total, dark] = [0, 0, 0];
    for (let at = 0; at < rows.length; at++) {
      const state = states[at]!;
      if (mayClose[at] && isLeftOut(rows[at]!, state)) continue;
      total++;
      if (state === 'night') dark++;
      else if (isEmphasised(rows[at]!, state)) count++;
    }
    return { state: dark === total ? 'night' : wanted, count, total };
  }

  const pinRows = layout.pins.map((pin) => pin.row);
  return {
    pins: atTime.statesOf(pinRows).map((state, at) => pinLook(pinRows[at]!, state)),
    clusters: layout.clusters.map((cluster) => tally(cluster.rows)),
  };
}

/** The look of a terrace that shows whatever the filters, such as the chosen one. */
export function lookOfSite(viewpoint: GradedViewpoint, atMs: number, filters: Filters): PinLook {
  const state = sunStateAt(viewpoint, atMs);
  if (state === 'night') return NIGHT;
  return lookOf(state, gradeAt(viewpoint, atMs, filters.mode), state === wantedState(filters));
}
