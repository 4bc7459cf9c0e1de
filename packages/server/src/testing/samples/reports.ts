import { calendarPeriod } from '@haulbook/data';

const thisMonth =
  (more = () => ({})) =>
  firm => ({ query: { ...calendarPeriod(firm.today, 1), ...more(firm) } });

const byLane = thisMonth(() => ({ by: 'lane' }));
const bookings = thisMonth(({ DEL }) => ({
  figure: 'bookings',
  branchId: DEL.id,
}));

export const SAMPLES = {
  listRevenue: byLane,
  exportRevenue: byLane,
  getRevenueTrend: thisMonth(),
  listRevenueRecords: byLane,
  exportRevenueRecords: byLane,
  getTaxReport: thisMonth(),
  listTaxRecords: thisMonth(),
  exportTaxRecords: thisMonth(),
  listWithheldTax: thisMonth(),
  exportWithheldTax: thisMonth(),
  listTripMargins: thisMonth(),
  exportTripMargins: thisMonth(),
  getOperationsReport: thisMonth(),
  exportOperationsReport: thisMonth(),
  listOperationsRecords: bookings,
  exportOperationsRecords: bookings,
};

export const ACCESS = {
  'ADMIN ACCOUNTS VIEWER': `
    listRevenue exportRevenue getRevenueTrend listRevenueRecords
    exportRevenueRecords getTaxReport listTaxRecords exportTaxRecords
    listWithheldTax exportWithheldTax listTripMargins exportTripMargins
    getOperationsReport exportOperationsReport listOperationsRecords
    exportOperationsRecords`,
};
