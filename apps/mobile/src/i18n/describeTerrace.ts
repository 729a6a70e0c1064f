import {
  intervalsWhere,
  isSunUp,
  SAMPLE_MS,
  sunStateAt,
  type DateKey,
  type Viewpoint,
} from '@sunny/sun';
import { wantedState, type Filters, type Terrace } from '@sunny/terraces';
import type { Strings } from './strings';
import { formatSpan } from './format';

/** "Leliegracht 26, Amsterdam", as far as it is known. */
export const describePlace = ({ address, municipality }: Terrace) =>
  [address, municipality].filter(Boolean).join(', ');

/** A line for each interval of a day, "Sun 11:15–15:45 (4 h 30 min)", or the one line "No direct sun". */
export function describeDay(
  viewpoint: Viewpoint,
  date: DateKey,
  mode: Filters['mode'],
  { sun, time }: Strings,
) {
  const intervals = intervalsWhere(
    date,
    (ms) => sunStateAt(viewpoint, ms) === wantedState({ mode }),
  );
  if (intervals.length === 0) return [sun.none[mode]];
  return intervals.map((each) => {
    // Shade neither begins at sunrise nor ends at sunset.
    const isOpenAt = (edgeMs: number) => mode === 'shade' && !isSunUp(viewpoint, edgeMs);
    const [isFirst, isLast] = [isOpenAt(each.startMs - SAMPLE_MS), isOpenAt(each.endMs)];
    if (isFirst) return isLast ? sun.shadeAllDay : sun.shadeUntil(each.end);
    if (isLast) return sun.from.shade(each.start);
    return `${sun.interval[mode](formatSpan(each))} (${time.duration(each.minutes)})`;
  });
}
