import type { DateKey } from '@sunny/sun';
import type { Strings } from './strings';

export { formatSpan, joinFacts } from '@sunny/terraces';

const STYLES = {
  weekday: { weekday: 'long', timeZone: 'UTC' },
  dayAndMonth: { weekday: 'long', day: 'numeric', month: 'long', timeZone: 'UTC' },
  whole: { weekday: 'long', day: 'numeric', month: 'long', year: 'numeric', timeZone: 'UTC' },
  short: { day: 'numeric', month: 'short', timeZone: 'UTC' },
  long: { day: 'numeric', month: 'long', year: 'numeric', timeZone: 'UTC' },
} as const;

/** A calendar date in words. It is parsed and printed in UTC, so the device's zone cannot shift it. */
export const formatDate = (date: DateKey, style: keyof typeof STYLES, { locale }: Strings) =>
  new Date(date).toLocaleDateString(locale, STYLES[style]);
