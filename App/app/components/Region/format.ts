import {
  currencySignOf,
  type Day,
  daysBetween,
  Exact,
  formatDate,
  formatMoney,
  formatNumber,
  formatWeight,
  type Instant,
  type Kilograms,
  localTime,
  memoise,
  type Money,
  type Region,
} from '@haulbook/data';

/** A timestamp from the server, or milliseconds from this device's clock. */
type Moment = Instant | number;

const NO_BREAK = '\u00a0';

const NEAR_DAYS: Record<number, string> = {
  [-1]: 'Yesterday',
  0: 'Today',
  1: 'Tomorrow',
};

export function createFormat(region: Region, today: Day) {
  const local = (at: Moment) => localTime(region.timeZone, new Date(at));
  // The rows of a list share a few days.
  const shortDate = memoise(date => formatDate(date, today));
  const day = memoise(
    date => NEAR_DAYS[daysBetween(today, date)] ?? shortDate(date),
  );
  function dateTime(at: Moment) {
    const moment = local(at);
    return `${day(moment.day)} ${moment.time}`;
  }

  return {
    ...region,
    today,
    money: (amount: Money) => formatMoney(amount, region),
    /** For one unit, with a third decimal if it has one. */
    price: (price: string) =>
      new Exact(price).dp() > 2
        ? currencySignOf(region) + formatNumber(price, region.country)
        : formatMoney(price, region),
    weight: (weight: Kilograms) =>
      formatWeight(weight, region).replace(' ', NO_BREAK),
    number: (value: string | number) =>
      formatNumber(String(value), region.country),
    /** "6 Jan 2027" */
    date: (date: Day) => formatDate(date),
    /** "6 Jan", with the year only if it is another one. */
    shortDate,
    /** "Today", "Yesterday", "Tomorrow" or the short date. */
    day,
    /** The same for a moment: a list's section header. */
    dayOf: (at: Moment) => day(local(at).day),
    /** "09:12" */
    time: (at: Moment) => local(at).time,
    /** "Today 09:12", "4 Jan 21:05" */
    dateTime,
    /** "4 min ago" within the hour, and then the date and time. */
    ago(at: Moment) {
      const minutes = Math.floor(
        (Date.now() - new Date(at).getTime()) / 60_000,
      );
      if (minutes >= 60) return dateTime(at);
      return minutes < 1 ? 'Just now' : `${minutes} min ago`;
    },
  };
}

export type Format = ReturnType<typeof createFormat>;
