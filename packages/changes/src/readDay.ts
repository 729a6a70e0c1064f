import { isDateKey, type DateKey } from '@sunny/sun';

const YEAR_FIRST = /^(\d{4})[-/.](\d\d?)[-/.](\d\d?)(?!\d)/;
const DAY_FIRST = /^(\d\d?)[-/.](\d\d?)[-/.](\d{4})(?!\d)/;

/** A day as people and GIS tools write it: 2027-06-18, 2027/6/18 or 18-06-2027. A time may follow. */
export function readDay(text: string): DateKey | undefined {
  const parts = YEAR_FIRST.exec(text)?.slice(1) ?? DAY_FIRST.exec(text)?.slice(1).reverse();
  const day = parts?.map((part) => part.padStart(2, '0')).join('-');
  return day !== undefined && isDateKey(day) ? day : undefined;
}
