// The drawing that the page and the saved picture share: days run down, and hours run across.
import { addDays, MINUTES_PER_DAY, wallClock, type DateKey } from '@sunny/sun';
import { gradedSpans, type GradedViewpoint } from '@sunny/terraces';
import { memo } from 'react';
import { Path, Rect } from 'react-native-svg';
import { sunColor, type Colors } from '../../theme/tokens';

/** The drawing's units are minutes and days. No Dutch day has sun outside these hours. */
export const YEAR = { firstMinute: 270, lastMinute: 1380, days: 365 };
export const YEAR_MINUTES = YEAR.lastMinute - YEAR.firstMinute;

/** The year is drawn in parts, so that React can give way to a touch between them. */
const PART_DAYS = 24;
const PART_STARTS = Array.from(
  { length: Math.ceil(YEAR.days / PART_DAYS) },
  (_, part) => part * PART_DAYS,
);

export const dateOfDay = (year: number, dayOfYear: number): DateKey =>
  addDays(`${year}-01-01`, dayOfYear);

interface Props {
  terrace: GradedViewpoint;
  year: number;
  /** Each row shows its middle day. It must divide 24. */
  rowDays: number;
  colors: Colors;
}

export const YearBands = memo(function YearBands(props: Props) {
  return (
    <>
      <Rect width={YEAR_MINUTES} height={YEAR.days} fill={props.colors.night} />
      {PART_STARTS.map((firstDay) => (
        <Part key={firstDay} {...props} firstDay={firstDay} />
      ))}
    </>
  );
});

function Part({ terrace, year, rowDays, colors, firstDay }: Props & { firstDay: number }) {
  const outlines = new Map<string, string>();
  for (let day = firstDay; day < Math.min(YEAR.days, firstDay + PART_DAYS); day += rowDays) {
    for (const span of gradedSpans(terrace, dateOfDay(year, day + Math.floor(rowDays / 2)))) {
      if (span.state === 'night') continue;
      const [left = 0, right = 0] = [span.startMs, span.endMs].map(
        (atMs) => (wallClock(atMs).minuteOfDay || MINUTES_PER_DAY) - YEAR.firstMinute,
      );
      const color = colors[sunColor(span)];
      // A stretch reaches under its neighbours, so that no night shows between them.
      const bottom = Math.min(YEAR.days, day + 2 * rowDays);
      outlines.set(
        color,
        `${outlines.get(color) ?? ''}M${left} ${day}H${right + 2}V${bottom}H${left}Z`,
      );
    }
  }
  return [...outlines].map(([color, outline]) => <Path key={color} d={outline} fill={color} />);
}
