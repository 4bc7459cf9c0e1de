import { useState } from 'react';

import type { Day, OutstandingItem, PartyKind } from '@haulbook/data';

import { Group, ListScreen, Row, useFormat } from '@app/components';
import { useList, useShareFile } from '@app/data';
import { type ScreenProps, useAppNavigation } from '@app/navigation';

import { BalanceCard } from '../components/BalanceCard';
import { BalanceRow } from '../components/BalanceRow';
import { BalanceStrip } from '../components/BalanceStrip';
import { useBalanceTable } from '../components/BalanceTable';
import { PastDayMenu } from '../components/PastDayMenu';
import { useChooseStatements } from '../hooks/useShareStatements';

const SIDES = {
  CUSTOMER: {
    total: 'Receivable',
    parties: 'Customers',
    other: 'VENDOR',
    search: 'Customer',
    empty:
      'A customer shows here while it has an unpaid invoice, an advance or credit.',
  },
  VENDOR: {
    total: 'Payable',
    parties: 'Vendors',
    other: 'CUSTOMER',
    search: 'Vendor',
    empty: 'A vendor shows here while it has an unpaid bill or an advance.',
  },
} as const;

function Outstanding({ title, first }: { title?: string; first: PartyKind }) {
  const navigation = useAppNavigation();
  const format = useFormat();
  const [kind, setKind] = useState(first);
  const [asOf, setAsOf] = useState<Day>();
  const [q, setQ] = useState('');
  const query = { kind, asOf, q };
  const { items, page, state, loadMore } = useList('listOutstanding', {
    query,
  });
  const exportCsv = useShareFile('exportOutstanding');
  const chooseStatements = useChooseStatements();

  const side = SIDES[kind];
  const label = q ? `${side.total}, for “${q}”` : side.total;
  const largest = items?.[0];
  const open = ({ partyId }: OutstandingItem) =>
    navigation.push('PartyLedger', { id: partyId, to: asOf });
  const table = useBalanceTable(side.search, items, open);
  const statements = kind === 'CUSTOMER' &&
    largest &&
    !q && {
      label: 'Share statements',
      onPress: () => chooseStatements(asOf),
    };
  const asOfMenu = (
    <PastDayMenu
      label="Balances on"
      prefix="As of"
      value={asOf}
      onChange={setAsOf}
      inBar={!title}
    />
  );
  return (
    <ListScreen
      title={title}
      left={!title && asOfMenu}
      filters={title && asOfMenu}
      actions={[
        largest && {
          label: 'Export as CSV',
          icon: 'export-variant',
          onPress: () =>
            exportCsv({ query }, `${side.total} ${asOf ?? format.today}`),
        },
      ]}
      search={{ placeholder: side.search, onSearch: setQ }}
      state={state}
      listTitle={side.parties}
      listAction={{
        label: `Show ${SIDES[side.other].parties.toLowerCase()}`,
        onPress: () => setKind(side.other),
      }}
      listNote="Days are counted from the due date."
      items={items}
      keyOf={item => item.partyId}
      columns={table?.columns}
      renderItem={item =>
        table?.rowOf(item) ?? (
          <BalanceRow
            party={item}
            fullAt={largest?.balance}
            onPress={() => open(item)}
          />
        )
      }
      onEndReached={loadMore}
      empty={{
        icon: 'scale-balance',
        title: `Nothing ${side.total.toLowerCase()}${asOf ? ` on ${format.date(asOf)}` : ''}`,
        message: side.empty,
      }}
    >
      {page && largest && table && (
        <BalanceStrip label={label} ageing={page.totals} action={statements} />
      )}
      {page && largest && !table && (
        <BalanceCard label={label} ageing={page.totals} />
      )}
      {statements && !table && (
        <Group>
          <Row
            icon="book-open-outline"
            title={statements.label}
            onPress={statements.onPress}
          />
        </Group>
      )}
    </ListScreen>
  );
}

export const OutstandingSection = () => <Outstanding first="CUSTOMER" />;

export const OutstandingScreen = ({ route }: ScreenProps<'Outstanding'>) => (
  <Outstanding
    title="Outstanding"
    first={route.params?.kind === 'VENDOR' ? 'VENDOR' : 'CUSTOMER'}
  />
);
