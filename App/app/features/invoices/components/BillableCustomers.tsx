import { useState } from 'react';

import { countOf } from '@haulbook/data';

import { Group, ListScreen, Row, useFormat } from '@app/components';
import { useList } from '@app/data';
import { PartyPicker } from '@app/features/parties';

/** The builder's first step. */
export function BillableCustomers(props: { onPick: (id: string) => void }) {
  const format = useFormat();
  const [q, setQ] = useState('');
  const [isPicking, setIsPicking] = useState(false);
  const { items, state, loadMore } = useList('listBillableCustomers', {
    query: { q },
  });
  return (
    <ListScreen
      title="New Invoice"
      {...{ items, state }}
      search={{ placeholder: 'Customer', onSearch: setQ }}
      listTitle="Customers to invoice"
      listNote="Amounts are before tax."
      keyOf={customer => customer.id}
      renderItem={({ id, name, shipmentCount, freight }) => (
        <Row
          title={name}
          subtitle={countOf(shipmentCount, 'shipment')}
          value={format.money(freight)}
          onPress={() => props.onPick(id)}
        />
      )}
      onEndReached={loadMore}
      after={
        <Group footer="For an invoice with no shipments, such as for storage.">
          <Row
            tone="accent"
            title="Another customer…"
            onPress={() => setIsPicking(true)}
          />
        </Group>
      }
      empty={{
        icon: 'check-all',
        title: 'Nothing to invoice',
        message:
          'Customers show here when they have booked or delivered shipments that are on no invoice.',
      }}
    >
      {isPicking && (
        <PartyPicker
          kind="CUSTOMER"
          includeInactive
          existingOnly
          onPick={party => props.onPick(party.id)}
          onClose={() => setIsPicking(false)}
        />
      )}
    </ListScreen>
  );
}
