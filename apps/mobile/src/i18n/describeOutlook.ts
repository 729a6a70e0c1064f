// The words for a terrace wherever it is named: its sun, how sure that is, and its opening hours.
import { formatTime, restOfDay, wallClock, DAY_MS, type Span } from '@sunny/sun';
import { capitalise, closureFor, comingStretch, type Mode, type Terrace } from '@sunny/terraces';
import { formatDate, joinFacts } from './format';
import type { Strings } from './strings';

export { capitalise, describeGrade } from '@sunny/terraces';

/** "sun until 20:10", "sun from 18:00 to 20:10" or "stays in the shade", as seen at `atMs`. */
export function describeStretch(stretch: Span, atMs: number, mode: Mode, { outlook }: Strings) {
  const [from, to] = [formatTime(stretch.startMs), formatTime(stretch.endMs)];
  const isRunning = stretch.startMs <= atMs;
  if (stretch.endMs === restOfDay(stretch.startMs).endMs) {
    return isRunning ? outlook.shadeStays : outlook.shadeFrom(from);
  }
  return isRunning ? outlook.until[mode](to) : outlook.fromTo[mode](from, to);
}

/** The running stretch of sun or shade, else the next that day, else that there is none. */
export function describeOutlook(terrace: Terrace, atMs: number, mode: Mode, strings: Strings) {
  const stretch = comingStretch(terrace, atMs, mode);
  return stretch ? describeStretch(stretch, atMs, mode, strings) : strings.outlook.noMore[mode];
}

/** "Closed, opens at 17:00" or "Closes at 18:00, before the sun leaves". Nothing if all is well. */
export function describeClosure(terrace: Terrace, atMs: number, mode: Mode, strings: Strings) {
  const closure = closureFor(terrace, atMs, mode);
  if (!closure) return undefined;
  const { kind, fromMs, untilMs, opensThen } = closure;
  const words = strings.closure;
  const isSameDay = untilMs !== null && untilMs < restOfDay(atMs).endMs;

  let reopening: string | undefined;
  if (untilMs !== null && (kind === 'closed' || isSameDay)) {
    const time = formatTime(untilMs);
    const style = untilMs - atMs < 6 * DAY_MS ? 'weekday' : 'short';
    const day = isSameDay ? '' : `${formatDate(wallClock(untilMs).date, style, strings)} `;
    reopening = opensThen ? words.opens(day + words.at(time)) : words.until(day + time);
  }
  const neverLeaves =
    kind === 'beforeLeaving' && comingStretch(terrace, atMs, mode)?.endMs === restOfDay(atMs).endMs;
  const parts =
    kind === 'closed'
      ? [(opensThen || !reopening) && words.closed, reopening]
      : [words.closes(formatTime(fromMs)), !neverLeaves && words[kind][mode], reopening];
  return capitalise(parts.filter(Boolean).join(', '));
}

export const nameCuisine = (cuisine: string, { cuisines }: Strings) =>
  (Object.hasOwn(cuisines, cuisine) && cuisines[cuisine]) || capitalise(cuisine.replace(/_/g, ' '));

/** "Italian, Pizza · 85 m² · waterside", as far as the sources know. */
export function describeFeatures(terrace: Terrace, strings: Strings): string {
  const { cuisines = [], fastFood, areaM2, waterside } = terrace;
  return joinFacts(
    cuisines
      .slice(0, 3)
      .map((cuisine) => nameCuisine(cuisine, strings))
      .join(', '),
    fastFood && strings.features.fastFood,
    areaM2 !== undefined && `${areaM2} m²`,
    waterside && strings.features.waterside,
  );
}
