import {
  countOf,
  daysBetween,
  isPositive,
  type Money,
  periodLabel,
  type ReportPeriod,
} from '@haulbook/data';

import { dotted, Group, Row, useFormat } from '@app/components';
import { useRead } from '@app/data';
import { useAppNavigation } from '@app/navigation';

import { firstAttemptText, lossTone, tripsText } from './words';

/** Trips and operations read every shipment, and follow each booking. Past a quarter they wait to be opened. */
const MOST_DAYS_UNASKED = 92;

export function OtherReports(period: ReportPeriod) {
  const { push } = useAppNavigation();
  const { money, today } = useFormat();
  const lastDay = period.to < today ? period.to : today;
  const isShort = daysBetween(period.from, lastDay) < MOST_DAYS_UNASKED;
  const { data: tax } = useRead('getTaxReport', { query: period });
  const trips = useRead(
    'listTripMargins',
    isShort && { query: { ...period, limit: 1 } },
  ).data?.totals;
  const work = useRead('getOperationsReport', isShort && { query: period }).data
    ?.totals;
  const cash = useRead('listCashHolders', { query: { limit: 1 } }).data?.total;
  const figure = (amount?: Money) =>
    amount && {
      value: money(amount),
      valueTone: lossTone(amount) ?? ('text' as const),
    };

  return (
    <Group title={`Also in ${periodLabel(period, today)}`}>
      <Row
        title="Trip margin"
        subtitle={trips ? tripsText(trips) : 'Freight and cost of each trip'}
        {...figure(trips?.margin)}
        onPress={() => push('TripsReport', period)}
      />
      <Row
        title="Tax charged"
        subtitle={
          tax && isPositive(tax.withheld)
            ? `${money(tax.withheld)} withheld by customers`
            : 'By invoice, and tax withheld'
        }
        {...figure(tax?.tax)}
        onPress={() => push('TaxReport', period)}
      />
      <Row
        title="Operations"
        subtitle={
          work
            ? dotted(
                countOf(work.bookings, 'booking'),
                work.delivered > 0 &&
                  `${firstAttemptText(work)} delivered at the first attempt`,
              )
            : 'Bookings, deliveries and shorts by branch'
        }
        onPress={() => push('OperationsReport', period)}
      />
      {cash && isPositive(cash) && (
        <Row
          title="Cash not handed over"
          subtitle="As of now"
          {...figure(cash)}
          onPress={() => push('Cash', {})}
        />
      )}
    </Group>
  );
}
