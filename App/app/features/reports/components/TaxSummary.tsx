import { NO_MONEY, type ReportPeriod, type TaxReport } from '@haulbook/data';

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
  const { money } = useFormat();
  const { roundOff, openingInvoices } = report;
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
        <Row title="Invoiced, less credits" value={money(report.netInvoiced)} />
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
