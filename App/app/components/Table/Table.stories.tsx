import { type Column, ListScreen, Pill, Row, TableRow, useTable } from '..';

export default { title: 'Table' };

export const Statement = () => (
  <ListScreen
    title="Bank statement"
    columns={[
      { title: 'Date', width: 80 },
      { title: 'The bank says' },
      { title: 'Amount', width: 120, align: 'right' },
      { title: '', width: 80 },
    ]}
    items={['CHQ DEP 004417', 'ACCOUNT FEE']}
    keyOf={text => text}
    renderItem={text => (
      <TableRow
        cells={['4 Dec', text, '₹118.00', <Pill label="Sure" tone="success" />]}
      />
    )}
    empty={{ icon: 'bank', title: 'No lines' }}
  />
);

const BILLS = [
  { number: 'NC-1', vendor: 'Northline Carriers', amount: '123456789.50' },
  { number: 'DR/77', vendor: 'Deccan Roadways', amount: '900.00' },
];

const COLUMNS: Column<(typeof BILLS)[number]>[] = [
  { title: 'Bill', code: bill => bill.number },
  { title: 'Vendor', text: bill => bill.vendor },
  { title: 'Amount', money: bill => bill.amount },
  {
    title: 'Status',
    width: 76,
    optional: 1,
    under: () => <Pill label="Open" />,
  },
];

export function FittedToTheWindow() {
  const table = useTable(COLUMNS, BILLS, { onPress() {} });
  return (
    <ListScreen
      title="Bills"
      columns={table?.columns}
      items={BILLS}
      keyOf={bill => bill.number}
      renderItem={bill => table?.rowOf(bill) ?? <Row title={bill.vendor} />}
      empty={{ icon: 'receipt-text', title: 'No bills' }}
    />
  );
}
