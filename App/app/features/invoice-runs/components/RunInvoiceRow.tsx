import {
  countOf,
  INVOICE_STATUS_LABELS,
  type RunInvoice,
} from '@haulbook/data';

import { dotted, Pill, Row, TableRow, Text, useFormat } from '@app/components';
import { useAppNavigation } from '@app/navigation';

import { describeChanges } from '../words';

export const RUN_COLUMNS = [
  { title: 'Customer', share: 3 },
  { title: 'Invoice', share: 2 },
  { title: 'To check', share: 3 },
  { title: 'Shipments', width: 100, align: 'right' },
  { title: 'Total', width: 140, align: 'right' },
] as const;

interface Props {
  invoice: RunInvoice;
  inTable?: boolean;
}

export function RunInvoiceRow({ invoice, inTable }: Props) {
  const navigation = useAppNavigation();
  const format = useFormat();
  const { money } = format;
  const { id, customerName, number, status, heldBack } = invoice;
  const { shipmentCount, belowRateCount, changes } = invoice;
  const name = number ?? INVOICE_STATUS_LABELS.DRAFT;
  const remarks = dotted(
    status === 'VOID' && INVOICE_STATUS_LABELS.VOID,
    changes && describeChanges(changes, format),
    belowRateCount > 0 && `${belowRateCount} priced below the rate`,
    heldBack,
  );
  const onPress = () => navigation.push('InvoiceDetail', { id });

  if (inTable) {
    return (
      <TableRow
        cells={[
          customerName,
          <Text key="number" mono={number !== null}>
            {name}
          </Text>,
          remarks,
          String(shipmentCount),
          money(invoice.total),
        ]}
        onPress={onPress}
      />
    );
  }
  return (
    <Row
      title={customerName}
      subtitle={dotted(name, countOf(shipmentCount, 'shipment'), remarks)}
      value={money(invoice.total)}
      pill={heldBack !== null && <Pill tone="warning" label="Held back" />}
      dimmed={status === 'VOID'}
      onPress={onPress}
    />
  );
}
