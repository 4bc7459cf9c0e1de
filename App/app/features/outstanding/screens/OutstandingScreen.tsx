import { useState } from 'react';

import type { Day, PartyKind } from '@haulbook/data';

import { Group, ListScreen, Row, useFormat } from '@app/components';
import { useList, useShareFile } from '@app/data';
import { type ScreenProps, useAppNavigation } from '@app/navigation';

import { BalanceCard } from '../components/BalanceCard';
import { BalanceRow } from '../components/BalanceRow';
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
  const largest = items?.[0];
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
      renderItem={item => (
        <BalanceRow
          party={item}
          fullAt={largest?.balance}
          onPress={() =>
            navigation.push('PartyLedger', { id: item.partyId, to: asOf })
          }
        />
      )}
      onEndReached={loadMore}
      empty={{
        icon: 'scale-balance',
        title: `Nothing ${side.total.toLowerCase()}${asOf ? ` on ${format.date(asOf)}` : ''}`,
        message: side.empty,
      }}
    >
      {page && largest && (
        <BalanceCard
          label={q ? `${side.total}, for “${q}”` : side.total}
          ageing={page.totals}
        />
      )}
      {kind === 'CUSTOMER' && largest && !q && (
        <Group>
          <Row
            icon="book-open-outline"
            title="Share statements"
            onPress={() => chooseStatements(asOf)}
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
