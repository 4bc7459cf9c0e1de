import { ListScreen, Pill, TableRow } from '..';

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
