import {
  addDays,
  addMoney,
  type Day,
  type Money,
  NO_MONEY,
  type ReportPeriod,
  subtractMoney,
  type TaxReport,
} from '@haulbook/data';

import { Columns, Group, Row, useFormat } from '@app/components';
import { useAppNavigation } from '@app/navigation';

export function TaxSummary({
  period,
  report,
}: {
  period: ReportPeriod;
  report: TaxReport;
}) {
  const { push } = useAppNavigation();
  const { money, shortDate } = useFormat();
  const { roundOff, openingInvoices, netInvoiced, broughtIn, carriedOver } =
    report;
  const afterClose = (day: Day, subtitle: string, amount: Money) =>
    amount !== NO_MONEY && (
      <Row
        title={`After the close on ${shortDate(day)}`}
        subtitle={subtitle}
        value={money(amount)}
      />
    );
  return (
    <Columns>
      <Group title="Charged">
        <Row title="Taxable" value={money(report.taxable)} />
        <Row strong title="Tax charged" value={money(report.tax)} />
        {roundOff !== NO_MONEY && (
          <Row title="Round-off" value={money(roundOff)} />
        )}
        {openingInvoices !== NO_MONEY && (
          <Row title="Opening invoices" value={money(openingInvoices)} />
        )}
        <Row title="Invoiced, less credits" value={money(netInvoiced)} />
        {afterClose(
          addDays(period.from, -1),
          'Dated that day, but in this period',
          broughtIn,
        )}
        {afterClose(
          period.to,
          'Goes to the next period',
          subtractMoney(NO_MONEY, carriedOver),
        )}
        {(broughtIn !== NO_MONEY || carriedOver !== NO_MONEY) && (
          <Row
            title="In the period’s record"
            value={money(
              subtractMoney(addMoney(netInvoiced, broughtIn), carriedOver),
            )}
          />
        )}
      </Group>
      <Group title="Withheld">
        <Row
          title="By customers"
          value={money(report.withheld)}
          onPress={() => push('WithheldTax', { ...period, kind: 'CUSTOMER' })}
        />
        <Row
          title="From vendors"
          value={money(report.withheldByFirm)}
          onPress={() => push('WithheldTax', { ...period, kind: 'VENDOR' })}
        />
      </Group>
    </Columns>
  );
}
