import dayjs from 'dayjs';
import { range } from 'es-toolkit';

import {
  addDays,
  type Day,
  daysBetween,
  Exact,
  formatDate,
  formatDay,
  isPositive,
  type Money,
  startOfMonth,
} from '../core';

/** Both days are in it. */
export interface ReportPeriod {
  from: Day;
  to: Day;
}

const addMonths = (day: Day, months: number): Day =>
  dayjs.utc(day).add(months, 'month').format('YYYY-MM-DD');

const monthNumber = (day: Day) =>
  Number(day.slice(0, 4)) * 12 + Number(day.slice(5, 7)) - 1;

const countMonths = ({ from, to }: ReportPeriod) =>
  monthNumber(to) - monthNumber(from) + 1;

/** The calendar month (1), quarter (3) or year (12) of a day, or the one `back` before it. */
export function calendarPeriod(day: Day, months: 1 | 3 | 12, back = 0) {
  const behind = (monthNumber(day) % months) + back * months;
  const from = addMonths(startOfMonth(day), -behind);
  return { from, to: addDays(addMonths(from, months), -1) };
}

const isWholeMonths = ({ from, to }: ReportPeriod) =>
  from === startOfMonth(from) && to === calendarPeriod(to, 1).to;

/** "December 2026", "Oct – Dec 2026", "2026" or "3 Dec – 9 Dec 2026". With `today`, its year is left out. */
export function periodLabel(period: ReportPeriod, today?: Day) {
  const { from, to } = period;
  if (from === to) return formatDate(to, today);
  if (!isWholeMonths(period)) {
    return `${formatDate(from, to)} – ${formatDate(to, today)}`;
  }
  const named = (day: Day, pattern: string, beside?: Day) =>
    formatDay(
      day,
      beside?.startsWith(day.slice(0, 4)) ? pattern : `${pattern} YYYY`,
    );
  const months = countMonths(period);
  if (months === 1) return named(to, 'MMMM', today);
  if (months === 12 && from.endsWith('01-01')) return from.slice(0, 4);
  return `${named(from, 'MMM', to)} – ${named(to, 'MMM', today)}`;
}

/** What a period is compared with. One that is still running meets only as many days. */
export function periodBefore(period: ReportPeriod, today: Day): ReportPeriod {
  const { from, to } = period;
  const isRunning = from <= today && today < to;
  const earlier = (day: Day) =>
    isWholeMonths(period)
      ? addMonths(day, -countMonths(period))
      : addDays(day, -daysBetween(from, to) - 1);
  return {
    from: earlier(from),
    to: isRunning ? earlier(today) : addDays(from, -1),
  };
}

const CHART = { fewest: 6, most: 12 };

/** The months of a period's chart. Among the last six it stays put, so that its bars can be tapped in turn. */
export function chartMonths({ from, to }: ReportPeriod, today: Day) {
  const isRecent = countMonths({ from, to: today }) <= CHART.fewest;
  const last = isRecent || to > today ? today : to;
  const count = Math.min(
    Math.max(countMonths({ from, to: last }), CHART.fewest),
    CHART.most,
  );
  return range(count).map(index => calendarPeriod(last, 1, count - 1 - index));
}

/** In whole per cent. There is none of a whole that is nothing, or less. */
export const percentOf = (part: Money | number, whole: Money | number) =>
  isPositive(String(whole))
    ? new Exact(part).times(100).div(whole).round().toNumber() + 0
    : null;
