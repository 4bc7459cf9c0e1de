import { type Invoice, isPositive } from '@haulbook/data';

import { type Column, Text, useFormat, useTable } from '@app/components';
import { DocumentPill, DueText } from '@app/features/documents';
import { useAppNavigation } from '@app/navigation';

const dueOf = ({ dueDate, balance }: Invoice) =>
  dueDate && isPositive(balance) && <DueText {...{ dueDate, balance }} />;

export function useInvoiceTable(invoices: Invoice[] | undefined) {
  const navigation = useAppNavigation();
  const { shortDate } = useFormat();
  const issuedOn = ({ issueDate }: Invoice) =>
    issueDate ? shortDate(issueDate) : '';
  const columns: Column<Invoice>[] = [
    {
      title: 'Invoice',
      width: 72,
      code: one => one.number,
      text: () => 'Not issued',
      under: (one, shows) =>
        !shows('Status') && <DocumentPill status={one.status} />,
    },
    {
      title: 'Customer',
      text: one => one.customerName,
      under: (one, shows) =>
        !shows('Issued') && (
          <Text variant="caption" tone="muted">
            {issuedOn(one)}
            {!shows('Due') && dueOf(one) && <> · {dueOf(one)}</>}
          </Text>
        ),
    },
    { title: 'Issued', width: 56, optional: 3, text: issuedOn },
    { title: 'Due', width: 108, optional: 2, under: dueOf },
    { title: 'Subtotal', optional: 5, money: one => one.subtotal },
    { title: 'Tax', optional: 4, money: one => one.tax },
    { title: 'Total', money: one => one.total },
    {
      title: 'Balance',
      strong: true,
      money: one => isPositive(one.balance) && one.balance,
    },
    {
      title: 'Status',
      width: 76,
      align: 'right',
      optional: 1,
      under: one => <DocumentPill status={one.status} />,
    },
  ];
  return useTable(columns, invoices, {
    onPress: ({ id }) => navigation.push('InvoiceDetail', { id }),
    isDimmed: one => one.status === 'VOID',
  });
}
