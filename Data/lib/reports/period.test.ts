import {
  calendarPeriod,
  chartMonths,
  percentOf,
  periodBefore,
  periodLabel,
} from './period';

const period = text => {
  const [from, to] = text.split(' ');
  return { from, to };
};

test.each([
  ['2027-01-06', 1, 1, '2026-12-01 2026-12-31'],
  ['2028-03-31', 1, 1, '2028-02-01 2028-02-29'],
  ['2027-05-31', 3, 0, '2027-04-01 2027-06-30'],
  ['2027-01-06', 3, 1, '2026-10-01 2026-12-31'],
  ['2027-12-31', 12, 0, '2027-01-01 2027-12-31'],
])('from %s, the %d months %d back are %s', (day, months, back, days) => {
  expect(calendarPeriod(day, months, back)).toEqual(period(days));
});

test.each([
  ['2026-12-01 2026-12-31', 'December 2026'],
  ['2026-10-01 2026-12-31', 'Oct – Dec 2026'],
  ['2026-01-01 2026-12-31', '2026'],
  ['2026-04-01 2027-03-31', 'Apr 2026 – Mar 2027'],
  ['2026-12-03 2026-12-09', '3 Dec – 9 Dec 2026'],
  ['2026-12-03 2026-12-03', '3 Dec 2026'],
])('%s reads as %s', (days, label) => {
  expect(periodLabel(period(days))).toBe(label);
});

test.each([
  ['2027-02-01 2027-02-28', '2027-01-01 2027-01-31'],
  ['2027-03-01 2027-03-31', '2027-02-01 2027-02-28'],
  ['2027-01-01 2027-12-31', '2026-01-01 2026-03-30'],
  ['2027-03-08 2027-03-14', '2027-03-01 2027-03-07'],
  ['2027-03-29 2027-04-04', '2027-03-22 2027-03-23'],
])('on 30 March, %s is compared with %s', (days, before) => {
  expect(periodBefore(period(days), '2027-03-30')).toEqual(period(before));
});

test.each([
  ['2027-01-01 2027-01-31', '2026-08-01', 6],
  ['2026-08-01 2026-08-31', '2026-08-01', 6],
  ['2026-07-01 2026-07-31', '2026-02-01', 6],
  ['2026-01-01 2026-12-31', '2026-01-01', 12],
  ['2020-01-01 2030-12-31', '2026-02-01', 12],
])('on 6 January, the chart of %s starts on %s', (days, first, count) => {
  const months = chartMonths(period(days), '2027-01-06');
  expect([months[0].from, months.length]).toEqual([first, count]);
});

test('a share of nothing, or of a loss, is no percentage', () => {
  expect(percentOf('27.40', '100.00')).toBe(27);
  expect(percentOf('-0.01', '100.00')).toBe(0);
  expect([percentOf(5, 0), percentOf('5.00', '-1.00')]).toEqual([null, null]);
});
