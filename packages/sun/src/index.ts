export {
  addDays,
  DAY_MS,
  HOUR_MS,
  instantOf,
  isDateKey,
  MINUTE_MS,
  minuteOfWeekAt,
  MINUTES_PER_DAY,
  offsetMinutesAt,
  wallClock,
  weekdayOf,
  type DateKey,
} from './amsterdamTime';
export { formatClock, formatDuration, formatTime } from './amsterdamTime';
export { BIN_WIDTH_DEG, binsOf, HORIZON_BINS, horizonAt } from './horizon';
export {
  comingSun,
  daylight,
  intervalsWhere,
  nextSun,
  sunIntervals,
  type SunInterval,
} from './intervals';
export {
  daySpan,
  firstSampleWhere,
  floorToSample,
  restOfDay,
  SAMPLE_MINUTES,
  SAMPLE_MS,
  type Span,
} from './intervals';
export { sunOverArea, type AreaSun } from './sunOverArea';
export { sunPosition, type LatLon, type SunPosition } from './sunPosition';
export {
  isSunUp,
  stateUntil,
  sunStateAt,
  sunStateBehind,
  type Viewpoint,
  type SunState,
} from './intervals';
export { isSheltered } from './shelter';
